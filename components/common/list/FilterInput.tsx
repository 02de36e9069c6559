import type { ReactNode } from "react";
import { ChoiceInput } from "#components/common/ChoiceInput";
import type { Choices } from "#Modules/client/choices";
import { cleared, type ListState } from "#Modules/client/listState";
import type { Call, InputOf } from "#Modules/shared/api/calls";
import { DayFilter, PeriodFilter } from "./DateFilter";
import { TypedFilter } from "./TypedFilter";

export type Filter<Name extends string = string> =
  | { kind: "search"; label: string; name?: Name }
  | {
      kind: "choice";
      name: Name;
      label: string;
      choices: Choices;
      multiple?: boolean;
      /** Filters that would mean something else after this one has changed. */
      clears?: Name[];
    }
  | { kind: "dates"; ahead?: boolean }
  | { kind: "day"; name: Name; label: string }
  | { kind: "linked"; name: Name; labelOf(value: string): string }
  | {
      kind: "custom";
      names: Name[];
      render(state: ListState): ReactNode;
      /** Its chip, while it applies and its input is folded away. */
      describe?(values: ListState["values"]): string;
    };

export type FilterOf<C extends Call> = Filter<keyof InputOf<C> & string>;

/** The query parameters that a filter sets. */
export function namesOf(filter: Filter): string[] {
  if (filter.kind === "dates") return ["startDate", "endDate"];
  return filter.kind === "custom" ? filter.names : [filter.name ?? "search"];
}

export function FilterInput({
  filter,
  state,
}: {
  filter: Filter;
  state: ListState;
}): ReactNode {
  if (filter.kind === "linked") return null;
  if (filter.kind === "dates") return <PeriodFilter {...filter} {...state} />;
  if (filter.kind === "day") return <DayFilter {...filter} {...state} />;
  if (filter.kind === "custom") return filter.render(state);
  const { name = "search", label } = filter;
  const value = state.values[name];
  return filter.kind === "search" ? (
    <TypedFilter
      type="search"
      label={label}
      sx={{ flex: { xs: "2 1 160px", sm: "2 1 200px" }, maxWidth: { sm: 320 } }}
      value={value}
      onChange={(text) => state.change({ [name]: text })}
    />
  ) : (
    <ChoiceInput
      label={label}
      sx={{
        flex: filter.multiple && value ? "2 1 200px" : "1 1 130px",
        minWidth: 0,
        maxWidth: { sm: filter.multiple ? 340 : 200 },
      }}
      choices={filter.choices}
      multiple={filter.multiple}
      value={value ? value.split(",") : []}
      onChange={(chosen) =>
        state.change({ ...cleared(filter.clears ?? []), [name]: chosen })
      }
    />
  );
}
