import { expect, test } from "@jest/globals";
import {
  approveWithdrawal,
  requestWithdrawal,
} from "#Modules/areas/accounts/withdrawals/withdrawals";
import { addUser, addZone } from "#testing/records";
import { openWorkbench, refusalOf } from "#testing/workbench";
import {
  confirmAction,
  confirmActions,
  declineAction,
  withdrawAction,
} from "./decide";
import { countWaiting, listConfirmations } from "./waiting";

const reason = "The destination looks wrong.";

/** A clerk's approval that waits, in a zone where every approval needs two people. */
async function waitingApproval() {
  const bench = await openWorkbench();
  const clerk = await bench.addStaff("FINANCE");
  const user = await addUser(
    bench,
    await addZone(bench, { secondPersonThreshold: 0 }),
    { balance: 100_00 },
  );
  async function ask() {
    const request = await bench.one(requestWithdrawal, {
      userId: user.id,
      amount: 10_00,
      destination: "me@bank",
    });
    const answer = await bench.call(
      approveWithdrawal,
      { id: request.id },
      clerk,
    );
    return {
      request,
      httpStatus: answer.httpStatus,
      id: answer.items[0].confirmationId,
    };
  }
  const payouts = () => bench.rows("payouts");
  const changeStaff = (id: number, values: object) =>
    bench.db.updateTable("staff").set(values).where("id", "=", id).execute();
  const audit = () =>
    bench.db
      .selectFrom("auditLog")
      .select(["action", "actorName", "area", "note"])
      .execute();
  return { bench, clerk, ask, payouts, changeStaff, audit, ...(await ask()) };
}

test("a held action does nothing until it is confirmed, and then acts once", async () => {
  const { bench, id, httpStatus, payouts } = await waitingApproval();
  expect(httpStatus).toBe(202);
  expect(await payouts()).toEqual([]);
  await bench.call(confirmAction, { id });
  expect(await refusalOf(bench.call(confirmAction, { id }))).toMatchObject({
    status: 409,
    current: { status: "confirmed" },
  });
  expect(await payouts()).toHaveLength(1);
});

test("the audit log names both people, under the action's own area", async () => {
  const { bench, clerk, id, audit } = await waitingApproval();
  await bench.call(confirmAction, { id });
  const area = "dff.accounts.withdrawals";
  expect(await audit()).toEqual(
    expect.arrayContaining([
      {
        area,
        action: "confirmation.request",
        actorName: clerk.name,
        note: null,
      },
      {
        area,
        action: "withdrawal.approve",
        actorName: clerk.name,
        note: `Confirmed by ${bench.admin.name}.`,
      },
      {
        area,
        action: "confirmation.confirm",
        actorName: bench.admin.name,
        note: null,
      },
    ]),
  );
});

test("whoever asked can withdraw the request, and cannot decide it", async () => {
  const { bench, clerk, id } = await waitingApproval();
  for (const decision of [confirmAction, declineAction])
    expect(
      await refusalOf(bench.call(decision, { id, reason }, clerk)),
    ).toMatchObject({ status: 403, code: "ownRequest" });
  expect(await refusalOf(bench.call(withdrawAction, { id }))).toMatchObject({
    code: "notOwnRequest",
  });
  expect(await bench.one(withdrawAction, { id }, clerk)).toEqual({
    id,
    status: "withdrawn",
  });
});

test("the count leaves out one's own requests, and the list does not", async () => {
  const { bench, clerk } = await waitingApproval();
  expect(await countWaiting({ db: bench.db, actor: bench.admin })).toBe(1);
  expect(await countWaiting({ db: bench.db, actor: clerk })).toBe(0);
  expect((await bench.call(listConfirmations, {}, clerk)).items).toMatchObject([
    { requestedBy: clerk.name },
  ]);
});

test.each(["SUPPORT", "MATCH_MANAGER"])(
  "%s neither sees nor confirms a withdrawal's approval",
  async (role) => {
    const { bench, id } = await waitingApproval();
    const actor = await bench.addStaff(role);
    expect(await countWaiting({ db: bench.db, actor })).toBe(0);
    expect((await bench.call(listConfirmations, {}, actor)).items).toEqual([]);
    expect(
      await refusalOf(bench.call(confirmAction, { id }, actor)),
    ).toMatchObject({ status: 403 });
  },
);

test.each([{ active: false }, { roleCode: "SUPPORT" }])(
  "a request cannot be confirmed once its asker has %j",
  async (change) => {
    const { bench, clerk, id, changeStaff } = await waitingApproval();
    await changeStaff(clerk.id, change);
    expect(await refusalOf(bench.call(confirmAction, { id }))).toMatchObject({
      code: "requesterNotPermitted",
    });
  },
);

test("an action is checked again when confirmed, and stops waiting if its row has moved on", async () => {
  const { bench, id, request, payouts } = await waitingApproval();
  await bench.alter("withdrawals", request, { status: "rejected" });
  expect(await refusalOf(bench.call(confirmAction, { id }))).toMatchObject({
    status: 409,
    current: { status: "rejected" },
  });
  expect(await bench.rows("heldActions")).toMatchObject([
    { status: "declined", reason: expect.stringContaining("is rejected") },
  ]);
  expect(await payouts()).toEqual([]);
});

test("a refusal that may pass leaves the action waiting, to be declined", async () => {
  const { bench, id, request, payouts } = await waitingApproval();
  await bench.alter("users", { id: request.userId }, { kycStatus: "pending" });
  expect(await refusalOf(bench.call(confirmAction, { id }))).toMatchObject({
    code: "kycNotVerified",
  });
  await bench.call(declineAction, { id, reason });
  expect(
    (await bench.call(listConfirmations, { status: "declined" })).items,
  ).toMatchObject([{ id, reason, decidedBy: bench.admin.name }]);
  expect(await payouts()).toEqual([]);
});

test("the same request waits once, and a changed one takes its place", async () => {
  const { bench, clerk, id, request } = await waitingApproval();
  const again = (input = {}) =>
    bench.one(approveWithdrawal, { id: request.id, ...input }, clerk);
  expect((await again()).confirmationId).toBe(id);
  const { confirmationId } = await again({ reason });
  expect((await bench.call(listConfirmations)).items).toMatchObject([
    { id: confirmationId, requestReason: reason },
  ]);
  expect(await refusalOf(bench.call(confirmAction, { id }))).toMatchObject({
    current: { status: "replaced" },
  });
});

test("confirming many says what happened to each", async () => {
  const { bench, id, request, ask, payouts } = await waitingApproval();
  const second = await ask();
  await bench.alter("withdrawals", request, { status: "rejected" });
  const { items } = await bench.call(confirmActions, {
    ids: [id, second.id, second.id, 99],
  });
  expect(items.map(({ outcome }) => outcome)).toEqual([
    "refused",
    "done",
    "refused",
  ]);
  expect(await payouts()).toMatchObject([{ withdrawalId: second.request.id }]);
  expect((await bench.call(listConfirmations)).items).toEqual([]);
});

test("one person suffices when nobody else has the permission, and the audit log says so", async () => {
  const { bench, ask, changeStaff, audit } = await waitingApproval();
  await changeStaff(bench.admin.id, { active: false });
  expect((await ask()).httpStatus).toBe(200);
  expect((await audit()).at(-1)?.note).toMatch(/^One person sufficed/);
});
