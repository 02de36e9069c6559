import { sql, type SqlBool } from "kysely";
import { z } from "zod";
import {
  containsText,
  isAmong,
  matches,
} from "#Modules/platform/database/conditions";
import { defineList, type Selection } from "#Modules/platform/lists/defineList";
import { withinDays, type ListInput } from "#Modules/platform/lists/listInput";
import type { ReadContext } from "#Modules/platform/operations/context";
import { MATCH_TYPES, type MatchType } from "#Modules/shared/dff/match";
import * as field from "#Modules/shared/api/schemas";
import { selectMatches, sumOfInstances, toMatches } from "./match";
import { ITS_GAME, isPast, matchType, needsAttention } from "./standing";

const scope = {
  dffSeasonId: field.id.optional(),
  leagues: field.listOf(field.id).optional(),
};

const filters = z.object({
  ...scope,
  type: field.oneOf([...MATCH_TYPES, "all"]).default("all"),
  match: field.oneOf(["assigned", "unassigned"]).optional(),
  teamName: field.text().optional(),
  attention: field.flag.optional(),
  past: field.flag
    .optional()
    .describe("Whether the match's day is before today."),
});

type Filters = Partial<ListInput & z.output<typeof filters>>;

/** Every filter but the tab, so that each tab can show its count. */
function acrossTabs(
  { db, now, timeZone }: ReadContext,
  input: Filters,
): Selection {
  const {
    dffSeasonId,
    leagues,
    ids,
    match,
    attention,
    startDate = "0000",
    endDate = "9999",
  } = input;
  let query = db
    .selectFrom("fixtures")
    .leftJoin("games", (join) => join.on(ITS_GAME))
    .where(matches({ dffSeasonId }));
  if (ids) query = query.where(isAmong("fixtures.id", ids));
  if (leagues) query = query.where(isAmong("leagueId", leagues));
  if (match)
    query = query.where(
      "games.id",
      match === "assigned" ? "is not" : "is",
      null,
    );
  if (attention !== undefined)
    query = query.where(needsAttention(now), "=", attention);
  if (input.startDate || input.endDate) {
    query =
      query.where(sql<SqlBool>`case when kickoff is null then date between ${startDate} and ${endDate}
      else ${withinDays("kickoff", input, timeZone)} end`);
  }
  for (const text of [input.teamName, input.search]) {
    if (!text) continue;
    const clubs = db
      .selectFrom("clubs")
      .select("id")
      .where(containsText(["clubs.name", "clubs.code"], text));
    query = query.where((eb) =>
      eb("homeClubId", "in", clubs).or("awayClubId", "in", clubs),
    );
  }
  return query;
}

export interface MatchCounts {
  /** Matches in each tab. */
  counts: Record<MatchType | "all", number>;
  /** Those of them that need attention. */
  flagged: Record<MatchType | "all", number>;
  /** Those of the upcoming ones whose day has passed with no result. */
  noResult: { count: number; flagged: number };
}

export async function countMatches(
  context: ReadContext,
  input: Filters = {},
): Promise<MatchCounts> {
  const groups = await acrossTabs(context, input)
    .select([
      matchType.as("tab"),
      isPast(context).as("past"),
      sql`count(*)`.as("count"),
      sql`sum(${needsAttention(context.now)})`.as("flagged"),
    ])
    .groupBy(["tab", "past"])
    .$castTo<{
      tab: MatchType;
      past: SqlBool;
      count: number;
      flagged: number;
    }>()
    .execute();
  const tally = (figure: "count" | "flagged"): MatchCounts["counts"] => {
    const byTab = {
      upcoming: 0,
      live: 0,
      toSettle: 0,
      completed: 0,
      calledOff: 0,
      all: 0,
    };
    for (const group of groups) {
      byTab[group.tab] += group[figure];
      byTab.all += group[figure];
    }
    return byTab;
  };
  const { count = 0, flagged = 0 } =
    groups.find(({ tab, past }) => tab === "upcoming" && past) ?? {};
  return {
    counts: tally("count"),
    flagged: tally("flagged"),
    noResult: { count, flagged },
  };
}

export const listMatches = defineList({
  name: "matches.list",
  summary: "Lists fixtures with their games, and counts them by tab.",
  area: "dff.matches",
  heavy: true,
  filters: filters.shape,
  id: "fixtures.id",
  matching: (context, input) =>
    acrossTabs(context, input)
      .$if(input.type !== "all", (query) =>
        query.where(matchType, "=", input.type as MatchType),
      )
      .$if(input.past !== undefined, (query) =>
        query.where(isPast(context), "=", Boolean(input.past)),
      ),
  rows: selectMatches,
  sorts: {
    kickoff: sql`coalesce(kickoff, date)`,
    hTeamName: sql`(select fold(name) from clubs where id = homeClubId)`,
    aTeamName: sql`(select fold(name) from clubs where id = awayClubId)`,
    leagueName: sql`(select name from leagues where id = leagueId)`,
    status: "fixtures.status",
    entries: sumOfInstances("entries"),
    id: "fixtures.id",
  },
  present: (rows, context) => toMatches(context, rows),
  async summarise(context, input) {
    const tabs = await countMatches(context, input);
    return input.past === undefined
      ? { ...tabs, total: tabs.counts[input.type] }
      : tabs;
  },
});

export const listPlayingClubs = defineList({
  name: "playingClubs.list",
  summary: "Lists the clubs that have a fixture.",
  area: "dff.matches",
  filters: scope,
  id: "clubs.id",
  matching({ db }, { dffSeasonId, leagues }) {
    const fixtures = db.selectFrom("fixtures").where(matches({ dffSeasonId }));
    const playing = fixtures
      .select("homeClubId as id")
      .union(fixtures.select("awayClubId as id"));
    const clubs = db.selectFrom("clubs").where("clubs.id", "in", playing);
    return leagues ? clubs.where(isAmong("leagueId", leagues)) : clubs;
  },
  rows: ({ db }) =>
    db.selectFrom("clubs").select(["id", "name", "code", "leagueId", "image"]),
  search: ["name", "code"],
  sorts: { name: sql`fold(name)`, id: "id" },
});
