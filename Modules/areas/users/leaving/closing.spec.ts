import { expect, test } from "@jest/globals";
import { failPayout } from "#Modules/areas/accounts/payouts/payouts";
import { rejectWithdrawal } from "#Modules/areas/accounts/withdrawals/withdrawals";
import { verifyLedger } from "#Modules/areas/reports/verify";
import { listUserHistory } from "#Modules/areas/users/history/history";
import { listUsers } from "#Modules/areas/users/list";
import { openCustomers, reason } from "#testing/customers";
import { addFixture } from "#testing/fixtures";
import { addTeam, openGame } from "#testing/games";
import { codeOf, refusalOf } from "#testing/workbench";
import { reopenUser } from "./closing";
import { readPersonalData } from "./personalData";

const destination = "DE89 3704 0044 0532 0130 00";

test("the whole balance goes to the user's own destination, below the zone's minimum too", async () => {
  const { bench, user, withdraw, close, wallet, statusOf } =
    await openCustomers({ balance: 100_07, minWithdrawal: 100_00 });
  await bench.addStaff("FINANCE");
  await withdraw(100_00, { destination });
  expect((await refusalOf(close(user))).fields).toEqual({
    destination: "Say where the balance of ₹0.07 is to go.",
  });
  const { payoutId } = await close(user, {
    destination: { kind: "iban", iban: destination },
  });
  expect([await statusOf(user), await wallet()]).toEqual([
    "closed",
    [0, 100_07],
  ]);
  expect(await codeOf(close(user))).toBe("wrongState");
  expect(
    (await bench.one(listUserHistory, { id: user.id, kind: "withdrawal" }))
      .detail,
  ).toBe(`To DE89370400440532013000 · ${reason} · Payout ${payoutId}`);

  const flagged = async () =>
    (await bench.call(listUsers, { status: "closedWithMoney" })).total;
  await bench.call(failPayout, { id: payoutId, reason });
  expect(await flagged()).toBe(1);
  await close(user, { destination });
  await bench.call(reopenUser, { id: user.id, reason });
  expect([
    await flagged(),
    await statusOf(user),
    await verifyLedger(bench.db),
  ]).toEqual([0, "active", []]);
});

test("money needs the right to change withdrawals, and a new destination a second person with it", async () => {
  const { bench, user, signUp, withdraw, report, close, confirm, statusOf } =
    await openCustomers({ balance: 50_00 });
  const support = {
    ...bench.admin,
    id: (await bench.addStaff("SUPPORT")).id,
    grants: ["dff.users.list.edit"],
  };
  const finance = await bench.addStaff("FINANCE");
  await close(await signUp(), {}, support);
  expect(await codeOf(close(user, { destination }, support))).toBe("forbidden");

  await bench.call(rejectWithdrawal, {
    id: (await withdraw(5_00, { destination })).id,
    reason,
  });
  const outdated = await close(user, { destination });
  expect([
    await statusOf(user),
    await codeOf(confirm(outdated, support)),
  ]).toEqual(["active", "forbidden"]);
  await report();
  expect(await codeOf(confirm(outdated, finance))).toBe("previewOutdated");
  await confirm(await close(user, { destination }), finance);
  expect(await bench.rows("payouts")).toMatchObject([
    { amount: 550_00, status: "pending" },
  ]);
  expect(JSON.stringify(await bench.rows("auditLog"))).not.toContain("3704");
});

test("the threshold and KYC hold as for any withdrawal", async () => {
  const { bench, user, withdraw, close, changeUser } = await openCustomers({
    balance: 200_000_00,
  });
  await bench.addStaff("FINANCE");
  await withdraw(5_00, { destination });
  expect((await close(user, { destination })).summary).toContain("pay ₹1");
  await changeUser({ kycStatus: "pending" });
  expect(await close(user, { destination })).toMatchObject({
    withdrawalId: 2,
    payoutId: null,
  });
});

test("an export has the customer's own rows, less what its maker may not see", async () => {
  const { bench, user, signUp, withdraw, report } = await openCustomers({
    balance: 50_00,
  });
  await report({ userId: (await signUp()).id });
  await withdraw(5_00, { destination });
  await addTeam(
    bench,
    (await openGame(bench, (await addFixture(bench)).id)).id,
    user,
  );
  expect(await bench.one(readPersonalData, { id: user.id })).toMatchObject({
    user: { email: user.email },
    payments: [{ amount: 50_00 }],
    withdrawals: [{ destination }],
    ledger: [{ label: "Deposit" }, { label: "Withdrawal requested" }],
    userTeams: [{ playerIds: null }],
  });
  const viewer = { ...bench.admin, grants: ["dff.users.list"] };
  expect(
    JSON.stringify(await bench.one(readPersonalData, { id: user.id }, viewer)),
  ).not.toContain("3704");
});
