import { expect, test } from "@jest/globals";
import { voidDeposit } from "#Modules/areas/accounts/deposits/refunds";
import { verifyLedger } from "#Modules/areas/reports/verify";
import { openReconciliation, outcomesOf } from "#testing/gatewayReports";

const UNDATED = "Reference,Type,Amount";
const DATED = "Reference,Type,Amount,Date";
const reason = "By mistake";

test("a refund that was read before its payment is posted with the payment", async () => {
  const { bench, deposit, upload, wallet, openDifferences } =
    await openReconciliation();
  await deposit("A", { status: "pending" });
  await upload([DATED, "A,Refund,100.00,2025-07-31"]);
  expect(await openDifferences()).toEqual(["refundedButUnpaid A"]);
  const payments = [DATED, "A,Payment,500.00,2025-07-30"];
  expect(outcomesOf(await upload(payments))).toEqual([
    "paidThere A 50000",
    "refundedThere A 10000",
  ]);
  expect((await upload(payments)).changesNothing).toBe(true);
  expect([await wallet(), await openDifferences()]).toEqual([[400_00, 0], []]);
  expect(await verifyLedger(bench.db)).toEqual([]);
});

// prettier-ignore
const LAYOUTS = [
  ["Reference,Type,Amount,Fee", "A,Payment,500.00,10.00", "A,Refund,100.00,0", "T1,Transfer,390.00,0"],
  ["Reference,Type,Amount,Fee,Date", "A,Payment,500.00,10.00,2025-07-30", "A,Refund,100.00,0,2025-07-31", "T1,Transfer,390.00,0,2025-07-31"],
  ["Transaction id,Order id,Type,Amount,Fee,Date", "P1,A,Payment,500.00,10.00,2025-07-30", "R1,A,Refund,100.00,0,2025-07-31", "T1,,Transfer,390.00,0,2025-07-31"],
  ["Balance transaction id,Reference,Type,Amount,Fee,Date", "1,A,Payment,500.00,10.00,2025-07-30", "2,A,Refund,100.00,0,2025-07-31", "3,T1,Transfer,390.00,0,2025-07-31"],
];

test.each([0, 1, 2, 3])(
  "the same events count once in any columns, beginning with layout %i",
  async (first) => {
    const { deposit, upload, wallet, balance, openDifferences } =
      await openReconciliation();
    await deposit("A");
    for (const sheet of [LAYOUTS[first]!, ...LAYOUTS]) await upload(sheet);
    expect([await wallet(), await openDifferences()]).toEqual([
      [400_00, 0],
      [],
    ]);
    expect(await balance()).toMatchObject({
      fees: -10_00,
      transfers: -390_00,
      closing: 0,
    });
  },
);

test("an undated refund stands for one dated refund, and not for every later one of its amount", async () => {
  const { deposit, upload, wallet } = await openReconciliation();
  await deposit("A");
  await upload([UNDATED, "A,Refund,100.00"]);
  await upload([DATED, "A,Refund,100.00,2025-07-30"]);
  await upload([DATED, "A,Refund,100.00,2025-08-01"]);
  expect(await wallet()).toEqual([300_00, 0]);
});

test("a payment is unknown again once the deposit that was recorded for it is voided", async () => {
  const { bench, record, upload, openDifferences } = await openReconciliation();
  await upload([UNDATED, "A,Payment,500.00"]);
  const { id } = await record({ reference: "A" });
  expect(await openDifferences()).toEqual([]);
  await bench.call(voidDeposit, { id, reason });
  expect(await openDifferences()).toEqual(["unknownHere A"]);
});

test("a deposit that is recorded anew after a void takes over the report's rows", async () => {
  const { bench, record, upload, wallet, openDifferences } =
    await openReconciliation();
  const { id } = await record({ reference: "A", amount: 5000_00 });
  const never = await record({ reference: "NEVER" });
  const sheet = [DATED, "A,Payment,500.00,2025-08-01"];
  await upload(sheet);
  expect(await openDifferences()).toEqual([
    "otherAmount A",
    "missingThere NEVER",
  ]);
  await bench.call(voidDeposit, { id, reason });
  await bench.call(voidDeposit, { id: never.id, reason });
  await record({ reference: "A" });
  await upload([DATED, "F,Fee,1.00,2025-08-01"], {
    startDate: "2025-08-01",
    endDate: "2025-08-01",
  });
  expect([await wallet(), await openDifferences()]).toEqual([[500_00, 0], []]);
});

test("a refund's row does not confirm a mistyped amount, so the deposit can still be put right", async () => {
  const { bench, record, upload, wallet, balance, openDifferences } =
    await openReconciliation();
  const { id } = await record({ reference: "A", amount: 5000_00 });
  const sheet = [UNDATED, "A,Payment,500.00", "A,Refund,100.00"];
  await upload(sheet);
  await bench.call(voidDeposit, { id, reason });
  await record({ reference: "A" });
  expect(await openDifferences()).toEqual(["unknownRefund A"]);
  await upload(sheet);
  expect([
    await wallet(),
    (await balance()).closing,
    await openDifferences(),
  ]).toEqual([[400_00, 0], 400_00, []]);
});

test("a payment that the app reports after the gateway is no longer unknown", async () => {
  const { deposit, upload, openDifferences } = await openReconciliation();
  await upload([UNDATED, "A,Payment,500.00", "B,Payment,450.00"]);
  await deposit("A", { status: "pending" });
  await deposit("B");
  expect(await openDifferences()).toEqual(["unknownHere A", "unknownHere B"]);
  await deposit("A");
  expect(await openDifferences()).toEqual(["unknownHere B"]);
});
