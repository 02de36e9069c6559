import type { Database } from "#Modules/platform/database/connection";
import type { Row } from "#Modules/platform/operations/rows";
import { scoreLine } from "#Modules/shared/dff/scoring";
import { sumOf } from "#Modules/shared/basics/sums";
import { SQUAD_SIZE, type SquadRules } from "#Modules/shared/dff/squadRules";
import { filled } from "./columns";
import type { EntryBlock } from "./entryBlocks";
import { waiversOf, withoutWaived } from "./unknownStatistics";

/** A score is in hundredths of a point, so that multiplied points add up and tie exactly. */
const SCALE = 100;

export const toPoints = (score: number): number => score / SCALE;

const weightOf = (multiplier: number): number => Math.round(multiplier * SCALE);

type Picks = Pick<
  Row<"userTeams">,
  "playerIds" | "captainId" | "viceCaptainId"
>;

/** All that a game's teams are scored by. */
export interface Scorecard {
  /** By player. Empty before the lock, when points would give the picks away. */
  points: Map<number, number>;
  rules: SquadRules;
  /** Equal for cards that score alike. */
  basis: string;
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
  const waivers = await waiversOf(db, game.id);
  const points = new Map(
    (game.status === "open" ? [] : lines).map((line) => [
      line.playerId,
      scoreLine(
        game.scoring,
        line.position,
        withoutWaived(line.statistics, waivers),
      ).points,
    ]),
  );
  const basis = JSON.stringify([...points]);
  return { points, rules: game.squadRules, basis };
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
  const weight = weightOf(multiplierOf(rules, picks, playerId));
  return (points.get(playerId) ?? 0) * weight;
}

export function scorePicks(card: Scorecard, picks: Picks): number {
  return sumOf(picks.playerIds, (id) => scorePick(card, picks, id));
}

/** The score of each entry in the block. */
export function scoreBlock(
  { points, rules }: Scorecard,
  { entries, playerIds, picks }: EntryBlock,
): Float64Array {
  const earned = playerIds.map((id) => points.get(id) ?? 0);
  const pointsAt = (pick: number): number =>
    earned[picks[pick] as number] as number;
  return filled(new Float64Array(entries), (entry) => {
    const first = entry * SQUAD_SIZE;
    let score =
      pointsAt(first) * weightOf(rules.captainMultiplier) +
      pointsAt(first + 1) * weightOf(rules.viceCaptainMultiplier);
    for (let pick = first + 2; pick < first + SQUAD_SIZE; pick++)
      score += pointsAt(pick) * SCALE;
    return score;
  });
}
