import { Chip } from "@mui/material";
import type { ReactNode } from "react";
import { useChoices, type Choices } from "#Modules/client/choices";
import { cleared, type ListState } from "#Modules/client/listState";
import { formatDay } from "#Modules/shared/basics/time";
import { namesOf, type Filter } from "./FilterInput";

function ChosenLabels({
  choices,
  chosen,
}: {
  choices: Choices;
  chosen: string[];
}): string {
  const { known } = useChoices(choices, "", chosen);
  return chosen
    .map(
      (each) =>
        known.find(({ value }) => String(value) === each)?.label ?? each,
    )
    .join(", ");
}

function describe(filter: Filter, values: ListState["values"]): ReactNode {
  // A period shows as its first and last day.
  if (filter.kind === "dates") return null;
  if (filter.kind === "custom") return filter.describe?.(values);
  const value = values[filter.name ?? "search"] ?? "";
  if (filter.kind === "linked") return filter.labelOf(value);
  if (filter.kind === "day") return `${filter.label} ${formatDay(value)}`;
  if (filter.kind === "search") return `“${value}”`;
  return (
    <>
      {filter.label}:{" "}
      <ChosenLabels choices={filter.choices} chosen={value.split(",")} />
    </>
  );
}

/** A filter that applies, in words. */
export function FilterChip({
  filter,
  state,
}: {
  filter: Filter;
  state: ListState;
}): ReactNode {
  const label = describe(filter, state.values);
  const dependent = (filter.kind === "choice" && filter.clears) || [];
  return (
    label && (
      <Chip
        color="primary"
        label={label}
        onDelete={() =>
          state.change(cleared([...namesOf(filter), ...dependent]))
        }
      />
    )
  );
}
