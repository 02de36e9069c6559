import { expect, test } from "@jest/globals";
import { addUser, addZone } from "#testing/records";
import { openWorkbench, refusalOf } from "#testing/workbench";
import { walletOf } from "./balances";
import { rebuildDailyTotals } from "./dailyTotals";
import { post } from "./post";

async function fundedUser(balance) {
  const bench = await openWorkbench();
  const user = await addUser(bench, await addZone(bench), { balance });
  const hold = (...amounts) =>
    bench.write((context) =>
      post(
        context,
        "hold",
        amounts.map((amount) => ({ userId: user.id, amount, currency: "INR" })),
      ),
    );
  return { bench, hold, wallet: () => walletOf(bench.db, user.id, "INR") };
}

test("a posting moves both of its accounts", async () => {
  const { hold, wallet } = await fundedUser(100_00);
  await hold(30_00, 0, 5_00);
  expect(await wallet()).toEqual({
    currency: "INR",
    available: 65_00,
    held: 35_00,
  });
});

test("a batch that would overdraw a wallet posts nothing", async () => {
  const { hold, wallet } = await fundedUser(100_00);
  expect(await refusalOf(hold(60_00, 40_01))).toMatchObject({
    status: 409,
    code: "insufficientBalance",
  });
  expect(await wallet()).toMatchObject({ available: 100_00, held: 0 });
});

test("the database refuses to change or delete a ledger row", async () => {
  const { db } = (await fundedUser(100_00)).bench;
  const refused = { code: "SQLITE_CONSTRAINT_TRIGGER" };
  await expect(
    db.updateTable("ledger").set({ kind: "prize" }).execute(),
  ).rejects.toMatchObject(refused);
  await expect(db.deleteFrom("ledger").execute()).rejects.toMatchObject(
    refused,
  );
});

test("daily totals go by the console's day, and a rebuild gives the same", async () => {
  const { bench, hold } = await fundedUser(100_00);
  bench.now = "2025-08-01T18:30:00.000Z";
  await hold(10_00, 20_00);
  const totals = () => bench.db.selectFrom("dailyTotals").selectAll().execute();
  const kept = await totals();
  expect(kept).toContainEqual({
    source: "ledger.withdrawals",
    day: "2025-08-02",
    currency: "INR",
    state: "hold",
    count: 2,
    amount: 30_00,
  });
  await rebuildDailyTotals(bench.db);
  expect(await totals()).toEqual(kept);
});
