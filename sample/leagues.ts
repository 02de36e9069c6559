import { fileReport, syncFixture } from "#Modules/areas/dff/fixtures/readFeed";
import type { WriteContext } from "#Modules/platform/operations/context";
import type { Random } from "#Modules/shared/basics/random";
import { POSITIONS, type Position } from "#Modules/shared/dff/scoring";
import { HOUR, MINUTE, shiftTime, dayOf } from "#Modules/shared/basics/time";
import { inventName } from "./names";
import type { Plan, SamplePart } from "./plan";
import { scheduleOf, type Calendar, type Meeting } from "./schedule";

interface SampleLeague extends Calendar {
  name: string;
  country: string;
  /** Chooses the region of its players' names. */
  currency: string;
  clubs: string;
}

const LEAGUES: SampleLeague[] = [
  {
    name: "Albion Premier Division",
    country: "England",
    currency: "GBP",
    timeZone: "Europe/London",
    clubs:
      "Northfield Rovers,Eastbrook Town,Harrowmere United,Kingsfen City,Saltby Wanderers,Oakhollow Athletic,Wrenport County,Millcombe Albion",
    roundName: "Matchday",
    daysApart: 7,
    today: [
      { minutes: -240 },
      { minutes: -25 },
      { minutes: 180 },
      { minutes: 420 },
    ],
  },
  {
    name: "Monsoon Super League",
    country: "India",
    currency: "INR",
    timeZone: "Asia/Kolkata",
    clubs:
      "Suryanagar Tigers,Neelghat Mariners,Chandrapet Royals,Meghpur Strikers,Tarakot Rangers,Vanagiri Falcons,Kesarbagh Lions,Ratnadweep Sailors",
    roundName: "Matchday",
    daysApart: 12,
    today: [
      { minutes: -1200, mishap: "abandoned" },
      { minutes: -330 },
      { minutes: -5 },
      { minutes: 1320, mishap: "postponed" },
    ],
  },
  {
    // A play-off needs a winner, so some of these go to penalties.
    name: "Lowlands Shield",
    country: "Netherlands",
    currency: "EUR",
    timeZone: "Europe/Amsterdam",
    clubs:
      "Düneberg Kickers,Valmière Olympique,Zilverdam Sport,Königsau Borussia",
    roundName: "Play-off",
    daysApart: 16,
    today: [{ minutes: -1560 }, { minutes: 600, mishap: "cancelled" }],
  },
];

const SQUAD: Record<Position, { count: number; cheapest: number }> = {
  GK: { count: 2, cheapest: 7 },
  DEF: { count: 6, cheapest: 7 },
  MID: { count: 6, cheapest: 7.5 },
  FWD: { count: 4, cheapest: 8 },
};

async function addClub(
  { db }: WriteContext,
  random: Random,
  leagueId: number,
  name: string,
  currency: string,
): Promise<number> {
  const { id: clubId } = await db
    .insertInto("clubs")
    .values({ leagueId, name, code: name.slice(0, 3).toUpperCase() })
    .returning("id")
    .executeTakeFirstOrThrow();
  const positions = POSITIONS.flatMap((position) =>
    Array<Position>(SQUAD[position].count).fill(position),
  );
  const names = new Set<string>();
  while (names.size < positions.length) names.add(inventName(random, currency));
  const players = positions.map((position, index) => ({
    clubId,
    position,
    name: [...names][index] as string,
    price: SQUAD[position].cheapest + random.between(0, 5) / 2,
  }));
  await db.insertInto("players").values(players).execute();
  return clubId;
}

function planPlay(
  { at, end }: Plan,
  id: number,
  { kickoff, mishap }: Meeting,
): void {
  if (mishap === "abandoned") {
    at(shiftTime(kickoff, 40 * MINUTE), (context) =>
      fileReport(context, id, { status: mishap, minute: 38, score: [0, 0] }),
    );
  } else if (mishap) {
    at(shiftTime(end, -30 * MINUTE), (context) =>
      fileReport(context, id, { status: mishap }),
    );
  } else if (kickoff <= end) {
    const over = shiftTime(kickoff, 2.5 * HOUR);
    at(over < end ? over : end, (context) => syncFixture(context, id));
  }
}

export const inventLeagues: SamplePart = async (context, plan) => {
  const { db } = context;
  const season = await db
    .selectFrom("dffSeasons")
    .select("id")
    .where("current", "=", true)
    .executeTakeFirstOrThrow();
  for (const league of LEAGUES) {
    const { name, country, timeZone } = league;
    const { id: leagueId } = await db
      .insertInto("leagues")
      .values({ name, country, timeZone, feed: "seeded" })
      .returning("id")
      .executeTakeFirstOrThrow();
    const clubIds: number[] = [];
    for (const club of league.clubs.split(","))
      clubIds.push(
        await addClub(context, plan.random, leagueId, club, league.currency),
      );
    for (const meeting of scheduleOf(league, clubIds, plan)) {
      const { mishap, ...columns } = meeting;
      const { id } = await db
        .insertInto("fixtures")
        .values({
          ...columns,
          leagueId,
          dffSeasonId: season.id,
          date: dayOf(meeting.kickoff, timeZone),
        })
        .returning("id")
        .executeTakeFirstOrThrow();
      planPlay(plan, id, meeting);
    }
  }
};
