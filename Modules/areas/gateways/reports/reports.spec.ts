import { describe, expect, jest, test } from "@jest/globals";
import { settleDifference } from "#Modules/areas/accounts/differences/operations";
import { confirmAction } from "#Modules/areas/confirmations/decide";
import { verifyLedger } from "#Modules/areas/reports/verify";
import { LIMITS } from "#Modules/shared/api/limits";
import { openReconciliation, outcomesOf } from "#testing/gatewayReports";
import { addGateway, addUser } from "#testing/records";
import { fileOf } from "#testing/uploads";
import { codeOf, refusalOf } from "#testing/workbench";

const HEADINGS = "Reference,Type,Amount,Fee,Date";
const paid = (
  reference: string,
  amount = "500.00",
  time = "2025-07-30 17:30:00",
) => `${reference},Payment,${amount},10.00,${time}`;
const back = (
  reference: string,
  amount: string,
  type = "Refund",
  day = "2025-07-31",
) => `${reference},${type},${amount},0,${day}`;

async function withEachDifference() {
  const desk = await openReconciliation();
  const { deposit } = desk;
  for (const reference of ["OK", "BACK", "LESS", "GONE"])
    await deposit(reference);
  await deposit("LATE", { status: "pending" });
  await deposit("FAILED", { status: "failed" });
  await deposit("NEVER", { status: "failed" });
  await deposit("EARLIER", { createdAt: "2025-07-28T12:00:00Z" });
  const sheet = [
    HEADINGS,
    paid("ok"),
    paid("LATE"),
    paid("FAILED"),
    paid("BACK"),
    back("BACK", "120.00"),
    paid("LESS", "450.00"),
    paid("WHO"),
  ];
  return { ...desk, sheet };
}

test("the preview saves nothing, and the import does what it showed", async () => {
  const { bench, sheet, preview, upload, wallet, balance, openDifferences } =
    await withEachDifference();
  const shown = await preview(sheet);
  expect(outcomesOf(shown)).toEqual([
    "paidThere LATE 50000",
    "paidThere FAILED 50000",
    "refundedThere BACK 12000",
    "differs LESS 45000",
    "unknownHere WHO 50000",
    "missingThere GONE 50000",
  ]);
  expect(shown).toMatchObject({
    units: "major",
    fees: 60_00,
    balance: 3320_00,
  });
  expect(shown.totals[0]).toEqual({
    outcome: "agrees",
    count: 2,
    amount: 1000_00,
  });
  expect([await wallet(), await openDifferences()]).toEqual([[2500_00, 0], []]);

  expect(await upload(sheet)).toEqual({ ...shown, httpStatus: 200 });
  expect(await wallet()).toEqual([3380_00, 0]);
  expect((await balance()).closing).toBe(shown.balance);
  expect(await openDifferences()).toEqual([
    "otherAmount LESS",
    "unknownHere WHO",
    "missingThere GONE",
  ]);
  expect(await verifyLedger(bench.db)).toEqual([]);
});

test("a repeated or overlapping report changes nothing twice, and reopens nothing", async () => {
  const { bench, sheet, upload, openDifferences } = await withEachDifference();
  await upload(sheet);
  await bench.call(settleDifference, {
    id: 1,
    reason: "The gateway's mistake",
  });
  const records = () =>
    Promise.all(
      ["ledger", "differences", "auditLog", "staffAmounts"].map(bench.rows),
    );
  const before = await records();
  const again = await upload(sheet);
  expect(again.changesNothing).toBe(true);
  expect(again.items.map(({ difference }) => difference)).toEqual([
    "settled",
    "open",
    "open",
  ]);
  await upload([HEADINGS, ...sheet.slice(3, 6).reverse()]);
  await upload([], {
    files: [sheet, sheet.slice(0, 6)].map((lines) =>
      fileOf(lines.join("\r\n")),
    ),
  });
  expect(await records()).toEqual(before);
  expect(await openDifferences()).toHaveLength(2);
});

test("a bad row is named, and nothing changes", async () => {
  const { sheet, upload, wallet } = await withEachDifference();
  expect(
    (await refusalOf(upload([...sheet, paid("X", "five")]))).message,
  ).toContain('Row 9: "five" is not an amount');
  expect(await wallet()).toEqual([2500_00, 0]);
});

test("a later report settles the differences that it explains", async () => {
  const { sheet, upload, record, balance, openDifferences, rowsOf } =
    await withEachDifference();
  await upload(sheet);
  await record({ reference: "WHO" });
  expect(
    outcomesOf(
      await upload([HEADINGS, paid("GONE", "500.00", "2025-08-01 00:01:00")]),
    ),
  ).toEqual([]);
  await upload(sheet);
  expect(await openDifferences()).toEqual(["otherAmount LESS"]);
  expect((await balance()).fees).toBe(-70_00);
  expect((await rowsOf("payments")).at(-1).restsOn).toBe("report");
});

test("credits above the threshold wait as one request, and what the app reports meanwhile is not credited again", async () => {
  const { bench, zone, deposit, preview, upload, wallet, rowsOf } =
    await openReconciliation({ secondPersonThreshold: 900_00 });
  const colleague = await bench.addStaff("FINANCE");
  const other = await addUser(bench, zone);
  await deposit("A", { status: "pending" });
  await deposit("B", { status: "pending", userId: other.id });
  const sheet = [HEADINGS, paid("A"), paid("B")];
  expect((await preview(sheet.slice(0, 2))).needsSecondPerson).toBe(false);
  expect((await preview(sheet)).needsSecondPerson).toBe(true);
  const [request] = (await upload(sheet)).items;
  expect(request.summary).toContain(
    "credits ₹1,000.00 for 2 pending or failed deposits",
  );
  expect((await upload(sheet)).items).toEqual([request]);
  expect(await rowsOf("ledger")).toEqual([]);

  await deposit("A");
  await bench.call(confirmAction, { id: request.confirmationId }, colleague);
  expect([await wallet(), await wallet(other.id)]).toEqual([
    [500_00, 0],
    [500_00, 0],
  ]);
  expect((await rowsOf("heldActions"))[0].input.prepared).toBeUndefined();
});

