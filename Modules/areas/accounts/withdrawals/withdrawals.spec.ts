import { expect, test } from "@jest/globals";
import { listPayouts, readPayout } from "#Modules/areas/accounts/lists/payouts";
import {
  readWithdrawal,
  listWithdrawals,
} from "#Modules/areas/accounts/lists/withdrawals";
import { verifyLedger } from "#Modules/areas/reports/verify";
import { post } from "#Modules/platform/ledger/post";
import { DESTINATION, openAccounts } from "#testing/accounts";
import { addUser } from "#testing/records";
import { refusalOf } from "#testing/workbench";
import { maskDestination } from "./destinations";
import {
  approveWithdrawal,
  approveWithdrawals,
  rejectWithdrawal,
} from "./withdrawals";

const reason = "The account is in another name";

test("a request holds its money, so a second cannot take the same balance", async () => {
  const { withdraw, wallet } = await openAccounts({ balance: 500_00 });
  await withdraw(300_00);
  expect(await refusalOf(withdraw(300_00))).toMatchObject({
    status: 409,
    code: "insufficientBalance",
  });
  expect(await wallet()).toEqual([200_00, 300_00]);
});

test("a request keeps to the zone's limits, and a blocked user can make none", async () => {
  const { withdraw, wallet, changeUser } = await openAccounts({
    balance: 900,
    minWithdrawal: 100,
    maxWithdrawal: 200,
  });
  for (const amount of [99, 201])
    expect((await refusalOf(withdraw(amount))).fields).toEqual({
      amount: "A withdrawal is from ₹1.00 to ₹2.00.",
    });
  for (const amount of [100, 200]) await withdraw(amount);
  await changeUser({ blocked: true });
  expect((await refusalOf(withdraw(100))).code).toBe("userBlocked");
  expect(await wallet()).toEqual([600, 300]);
});

test("approval needs a verified, unblocked user, and makes one payout", async () => {
  const { bench, withdraw, wallet, changeUser, rowsOf } = await openAccounts({
    balance: 500_00,
  });
  const { id } = await withdraw(300_00);
  const approve = () => bench.one(approveWithdrawal, { id });
  await changeUser({ kycStatus: "pending" });
  expect((await refusalOf(approve())).code).toBe("kycNotVerified");
  await changeUser({ kycStatus: "verified", blocked: true });
  expect((await refusalOf(approve())).code).toBe("userBlocked");
  await changeUser({ blocked: false });
  await approve();
  const movedOn = { status: 409, current: { id, status: "approved" } };
  expect(await refusalOf(approve())).toMatchObject(movedOn);
  expect(
    await refusalOf(bench.one(rejectWithdrawal, { id, reason })),
  ).toMatchObject(movedOn);
  expect(await rowsOf("payouts")).toMatchObject([
    { withdrawalId: id, amount: 300_00, status: "pending" },
  ]);
  expect(await wallet()).toEqual([200_00, 300_00]);
});

test("rejection needs a reason, releases the hold once and tells the user", async () => {
  const { bench, user, withdraw, wallet, rowsOf } = await openAccounts({
    balance: 500_00,
  });
  const { id } = await withdraw(300_00);
  expect(
    (await refusalOf(bench.one(rejectWithdrawal, { id, reason: " " }))).fields,
  ).toHaveProperty("reason");
  await bench.one(rejectWithdrawal, { id, reason });
  expect(
    (await refusalOf(bench.one(rejectWithdrawal, { id, reason }))).status,
  ).toBe(409);
  expect(await wallet()).toEqual([500_00, 0]);
  expect(await rowsOf("outbox")).toMatchObject([
    { userId: user.id, body: expect.stringContaining(reason) },
  ]);
  expect(await verifyLedger(bench.db)).toEqual([]);
});

