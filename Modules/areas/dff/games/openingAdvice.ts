import type { Database } from "#Modules/platform/database/connection";
import {
  nameStatistics,
  neededFor,
} from "#Modules/shared/dff/scoredStatistics";
import {
  POSITIONS,
  type ScoringTable,
  type Statistic,
} from "#Modules/shared/dff/scoring";
import { FEEDS } from "#store/feeds";
import type { GameFixture } from "./game";
import {
  cheapestSquad,
  costOf,
  type PricedPlayer,
  type SquadLimits,
} from "./squads";

/** How far a suggested budget lies from the cheapest eleven to the dearest. */
const SUGGESTED_SHARE = 0.75;

/** A budget that pays for any legal eleven. */
export interface SlackBudget {
  budget: number;
  cheapest: number;
  dearest: number;
  /** Null when every eleven costs the same. */
  suggested: number | null;
}

export function slackIn(
  players: PricedPlayer[],
  { budget, squadRules }: SquadLimits,
): SlackBudget | null {
  const negated = players.map((player) => ({
    ...player,
    price: -player.price,
  }));
  const [cheapest, dearest] = [players, negated].map((priced) =>
    Math.abs(costOf(cheapestSquad(priced, squadRules) ?? [])),
  );
  if (!cheapest || !dearest || dearest > budget) return null;
  const inHalves = Math.floor(
    2 * (cheapest + SUGGESTED_SHARE * (dearest - cheapest)),
  );
  const suggested =
    cheapest < dearest ? Math.max(inHalves / 2, cheapest) : null;
  return { budget, cheapest, dearest, suggested };
}

export function describeSlack({
  budget,
  dearest,
  suggested,
}: SlackBudget): string {
  return suggested
    ? `The budget of ${budget} constrains nobody, because the dearest eleven costs ${dearest}. A budget of ${suggested} would.`
    : `No budget constrains anybody, because every eleven costs ${dearest}. Give the players different prices.`;
}

/** What the league's source declares, less what its latest full-time report lacked: not all of a provider's files carry as much. */
async function carriedFor(
  db: Database,
  { feed, leagueId, dffSeasonId }: GameFixture,
): Promise<Set<Statistic>> {
  const latest = await db
    .selectFrom("fixtures")
    .innerJoin("fixtureReports", "fixtureId", "fixtures.id")
    .select("applied")
    .where((eb) =>
      eb.and({
        leagueId,
        dffSeasonId,
        status: "finished",
        statisticsFinal: true,
      }),
    )
    .orderBy("kickoff", "desc")
    .limit(1)
    .executeTakeFirst();
  const players = latest?.applied.source === feed ? latest.applied.players : [];
  return new Set(
    FEEDS[feed].statistics.filter((name) =>
      players.every(({ statistics }) => !statistics || name in statistics),
    ),
  );
}

/** Says what the table scores that the league's source does not carry. */
export async function describeUncarried(
  db: Database,
  fixture: GameFixture,
  scoring: ScoringTable,
): Promise<string | null> {
  const { leagueName } = fixture;
  const carried = await carriedFor(db, fixture);
  if (carried.size === 0)
    return `The source of ${leagueName} has no statistics. Before settling, import a file that has them, or type them.`;
  const needed = new Set(
    POSITIONS.flatMap((position) => neededFor(scoring, position)),
  );
  const unknown = [...needed].filter((name) => !carried.has(name));
  return unknown.length === 0
    ? null
    : `The season scores ${nameStatistics(unknown)}, which the source of ${leagueName} does not carry. Settling will wait until they are typed or waived.`;
}
