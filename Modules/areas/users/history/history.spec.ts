import { expect, test } from "@jest/globals";
import { makeBankFile } from "#Modules/areas/accounts/bankFiles/making";
import { failPayout } from "#Modules/areas/accounts/payouts/payouts";
import { refundDeposit } from "#Modules/areas/accounts/deposits/refunds";
import { settleGame } from "#Modules/areas/dff/results/settle";
import { createNotification } from "#Modules/areas/notification/notifications";
import {
  acknowledgeOutbox,
  collectOutbox,
} from "#Modules/areas/notification/outbox";
import { blockUser, editUser } from "#Modules/areas/users/edit";
import { excludeUser } from "#Modules/areas/users/protection/exclusions";
import { DESTINATION, openAccounts } from "#testing/accounts";
import { addUser } from "#testing/records";
import { openContest, paying } from "#testing/results";
import { codeOf, type Workbench } from "#testing/workbench";
import { listUserHistory } from "./history";
import { addNote, removeNote } from "./notes";
import { notifyUser } from "./notices";

const historyOf = async (bench: Workbench, filter = {}, actor?: any) =>
  (await bench.call(listUserHistory, { id: 1, ...filter }, actor)).items;

test("a withdrawal is one line, which follows its payout", async () => {
  const { bench, withdraw, addPayout } = await openAccounts({
    balance: 500_00,
  });
  const latest = async () =>
    (await historyOf(bench, { kind: "withdrawal" }))[0];
  await withdraw(10_00);
  expect(await latest()).toMatchObject({
    statusLabel: "Waiting for approval",
    link: "/accounts/user-withdrawal-requests?open=1",
  });
  const id = await addPayout(200_00);
  expect((await latest()).statusLabel).toBe("Approved, not yet sent");
  await bench.call(makeBankFile, { currency: "INR" });
  expect(await latest()).toMatchObject({
    title: "Withdrawal 2",
    statusLabel: "Sent to the bank",
    walletChange: -200_00,
    link: "/accounts/payout?open=1",
  });
  await bench.call(failPayout, { id, reason: "Account closed" });
  expect(await latest()).toMatchObject({
    status: "failed",
    detail: `To ${DESTINATION} · Payout 1 · Account closed`,
  });
  expect(await historyOf(bench, { kind: "movement" })).toMatchObject([
    {
      title: "Failed payout",
      walletChange: 200_00,
      actorName: "Staff 1",
      link: "/accounts/payout?open=1",
    },
  ]);
});

test("an entry names its match, and then its result", async () => {
  const { bench, fixture, game, enter, finish } = await openContest({
    prizeBands: paying(15_00),
    guaranteed: true,
  });
  await enter([1, 2]);
  const entryOf = async (id: number) =>
    (await historyOf(bench, { id, kind: "entry" }))[0];
  const match = `${fixture.home.name} v ${fixture.away.name}`;
  expect(await entryOf(1)).toMatchObject({
    title: `Entry: ${match}`,
    statusLabel: "Entered",
    link: `/dff/match-management/${fixture.id}`,
  });
  await finish();
  expect(await entryOf(1)).toMatchObject({
    statusLabel: "Awaiting the result",
    detail: expect.stringMatching(/\d points$/),
  });
  await bench.call(settleGame, { id: game.id });
  expect((await entryOf(1)).statusLabel).toBe("Won ₹15.00");
  expect((await entryOf(2)).statusLabel).toBe("No prize");
  expect(
    (await historyOf(bench, { search: match })).map(({ kind }: any) => kind),
  ).toEqual(["movement", "entry"]);
});

test("changes read as words, with who made them and why", async () => {
  const { bench } = await openAccounts();
  await bench.call(editUser, {
    id: 1,
    kycStatus: "rejected",
    dateOfBirth: "1990-02-03",
    reason: "Forged passport",
  });
  await bench.call(blockUser, { id: 1, blocked: true, reason: "Two accounts" });
  await bench.call(excludeUser, {
    id: 1,
    until: null,
    reason: "Asked by phone",
  });
  expect(await historyOf(bench, { kind: "change" })).toMatchObject([
    { title: "Self-excluded for good", detail: "Asked by phone" },
    { title: "Account blocked", detail: "Two accounts", actorName: "Staff 1" },
    {
      title: "Details changed",
      detail:
        "KYC: verified → rejected · Date of birth: none → 3 Feb 1990 · Forged passport",
    },
  ]);
});

