import { sql } from "kysely";
import { z } from "zod";
import { matches } from "#Modules/platform/database/conditions";
import { defineList } from "#Modules/platform/lists/defineList";
import type { ReadContext } from "#Modules/platform/operations/context";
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
import * as field from "#Modules/shared/api/schemas";
import { soundTerms, termsFields } from "./terms";

const area = "dff.core";
const status = field.oneOf(["active", "retired"]).optional();

async function withCurrency(
  context: ReadContext,
  contest: Row<"contests">,
): Promise<Row<"contests"> & { currency: string }> {
  const { currency } = await requireRow(
    context,
    "prizeZones",
    contest.prizeZoneId,
  );
  return { ...contest, currency };
}

export const listContests = defineList({
  name: "contests.list",
  summary: "Lists contests, the templates that games take their contests from.",
  area,
  filters: { prizeZoneId: field.id.optional(), status },
  id: "contests.id",
  matching: ({ db }, { prizeZoneId, status }) =>
    db.selectFrom("contests").where(matches({ prizeZoneId, status })),
  rows: ({ db }) =>
    db
      .selectFrom("contests")
      .innerJoin("prizeZones", "prizeZones.id", "contests.prizeZoneId")
      .selectAll("contests")
      .select(["prizeZones.name as prizeZoneName", "currency", "paidContests"]),
  search: ["name"],
  sorts: {
    name: sql`fold(name)`,
    entryFee: "entryFee",
    maxEntries: "maxEntries",
    prizePool: "prizePool",
    id: "id",
  },
});

export const readContest = defineQuery({
  name: "contest.read",
  summary: "Gives one contest.",
  input: z.object({ contestId: field.id }),
  run: async (context, { contestId }) =>
    withCurrency(context, await requireRow(context, "contests", contestId)),
});

export const createContest = defineCommand({
  name: "contest.create",
  summary: "Adds a contest.",
  area,
  input: termsFields,
  run: async (context, input) =>
    withCurrency(
      context,
      await insertRow(context, "contests", await soundTerms(context, input)),
    ),
});

export const editContest = defineCommand({
  name: "contest.edit",
  summary:
    "Changes or retires a contest. Games keep the copies that they have.",
  area,
  input: termsFields
    .partial()
    .extend({ id: field.id, version: field.version, status }),
  async run(context, { id, version, status, ...changes }) {
    const terms = await soundTerms(
      context,
      await requireRow(context, "contests", id),
      changes,
    );
    return withCurrency(
      context,
      await updateRow(context, "contests", { ...terms, id, version, status }),
    );
  },
});

export const cloneContest = defineCommand({
  name: "contest.clone",
  summary: "Copies a contest, with any changes given.",
  area,
  input: termsFields.partial().extend({ contestId: field.id }),
  async run(context, { contestId, ...changes }) {
    const original = await requireRow(context, "contests", contestId);
    const name = `${original.name.slice(0, 110)} (copy)`;
    const terms = await soundTerms(context, { ...original, name }, changes);
    return withCurrency(context, await insertRow(context, "contests", terms));
  },
});
