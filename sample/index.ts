import { z } from "zod";
import { inWriteTransaction } from "#Modules/platform/database/transaction";
import { COMMAND_LINE } from "#Modules/platform/operations/actors";
import {
  writeContext,
  type Engine,
} from "#Modules/platform/operations/attempt";
import { defineCommand } from "#Modules/platform/operations/define";
import type { ScreenKey } from "#Modules/shared/access/menus";
import { seededRandom } from "#Modules/shared/basics/random";
import { DAY, shiftTime } from "#Modules/shared/basics/time";
import type { FillSample } from "#types/sample";
import { deferUpkeep } from "./deferUpkeep";
import { finishJobsNow } from "./finishJobs";
import { PARTS } from "./parts";
import type { SampleUser, Step } from "./plan";

const HISTORY_DAYS = 180;
const SEED = 2025;
const GENERATOR = { ...COMMAND_LINE, name: "Sample generator" };
const NO_INPUT = z.object({});
// How far along a large sample is after each stage.
const PLANNED = 0.08;
const PLAYED = 0.7;

async function runStep(
  engine: Engine,
  area: ScreenKey,
  now: string,
  run: Step,
): Promise<void> {
  const command = defineCommand({
    name: "sample.invent",
    summary: "Invents part of the sample.",
    area,
    input: NO_INPUT,
    run,
  });
  const context = await writeContext(engine, {
    command,
    input: {},
    actor: GENERATOR,
    now,
    events: [],
    memo: new Map(),
  });
  await run(context);
  await finishJobsNow(context);
}

/** Plays half a year of invented history through the product's own rules. Nobody and nothing in it is real. */
export const fillSample: FillSample = async (engine, size, onProgress) => {
  // The file is synced once, when it is whole.
  engine.sqlite.pragma("synchronous = OFF");
  // Inside the transaction, a change of schema would make each refused step reload it.
  const upkeep = deferUpkeep(engine);
  await inWriteTransaction(engine, async () => {
    const end = new Date().toISOString();
    const start = shiftTime(end, -HISTORY_DAYS * DAY);
    const users: SampleUser[] = [];
    const staff = { app: GENERATOR, finance: GENERATOR };
    const tally = { calls: 0 };
    const steps: { area: ScreenKey; time: string; step: Step }[] = [];

    onProgress(0);
    await engine.db.updateTable("preferences").set({ sample: true }).execute();
    for (const [index, { area, part }] of PARTS.entries()) {
      const at = (time: string, step: Step): void => {
        if (time <= end) steps.push({ area, time, step });
      };
      const plan = {
        size,
        start,
        end,
        users,
        staff,
        tally,
        at,
        random: seededRandom(SEED + index),
      };
      await runStep(engine, area, start, (context) => part(context, plan));
    }
    steps.sort((one, other) => Date.parse(one.time) - Date.parse(other.time));
    for (const [index, { area, time, step }] of steps.entries()) {
      await runStep(engine, area, time, step);
      onProgress(PLANNED + ((PLAYED - PLANNED) * index) / steps.length);
    }
  });
  for (const [index, job] of upkeep.entries()) {
    await job();
    onProgress(PLAYED + ((1 - PLAYED) * index) / upkeep.length);
  }
  engine.sqlite.pragma("synchronous = FULL");
  onProgress(1);
};
