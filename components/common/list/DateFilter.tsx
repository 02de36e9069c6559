import type { ReactNode } from "react";
import { ChoiceInput } from "#components/common/ChoiceInput";
import { choicesOf } from "#Modules/client/choices";
import type { ListState } from "#Modules/client/listState";
import { usePageContext } from "#Modules/client/pageContext";
import { periodsAround } from "#Modules/shared/basics/periods";
import { dayOf } from "#Modules/shared/basics/time";
import { TypedFilter } from "./TypedFilter";

export function DayFilter({
  name,
  label,
  values,
  change,
}: ListState & { name: string; label: string }): ReactNode {
  return (
    <TypedFilter
      type="date"
      label={label}
      sx={{ flex: "1 1 148px", maxWidth: { sm: 156 } }}
      slotProps={{
        inputLabel: { shrink: true },
        htmlInput: { max: "2999-12-31" },
      }}
      value={values[name]}
      // A year that is still being typed reads as 0002, 0020, 0202.
      onChange={(day) => !day.startsWith("0") && change({ [name]: day })}
    />
  );
}

/** Sets `startDate` and `endDate` to a period around the console's today. */
export function PeriodFilter({
  values,
  change,
  ahead,
}: ListState & { ahead?: boolean }): ReactNode {
  const periods = periodsAround(
    dayOf(new Date().toISOString(), usePageContext().timeZone),
    ahead,
  );
  const chosen = Object.entries(periods)
    .filter(
      ([, { startDate, endDate }]) =>
        startDate === values.startDate && endDate === values.endDate,
    )
    .map(([name]) => name);
  return (
    <ChoiceInput
      label="Period"
      sx={{ flex: "1 1 140px", maxWidth: { sm: 180 } }}
      choices={choicesOf(Object.keys(periods), String)}
      value={chosen}
      onChange={([name = ""]) =>
        change(periods[name] ?? { startDate: "", endDate: "" })
      }
    />
  );
}
