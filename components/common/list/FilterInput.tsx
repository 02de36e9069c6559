import type { ReactNode } from "react";
import { ChoiceInput } from "#components/common/ChoiceInput";
import type { Choices } from "#Modules/client/choices";
import type { ListState } from "#Modules/client/listState";
import type { Call, InputOf } from "#Modules/shared/api/calls";
import { DateFilter } from "./DateFilter";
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
  | { kind: "dates" }
  | { kind: "custom"; names: Name[]; render(state: ListState): ReactNode };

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
  if (filter.kind === "dates") return <DateFilter {...state} />;
  if (filter.kind === "custom") return filter.render(state);
  const { name = "search", label } = filter;
  const value = state.values[name];
  return filter.kind === "search" ? (
    <TypedFilter
      type="search"
      label={label}
      sx={{ flex: "2 1 240px", maxWidth: { sm: 360 } }}
      value={value}
      onChange={(text) => state.change({ [name]: text })}
    />
  ) : (
    <ChoiceInput
      label={label}
      sx={{ flex: "1 1 150px", maxWidth: { sm: filter.multiple ? 340 : 220 } }}
      choices={filter.choices}
      multiple={filter.multiple}
      value={value ? value.split(",") : []}
      onChange={(chosen) =>
        state.change({
          ...Object.fromEntries(
            filter.clears?.map((other) => [other, ""]) ?? [],
          ),
          [name]: chosen,
        })
      }
    />
  );
}
