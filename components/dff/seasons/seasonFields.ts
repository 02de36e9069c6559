import type { FieldOf } from "#components/common/form/fields";
import { POSITIONS } from "#Modules/shared/dff/scoring";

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
  number("squadRules.maxPerClub", "Most from one club", 4),
  number("squadRules.captainMultiplier", "Captain's multiplier", 6),
  number("squadRules.viceCaptainMultiplier", "Vice-captain's multiplier", 6),
  ...POSITIONS.flatMap((position) => [
    number(`squadRules.positions.${position}.min`, `Least ${position}`),
    number(`squadRules.positions.${position}.max`, `Most ${position}`),
  ]),
];

export const SCORING_FIELDS: SeasonField[] = [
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
