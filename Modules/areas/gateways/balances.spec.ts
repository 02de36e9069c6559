import { expect, test } from "@jest/globals";
import { verifyLedger } from "#Modules/areas/reports/verify";
import { editGateway } from "#Modules/areas/settings/gateways";
import { migrate } from "#Modules/platform/database/migrate";
import { COMMAND_LINE } from "#Modules/platform/operations/actors";
import { readContext } from "#Modules/platform/operations/reading";
import { openReconciliation } from "#testing/gatewayReports";
import { addGateway } from "#testing/records";
import { withReleasedDatabase } from "#testing/releases/open";
import { codeOf } from "#testing/workbench";
import { balancesOf } from "./balances";
import { addBooking, undoBooking } from "./byHand";

const reason = "From the bank statement";
const HEADINGS = "Reference,Amount,Fee,Date,Settlement id,Settlement date";

test("a report that is uploaded in August counts on its own days in July", async () => {
  const { deposit, upload, balance } = await openReconciliation();
  await deposit("A", { status: "pending" });
  await upload([HEADINGS, "A,500.00,10.00,2025-07-30,S1,2025-08-01"]);
  expect(await balance({ endDate: "2025-07-31" })).toMatchObject({
    deposits: 500_00,
    fees: -10_00,
    transfers: 0,
    closing: 490_00,
  });
  expect(await balance({ startDate: "2025-08-01" })).toMatchObject({
    opening: 490_00,
    deposits: 0,
    transfers: -490_00,
    closing: 0,
  });
});

test("a transfer entered by hand is booked once, and can be undone", async () => {
  const { bench, gateway, deposit, upload, balance } =
    await openReconciliation();
  const enter = (reference: string) =>
    bench.one(addBooking, {
      gatewayId: gateway.id,
      movement: "transfer",
      amount: 490_00,
      reference,
      reason,
    });
  const { id } = await enter("S9");
  expect(
    await codeOf(bench.one(editGateway, { id: gateway.id, currency: "GBP" })),
  ).toBe("currencyFrozen");
  await bench.one(undoBooking, { id, reason });
  expect(await codeOf(bench.one(undoBooking, { id, reason }))).toBe(
    "wrongState",
  );

  await deposit("A");
  await enter("s1");
  expect(await codeOf(enter("S1"))).toBe("duplicate");
  await upload([HEADINGS, "A,500.00,10.00,2025-07-30,S1,2025-08-01"]);
  expect(await balance()).toMatchObject({ transfers: -490_00, closing: 0 });
  expect(await verifyLedger(bench.db)).toEqual([]);
});

test("a deposit that moves to another gateway takes its money along, and leaves its ledger rows", async () => {
  const { bench, record, report, balance } = await openReconciliation();
  const { id: gatewayId } = await addGateway(bench);
  await record({ reference: "A" });
  await report({ reference: "A", gatewayId, refundedAmount: 100_00 });
  expect(await balance()).toMatchObject({ deposits: 500_00, closing: 0 });
  expect(await balance({ gatewayId })).toMatchObject({
    refunds: -100_00,
    closing: 400_00,
  });
  expect(await verifyLedger(bench.db)).toEqual([]);
});

test("the ledger rows of 1.0.0 find their gateways through their payments", () =>
  withReleasedDatabase("1.0.0", async (connection) => {
    const held = connection.sqlite
      .prepare(
        "select (select total(amount) from payments where gatewayId = gateways.id and status = 'succeeded') from gateways order by name",
      )
      .pluck()
      .all();
    await migrate(connection);
    expect(held.filter(Boolean).length).toBeGreaterThan(1);
    expect(
      (
        await balancesOf(
          await readContext({ ...connection, dataDir: "" }, COMMAND_LINE),
          {},
        )
      ).map(({ closing }) => closing),
    ).toEqual(held);
  }));
