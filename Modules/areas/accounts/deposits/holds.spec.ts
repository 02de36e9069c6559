import { expect, test } from "@jest/globals";
import { confirmAction } from "#Modules/areas/confirmations/decide";
import { showStatement } from "#Modules/areas/reports/statement";
import { verifyLedger } from "#Modules/areas/reports/verify";
import { openCustomers, reason } from "#testing/customers";
import { openReconciliation } from "#testing/gatewayReports";
import { codeOf } from "#testing/workbench";
import { releaseDeposit } from "./holds";
import { resolveDeposit } from "./deposits";
import { listPayments } from "#Modules/areas/accounts/lists/payments";
import { refundDeposit, voidDeposit } from "./refunds";

test("on whoever's word it was paid, an excluded user's deposit is on hold and earns no referral", async () => {
  const { bench, user, signUp, exclude, report, record, wallet, statusOf } =
    await openCustomers();
  await bench.insert("referrals", {
    referrerId: (await signUp()).id,
    referredId: user.id,
    createdAt: bench.now,
  });
  const [first, second] = [
    await report({ status: "pending" }),
    await report({ status: "pending" }),
  ];
  await exclude(user);
  await report({ reference: first.reference, status: "pending" });
  await report({ reference: first.reference });
  await report({ reference: first.reference });
  await bench.call(resolveDeposit, {
    id: second.id,
    status: "succeeded",
    reason,
  });
  const [reported, recorded] = [await report(), await record()];

  expect(
    (await bench.call(listPayments, { status: "onHold" })).items,
  ).toMatchObject(
    Array(4).fill({ holdReason: `${user.name} is self-excluded for good.` }),
  );
  expect(await bench.rows("referrals")).toMatchObject([{ status: "pending" }]);
  const sums = async () =>
    (await bench.call(showStatement, { id: user.id })).balances;
  expect(await sums()).toMatchObject([{ closing: 0, onHold: 2000_00 }]);
  expect(await verifyLedger(bench.db)).toEqual([]);

  await bench.call(refundDeposit, { id: first.id, reason });
  await report({ reference: reported.reference, status: "refunded" });
  await bench.call(voidDeposit, { id: recorded.id, reason });
  expect(await sums()).toMatchObject([{ onHold: 500_00 }]);
  expect([
    await wallet(),
    await statusOf(user),
    await verifyLedger(bench.db),
  ]).toEqual([[0, 0], "excluded", []]);

  await bench.alter("payments", second, { status: "succeeded" });
  expect(await verifyLedger(bench.db)).toEqual([
    expect.stringContaining("should have 0 INR on hold"),
  ]);
});

test("money outside the gateway's limits is recorded, and what is left of it is released once", async () => {
  const { bench, gateway, report, wallet } = await openCustomers();
  await bench.addStaff("FINANCE");
  await bench.alter("gateways", gateway, { maxDeposit: 100_00 });
  const { id, status } = await report({ refundedAmount: 200_00 });
  expect([status, await wallet()]).toEqual(["onHold", [0, 0]]);
  const release = () => bench.call(releaseDeposit, { id, reason });
  await release();
  expect([await codeOf(release()), await wallet()]).toEqual([
    "wrongState",
    [300_00, 0],
  ]);
  await bench.call(refundDeposit, { id, reason });
  expect([await wallet(), await verifyLedger(bench.db)]).toEqual([[0, 0], []]);
});

test("a release against a rule that still stands needs a second person", async () => {
  const { bench, report, confirm, wallet } = await openCustomers({
    depositLimitPerDay: 100_00,
  });
  const colleague = await bench.addStaff("FINANCE");
  const request = await bench.one(releaseDeposit, {
    id: (await report()).id,
    reason,
  });
  expect(await wallet()).toEqual([0, 0]);
  await confirm(request, colleague);
  expect(await wallet()).toEqual([500_00, 0]);
});

test("a gateway's report passes the same rules, and its request keeps no copy of it", async () => {
  const {
    bench,
    deposit,
    upload,
    changeUser,
    wallet,
    balance,
    openDifferences,
  } = await openReconciliation({ secondPersonThreshold: 1 });
  const colleague = await bench.addStaff("FINANCE");
  await deposit("LATE", { status: "pending" });
  await changeUser({ kycStatus: "rejected" });
  const sheet = [
    "Reference,Type,Amount,Date",
    "LATE,Payment,500.00,2025-07-30 17:30:00",
  ];
  const [{ confirmationId: id }] = (await upload(sheet)).items;
  await bench.call(confirmAction, { id }, colleague);
  expect(await bench.rows("payments")).toMatchObject([{ status: "onHold" }]);
  expect((await upload(sheet)).changesNothing).toBe(true);
  expect([
    await wallet(),
    (await balance()).closing,
    await openDifferences(),
  ]).toEqual([[0, 0], 500_00, []]);
  expect((await bench.rows("heldActions"))[0].input).not.toHaveProperty(
    "prepared",
  );
});
