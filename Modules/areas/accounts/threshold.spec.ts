import { expect, test } from "@jest/globals";
import { confirmAction } from "#Modules/areas/confirmations/decide";
import { DAY, shiftTime } from "#Modules/shared/basics/time";
import { openAccounts } from "#testing/accounts";
import { addUser } from "#testing/records";
import { recordDeposit, resolveDeposit } from "./deposits/deposits";
import { readPayment } from "./lists/payments";
import { failPayout, payPayout, reversePayout } from "./payouts/payouts";
import { approveWithdrawal } from "./withdrawals/withdrawals";

const reason = "Checked";

async function openWithThreshold() {
  const accounts = await openAccounts({
    balance: 9000_00,
    secondPersonThreshold: 1000_00,
  });
  const { bench, user, gateway, withdraw } = accounts;
  return {
    ...accounts,
    approve: async (amount: number, values = {}) =>
      (
        await bench.call(approveWithdrawal, {
          id: (await withdraw(amount, values)).id,
        })
      ).httpStatus,
    record: (amount: number) =>
      bench.call(recordDeposit, {
        userId: user.id,
        gatewayId: gateway.id,
        amount,
        reference: `STAFF-${amount}`,
        reason,
      }),
  };
}

test("approvals wait once one user's sum over 24 hours passes the threshold", async () => {
  const { bench, zone, approve, rowsOf } = await openWithThreshold();
  await bench.addStaff("FINANCE");
  const other = await addUser(bench, zone, { balance: 1000_00 });
  expect([await approve(600_00), await approve(400_00)]).toEqual([200, 200]);
  expect(await approve(1000_00, { userId: other.id })).toBe(200);
  bench.now = shiftTime(bench.now, DAY - 1);
  expect(await approve(1_00)).toBe(202);
  bench.now = shiftTime(bench.now, 1);
  expect(await approve(1000_00)).toBe(200);
  expect(await rowsOf("payouts")).toHaveLength(4);
});

test("every credit on staff's word shares one sum, apart from approvals and the app's reports", async () => {
  const { bench, addPayout, record, report, wallet } =
    await openWithThreshold();
  await bench.addStaff("FINANCE");
  const [paid, pending] = [await addPayout(500_00), await addPayout(500_00)];
  await bench.one(payPayout, { id: paid, reference: "UTR1" });
  await report({ amount: 5000_00 });
  const { id } = await report({ status: "pending" });
  expect((await record(1000_00)).httpStatus).toBe(200);

  const before = await wallet();
  const answers = [
    await bench.call(resolveDeposit, { id, status: "failed", reason }),
    await record(1),
    await bench.call(resolveDeposit, { id, status: "succeeded", reason }),
    await bench.call(failPayout, { id: pending, reason }),
    await bench.call(reversePayout, { id: paid, reason }),
  ];
  expect(answers.map(({ httpStatus }) => httpStatus)).toEqual([
    200, 202, 202, 202, 202,
  ]);
  expect(await wallet()).toEqual(before);
});

test("with nobody else to confirm, one person suffices and the history says so", async () => {
  const { bench, record } = await openWithThreshold();
  await bench.addStaff("SUPPORT");
  const { id } = (await record(2000_00)).items[0];
  expect((await bench.one(readPayment, { id })).history).toMatchObject([
    { note: expect.stringContaining("One person sufficed") },
  ]);
});

test("a second person who may not change payouts gets no whole destination", async () => {
  const { bench, withdraw } = await openWithThreshold();
  await bench.insert("roles", {
    code: "APPROVER",
    name: "Approver",
    permissions: ["dff.accounts.withdrawals.edit"],
  });
  const second = await bench.addStaff("APPROVER");
  const { confirmationId: id } = await bench.one(approveWithdrawal, {
    id: (await withdraw(2000_00)).id,
  });
  expect(
    (await bench.one(confirmAction, { id }, second)).result.items,
  ).toMatchObject([{ destination: "••••4455" }]);
});
