import { z } from "zod";
import { isAmong } from "#Modules/platform/database/conditions";
import type { WriteContext } from "#Modules/platform/operations/context";
import { defineCommand } from "#Modules/platform/operations/define";
import {
  checkVersion,
  insertRow,
  requireRow,
  updateRow,
  type Row,
} from "#Modules/platform/operations/rows";
import { addToGroup } from "#Modules/shared/basics/groupBy";
import { conflict, invalid } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { fold } from "#Modules/shared/basics/text";
import {
  MINUTE,
  formatDay,
  formatTime,
  shiftTime,
} from "#Modules/shared/basics/time";
import { seasonFixtures, type SeasonFixture } from "./seasonFixtures";
import { UNFINISHED, requireSeasonIn, type Season } from "./seasonState";

const area = "dff.sff.matchdays";

const matchDayFields = z.object({
  name: field.text(),
  deadline: field.instant,
  fixtureIds: field
    .listOf(field.id)
    .transform((ids) => [...new Set(ids)].sort((one, other) => one - other)),
});

type MatchDay = Row<"matchDays"> & { fixtureIds: number[] };

const requireChangeable = (
  context: WriteContext,
  id: number,
): Promise<Season> =>
  requireSeasonIn(
    context,
    id,
    UNFINISHED,
    "have their match days changed",
    "sffSeasonId",
  );

/** Gives the match day exactly these fixtures, once they and its deadline are found sound. */
async function placeFixtures(
  context: WriteContext,
  matchDay: MatchDay,
): Promise<MatchDay> {
  const { db, timeZone } = context;
  const { id: matchDayId, sffSeasonId, deadline, fixtureIds } = matchDay;
  await db
    .deleteFrom("matchDayFixtures")
    .where("matchDayId", "=", matchDayId)
    .execute();
  const fixtures = await seasonFixtures(
    db,
    sffSeasonId,
    isAmong("fixtures.id", fixtureIds),
  );
  if (fixtures.length < fixtureIds.length)
    throw invalid({ fixtureIds: "Choose fixtures of the season's league." });
  for (const fixture of fixtures) {
    const { id, name, date, kickoff, earliestStart, matchDayName } = fixture;
    if (matchDayName !== null)
      throw invalid({
        fixtureIds: `${name} is in ${matchDayName}. Take it out of there first.`,
      });
    if (earliestStart < deadline)
      throw invalid({
        deadline: kickoff
          ? `${name} kicks off before this, on ${formatTime(kickoff, timeZone)}.`
          : `${name} is on ${formatDay(date)} and has no time yet, so the latest deadline is ${formatTime(earliestStart, timeZone)}.`,
      });
    await db
      .insertInto("matchDayFixtures")
      .values({ sffSeasonId, matchDayId, fixtureId: id })
      .execute();
  }
  return matchDay;
}

async function addMatchDay(
  context: WriteContext,
  values: Omit<MatchDay, "id" | "version">,
): Promise<MatchDay> {
  const { fixtureIds, ...columns } = values;
  const audit: WriteContext["audit"] = (entry) =>
    context.audit({ ...entry, after: values });
  const row = await insertRow({ ...context, audit }, "matchDays", columns);
  return placeFixtures(context, { ...row, fixtureIds });
}

async function requireMatchDay(
  context: WriteContext,
  id: number,
): Promise<MatchDay> {
  const row = await requireRow(context, "matchDays", id);
  await requireChangeable(context, row.sffSeasonId);
  const placed = await context.db
    .selectFrom("matchDayFixtures")
    .select("fixtureId")
    .where("matchDayId", "=", id)
    .orderBy("fixtureId")
    .execute();
  return { ...row, fixtureIds: placed.map(({ fixtureId }) => fixtureId) };
}

export const createMatchDay = defineCommand({
  name: "matchDay.create",
  summary: "Adds a match day to a season.",
  area,
  input: matchDayFields.extend({ sffSeasonId: field.id }),
  async run(context, input) {
    await requireChangeable(context, input.sffSeasonId);
    return addMatchDay(context, { ...input, round: null });
  },
});

export const editMatchDay = defineCommand({
  name: "matchDay.edit",
  summary: "Changes a match day's name, deadline or fixtures.",
  area,
  input: matchDayFields
    .partial()
    .extend({ id: field.id, version: field.version }),
  async run(context, { id, version, ...changes }) {
    const before = await requireMatchDay(context, id);
    checkVersion(before, version);
    const { name, deadline, fixtureIds } = await placeFixtures(context, {
      ...before,
      ...changes,
    });
    if (String(fixtureIds) !== String(before.fixtureIds)) {
      await context.audit({
        entity: "matchDays",
        entityId: id,
        before: { fixtureIds: before.fixtureIds },
        after: { fixtureIds },
      });
      await context.db
        .updateTable("matchDays")
        .set({ version: before.version + 1 })
        .where("id", "=", id)
        .execute();
    }
    return {
      ...(await updateRow(context, "matchDays", { id, name, deadline })),
      fixtureIds,
    };
  },
});

export const removeMatchDay = defineCommand({
  name: "matchDay.remove",
  summary: "Removes a match day, which frees its fixtures.",
  area,
  input: z.object({ id: field.id }),
  async run(context, { id }) {
    const before = await requireMatchDay(context, id);
    await placeFixtures(context, { ...before, fixtureIds: [] });
    await context.db.deleteFrom("matchDays").where("id", "=", id).execute();
    await context.audit({ entity: "matchDays", entityId: id, before });
    return before;
  },
});

export const makeMatchDays = defineCommand({
  name: "matchDay.makeFromRounds",
  summary:
    "Makes a match day for each of the league's rounds within the season's dates that has none yet.",
  area,
  input: z.object({
    sffSeasonId: field.id,
    minutesBefore: field
      .wholeNumber(0, 10_080)
      .default(90)
      .describe("How long before its first kick-off a deadline falls."),
  }),
  async run(context, { sffSeasonId, minutesBefore }) {
    const { db } = context;
    const season = await requireChangeable(context, sffSeasonId);
    const league = await requireRow(context, "leagues", season.leagueId);
    const existing = await db
      .selectFrom("matchDays")
      .select(["name", "round"])
      .where("sffSeasonId", "=", sffSeasonId)
      .execute();
    const taken = new Set(
      existing.flatMap(({ name, round }) => [name, round ?? name]).map(fold),
    );

    const rounds = new Map<string, SeasonFixture[]>();
    for (const fixture of await seasonFixtures(db, sffSeasonId)) {
      const { round, date, matchDayId, status } = fixture;
      if (
        !round ||
        taken.has(fold(round)) ||
        matchDayId ||
        status === "cancelled"
      )
        continue;
      // A round that the season plays keeps its fixtures after the last day too.
      if (
        date >= season.startDate &&
        (date <= season.endDate || rounds.has(round))
      )
        addToGroup(rounds, round, fixture);
    }
    if (rounds.size === 0)
      throw conflict(
        "noRounds",
        `${league.name} has no further rounds within this season's dates. Import its fixtures, or add a match day by hand.`,
      );

    const made: MatchDay[] = [];
    for (const [round, fixtures] of rounds) {
      const first = fixtures
        .map(({ earliestStart }) => earliestStart)
        .reduce((one, other) => (one < other ? one : other));
      made.push(
        await addMatchDay(context, {
          sffSeasonId,
          name: round,
          round,
          deadline: shiftTime(first, -minutesBefore * MINUTE),
          fixtureIds: fixtures.map(({ id }) => id),
        }),
      );
    }
    return made;
  },
});
