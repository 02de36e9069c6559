import FilterListIcon from "@mui/icons-material/FilterList";
import FilterListOffIcon from "@mui/icons-material/FilterListOff";
import { Box, Button, IconButton, Stack } from "@mui/material";
import { useState, type ReactNode } from "react";
import { cleared, type ListState } from "#Modules/client/listState";
import { ICON_ONLY_ON_PHONE } from "../iconOnly";
import { FilterChip } from "./FilterChip";
import { FilterInput, namesOf, type Filter } from "./FilterInput";

/** A laptop's line holds this many inputs, or one fewer and the button for the rest. */
const INPUTS_ON_A_LINE = 5;

const DAYS: Filter[] = [
  { kind: "day", name: "startDate", label: "From" },
  { kind: "day", name: "endDate", label: "To" },
];

const LINE = {
  columnGap: 1,
  rowGap: 1.25,
  flexWrap: "wrap",
  alignItems: "center",
};

export const isApplied = (filter: Filter, { values }: ListState): boolean =>
  namesOf(filter).some((name) => values[name]);

function arrange(
  filters: Filter[],
): Record<"main" | "more" | "linked", Filter[]> {
  const inputs = filters
    .filter(({ kind }) => kind !== "linked")
    .flatMap((filter) =>
      filter.kind === "dates" ? [filter, ...DAYS] : [filter],
    );
  const main =
    inputs.length <= INPUTS_ON_A_LINE
      ? inputs
      : inputs
          .filter(({ kind }) => kind !== "day" && kind !== "custom")
          .slice(0, INPUTS_ON_A_LINE - 1);
  return {
    main,
    more: inputs.filter((filter) => !main.includes(filter)),
    linked: filters.filter(({ kind }) => kind === "linked"),
  };
}

interface Props {
  /** The most used come first. */
  filters: Filter[];
  state: ListState;
  /** Ends the line, such as an Export button. */
  children?: ReactNode;
}

/** The main filters on one line, and on a phone the first alone. The rest fold away, and show as chips while they apply. */
export function FilterBar({ filters, state, children }: Props): ReactNode {
  const [unfolded, setUnfolded] = useState(false);
  const { main, more, linked } = arrange(filters);
  const wideOnly = main.slice(1);
  const applied = (some: Filter[]): Filter[] =>
    some.filter((filter) => isApplied(filter, state));
  const show = (Part: typeof FilterInput, some: Filter[]): ReactNode =>
    some.map((filter) => (
      <Part key={String(namesOf(filter))} filter={filter} state={state} />
    ));
  const chips = applied(unfolded ? linked : [...more, ...linked]);
  const phoneChips = unfolded ? [] : applied(wideOnly);

  return (
    <Stack spacing={1.25}>
      <Stack direction="row" sx={LINE}>
        {show(FilterInput, main.slice(0, 1))}
        <Box
          sx={{
            display: { xs: unfolded ? "contents" : "none", sm: "contents" },
            "& > *": { order: { xs: 1, sm: 0 } },
          }}
        >
          {show(FilterInput, wideOnly)}
        </Box>
        {wideOnly.length > 0 && (
          <Button
            startIcon={<FilterListIcon />}
            aria-expanded={unfolded}
            onClick={() => setUnfolded(!unfolded)}
            sx={{
              ...ICON_ONLY_ON_PHONE,
              display: { sm: more.length > 0 ? undefined : "none" },
              "&[aria-expanded=true]": { bgcolor: "action.hover" },
            }}
          >
            Filters
          </Button>
        )}
        <IconButton
          size="small"
          aria-label="Clear filters"
          title="Clear filters"
          disabled={applied(filters).length === 0}
          // It keeps its place, so that the inputs do not move as one types.
          sx={{
            "&:disabled": {
              visibility: "hidden",
              display: { xs: "none", sm: "flex" },
            },
          }}
          onClick={() => state.change(cleared(filters.flatMap(namesOf)))}
        >
          <FilterListOffIcon fontSize="small" />
        </IconButton>
        {children}
      </Stack>
      {unfolded && more.length > 0 && (
        <Stack direction="row" sx={{ ...LINE, alignItems: "start" }}>
          {show(FilterInput, more)}
        </Stack>
      )}
      {chips.length + phoneChips.length > 0 && (
        <Stack
          role="group"
          aria-label="Filters that apply"
          direction="row"
          sx={{
            ...LINE,
            display: { sm: chips.length > 0 ? undefined : "none" },
          }}
        >
          <Box sx={{ display: { xs: "contents", sm: "none" } }}>
            {show(FilterChip, phoneChips)}
          </Box>
          {show(FilterChip, chips)}
        </Stack>
      )}
    </Stack>
  );
}
