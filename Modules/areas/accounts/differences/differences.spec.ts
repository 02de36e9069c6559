import { expect, test } from "@jest/globals";
import { readDashboard } from "#Modules/areas/dashboard/dashboard";
import { codeOf, openWorkbench } from "#testing/workbench";
import { noteDifferences } from "./differences";
import { listDifferences, settleDifference } from "./operations";

test("a difference is listed once, for its own screen's staff, until it is settled", async () => {
  const bench = await openWorkbench();
  const note = () =>
    bench.write(async (context) => {
      for (const source of ["bank", "gateway"] as const)
        await noteDifferences(context, source, [
          { key: "1", kind: "otherAmount", summary: "It differs." },
        ]);
    });
  await note();
  await note();
  const clerk = { ...bench.admin, grants: ["dff.accounts.payouts.edit"] };
  const counted = async (actor) =>
    (await bench.one(readDashboard, {}, actor)).queues.find(
      ({ title }) => title === "Open differences",
    ).count;
  expect([await counted(bench.admin), await counted(clerk)]).toEqual([2, 1]);
  expect((await bench.call(listDifferences, {}, clerk)).items).toMatchObject([
    { id: 1, source: "bank" },
  ]);

  const reason = "The bank's fee";
  const settle = (id: number) =>
    bench.one(settleDifference, { id, reason }, clerk);
  expect(await codeOf(settle(2))).toBe("forbidden");
  await settle(1);
  expect(await codeOf(settle(1))).toBe("wrongState");
  await note();
  expect(await counted(clerk)).toBe(0);
  expect(
    (await bench.call(listDifferences, { status: "settled" })).items,
  ).toMatchObject([{ id: 1, reason, settledBy: clerk.name }]);
});
