import { describe, expect, test } from "@jest/globals";
import { verifyLedger } from "#Modules/areas/reports/verify";
import { openAccounts } from "#testing/accounts";
import { addGateway, addUser } from "#testing/records";
import { refusalOf } from "#testing/workbench";
import { recordDeposit, resolveDeposit } from "./deposits";
import { refundDeposit } from "./refunds";
import { readPayment } from "#Modules/areas/accounts/lists/payments";

const reason = "Checked at the gateway";

describe("a deposit that the app reports", () => {
  test("moves forward to the reported status and never back", async () => {
    const { bench, report, wallet } = await openAccounts();
    const order = ["pending", "failed", "succeeded", "refunded"];
    for (const [firstRank, first] of order.entries()) {
      for (const [secondRank, second] of order.entries()) {
        const [before] = await wallet();
        const reference = `${first}-${second}`;
        const { id } = await report({ reference, status: first });
        const status = order[Math.max(firstRank, secondRank)];
        expect(await report({ reference, status: second })).toMatchObject({
          id,
          status,
        });
        expect(await wallet()).toEqual([
          before + (status === "succeeded" ? 500_00 : 0),
          0,
        ]);
      }
    }
    expect(await verifyLedger(bench.db)).toEqual([]);
  });

  test("is refused when its reference is known with another user or amount", async () => {
    const { bench, zone, report, wallet } = await openAccounts();
    const { id, reference } = await report();
    const other = await addUser(bench, zone);
    for (const change of [{ amount: 1 }, { userId: other.id }]) {
      expect(await refusalOf(report({ reference, ...change }))).toMatchObject({
        status: 409,
        code: "depositDiffers",
        current: { id },
      });
    }
    await report({ reference, gatewayId: (await addGateway(bench)).id });
    expect(await wallet()).toEqual([1000_00, 0]);
  });

  test("must fit its gateway's currency and limits, and lie in the past", async () => {
    const { bench, report, rowsOf } = await openAccounts();
    const narrow = await addGateway(bench, {
      minDeposit: 100,
      maxDeposit: 200,
    });
    const foreign = await addGateway(bench, { currency: "GBP" });
    const faults: [string, object][] = [
      ["amount", { gatewayId: narrow.id, amount: 99, status: "pending" }],
      ["amount", { gatewayId: narrow.id, amount: 201, status: "pending" }],
      ["amount", { amount: 10.5 }],
      ["gatewayId", { gatewayId: foreign.id }],
      ["gatewayId", { gatewayId: 999 }],
      ["userId", { userId: 999 }],
      ["createdAt", { createdAt: "2025-08-02T10:00:00Z" }],
    ];
    for (const [name, values] of faults) {
      const { status, fields } = await refusalOf(report(values));
      expect([status, Object.keys(fields!)]).toEqual([400, [name]]);
    }
    for (const amount of [100, 200])
      await report({ gatewayId: narrow.id, amount });
    expect(await rowsOf("payments")).toHaveLength(2);
  });

  test("can finish, but not begin, at a disabled gateway", async () => {
    const { bench, report, wallet } = await openAccounts();
    const { reference } = await report({ status: "pending" });
    await bench.db.updateTable("gateways").set({ enabled: false }).execute();
    expect((await refusalOf(report({ status: "pending" }))).code).toBe(
      "gatewayDisabled",
    );
    await report({ reference });
    expect(await wallet()).toEqual([500_00, 0]);
  });

  test("can be recorded by staff at a disabled gateway, but not in an absurd year", async () => {
    const { bench, record, wallet } = await openAccounts();
    await bench.db.updateTable("gateways").set({ enabled: false }).execute();
    const { fields } = await refusalOf(
      record({ createdAt: "1927-07-30T10:00:00Z" }),
    );
    expect(fields).toEqual({
      createdAt: "That is more than 5 years ago. Check the year.",
    });
    await record({ createdAt: "2024-07-30T10:00:00Z" });
    expect(await wallet()).toEqual([500_00, 0]);
  });

  test("keeps its own time when it comes late, and is posted now", async () => {
    const { bench, report } = await openAccounts();
    const { id } = await report({ createdAt: "2025-06-30T23:00:00+05:30" });
    expect(await bench.one(readPayment, { id })).toMatchObject({
      createdAt: "2025-06-30T17:30:00.000Z",
      ledgerLines: [{ createdAt: bench.now }],
    });
  });
});

