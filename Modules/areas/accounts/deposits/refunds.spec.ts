import { describe, expect, test } from "@jest/globals";
import { readPayment } from "#Modules/areas/accounts/lists/payments";
import { readPayout } from "#Modules/areas/accounts/lists/payouts";
import { listWithdrawals } from "#Modules/areas/accounts/lists/withdrawals";
import { confirmAction } from "#Modules/areas/confirmations/decide";
import { verifyLedger } from "#Modules/areas/reports/verify";
import { balanceOf } from "#Modules/platform/ledger/balances";
import { openAccounts } from "#testing/accounts";
import { addGateway } from "#testing/records";
import { refusalOf, codeOf } from "#testing/workbench";
import { makeBankFile } from "#Modules/areas/accounts/bankFiles/making";
import {
  payPayouts,
  payPayout,
  failPayout,
  reversePayout,
  resumePayout,
} from "#Modules/areas/accounts/payouts/payouts";
import { refundDeposit, voidDeposit } from "./refunds";

const reason = "Checked at the gateway";

async function openDesk(values = {}) {
  const accounts = await openAccounts(values);
  const { bench } = accounts;
  return {
    ...accounts,
    refund: (id: number, more = {}) =>
      bench.one(refundDeposit, { id, reason, ...more }),
    undo: (id: number) => bench.one(voidDeposit, { id, reason }),
    read: (id: number) => bench.one(readPayment, { id }),
    house: () => balanceOf(bench.db, "house", 0, "INR"),
  };
}

describe("a part refund", () => {
  test("moves its amount alone, and the deposit stays succeeded until all is refunded", async () => {
    const { bench, report, refund, read, wallet, withdraw } = await openDesk();
    const { id } = await report({ amount: 100000 });
    expect(await refund(id, { amount: 30000 })).toMatchObject({
      status: "succeeded",
      refundedAmount: 30000,
    });
    expect(await wallet()).toEqual([70000, 0]);
    expect((await read(id)).history.at(-1)).toMatchObject({
      status: "succeeded",
      note: "Part refund.",
    });
    await withdraw(100);
    expect((await bench.one(listWithdrawals)).lifetimeDeposits).toBe(70000);
    expect((await refusalOf(refund(id, { amount: 70001 }))).fields).toEqual({
      amount: "At most ₹700.00 is left to refund.",
    });
    expect(await refund(id)).toMatchObject({
      status: "refunded",
      refundedAmount: 100000,
    });
    expect(await verifyLedger(bench.db)).toEqual([]);
  });

  test("that the app reports moves only the excess over those posted", async () => {
    const { report, refund, wallet } = await openDesk();
    const { id, reference } = await report();
    await refund(id, { amount: 100_00 });
    for (const [status, refundedAmount, left] of [
      ["succeeded", 100_00, 400_00],
      ["refunded", 250_00, 250_00],
      ["succeeded", 50_00, 250_00],
      ["refunded", undefined, 0],
    ]) {
      await report({ reference, status, refundedAmount });
      expect(await wallet()).toEqual([left, 0]);
    }
  });
});

test.each([
  ["currency", { currency: "USD" }],
  ["currency", { currency: "USD", reference: "KNOWN" }],
  ["fee", { fee: 100 }],
  ["refundedAmount", { refundedAmount: 500_01 }],
  ["refundedAmount", { refundedAmount: 1, status: "failed" }],
  ["refundedAmount", { refundedAmount: 0, status: "refunded" }],
])("a report is refused for its %s: %j", async (name, values) => {
  const { report, wallet } = await openDesk();
  await report({ reference: "KNOWN", status: "pending", currency: "inr" });
  expect(Object.keys((await refusalOf(report(values))).fields!)).toEqual([
    name,
  ]);
  expect(await wallet()).toEqual([0, 0]);
});

test("withdrawals and bulk calls refuse what they would otherwise ignore", async () => {
  const { bench, withdraw } = await openDesk({ balance: 500_00 });
  expect(
    (await refusalOf(withdraw(100_00, { currency: "USD" }))).fields,
  ).toHaveProperty("currency");
  expect(
    (
      await refusalOf(
        bench.one(payPayouts, { ids: [1], reference: "A", amount: 5 }),
      )
    ).fields,
  ).toEqual({ amount: "This call does not take that field." });
});

test("a refund does what was shown, or nothing", async () => {
  const { report, refund, addPayout, read, house } = await openDesk();
  const { id } = await report();
  const shown = { refundedAmount: 0, rejected: 0, loss: 0 };
  await addPayout(200_00);
  expect(await codeOf(refund(id, { shown }))).toBe("previewOutdated");
  expect([await house(), (await read(id)).user.blocked]).toEqual([0, false]);
  await refund(id, { amount: 50_00, shown });
  expect(await codeOf(refund(id, { amount: 50_00, shown }))).toBe(
    "previewOutdated",
  );
});

