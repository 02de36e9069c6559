import { expect, test } from "@jest/globals";
import { unrepaidLoss } from "#Modules/areas/accounts/losses";
import {
  failPayout,
  readPayout,
  refundDeposit,
} from "#Modules/areas/accounts/operations";
import { confirmAction } from "#Modules/areas/confirmations/decide";
import {
  showMonthClose,
  showStatement,
} from "#Modules/areas/reports/operations";
import { verifyLedger } from "#Modules/areas/reports/verify";
import { migrate } from "#Modules/platform/database/migrate";
import { allows } from "#Modules/shared/access/permissions";
import { LEDGER_ACCESS } from "#Modules/shared/money/reports";
import { openAccounts } from "#testing/accounts";
import { addUser } from "#testing/records";
import { withReleasedDatabase } from "#testing/releases/open";
import { codeOf, refusalOf } from "#testing/workbench";
import { addAdjustment } from "./adjust";
import { listAdjustments } from "./list";

async function open(values = {}) {
  const accounts = await openAccounts({ balance: 500_00, ...values });
  const adjust = (amount: unknown, more = {}) =>
    accounts.bench.one(addAdjustment, {
      userId: accounts.user.id,
      amount,
      currency: "INR",
      category: "goodwill",
      reason: "Outage",
      ...more,
    });
  return { ...accounts, adjust };
}

test("an adjustment has its own lines, and is no deposit", async () => {
  const { bench, zone, user, adjust, wallet } = await open();
  const referrer = await addUser(bench, zone);
  await bench.insert("referrals", {
    referrerId: referrer.id,
    referredId: user.id,
    createdAt: bench.now,
  });
  await adjust(50_00);
  await adjust(-20_00, { category: "correction", reason: "Paid twice" });
  await adjust(7, { currency: "RFTC", category: "promotion" });

  expect(await wallet()).toEqual([530_00, 0]);
  expect(await bench.rows("payments")).toHaveLength(1);
  expect(await bench.rows("referrals")).toMatchObject([{ status: "pending" }]);
  expect(
    (await bench.call(showStatement, { id: user.id })).items.slice(1),
  ).toMatchObject([
    { movement: "goodwillAdjustmentCredit", amount: 50_00, detail: "Outage" },
    { movement: "correctionAdjustmentDebit", amount: -20_00, balance: 530_00 },
    { movement: "promotionAdjustmentCredit", currency: "RFTC", balance: 7 },
  ]);
  expect((await bench.one(showMonthClose)).accounts.house.movements).toEqual([
    { movement: "goodwillAdjustmentCredit", count: 1, amount: -50_00 },
    { movement: "correctionAdjustmentDebit", count: 1, amount: 20_00 },
  ]);
  expect(await bench.call(listAdjustments, { currency: "INR" })).toMatchObject({
    total: 2,
    totals: [{ credited: 50_00, debited: -20_00 }],
  });
  expect(await bench.csv(listAdjustments, { search: "twice" })).toMatch(
    /by\r\n2,.*,correction,-20\.00,INR,Paid twice,Staff 1\r\n$/,
  );
  expect(await verifyLedger(bench.db)).toEqual([]);
});

test("a debit takes neither more than there is, nor held money", async () => {
  const { adjust, withdraw, wallet } = await open();
  await withdraw(400_00);
  expect(await codeOf(adjust(-100_01))).toBe("insufficientBalance");
  expect(await codeOf(adjust(-1, { currency: "RFTC" }))).toBe(
    "insufficientBalance",
  );
  await adjust(-100_00);
  expect(await wallet()).toEqual([0, 400_00]);
});

test.each([
  ["amount", 0],
  ["amount", 1.5],
  ["amount", -1e13],
  ["currency", "GBP"],
  ["category", "bonus"],
  ["reason", " "],
  ["userId", 99],
])("%s %j is refused at its field", async (name, value) => {
  const { adjust } = await open();
  const { fields } = await refusalOf(adjust(1_00, { [name]: value }));
  expect(Object.keys(fields!)).toEqual([name]);
});

test("credits and debits add up towards the threshold, and coins have a sum of their own", async () => {
  const { bench, adjust, record, wallet } = await open({
    secondPersonThreshold: 100_00,
  });
  const colleague = await bench.addStaff("FINANCE");
  await record({ amount: 20_00 });
  await adjust(40_00);
  await adjust(100_00, { currency: "RFTC" });
  expect(await adjust(-40_00)).toMatchObject({ amount: -40_00 });
  expect(await adjust(1, { currency: "RFTC" })).toMatchObject({ held: true });

  const request = await adjust(-1);
  expect(await adjust(-1)).toEqual(request);
  expect(await wallet()).toEqual([520_00, 0]);
  await bench.call(confirmAction, { id: request.confirmationId }, colleague);
  expect(await wallet()).toEqual([519_99, 0]);
});

test("a debit that waited is checked against the balance again", async () => {
  const { bench, adjust, withdraw } = await open({ secondPersonThreshold: 0 });
  const colleague = await bench.addStaff("FINANCE");
  const { confirmationId: id } = await adjust(-500_00);
  await withdraw(1_00);
  expect(await codeOf(bench.call(confirmAction, { id }, colleague))).toBe(
    "insufficientBalance",
  );
});

test("a recovered loss is not collected again from a returned payout", async () => {
  const { bench, user, adjust, addPayout, wallet } = await open();
  const loss = async () =>
    (
      await bench.write(async (context) => ({
        loss: await unrepaidLoss(context, user.id),
      }))
    ).loss;
  const id = await addPayout(200_00);
  await bench.call(refundDeposit, { id: 1, reason: "Charged back" });
  await adjust(300_00);
  expect(await adjust(-250_00, { category: "recovery" })).toMatchObject({
    repaidLoss: 200_00,
  });
  expect(await bench.one(readPayout, { id })).toMatchObject({
    lossPaymentId: null,
  });

  await adjust(60_00, { category: "recovery" });
  expect(await loss()).toBe(10_00);
  await bench.call(failPayout, { id, reason: "Closed account" });
  expect(await wallet()).toEqual([300_00, 0]);
  expect(await verifyLedger(bench.db)).toEqual([]);
});

test("an excluded user gets no promotion, but can be put right", async () => {
  const { adjust, changeUser } = await open();
  await changeUser({ excludedUntil: "2030-01-01" });
  expect(await codeOf(adjust(1_00, { category: "promotion" }))).toBe(
    "userExcluded",
  );
  expect(await adjust(1_00, { category: "correction" })).toMatchObject({
    id: 1,
  });
});

test.each([
  [
    "gives FINANCE the permission",
    "dff.accounts.payments.edit",
    ["dff.accounts.adjustments.edit"],
  ],
  ["leaves a FINANCE that may not credit", "dff.accounts.payments", []],
])(
  "the upgrade %s, and every role keeps what it had",
  (_title, payments, gained) =>
    withReleasedDatabase("1.0.0", async (connection) => {
      const roles = () =>
        connection.db
          .selectFrom("roles")
          .select(["code", "permissions"])
          .execute();
      connection.sqlite.exec(
        `update roles set permissions = replace(permissions, 'dff.accounts.payments.edit', '${payments}')`,
      );
      const expected = await roles();
      expected
        .find(({ code }) => code === "FINANCE")!
        .permissions.push(...gained);
      await migrate(connection);
      expect(await roles()).toEqual(expected);
      expect(
        allows(
          expected.find(({ code }) => code === "SUPPORT")!.permissions,
          LEDGER_ACCESS,
        ),
      ).toBe(true);
    }),
);
