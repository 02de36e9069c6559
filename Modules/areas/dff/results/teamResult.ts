import { sql } from "kysely";
import { z } from "zod";
import type { Database } from "#Modules/platform/database/connection";
import { showsPicks } from "#Modules/areas/dff/games/game";
import { matchFieldsOf } from "#Modules/areas/dff/matches/matchFields";
import type { ReadContext } from "#Modules/platform/operations/context";
import { defineQuery } from "#Modules/platform/operations/define";
import { requireRow, type Row } from "#Modules/platform/operations/rows";
import * as field from "#Modules/shared/api/schemas";
import { valueAt } from "./columns";
import { paidByEntry } from "./paid";
import { playerPointsOf, type PlayerPoints } from "./playerPoints";
import { isPaying } from "./paying";
import { placePrizes, prizeTermsOf } from "./prizes";
import {
  instanceAround,
  rankingOf,
  standingAt,
  type Standing,
} from "./ranking";
import {
  multiplierOf,
  scorePick,
  scorePicks,
  scorecardOf,
  toPoints,
  type Scorecard,
} from "./scorecard";
import { explainPartFilled } from "./shortfalls";
import { prizeAt, stageOf, type EntryPrize, type Stage } from "./stage";
import { placeFinder } from "./standings";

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
  /** Null in a contest without prizes, and until points are scored. */
  lastPaid: { points: number; behindBy: number } | null;
}

export interface EntryResult extends Row<"entries"> {
  contestName: string;
  currency: string;
  stage: Stage;
  instanceNumber: number;
  instanceCancelled: boolean;
  /** Why its instance pays less than advertised. */
  shortfall: string | null;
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
  { guaranteed, entryCount: entries }: Row<"instances">,
  entry: Row<"entries">,
): Promise<Placing> {
  const stage = stageOf(contest, card);
  const paidPlaces = placePrizes(
    prizeTermsOf(contest, guaranteed),
    entries,
  ).length;
  if (stage === "unscored") {
    const level = { points: 0, rank: 1, sharedBy: entries, prize: 0, due: 0 };
    return { entryId: entry.id, ...level, entries, paidPlaces, lastPaid: null };
  }
  const ranking = await rankingOf(db, card, contest);
  const place = placeFinder(ranking)(entry.id);
  const lastPaid = valueAt(
    ranking.scores,
    instanceAround(ranking, place).start + paidPlaces - 1,
  );
  const behindBy = Math.max(lastPaid - valueAt(ranking.scores, place), 0);
  const paying = await isPaying(
    db,
    await requireRow({ db }, "games", contest.gameId),
  );
  const paid = await paidByEntry(db, contest, [entry.userId]);
  return {
    ...standingAt(ranking, place),
    ...prizeAt(
      { stage, paying },
      valueAt(ranking.prizes, place),
      paid.get(entry.id),
    ),
    entries,
    paidPlaces,
    lastPaid:
      paidPlaces === 0
        ? null
        : { points: toPoints(lastPaid), behindBy: toPoints(behindBy) },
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
    shortfall:
      card.points.size > 0 ? explainPartFilled(contest, instance) : null,
    placing: entry.refundedAt
      ? null
      : await placingOf(context.db, card, contest, instance, entry),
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
