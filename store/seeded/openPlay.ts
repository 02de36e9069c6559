import { seededRandom } from "#Modules/shared/basics/random";
import {
  EXTRA_STATISTICS,
  type ExtraStatistic,
  type Position,
} from "#Modules/shared/dff/scoring";
import type { Footballer } from "#store/feed";
import { NORMAL_TIME } from "./script";
import type { Lines } from "./tally";

/** An ordinary player's figures in a whole match, besides what his other statistics imply. */
const USUAL: Record<ExtraStatistic, Record<Position, number>> = {
  shotsOnTarget: { GK: 0, DEF: 0.7, MID: 1, FWD: 1.5 },
  chancesCreated: { GK: 0, DEF: 1, MID: 2, FWD: 1.5 },
  passesCompleted: { GK: 20, DEF: 45, MID: 40, FWD: 16 },
  tackles: { GK: 0, DEF: 2.5, MID: 2.5, FWD: 1 },
  interceptions: { GK: 0, DEF: 2, MID: 1.5, FWD: 0.7 },
  defensiveContributions: { GK: 0, DEF: 5, MID: 6, FWD: 3 },
};

/** Adds the extra statistics, which grow with a player's minutes and have no moment in the timeline. */
export function addOpenPlay(
  lines: Lines,
  players: Footballer[],
  seed: number,
): void {
  const random = seededRandom(seed);
  for (const { id, position } of players) {
    const form = 0.5 + random.fraction();
    const line = lines.get(id);
    if (!line) continue;
    for (const name of EXTRA_STATISTICS)
      line[name] = Math.floor(
        (USUAL[name][position] * form * line.minutes) / NORMAL_TIME,
      );
    line.shotsOnTarget += line.goals;
    line.chancesCreated += line.assists;
    line.defensiveContributions += line.tackles + line.interceptions;
  }
}