test("the Users list alone neither shows nor finds what belongs to other screens", async () => {
  const { bench, report, addPayout } = await openAccounts();
  const { id } = await report({ reference: "SECRET-1" });
  await report({ reference: "SECRET-2", status: "failed" });
  await bench.call(refundDeposit, { id, amount: 1_00, reason: "Secret doubt" });
  await bench.alter(
    "payouts",
    { id: await addPayout(20_00) },
    { reference: "SECRET-3" },
  );
  const clerk = { ...bench.admin, grants: ["dff.users.list"] };

  const lines = await historyOf(bench, {}, clerk);
  expect(JSON.stringify(lines)).not.toMatch(
    /secret|4455|Gateway|\/accounts\//i,
  );
  expect(
    lines.map(({ walletChange }: any) => walletChange).filter(Boolean),
  ).toEqual([-1_00, -20_00, 500_00]);
  expect(await historyOf(bench, { kind: "deposit" }, clerk)).toHaveLength(1);
  expect(await historyOf(bench, { search: "secret" }, clerk)).toEqual([]);
  expect(await bench.csv(listUserHistory, { id: 1 }, clerk)).not.toMatch(
    /secret/i,
  );

  const support = await bench.addStaff("SUPPORT");
  expect(await historyOf(bench, { search: "secret" }, support)).toMatchObject([
    { title: "Deposit refund" },
    { detail: "To ••••4455 · Payout 1 · SECRET-3" },
    { status: "failed", amount: 500_00, walletChange: 0 },
    {
      status: "succeeded",
      detail: expect.stringMatching(
        /SECRET-1 · Secret doubt · ₹1.00 refunded$/,
      ),
    },
  ]);
});

test("support can add a note, and removing it leaves no copy", async () => {
  const { bench, zone } = await openAccounts();
  const other = await addUser(bench, zone);
  const note = { id: 1, text: "Rang about card 4111.\nWill write again." };
  const { id: noteId } = await bench.one(
    addNote,
    note,
    await bench.addStaff("SUPPORT"),
  );
  expect(await historyOf(bench)).toMatchObject([
    { kind: "note", detail: note.text, actorName: "Staff 3" },
  ]);
  expect(await historyOf(bench, { id: other.id })).toEqual([]);
  expect(
    await codeOf(
      bench.call(addNote, note, { ...bench.admin, grants: ["dff.matches"] }),
    ),
  ).toBe("forbidden");

  const removal = { noteId, reason: "It held a card number" };
  expect(
    await codeOf(bench.call(removeNote, { id: other.id, ...removal })),
  ).toBe("notFound");
  await bench.call(removeNote, { id: 1, ...removal });
  expect(await historyOf(bench)).toMatchObject([
    { title: "Note removed", detail: removal.reason },
  ]);
  expect(JSON.stringify(await bench.rows("auditLog"))).not.toContain("4111");
});

test("a notice reaches one customer, and the history says whether the app has collected it", async () => {
  const { bench, zone } = await openAccounts();
  await addUser(bench, zone);
  const { id } = await bench.one(notifyUser, {
    id: 1,
    title: "Your payout",
    body: "It left today.",
  });
  expect((await bench.call(collectOutbox)).items).toMatchObject([
    { userId: 1, body: "It left today." },
  ]);
  await bench.call(acknowledgeOutbox, { ids: [id] });
  await bench.call(createNotification, {
    title: "Derby day",
    body: "Pick a team.",
  });
  expect(await historyOf(bench)).toMatchObject([
    { title: "Global notification: Derby day", status: "uncollected" },
    { title: "Notice: Your payout", status: "collected", actorName: "Staff 1" },
  ]);
});

test("an erased account takes no note or notice, and an unknown one has no history", async () => {
  const { bench, changeUser } = await openAccounts();
  await changeUser({ closedAt: bench.now, erasedAt: bench.now });
  expect(await codeOf(bench.call(addNote, { id: 1, text: "Rang" }))).toBe(
    "userErased",
  );
  expect(
    await codeOf(
      bench.call(notifyUser, { id: 1, title: "Hello", body: "Hello" }),
    ),
  ).toBe("userErased");
  expect(await codeOf(historyOf(bench, { id: 9 }))).toBe("notFound");
});