describe("staff", () => {
  test("record a deposit once, however its reference is typed or later reported", async () => {
    const { bench, user, gateway, report, wallet } = await openAccounts();
    const deposit = {
      userId: user.id,
      gatewayId: gateway.id,
      amount: 500_00,
      reason,
    };
    const { id } = await bench.one(recordDeposit, {
      ...deposit,
      reference: " pay_abc ",
    });
    expect(
      await refusalOf(
        bench.one(recordDeposit, { ...deposit, reference: "PAY_ABC" }),
      ),
    ).toMatchObject({ status: 409, current: { id } });
    expect((await report({ reference: "pay_ABC" })).id).toBe(id);
    expect(await wallet()).toEqual([500_00, 0]);
  });

  test("resolve a deposit once, and its history says who and why", async () => {
    const { bench, report, wallet } = await openAccounts();
    const { id } = await report({ status: "pending" });
    const resolve = (status: string) =>
      bench.one(resolveDeposit, { id, status, reason });
    expect(
      (await refusalOf(bench.one(resolveDeposit, { id, status: "failed" })))
        .fields,
    ).toHaveProperty("reason");
    await resolve("failed");
    await resolve("succeeded");
    for (const status of ["succeeded", "failed"])
      expect(await refusalOf(resolve(status))).toMatchObject({
        status: 409,
        current: { status: "succeeded" },
      });
    expect(await wallet()).toEqual([500_00, 0]);
    expect(await bench.one(readPayment, { id })).toMatchObject({
      history: [
        { status: "pending" },
        { status: "failed" },
        { status: "succeeded", actorName: bench.admin.name, reason },
      ],
      ledgerLines: [
        { label: "Deposit", amount: 500_00, staffName: bench.admin.name },
      ],
    });
  });

  test("refund a deposit once, by a linked reversal", async () => {
    const { bench, report, wallet } = await openAccounts({ balance: 700_00 });
    const { id } = await report();
    await bench.one(refundDeposit, { id, reason });
    expect(
      (await refusalOf(bench.one(refundDeposit, { id, reason }))).status,
    ).toBe(409);
    const { ledgerLines, user } = await bench.one(readPayment, { id });
    expect(ledgerLines).toMatchObject([
      { label: "Deposit" },
      { reversesId: ledgerLines[0].id },
    ]);
    expect([await wallet(), user.blocked]).toEqual([[700_00, 0], false]);
  });

  test.each([
    [
      320_00,
      [
        ["Deposit refund", 180_00],
        ["Loss on a refund", 320_00],
      ],
    ],
    [500_00, [["Loss on a refund", 500_00]]],
  ])(
    "refund a deposit of which %i is gone at the house's loss, and the user is blocked",
    async (gone, lines) => {
      const { bench, report, addPayout, wallet } = await openAccounts();
      const { id } = await report();
      await addPayout(gone);
      await bench.one(refundDeposit, { id, reason });
      const { ledgerLines, user } = await bench.one(readPayment, { id });
      expect(
        ledgerLines.slice(1).map((line: any) => [line.label, line.amount]),
      ).toEqual(lines);
      expect([await wallet(), user.blocked]).toEqual([[0, gone], true]);
      expect(await verifyLedger(bench.db)).toEqual([]);
    },
  );
});

test("a refund rejects as many waiting withdrawal requests as it needs, and books no loss", async () => {
  const { bench, report, withdraw, wallet } = await openAccounts({
    balance: 300_00,
  });
  const { id } = await report();
  for (const amount of [200_00, 250_00, 300_00]) await withdraw(amount);
  expect((await bench.one(readPayment, { id })).user.requested).toBe(750_00);
  await bench.one(refundDeposit, { id, reason });
  expect((await bench.rows("withdrawals")).map(({ status }) => status)).toEqual(
    ["requested", "rejected", "rejected"],
  );
  const { user } = await bench.one(readPayment, { id });
  expect([await wallet(), user.blocked]).toEqual([[100_00, 200_00], false]);
  expect(await verifyLedger(bench.db)).toEqual([]);
});