test("approving many says what happened to each", async () => {
  const { bench, zone, withdraw } = await openAccounts({ balance: 50_000_00 });
  await bench.addStaff("FINANCE");
  const unverified = await addUser(bench, zone, {
    balance: 100_00,
    kycStatus: "pending",
  });
  const requests = [
    await withdraw(100_00),
    await withdraw(100_00, { userId: unverified.id }),
    await withdraw(20_000_00),
  ];
  const { items } = await bench.call(approveWithdrawals, {
    ids: [...requests.map(({ id }) => id), 999],
  });
  expect(
    items.map(({ outcome, error }: any) => error?.code ?? outcome),
  ).toEqual(["done", "kycNotVerified", "held", "notFound"]);
  expect(
    (await bench.one(readWithdrawal, { id: requests[2].id })).confirmationId,
  ).toBe(items[2].confirmationId);
});

test("a destination is flagged once another user names it, however it is spaced", async () => {
  const { bench, zone, withdraw } = await openAccounts({ balance: 500_00 });
  const { id } = await withdraw(100_00);
  await withdraw(100_00);
  expect((await bench.one(readWithdrawal, { id })).sharedDestination).toBe(
    false,
  );
  const other = await addUser(bench, zone, { balance: 100_00 });
  await withdraw(100_00, {
    userId: other.id,
    destination: "smpl0001-501022334455",
  });
  expect((await bench.one(readWithdrawal, { id })).sharedDestination).toBe(
    true,
  );
});

test("a request is flagged when it reaches past winnings into deposits that were never played", async () => {
  const { bench, user, withdraw } = await openAccounts({ balance: 1000_00 });
  const move = (movement: "packPurchase" | "seasonPrize", amount: number) =>
    bench.write((context) =>
      post(context, movement, { userId: user.id, amount, currency: "INR" }),
    );
  await move("packPurchase", 100_00);
  await move("seasonPrize", 300_00);
  await bench.one(rejectWithdrawal, {
    id: (await withdraw(900_00)).id,
    reason,
  });
  await withdraw(300_00);
  await withdraw(50_00);
  const standing = {
    kycStatus: "verified",
    balance: 850_00,
    lifetimeDeposits: 1000_00,
    played: 100_00,
    winnings: 300_00,
  };
  expect(
    (
      await bench.call(listWithdrawals, {
        status: "requested",
        sortType: "asc",
      })
    ).items,
  ).toMatchObject([
    {
      ...standing,
      earlierWithdrawals: 0,
      earlierWithdrawn: 0,
      unplayedDeposits: false,
    },
    {
      ...standing,
      earlierWithdrawals: 1,
      earlierWithdrawn: 300_00,
      unplayedDeposits: true,
    },
  ]);
});

test("only staff who may change payouts ever get a whole destination", async () => {
  const { bench, withdraw, rowsOf } = await openAccounts({ balance: 500_00 });
  await bench.insert("roles", {
    code: "APPROVER",
    name: "Approver",
    permissions: ["dff.accounts.withdrawals.edit", "dff.accounts.payouts"],
  });
  const approver = await bench.addStaff("APPROVER");
  const request = await withdraw(300_00);
  const { id } = request;
  const approved = await bench.one(approveWithdrawal, { id }, approver);
  const readBy = async (actor: typeof approver) => [
    await bench.call(listWithdrawals, {}, actor),
    await bench.csv(listWithdrawals, {}, actor),
    await bench.call(readWithdrawal, { id }, actor),
    await bench.call(listPayouts, {}, actor),
    await bench.csv(listPayouts, {}, actor),
    await bench.call(readPayout, { id: approved.payoutId }, actor),
  ];
  for (const seen of [
    request,
    approved,
    await refusalOf(bench.one(approveWithdrawal, { id })),
    await rowsOf("auditLog"),
    ...(await readBy(approver)),
  ]) {
    expect(JSON.stringify(seen)).toContain("••••4455");
    expect(JSON.stringify(seen)).not.toContain("2233");
  }
  for (const seen of await readBy(bench.admin))
    expect(JSON.stringify(seen)).toContain(DESTINATION);
  expect(["ab", "jo@upi"].map(maskDestination)).toEqual(["••••", "••••pi"]);
});
