import { test } from "@playwright/test";
import { seededRandom, type Random } from "#Modules/shared/basics/random";

export const KILLS = Number(process.env.KILLS ?? 8);
const KILLS_PER_SHARD = 12;

/** Each shard is a test with its own data and random draws, so that any worker can take it. */
export function inShards(
  title: string,
  total: number,
  run: (kills: number, random: Random) => Promise<void>,
) {
  test.describe(title, () => {
    test.describe.configure({
      mode: "parallel",
      timeout: 60_000 + KILLS_PER_SHARD * 30_000,
    });
    for (let done = 0; done < total; done += KILLS_PER_SHARD) {
      const kills = Math.min(KILLS_PER_SHARD, total - done);
      const seed = Number(process.env.SEED ?? 1) * 1000 + done;
      test(`kills ${done + 1} to ${done + kills}`, () =>
        run(kills, seededRandom(seed)));
    }
  });
}
