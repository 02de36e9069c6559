import type { Database } from "#Modules/platform/database/connection";
import type { Row } from "#Modules/platform/operations/rows";
import { scoreLine } from "#Modules/shared/dff/scoring";
import type { SquadRules } from "#Modules/shared/dff/squadRules";

/** A score is in hundredths of a point, so that multiplied points add up and tie exactly. */
const SCALE = 100;

export const toPoints = (score: number): number => score / SCALE;

type Picks = Pick<
  Row<"userTeams">,
  "playerIds" | "captainId" | "viceCaptainId"
>;

/** All that a game's teams are scored by. */
export interface Scorecard {
  /** By player. Empty before the lock, when points would give the picks away. */
  points: Map<number, number>;
  rules: SquadRules;
  basis: string;
  /** Whether the stored leaderboards rest on these points. */
  stored: boolean;
}

export async function scorecardOf(
  db: Database,
  game: Row<"games">,
): Promise<Scorecard> {
  const lines = await db
    .selectFrom("playerLines")
    .innerJoin("gamePlayers", "gamePlayers.playerId", "playerLines.playerId")
    .select(["playerLines.playerId", "gamePlayers.position", "statistics"])
    .where("fixtureId", "=", game.fixtureId)
    .where("gameId", "=", game.id)
    .orderBy("playerLines.playerId")
    .execute();
  const points = new Map(
    (game.status === "open" ? [] : lines).map((line) => [
      line.playerId,
      scoreLine(game.scoring, line.position, line.statistics).points,
    ]),
  );
  const basis = JSON.stringify([...points]);
  const scored = await db
    .selectFrom("scoredGames")
    .select("basis")
    .where("gameId", "=", game.id)
    .executeTakeFirst();
  const stored = scored?.basis === basis;
  return { points, rules: game.squadRules, basis, stored };
}

export function multiplierOf(
  rules: SquadRules,
  picks: Picks,
  playerId: number,
): number {
  if (playerId === picks.captainId) return rules.captainMultiplier;
  return playerId === picks.viceCaptainId ? rules.viceCaptainMultiplier : 1;
}

/** A player with no line scores 0. */
export function scorePick(
  { points, rules }: Scorecard,
  picks: Picks,
  playerId: number,
): number {
  const weight = Math.round(multiplierOf(rules, picks, playerId) * SCALE);
  return (points.get(playerId) ?? 0) * weight;
}

export function scorePicks(card: Scorecard, picks: Picks): number {
  let score = 0;
  for (const id of picks.playerIds) score += scorePick(card, picks, id);
  return score;
}