describe("a loss", () => {
  test("stops the pending payout, even once the user is unblocked, and its failure repays it", async () => {
    const { bench, report, refund, addPayout, changeUser, wallet, house } =
      await openDesk();
    const deposit = await report({ amount: 20_000_00 });
    const id = await addPayout(20_000_00);
    await bench.addStaff("FINANCE");
    await refund(deposit.id);
    await changeUser({ blocked: false });
    expect(await codeOf(bench.one(payPayout, { id, reference: "A" }))).toBe(
      "payoutHeld",
    );
    expect(await codeOf(bench.one(makeBankFile, { currency: "INR" }))).toBe(
      "nothingToSend",
    );
    await bench.one(failPayout, { id, reason });
    expect([await wallet(), await house()]).toEqual([[0, 0], 0]);
    expect(await verifyLedger(bench.db)).toEqual([]);
  });

  test("is repaid once by any payout that comes back, which lets the others go on", async () => {
    const { bench, report, refund, addPayout, changeUser, wallet, house } =
      await openDesk({ balance: 400_00 });
    const deposit = await report();
    const [paid, pending] = [await addPayout(600_00), await addPayout(300_00)];
    await bench.one(payPayout, { id: paid, reference: "A" });
    await refund(deposit.id);
    await changeUser({ blocked: false });
    await bench.one(reversePayout, { id: paid, reason });
    expect((await bench.rows("outbox")).at(-1).body).toContain(
      "₹500.00 of it covers a deposit",
    );
    expect(await bench.one(readPayout, { id: pending })).toMatchObject({
      stop: null,
      unrepaidLoss: 0,
    });
    await bench.one(failPayout, { id: pending, reason });
    expect([await wallet(), await house()]).toEqual([[400_00, 0], 0]);
  });

  test("stays with the house when staff resume the payout", async () => {
    const { bench, record, undo, addPayout, house } = await openDesk();
    const deposit = await record();
    const id = await addPayout(500_00);
    await undo(deposit.id);
    await bench.one(resumePayout, { id, reason });
    await bench.one(makeBankFile, { currency: "INR" });
    expect((await bench.one(readPayout, { id })).history).toMatchObject([
      {},
      { note: "Resumed." },
      { status: "sent" },
    ]);
    expect(await house()).toBe(-500_00);
  });
});

describe("a void", () => {
  test.each([0, 1000_00, 5000_00])(
    "frees the reference, after refunds of %i",
    async (refunded) => {
      const { bench, record, report, refund, undo, wallet } = await openDesk();
      const { id, reference } = await record({ amount: 5000_00 });
      if (refunded) await refund(id, { amount: refunded });
      expect((await undo(id)).status).toBe("voided");
      expect(await codeOf(undo(id))).toBe("wrongState");
      await record({ reference });
      await report({ reference });
      expect(await wallet()).toEqual([500_00, 0]);
      expect(await verifyLedger(bench.db)).toEqual([]);
    },
  );

  test("is refused once a report has confirmed the deposit", async () => {
    const { record, report, undo } = await openDesk();
    const { id, reference } = await record();
    await report({ reference });
    for (const reported of [id, (await report()).id])
      expect(await codeOf(undo(reported))).toBe("depositReported");
  });

  test("that falls short stops payouts at once, waits for a second person and blocks nobody", async () => {
    const { bench, record, undo, addPayout, read, house } = await openDesk();
    const { id } = await record();
    const payoutId = await addPayout(1_00);
    const colleague = await bench.addStaff("FINANCE");
    const { confirmationId, summary } = await undo(id);
    expect(summary).toContain("at a loss of ₹1.00");
    expect((await bench.one(readPayout, { id: payoutId })).stop).toBe(
      "voidWaits",
    );
    await bench.one(confirmAction, { id: confirmationId }, colleague);
    expect(await read(id)).toMatchObject({
      status: "voided",
      user: { available: 0, blocked: false },
    });
    expect(await house()).toBe(-1_00);
  });
});

describe("one deposit under two gateways", () => {
  test("cannot be recorded, and the refusal points to the first", async () => {
    const { bench, report, record } = await openDesk();
    const { id, reference } = await report({ status: "failed" });
    const gatewayId = (await addGateway(bench)).id;
    expect(await refusalOf(record({ reference, gatewayId }))).toMatchObject({
      code: "duplicate",
      current: { id },
    });
  });

  test("is credited once when the report comes second", async () => {
    const { bench, gateway, report, record, wallet } = await openDesk();
    const { id, reference } = await record({
      gatewayId: (await addGateway(bench)).id,
    });
    expect(await report({ reference })).toMatchObject({
      id,
      gatewayId: gateway.id,
      restsOn: "report",
    });
    expect(await wallet()).toEqual([500_00, 0]);
  });
});
