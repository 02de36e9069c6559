import { expect, test } from "@jest/globals";
import { z } from "zod";
import { defineCommand } from "#Modules/platform/operations/define";
import { executeCommand } from "#Modules/platform/operations/execute";
import { conflict } from "#Modules/shared/api/refusal";
import { codeOf, openWorkbench } from "#testing/workbench";
import { startJob } from "./jobs";
import { listJobs } from "./operations";
import { defineSlice, sliceOf } from "./slices";

const about = { summary: "", area: "dff.matches" } as const;

/** A job that writes the audit rows 1, 2 and 9, of which 2 comes from running a slice again. */
async function counting(total: number) {
  const bench = await openWorkbench();
  const trouble = { at: 0 };
  const step = defineSlice<{ number: number }>({
    ...about,
    name: "test.step",
    async run(context, { number }) {
      await context.audit({ entityId: number });
      if (number === trouble.at) throw conflict("no", "Not now.");
      return {
        done: total / 3,
        again: number === 1 ? { number: 2 } : undefined,
      };
    },
  });
  const slices = [1, 9].map((number) => sliceOf(step, { number }));
  const start = defineCommand({
    ...about,
    name: "test.start",
    routine: true,
    input: z.object({}),
    run: (context) =>
      startJob(context, {
        subject: "test",
        label: "Counting",
        area: about.area,
        total,
        slices,
      }),
  });
  bench.engine.operations = new Map([
    ...bench.engine.operations,
    [step.name, step as any],
  ]);
  bench.leavesJobs = true;
  const written = async () =>
    (await bench.rows("auditLog")).map(({ entityId }) => entityId);
  return { bench, start, trouble, written };
}

test("a small job is done in the commit that starts it", async () => {
  const { bench, start, written } = await counting(3);
  await bench.call(start);
  expect([await written(), await bench.rows("jobs")]).toEqual([[1, 2, 9], []]);
});

test("a refused slice is undone, shown and tried again, and each slice takes effect once", async () => {
  const { bench, start, trouble, written } = await counting(3000);
  await bench.call(start);
  await bench.runSlice();
  trouble.at = 2;
  expect(await codeOf(bench.runSlice())).toBe("no");
  expect(await bench.one(listJobs)).toMatchObject({
    done: 1000,
    total: 3000,
    problem: "Not now.",
  });
  expect(
    await bench.one(listJobs, {}, { ...bench.admin, grants: [] }),
  ).toBeUndefined();
  trouble.at = 0;
  while (await bench.runSlice());
  expect([await written(), await bench.rows("jobs")]).toEqual([[1, 2, 9], []]);
});

test("a repeated call waits for the job that its first try started", async () => {
  const { bench, start } = await counting(3000);
  const caller = {
    actor: bench.admin,
    idempotency: { key: "a", route: "/", fingerprint: "" },
  };
  const send = async () =>
    (await executeCommand(bench.engine, start, {}, caller)).events;
  expect([...(await send()), ...(await send())]).toMatchObject([
    { id: 1 },
    { id: 1 },
  ]);
});
