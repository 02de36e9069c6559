import { expect, test } from "@jest/globals";
import {
  failPayout,
  payPayouts,
} from "#Modules/areas/accounts/payouts/payouts";
import {
  confirmAction,
  declineAction,
} from "#Modules/areas/confirmations/decide";
import { detail, element, entry, openSentFile, statement } from "#testing/bank";
import { codeOf } from "#testing/workbench";

const RETURN = element("RtrInf/Rsn/Cd", "FOCR");
const nextDay = (text: string) =>
  text.replace("2025-07-31", "2025-08-01").replace("ENTRY", "AGAIN");
const reason = "By mistake";

test("a debit on another day is a second one, whose return leaves the payout paid", async () => {
  const { ids, outcomes, differences, statuses, wallet } = await openSentFile([
    10_00,
  ]);
  const debit = statement(entry(-10, detail(ids[0])));
  await outcomes(debit);
  expect(await outcomes(debit.replace("ENTRY", "NOTICE"))).toBe("known");
  expect(await outcomes(nextDay(debit))).toBe("differs");
  expect(await outcomes(statement(entry(10, detail(ids[0], RETURN))))).toBe(
    "differs",
  );
  expect(await differences()).toEqual(["debitedTwice", "copyReturned"]);
  expect([await statuses(), await wallet()]).toEqual(["paid", [990_00, 0]]);
});

test("a payout that the bank pays again after its return is listed", async () => {
  const { ids, outcomes, differences } = await openSentFile([10_00]);
  const debit = entry(-10, detail(ids[0]));
  await outcomes(statement(debit, entry(10, detail(ids[0], RETURN))));
  expect(await outcomes(nextDay(statement(debit)))).toBe("differs");
  expect(await differences()).toEqual(["debitedTwice"]);
});

async function withWaitingReply() {
  const sent = await openSentFile([10_00, 20_00, 5_00], {
    secondPersonThreshold: 15_00,
  });
  const colleague = await sent.bench.addStaff("FINANCE");
  const sheet = `Reference,Amount,Status\n${sent.ids[0]},10,Paid\n${sent.ids[1]},20,Failed`;
  const [{ confirmationId: id }] = (await sent.reply(sheet)).items;
  return { ...sent, colleague, sheet, id };
}

test("staff cannot contradict a reply while it waits for a second person", async () => {
  const { bench, colleague, id, statuses, differences } =
    await withWaitingReply();
  expect(await codeOf(bench.one(failPayout, { id: 1, reason }))).toBe(
    "requestWaiting",
  );
  await bench.call(payPayouts, { ids: [1, 2, 3], reference: "ALL" });
  expect(await statuses()).toBe("sent sent paid");
  await bench.call(confirmAction, { id }, colleague);
  expect([await statuses(), await differences()]).toEqual([
    "paid failed paid",
    [],
  ]);
});

test("a declined reply leaves its payouts to staff", async () => {
  const { bench, colleague, id, statuses } = await withWaitingReply();
  await bench.call(declineAction, { id, reason }, colleague);
  await bench.call(payPayouts, { ids: [1, 2, 3], reference: "ALL" });
  expect(await statuses()).toBe("paid paid paid");
});

test("a reply that is applied after all ends its own request", async () => {
  const { bench, zone, reply, sheet } = await withWaitingReply();
  await bench.alter("prizeZones", zone, { secondPersonThreshold: 100_00 });
  await reply(sheet);
  expect(await bench.rows("heldActions")).toMatchObject([
    { status: "replaced" },
  ]);
});
