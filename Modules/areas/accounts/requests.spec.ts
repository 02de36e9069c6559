import { expect, test } from "@jest/globals";
import { readPayment } from "#Modules/areas/accounts/lists/payments";
import { readPayout } from "#Modules/areas/accounts/lists/payouts";
import {
  listWithdrawals,
  readWithdrawal,
} from "#Modules/areas/accounts/lists/withdrawals";
import {
  confirmAction,
  declineAction,
} from "#Modules/areas/confirmations/decide";
import { listStandingRequests } from "#Modules/areas/confirmations/waiting";
import { requireRow } from "#Modules/platform/operations/rows";
import { openAccounts } from "#testing/accounts";
import { codeOf, refusalOf } from "#testing/workbench";
import { makeBankFile } from "./bankFiles/making";
import { resolveDeposit } from "./deposits/deposits";
import { markPaid } from "./payouts/moves";
import { failPayout, payPayouts } from "./payouts/payouts";
import { approveWithdrawal, rejectWithdrawal } from "./withdrawals/withdrawals";

const reason = "Do not send";
const LARGE = 50_000_00;

/** Payouts and deposits above the threshold, and a colleague whose presence makes the admin's credits wait. */
async function openDesk() {
  const accounts = await openAccounts({ balance: 60_000_00 });
  const { bench, addPayout } = accounts;
  const [large, small] = [await addPayout(LARGE), await addPayout(100_00)];
  const colleague = await bench.addStaff("FINANCE");
  const decide =
    (decision: any) =>
    ({ confirmationId: id }: any, why = "Looks wrong") =>
      bench.one(decision, { id, reason: why }, colleague);
  return {
    ...accounts,
    large,
    small,
    colleague,
    confirm: decide(confirmAction),
    decline: decide(declineAction),
    states: async () =>
      (await bench.rows("heldActions")).map(({ status }) => status),
  };
}

test.each(["pending", "sent"])(
  "a %s payout whose failure waits is left out of Mark paid",
  async (status) => {
    const { bench, large, small, confirm, wallet } = await openDesk();
    if (status === "sent") await bench.one(makeBankFile, { currency: "INR" });
    const asked = await bench.one(failPayout, { id: large, reason });
    const { items } = await bench.call(payPayouts, {
      ids: [large, small],
      reference: "UTR1",
    });
    expect(items).toMatchObject([
      { error: { code: "requestWaiting" } },
      { outcome: "done" },
    ]);
    expect(
      (await bench.rows("outbox")).filter(
        ({ title }) => title === "Payout paid",
      ),
    ).toHaveLength(1);
    await confirm(asked);
    expect(await wallet()).toEqual([59_900_00, 0]);
  },
);

test("asking to fail a payout keeps it out of bank files at once, until that is declined", async () => {
  const { bench, large, decline } = await openDesk();
  const asked = await bench.one(failPayout, { id: large, reason });
  const makeFile = () => bench.one(makeBankFile, { currency: "INR" });
  expect(await makeFile()).toMatchObject({
    amount: 100_00,
    skippedFor: [{ reason: "failureWaits", count: 1 }],
  });
  expect(await bench.one(readPayout, { id: large })).toMatchObject({
    onHold: true,
    request: { status: "waiting", requestReason: reason },
  });
  await decline(asked);
  expect((await makeFile()).amount).toBe(LARGE);
});

test("a bank's word on a payout applies, and ends its request", async () => {
  const { bench, large, states } = await openDesk();
  await bench.one(failPayout, { id: large, reason });
  await bench.write(async (context) =>
    markPaid(context, [
      { ...(await requireRow(context, "payouts", large)), reference: "UTR1" },
    ]),
  );
  expect(await bench.one(readPayout, { id: large })).toMatchObject({
    status: "paid",
    request: null,
  });
  expect(await states()).toEqual(["overtaken"]);
});

test("a withdrawal shows its declined approval and the reason, until staff act on it", async () => {
  const { bench, withdraw, colleague, decline } = await openDesk();
  const { id } = await withdraw(900_00);
  const shown = async () =>
    (await bench.one(listWithdrawals, { ids: [id] })).request;
  const asked = await bench.one(approveWithdrawal, { id });
  expect(await codeOf(bench.one(rejectWithdrawal, { id, reason }))).toBe(
    "requestWaiting",
  );
  await decline(asked, "Another name");
  expect(await shown()).toMatchObject({
    status: "declined",
    reason: "Another name",
    requestedBy: bench.admin.name,
    decidedBy: colleague.name,
  });
  await bench.one(rejectWithdrawal, { id, reason });
  expect(await shown()).toBeNull();
});

test("a colleague's Resolve leaves the waiting one in place, for him to confirm", async () => {
  const { bench, report, colleague, confirm } = await openDesk();
  const { id } = await report({ amount: LARGE, status: "pending" });
  const asked = await bench.one(resolveDeposit, {
    id,
    status: "succeeded",
    reason,
  });
  for (const status of ["succeeded", "failed"])
    expect(
      await refusalOf(
        bench.one(resolveDeposit, { id, status, reason: "Seen it" }, colleague),
      ),
    ).toMatchObject({
      code: "requestWaiting",
      current: { confirmationId: asked.confirmationId },
    });
  expect((await bench.one(readPayment, { id })).request.id).toBe(
    asked.confirmationId,
  );
  await confirm(asked);
  expect(await bench.one(readPayment, { id })).toMatchObject({
    status: "succeeded",
    request: null,
  });
});

test("the app's news ends a waiting Resolve or Record, and a mere repeat does not", async () => {
  const { bench, report, record, states, wallet } = await openDesk();
  const pending = { amount: LARGE, reference: "A", status: "pending" };
  const { id } = await report(pending);
  await bench.one(resolveDeposit, { id, status: "succeeded", reason });
  await record({ amount: LARGE, reference: "b" });
  await report(pending);
  expect(await states()).toEqual(["waiting", "waiting"]);
  for (const reference of ["A", "B"])
    await report({ amount: LARGE, reference });
  expect(await states()).toEqual(["overtaken", "overtaken"]);
  expect((await wallet())[0]).toBe(9900_00 + 2 * LARGE);
});

test("a reported refund rejects a withdrawal whose approval waits", async () => {
  const { bench, report, withdraw, states } = await openDesk();
  const { reference } = await report({ amount: LARGE });
  const { id } = await withdraw(LARGE);
  await bench.one(approveWithdrawal, { id });
  await report({ amount: LARGE, reference, status: "refunded" });
  expect(await bench.one(readWithdrawal, { id })).toMatchObject({
    status: "rejected",
    request: null,
  });
  expect(await states()).toEqual(["overtaken"]);
});

test("a deposit yet to be recorded shows to those who see deposits, and a restated amount replaces it", async () => {
  const { bench, record, states } = await openDesk();
  const seenBy = async (role: string) =>
    (
      await bench.call(
        listStandingRequests,
        { subjectKind: "newDeposit" },
        await bench.addStaff(role),
      )
    ).items;
  await record({ amount: LARGE, reference: "A" });
  expect(await seenBy("SUPPORT")).toMatchObject([
    { summary: expect.stringContaining("₹50,000.00") },
  ]);
  expect(await seenBy("MATCH_MANAGER")).toEqual([]);
  await record({ amount: 500_00, reference: "a" });
  expect([await states(), await seenBy("SUPPORT")]).toEqual([["replaced"], []]);
});
