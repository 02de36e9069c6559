import type {
  ReadContext,
  WriteContext,
} from "#Modules/platform/operations/context";
import { steadyRow, type Row } from "#Modules/platform/operations/rows";
import { conflict, type Refusal } from "#Modules/shared/api/refusal";
import { invents } from "#store/feeds";
import { fixtureOf, refuseIfClosed, type Game, type GameFixture } from "./game";
import { offeredPlayers } from "./players";
import {
  cheapestSquad,
  costOf,
  faultInPicks,
  type Picks,
  type PricedPlayer,
  type SquadLimits,
} from "./squads";

export function leagueObstacle({
  leagueEnabled,
  leagueName,
}: GameFixture): Refusal | undefined {
  return leagueEnabled
    ? undefined
    : conflict(
        "leagueDisabled",
        `${leagueName} is disabled. Enable it in Settings > Leagues.`,
      );
}

/** What about its fixture keeps an open game from taking entries. */
export function fixtureObstacle(
  { sample, now }: Pick<ReadContext, "sample" | "now">,
  fixture: GameFixture,
): Refusal | undefined {
  const { status, kickoff, simulated, feed, entriesStopAt } = fixture;
  if (status === "postponed")
    return conflict(
      "fixturePostponed",
      "The match is postponed. Entries resume once it is scheduled again.",
    );
  if (status !== "scheduled")
    return conflict(
      "fixtureNotScheduled",
      `The match is ${status}, and takes no entries.`,
    );
  if (!kickoff)
    return conflict(
      "noKickoff",
      "The match has no kick-off time. Entries begin once it has one.",
    );
  if (entriesStopAt !== null && entriesStopAt <= now)
    return conflict(
      "fixtureInDoubt",
      "The match may have moved. Entries resume once staff have checked it.",
    );
  if (simulated && !sample)
    return conflict(
      "fixtureSimulated",
      "The match is simulated. Entries begin once the simulation is reset.",
    );
  if (invents(feed) && !sample)
    return conflict(
      "seededFeed",
      "The league's feed invents its results. Entries begin once it has a real feed.",
    );
  return leagueObstacle(fixture);
}

export function squadObstacle(
  players: PricedPlayer[],
  { budget, squadRules }: SquadLimits,
): Refusal | undefined {
  const cheapest = cheapestSquad(players, squadRules);
  if (cheapest && costOf(cheapest) <= budget) return undefined;
  return conflict(
    "noLegalSquad",
    cheapest
      ? `The cheapest legal squad costs ${costOf(cheapest)} credits, and the budget is ${budget}. Raise the budget or lower prices.`
      : "The two clubs' players cannot make a legal squad. Add players in Assets > Players.",
  );
}

export async function gameTakingTeams(
  context: WriteContext,
  gameId: number,
): Promise<Game> {
  const game = await steadyRow(context, "games", gameId, "gameId");
  refuseIfClosed(game, context.arrivedAt);
  return game;
}

/** Refuses unless the open game took teams when the call arrived, and these picks keep its rules. */
export async function admitPicks(
  { db, sample, arrivedAt, oncePerCommit }: WriteContext,
  game: Game,
  picks: Picks,
): Promise<void> {
  const { fixture, players } = await oncePerCommit(
    `offer of game ${game.id}`,
    async () => ({
      fixture: await fixtureOf(db, game.fixtureId),
      players: await offeredPlayers(db, game.id),
    }),
  );
  const closed = fixtureObstacle({ sample, now: arrivedAt }, fixture);
  if (closed) throw closed;
  const fault = faultInPicks(picks, players, game);
  // Picks are not at fault when no others would do.
  if (fault) throw squadObstacle(players, game) ?? fault;
}

/** What keeps a zone from running the contest at present. */
export function zoneObstacle(
  zone: Row<"prizeZones">,
  { entryFee }: { entryFee: number },
): Refusal | undefined {
  if (zone.status !== "active")
    return conflict(
      "zoneInactive",
      `The prize zone ${zone.name} is inactive, and runs no contests.`,
    );
  return entryFee > 0 && !zone.paidContests
    ? conflict(
        "paidContestsOff",
        `Paid contests are switched off in ${zone.name}. Choose a free contest.`,
      )
    : undefined;
}
