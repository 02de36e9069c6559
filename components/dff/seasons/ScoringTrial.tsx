import { Typography } from "@mui/material";
import type { ReactNode } from "react";
import { FormProvider, useForm, useWatch } from "react-hook-form";
import { FieldGrid } from "#components/common/form/FieldInput";
import {
  readFields,
  type Field,
  type FormValues,
} from "#components/common/form/fields";
import { Loaded } from "#components/common/Loaded";
import { Section } from "#components/common/Screen";
import { PICK_LISTS, choicesOf, useItems } from "#Modules/client/choices";
import { countOf, toLabel } from "#Modules/shared/basics/text";
import { countedBy } from "#Modules/shared/dff/scoredStatistics";
import { COUNTED_STATISTICS } from "#Modules/shared/dff/matchFacts";
import {
  EMPTY_LINE,
  POSITIONS,
  scoreLine,
  type Position,
} from "#Modules/shared/dff/scoring";
import type { Season } from "./SeasonList";

const CHOICES: Field[] = [
  {
    name: "seasonId",
    label: "Season",
    kind: "choice",
    choices: PICK_LISTS.seasons,
    span: 2,
  },
  {
    name: "position",
    label: "Position",
    kind: "choice",
    choices: choicesOf(POSITIONS, String),
    span: 2,
  },
];

/** With a figure for each statistic that the season scores. */
const fieldsFor = ({ scoring }: Season): Field[] => [
  ...CHOICES,
  ...countedBy(scoring).map((name): Field => ({
    name,
    label: toLabel(name),
    kind: "number",
    optional: true,
    span: 2,
  })),
];

function verdictOn(entered: FormValues, season: Season): string {
  const { values, errors } = readFields(fieldsFor(season), entered, "UTC");
  const line = {
    ...EMPTY_LINE,
    ...Object.fromEntries(
      COUNTED_STATISTICS.map((name) => [name, values[name] ?? 0]),
    ),
  };
  const unreadable = COUNTED_STATISTICS.find(
    (name) => errors[name] || !Number.isInteger(line[name]) || line[name] < 0,
  );

  if (unreadable) return `${toLabel(unreadable)} must be a whole number.`;
  if (!values.seasonId || !values.position)
    return "Choose a season and a position.";
  const { points, breakdown } = scoreLine(
    season.scoring,
    values.position as Position,
    line,
  );
  const parts = breakdown.map(
    (part) =>
      `${toLabel(part.statistic)} ${part.points > 0 ? "+" : ""}${part.points}`,
  );
  return [countOf(points, "point"), ...parts].join(" · ");
}

function TrialForm({ current }: { current: Season }): ReactNode {
  const form = useForm<FormValues>({
    defaultValues: {
      seasonId: current.id,
      position: "MID",
      minutes: 90,
      goals: 1,
    },
  });
  const entered = useWatch({ control: form.control });
  const season =
    useItems("GET /v1/admin/dffSeason/list")?.find(
      ({ id }) => id === entered.seasonId,
    ) ?? current;
  return (
    <FormProvider {...form}>
      <FieldGrid fields={fieldsFor(season)} />
      <Typography role="status" sx={{ fontWeight: 700 }}>
        {verdictOn(entered, season)}
      </Typography>
    </FormProvider>
  );
}

export function ScoringTrial(): ReactNode {
  return (
    <Section title="Try a statistics line">
      <Loaded call="GET /v1/admin/dffSeason/current">
        {(current) => <TrialForm current={current} />}
      </Loaded>
    </Section>
  );
}
