import { Box } from "@mui/material";
import type { ReactNode } from "react";
import { ChoiceInput } from "#components/common/ChoiceInput";
import { choicesOf } from "#Modules/client/choices";
import type { ListState } from "#Modules/client/listState";
import { usePageContext } from "#Modules/client/pageContext";
import { addDays, dayOf, daysOfMonth } from "#Modules/shared/basics/time";
import { TypedFilter } from "./TypedFilter";

function periodsAround(
  today: string,
): Record<string, { startDate: string; endDate: string }> {
  const monday = addDays(today, -((new Date(today).getUTCDay() + 6) % 7));
  const thisMonth = daysOfMonth(today.slice(0, 7));
  return {
    today: { startDate: today, endDate: today },
    thisWeek: { startDate: monday, endDate: addDays(monday, 6) },
    thisMonth,
    lastMonth: daysOfMonth(addDays(thisMonth.startDate, -1).slice(0, 7)),
  };
}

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
      sx={{ flex: "1 1 150px", maxWidth: { sm: 156 } }}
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

/** Sets `startDate` and `endDate`, by hand or as a period around the console's today. */
export function DateFilter({ values, change }: ListState): ReactNode {
  const periods = periodsAround(
    dayOf(new Date().toISOString(), usePageContext().timeZone),
  );
  const chosen = Object.entries(periods)
    .filter(
      ([, { startDate, endDate }]) =>
        startDate === values.startDate && endDate === values.endDate,
    )
    .map(([name]) => name);
  return (
    <Box
      sx={{ display: "flex", flexWrap: "wrap", gap: 1.5, flex: "0 1 490px" }}
    >
      <ChoiceInput
        label="Period"
        sx={{ flex: "1 1 150px", maxWidth: { sm: 170 } }}
        choices={choicesOf(Object.keys(periods))}
        value={chosen}
        onChange={([name = ""]) =>
          change(periods[name] ?? { startDate: "", endDate: "" })
        }
      />
      <DayFilter
        values={values}
        change={change}
        name="startDate"
        label="From"
      />
      <DayFilter values={values} change={change} name="endDate" label="To" />
    </Box>
  );
}
