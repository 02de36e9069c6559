import { sql } from "kysely";
import { z } from "zod";
import type { Database } from "#Modules/platform/database/connection";
import { showsPicks } from "#Modules/areas/dff/games/game";
import { matchFieldsOf } from "#Modules/areas/dff/matches/matchFields";
import type { ReadContext } from "#Modules/platform/operations/context";
import { defineQuery } from "#Modules/platform/operations/define";
import { requireRow, type Row } from "#Modules/platform/operations/rows";
import * as field from "#Modules/shared/api/schemas";
import {
  boardsOf,
  prizeTermsOf,
  scoreAt,
  standingAt,
  type Standing,
} from "./boards";
import { paidByEntry } from "./paid";
import { playerPointsOf, type PlayerPoints } from "./playerPoints";
import { placePrizes, sharePrizes } from "./prizes";
import {
  multiplierOf,
  scorePick,
  scorePicks,
  scorecardOf,
  toPoints,
  type Scorecard,
} from "./scorecard";
import { prizeAt, stageOf, type EntryPrize, type Stage } from "./stage";

export interface ScoredPick extends PlayerPoints {
  role: "captain" | "viceCaptain" | null;
  multiplier: number;
  /** His points times his multiplier. */
  counted: number;
}

interface Placing extends Standing, EntryPrize {
  /** The instance's entries. */
  entries: number;
  paidPlaces: number;
  /** Null in a contest without prizes. */
  lastPaid: { points: number; behindBy: number } | null;
}

export interface EntryResult extends Row<"entries"> {
  contestName: string;
  currency: string;
  stage: Stage;
  instanceNumber: number;
  instanceCancelled: boolean;
  /** Null once refunded. */
  placing: Placing | null;
  ledger: Pick<Row<"ledger">, "id" | "createdAt" | "kind" | "amount">[];
}

async function picksOf(
  context: ReadContext,
  card: Scorecard,
  team: Row<"userTeams">,
  fixtureId: number,
): Promise<ScoredPick[]> {
  const roles = new Map<number, ScoredPick["role"]>([
    [team.captainId, "captain"],
    [team.viceCaptainId, "viceCaptain"],
  ]);
  return (await playerPointsOf(context, fixtureId)).items
    .filter(({ id }) => team.playerIds.includes(id))
    .map((player) => ({
      ...player,
      role: roles.get(player.id) ?? null,
      multiplier: multiplierOf(card.rules, team, player.id),
      counted: toPoints(scorePick(card, team, player.id)),
    }))
    .sort((one, other) => other.counted - one.counted);
}

async function placingOf(
  db: Database,
  card: Scorecard,
  contest: Row<"gameContests">,
  entry: Row<"entries">,
): Promise<Placing | null> {
  const [board] = await boardsOf(db, card, contest.id, [entry.instanceId]);
  if (!board || entry.refundedAt) return null;
  const place = { board, index: board.entryIds.indexOf(entry.id) };
  const terms = prizeTermsOf(contest, board);
  const entries = board.scores.length;
  const paidPlaces = placePrizes(terms, entries).length;
  const lastPaid = board.scores[paidPlaces - 1];
  const due = sharePrizes(terms, board.scores)[place.index];
  const paid = await paidByEntry(db, contest.id, [entry.userId]);
  return {
    ...standingAt(place),
    ...prizeAt(stageOf(contest, card), due, paid.get(entry.id)),
    entries,
    paidPlaces,
    lastPaid:
      lastPaid === undefined
        ? null
        : {
            points: toPoints(lastPaid),
            behindBy: toPoints(Math.max(lastPaid - scoreAt(place), 0)),
          },
  };
}

async function explainEntry(
  context: ReadContext,
  card: Scorecard,
  entry: Row<"entries">,
): Promise<EntryResult> {
  const contest = await requireRow(
    context,
    "gameContests",
    entry.gameContestId,
  );
  const instance = await requireRow(context, "instances", entry.instanceId);
  const ledger = await context.db
    .selectFrom("ledger")
    .select(["id", "createdAt", "kind", "walletChange as amount"])
    .where("userId", "=", entry.userId)
    .where(sql`+gameContestId`, "=", contest.id)
    .where("sourceId", "=", entry.id)
    .orderBy("id")
    .execute();
  return {
    ...entry,
    contestName: contest.name,
    currency: contest.currency,
    stage: stageOf(contest, card),
    instanceNumber: instance.number,
    instanceCancelled: instance.cancelled,
    placing: await placingOf(context.db, card, contest, entry),
    ledger,
  };
}

export const explainTeam = defineQuery({
  name: "team.explain",
  summary:
    "Explains a user team's result: its picks after the lock, their points, and each entry's rank, prize and ledger rows.",
  heavy: true,
  input: z.object({ id: field.id }),
  async run(context, { id }) {
    const { db } = context;
    const team = await requireRow(context, "userTeams", id);
    const game = await requireRow(context, "games", team.gameId);
    const user = await requireRow(context, "users", team.userId);
    const card = await scorecardOf(db, game);
    const shown = showsPicks(context, game);
    const entries = await db
      .selectFrom("entries")
      .selectAll()
      .where("teamId", "=", id)
      .orderBy("id")
      .execute();
    return {
      id,
      name: team.name,
      userId: user.id,
      userName: user.name,
      gameId: game.id,
      match: await matchFieldsOf(db, game.fixtureId),
      points: shown ? toPoints(scorePicks(card, team)) : 0,
      picks: shown ? await picksOf(context, card, team, game.fixtureId) : null,
      entries: await Promise.all(
        entries.map((entry) => explainEntry(context, card, entry)),
      ),
    };
  },
});
