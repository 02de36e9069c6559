import { get } from "react-hook-form";
import type { FieldOf } from "#components/common/form/fields";
import { choicesOf } from "#Modules/client/choices";
import {
  COUNTINGS,
  EXTRA_STATISTICS,
  POSITIONS,
  PRESET_NAMES,
  SCORING_PRESETS,
  type ExtraRule,
  type ScoringPreset,
} from "#Modules/shared/dff/scoring";

export type SeasonCall =
  "POST /v1/admin/dffSeason" | "PUT /v1/admin/dffSeason/:id";
type SeasonField = FieldOf<SeasonCall>;

const number = (
  name: SeasonField["name"],
  label: string,
  span: number = 3,
): SeasonField => ({ name, label, kind: "number", span });

const perPosition = (
  event: "goal" | "cleanSheet" | "conceded",
  label: string,
): SeasonField[] =>
  POSITIONS.map((position) =>
    number(`scoring.${event}.${position}`, `${label}, ${position}`),
  );

export const NAME_FIELDS: SeasonField[] = [
  { ...number("year", "Year", 6), help: "A label. It limits no dates." },
  { name: "name", label: "Name", span: 6 },
];

export const SQUAD_FIELDS: SeasonField[] = [
  number("squadRules.budget", "Budget in credits", 4),
  number("squadRules.defaultPrice", "Price of a new player", 4),
  number("squadRules.maxPerClub", "Maximum from one club", 4),
  number("squadRules.captainMultiplier", "Captain's multiplier", 6),
  number("squadRules.viceCaptainMultiplier", "Vice-captain's multiplier", 6),
  ...POSITIONS.flatMap((position) => [
    number(`squadRules.positions.${position}.min`, `Minimum ${position}`),
    number(`squadRules.positions.${position}.max`, `Maximum ${position}`),
  ]),
];

export const POINTS_FIELDS: SeasonField[] = [
  number("scoring.shortAppearance", "Short appearance"),
  number("scoring.longAppearance", "Long appearance"),
  number("scoring.longAppearanceMinutes", "Minutes that are long"),
  number("scoring.assist", "Assist"),
  ...perPosition("goal", "Goal"),
  ...perPosition("cleanSheet", "Clean sheet"),
  ...perPosition("conceded", "Conceding"),
  number("scoring.concededEvery", "Conceding counts every"),
  number("scoring.saves", "Saving"),
  number("scoring.savesEvery", "Saving counts every"),
  number("scoring.penaltySaved", "Penalty saved"),
  number("scoring.penaltyMissed", "Penalty missed"),
  number("scoring.yellowCard", "Yellow card"),
  number("scoring.redCard", "Red card"),
  number("scoring.ownGoal", "Own goal"),
];

const COUNTING_LABELS = {
  each: "For each",
  every: "For every",
  once: "Once from",
};

export function ruleFields(
  { counting }: ExtraRule,
  index: number,
): SeasonField[] {
  const rule = `scoring.extraRules.${index}` as const;
  const hasCount = counting !== "each";
  return [
    {
      name: `${rule}.statistic`,
      label: "Statistic",
      kind: "choice",
      choices: choicesOf(EXTRA_STATISTICS),
      span: 6,
    },
    {
      name: `${rule}.positions`,
      label: "Positions",
      kind: "choice",
      choices: choicesOf(POSITIONS),
      multiple: true,
      span: 6,
    },
    {
      name: `${rule}.counting`,
      label: "Counted",
      kind: "choice",
      choices: COUNTINGS.map((value) => ({
        value,
        label: COUNTING_LABELS[value],
      })),
      span: 6,
    },
    ...(hasCount ? [number(`${rule}.count`, "How many")] : []),
    number(`${rule}.points`, "Points"),
  ];
}

/** The fields of the scoring table that a season, or its form, has. */
export function scoringFields(season: object): SeasonField[] {
  const rules: ExtraRule[] = get(season, "scoring.extraRules", []);
  return [...POINTS_FIELDS, ...rules.flatMap(ruleFields)];
}

export const SCORING_LABELS: Record<ScoringPreset | "custom", string> = {
  fpl2021: "FPL 2021",
  fpl2025: "FPL 2025",
  custom: "Custom",
};

/** The preset that the scoring table of a season, or of its form, equals. */
export function presetOf(season: object): ScoringPreset | "custom" {
  const figuresOf = (each: object): string =>
    scoringFields(each)
      .map(({ name }) => get(each, name))
      .join(";");
  return (
    PRESET_NAMES.find(
      (name) =>
        figuresOf({ scoring: SCORING_PRESETS[name] }) === figuresOf(season),
    ) ?? "custom"
  );
}