describe("refunds", () => {
  // prettier-ignore
  test.each([
    ["one that the app has reported", 100_00, [[back("A", "100.00")]], [], 400_00],
    ["a second of the same amount", 100_00, [[back("A", "100.00")], [back("A", "100.00", "Refund", "2025-08-01")]], ["refundedThere A 10000"], 300_00],
    ["two alike on one day", 0, [[back("A", "100.00"), back("A", "100.00")]], ["refundedThere A 10000", "refundedThere A 10000"], 300_00],
    ["a chargeback", 0, [[back("A", "-500.00", "Chargeback")]], ["refundedThere A 50000"], 0],
    ["a chargeback that was won at once", 0, [[back("A", "-500.00", "Chargeback"), back("A", "500.00", "Chargeback reversal")]], [], 500_00],
    ["a chargeback that was won later", 0, [[back("A", "-500.00", "Chargeback")], [back("A", "500.00", "Chargeback reversal")]], ["differs A 50000"], 0],
    ["one that failed and was sent again", 100_00, [[back("A", "100.00")], [back("A", "100.00", "Refund failure"), back("A", "100.00", "Refund", "2025-08-01")]], [], 400_00],
    ["more than the deposit", 0, [[back("A", "600.00")]], ["differs A 60000"], 500_00],
    ["that of a second payment", 0, [[paid("A"), paid("A", "500.00", "2025-07-30 17:35:00")], [back("A", "500.00")]], [], 500_00],
  ])("%s", async (_case, refundedAmount, sheets, outcomes, left) => {
    const { deposit, upload, wallet } = await openReconciliation();
    await deposit("A", { refundedAmount });
    let last;
    for (const rows of sheets) last = await upload([HEADINGS, ...rows]);
    expect(outcomesOf(last)).toEqual(outcomes);
    for (const rows of sheets) await upload([HEADINGS, ...rows]);
    expect(await wallet()).toEqual([left, 0]);
  });

  test("one event counts once, though only one of two reports gives it an id", async () => {
    const { deposit, upload, wallet } = await openReconciliation();
    await deposit("A");
    await upload([HEADINGS, paid("A"), back("A", "100.00")]);
    const withIds = await upload([
      `${HEADINGS},balance_transaction_id`,
      `${paid("A")},txn_1`,
      `${back("A", "100.00")},txn_2`,
    ]);
    expect([withIds.changesNothing, await wallet()]).toEqual([
      true,
      [400_00, 0],
    ]);
  });
});

test("another amount or currency, or a failure there, credits nothing", async () => {
  const { deposit, upload, wallet } = await openReconciliation();
  for (const reference of ["A", "B", "C"])
    await deposit(reference, { status: "pending" });
  await deposit("D");
  const result = await upload([
    "Reference,Amount,Currency,Status",
    "A,499.00,INR,Success",
    "B,500.00,USD,Success",
    "C,500.00,INR,Failed",
    "D,500.00,INR,Failed",
  ]);
  expect(outcomesOf(result)).toEqual([
    "differs A 49900",
    "differs B 50000",
    "differs D 50000",
  ]);
  expect(await wallet()).toEqual([500_00, 0]);
});

test("a report that ends in the middle of a day lacks no later deposit, unless staff give its last day", async () => {
  const { deposit, preview } = await openReconciliation();
  await deposit("A");
  for (let n = 0; n < 11; n++)
    await deposit(`LATER-${n}`, { createdAt: "2025-07-30T18:00:00Z" });
  const sheet = [HEADINGS, paid("A")];
  expect(await preview(sheet)).toMatchObject({
    items: [],
    notes: [expect.stringContaining("11 deposits")],
  });
  expect((await preview(sheet, { endDate: "2025-07-30" })).items).toHaveLength(
    11,
  );
});

test("another gateway's report is refused", async () => {
  const { bench, deposit, upload } = await openReconciliation();
  const references = ["A", "B", "C", "D", "E"];
  for (const reference of references) await deposit(reference);
  const { id: gatewayId } = await addGateway(bench);
  expect(
    await codeOf(
      upload([HEADINGS, ...references.map((each) => paid(each))], {
        gatewayId,
      }),
    ),
  ).toBe("wrongGateway");
});

test("a long report keeps the books sound between its slices, also beside a second upload of it", async () => {
  const { bench, deposit, upload, wallet, balance } =
    await openReconciliation();
  const references = Array.from({ length: 510 }, (_, n) => `R${n}`);
  for (const reference of references)
    await deposit(reference, { status: "pending" });
  bench.leavesJobs = true;
  const sheet = [HEADINGS, ...references.map((each) => paid(each))];
  await upload(sheet);
  await bench.runSlice();
  expect((await wallet())[0]).toBeLessThan(510 * 500_00);
  await upload(sheet);
  while (await bench.runSlice())
    expect(await verifyLedger(bench.db)).toEqual([]);
  expect([await wallet(), (await balance()).fees]).toEqual([
    [510 * 500_00, 0],
    -510 * 10_00,
  ]);
});

test("a report that lacks more deposits than the limit is refused, never cut short", async () => {
  const { sheet, preview } = await withEachDifference();
  const limit = jest.replaceProperty(LIMITS as any, "missingDeposits", 0);
  const refused = await refusalOf(preview(sheet)).finally(() =>
    limit.restore(),
  );
  expect(refused.message).toContain("lacks more than");
});
