import { fileReport } from "#Modules/areas/dff/fixtures/readFeed";
import { EMPTY_LINE, type StatisticsLine } from "#Modules/shared/dff/scoring";
import { DAY, shiftTime } from "#Modules/shared/basics/time";
import type { Report } from "#store/feed";
import type { Workbench } from "./workbench";

const SQUAD = "GK GK DEF DEF DEF DEF DEF MID MID MID MID MID FWD FWD FWD".split(
  " ",
);
let serial = 0;

export const addLeague = (bench: Workbench, values = {}) =>
  bench.insert("leagues", {
    name: `League ${++serial}`,
    timeZone: "Europe/London",
    feed: "matchFile",
    ...values,
  });

/** A club with its `players`: 2 GK, 5 DEF, 5 MID and 3 FWD in that order, at 8 credits each. */
export async function addClub(
  bench: Workbench,
  league: any,
  name = `Club ${++serial}`,
) {
  const club = await bench.insert("clubs", {
    leagueId: league.id,
    name,
    code: name.slice(0, 3).toUpperCase(),
  });
  const players: any[] = [];
  for (const [index, position] of SQUAD.entries())
    players.push(
      await bench.insert("players", {
        clubId: club.id,
        name: `${name} ${position} ${index + 1}`,
        position,
        price: 8,
      }),
    );
  return { ...club, players };
}

/** A fixture of the current season that kicks off in a day, with its `league` and its `home` and `away` clubs. */
export async function addFixture(bench: Workbench, given: any = {}) {
  const {
    league = await addLeague(bench),
    home = await addClub(bench, league),
    away = await addClub(bench, league),
    kickoff = shiftTime(bench.now, DAY),
    ...values
  } = given;
  const season = await bench.db
    .selectFrom("dffSeasons")
    .select("id")
    .where("current", "=", true)
    .executeTakeFirstOrThrow();
  const fixture = await bench.insert("fixtures", {
    leagueId: league.id,
    dffSeasonId: season.id,
    homeClubId: home.id,
    awayClubId: away.id,
    date: (kickoff ?? bench.now).slice(0, 10),
    kickoff,
    ...values,
  });
  return { ...fixture, league, home, away };
}

/** Has the fixture's feed say something, such as `{status: "postponed"}`. Its game follows. */
export const reportFixture = (
  bench: Workbench,
  fixture: any,
  news: Partial<Report>,
) => bench.write((context) => fileReport(context, fixture.id, news));

/**
 * Has the feed report full time. `lines` holds statistics by player id, with 90 minutes unless given.
 * The score follows from their goals.
 */
export function finishFixture(
  bench: Workbench,
  fixture: any,
  lines: Record<number, Partial<StatisticsLine>> = {},
  news: Partial<Report> = {},
) {
  const { home, away } = fixture;
  const players = [...home.players, ...away.players]
    .filter(({ id }) => id in lines)
    .map(({ id, clubId }) => ({
      playerId: id,
      clubId,
      starter: true,
      statistics: { ...EMPTY_LINE, minutes: 90, ...lines[id] },
    }));
  const goalsFor = (club: any) =>
    players.reduce(
      (sum, { clubId, statistics }) =>
        sum + (clubId === club.id ? statistics.goals : statistics.ownGoals),
      0,
    );
  return reportFixture(bench, fixture, {
    status: "finished",
    minute: 90,
    score: [goalsFor(home), goalsFor(away)],
    statisticsFinal: true,
    players,
    ...news,
  });
}
