import { z } from "zod";
import { followSeason } from "#Modules/areas/dff/games/follow";
import { defineList } from "#Modules/platform/lists/defineList";
import type {
  ReadContext,
  WriteContext,
} from "#Modules/platform/operations/context";
import {
  defineCommand,
  defineQuery,
} from "#Modules/platform/operations/define";
import {
  insertRow,
  requireRow,
  updateRow,
  type Row,
} from "#Modules/platform/operations/rows";
import { invalid } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { PRESET_NAMES, SCORING_PRESETS } from "#Modules/shared/dff/scoring";
import { defaultSeason } from "./defaults";
import { scoringTable, squadRules } from "./rules";

const area = "dff.core";

const seasonFields = z.object({
  year: field.wholeNumber(1900, 2999),
  name: field.text().optional(),
  current: field.flag.optional(),
  squadRules: squadRules.optional(),
  scoring: scoringTable.optional(),
  scoringPreset: field
    .oneOf(PRESET_NAMES)
    .optional()
    .describe("A whole scoring table by name, in place of `scoring`."),
});

type GivenScoring = Pick<
  z.output<typeof seasonFields>,
  "scoring" | "scoringPreset"
>;

/** The input with its preset spelled out as a table. */
function withPreset<Input extends GivenScoring>({
  scoringPreset,
  ...input
}: Input): Omit<Input, "scoringPreset"> {
  if (!scoringPreset) return input;
  if (input.scoring)
    throw invalid({
      scoringPreset: "Give a preset or a scoring table, not both.",
    });
  return { ...input, scoring: SCORING_PRESETS[scoringPreset] };
}

export function currentSeason({ db }: ReadContext): Promise<Row<"dffSeasons">> {
  return db
    .selectFrom("dffSeasons")
    .selectAll()
    .where("current", "=", true)
    .executeTakeFirstOrThrow();
}

/** Exactly one season is current, so the present one steps down when another takes over, and never otherwise. */
async function handOver(
  context: WriteContext,
  { id, current }: { id?: number; current?: boolean },
): Promise<void> {
  const present = await currentSeason(context);
  if (current === false && id === present.id)
    throw invalid({ current: "Make another season current instead." });
  if (current && id !== present.id)
    await updateRow(context, "dffSeasons", { id: present.id, current: false });
}

export const listSeasons = defineList({
  name: "dffSeasons.list",
  summary: "Lists daily fantasy seasons, the latest first.",
  area,
  id: "id",
  matching: ({ db }) => db.selectFrom("dffSeasons"),
  rows: ({ db }) => db.selectFrom("dffSeasons").selectAll(),
  search: ["name", "year"],
  sorts: { year: "year", name: "name", id: "id" },
  defaultSortType: "desc",
});

export const readSeason = defineQuery({
  name: "dffSeason.read",
  summary: "Gives one season with its squad rules and scoring table.",
  input: z.object({ id: field.id }),
  run: (context, { id }) => requireRow(context, "dffSeasons", id),
});

export const readCurrentSeason = defineQuery({
  name: "dffSeason.current",
  summary: "Gives the current season.",
  input: z.object({}),
  run: currentSeason,
});

export const createSeason = defineCommand({
  name: "dffSeason.create",
  summary: "Adds a season, with the default rules unless others are given.",
  area,
  input: seasonFields,
  async run(context, input) {
    await handOver(context, input);
    return insertRow(context, "dffSeasons", {
      ...defaultSeason(input.year),
      ...withPreset(input),
    });
  },
});

export const editSeason = defineCommand({
  name: "dffSeason.edit",
  summary:
    "Changes a season, or makes it current. Its games follow until their first entry.",
  area,
  input: seasonFields
    .partial()
    .extend({ id: field.id, version: field.version }),
  async run(context, input) {
    await handOver(context, input);
    const before = await requireRow(context, "dffSeasons", input.id);
    const { name = before.name, year = before.year } = input;
    const season = await updateRow(context, "dffSeasons", {
      ...withPreset(input),
      // A name that only gave the year follows it.
      name:
        name === defaultSeason(before.year).name
          ? defaultSeason(year).name
          : name,
    });
    await followSeason(context, season.id);
    return season;
  },
});
