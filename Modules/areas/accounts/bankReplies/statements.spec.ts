import { expect, test } from "@jest/globals";
import { settleDifference } from "#Modules/areas/accounts/differences/operations";
import { listPayouts } from "#Modules/areas/accounts/lists/payouts";
import { failPayout } from "#Modules/areas/accounts/payouts/payouts";
import { confirmAction } from "#Modules/areas/confirmations/decide";
import { verifyLedger } from "#Modules/areas/reports/verify";
import {
  detail,
  element,
  entry,
  euros,
  openSentFile,
  statement,
} from "#testing/bank";
import { fileOf } from "#testing/uploads";
import { codeOf, refusalOf } from "#testing/workbench";
import { previewBankReply } from "./importReply";

const RETURN = element("RtrInf/Rsn/Cd", "AC04");
const reversal = (text: string) =>
  text.replace("<Sts>", "<RvslInd>true</RvslInd><Sts>");
const reason = "By mistake";

test("debits pay and returns reverse, once, in whatever order they are read", async () => {
  const { bench, ids, outcomes, statuses, wallet, differences } =
    await openSentFile();
  const debits = statement(
    ...ids.map((id, index) => entry(-10 * 2 ** index, detail(id, RETURN))),
  );
  const preview = await bench.call(previewBankReply, {
    files: [fileOf(debits)],
  });
  expect(preview.items[0]).toMatchObject({
    payoutId: 1,
    reference: "ENTRY",
    amount: -10_00,
    currency: "EUR",
    outcome: "paid",
  });
  expect(preview.totals).toEqual([
    { outcome: "paid", currency: "EUR", count: 3, amount: 70_00 },
  ]);
  expect(await statuses()).toBe("sent sent sent");

  const returns = [10, 20].map((amount, index) =>
    statement(entry(amount, detail(ids[index]!, RETURN))),
  );
  expect(await outcomes(returns[0]!)).toBe("returned");
  expect(await outcomes(...returns, debits, debits)).toBe(
    "known returned known paid paid known known known",
  );
  expect(await statuses()).toBe("reversed reversed paid");
  expect(await wallet()).toEqual([960_00, 0]);
  expect(await differences()).toEqual([]);
  expect(
    (await bench.one(listPayouts, { search: ids[1].toLowerCase() })).id,
  ).toBe(2);
  expect(await verifyLedger(bench.db)).toEqual([]);
});

// Each is about the first payout, of 10 euros, whose id stands for #.
// prettier-ignore
test.each([
  ["a fee on top", [entry(-10.5, detail("#", euros(10)))], "differs", "sent", "otherAmount"],
  ["another currency", [entry(-10, detail("#")).replace("EUR", "GBP")], "differs", "sent", "otherAmount"],
  ["a return less a fee", [entry(-10, detail("#")), entry(8, detail("#", RETURN))], "paid differs", "paid", "otherAmount"],
  ["a credit that is no return", [entry(10, detail("#"))], "differs", "sent", "unexplained"],
  ["a second copy's return", [entry(10, detail("#", RETURN.replace("AC04", "AM05")))], "differs", "sent", "duplicate"],
  ["two debits", [entry(-10, detail("#")), entry(-10, detail("#")).replace("ENTRY", "AGAIN")], "paid differs", "paid", "debitedTwice"],
  ["a debit made again", [entry(-10, detail("#")), reversal(entry(10, detail("#"))), entry(-10, detail("#"))], "paid differs differs", "paid", "debitedTwice"],
  ["a debit taken back", [entry(-10, detail("#")), reversal(entry(10, detail("#")))], "known failed", "failed", undefined],
  ["entries that are not booked", [entry(-10, detail("#")), entry(-5)].map((text) => text.replace("BOOK", "PDNG")), "waiting", "sent", undefined],
  ["the amount or the payout's number alone", [entry(-10, detail("NOTPROVIDED")), entry(-10, detail("1")), entry(-10, detail("FFZZZZZ1"))], "unmatched unmatched unmatched", "sent", undefined],
])("a statement with %s", async (_case, entries, expected, status, kind) => {
  const { ids, outcomes, statuses, differences } = await openSentFile([10_00]);
  const text = statement(...entries).replaceAll("#", ids[0]);
  expect(await outcomes(text)).toBe(expected);
  expect(await outcomes(text)).not.toMatch(/paid|failed|returned/);
  expect(await statuses()).toBe(status);
  expect(await differences()).toEqual(kind ? [kind] : []);
});

test("an id with a slip in it matches no other payout", async () => {
  const { ids, outcomes } = await openSentFile([10_00, 10_00]);
  expect(
    await outcomes(statement(entry(-10, detail(ids[0].replace("1", "2"))))),
  ).toBe("unmatched");
});

test("an entry's details each have a line, and those without amounts must add up to it", async () => {
  const { ids, reply, outcomes } = await openSentFile();
  const bare = [detail(ids[0]), detail(ids[1])];
  expect(await outcomes(statement(entry(-31, ...bare)))).toBe(
    "differs differs",
  );
  const notification = element(
    "Envelope/Document/BkToCstmrDbtCdtNtfctn/Ntfctn",
    entry(-30, ...bare),
    entry(
      -45,
      detail(ids[2], element("AmtDtls/TxAmt", euros(40))),
      detail("RENT", euros(5)),
    ),
  );
  expect(
    (await reply(notification)).items.map(({ amount, outcome }) => [
      amount,
      outcome,
    ]),
  ).toEqual([
    [-10_00, "paid"],
    [-20_00, "paid"],
    [-40_00, "paid"],
    [-5_00, "unmatched"],
  ]);
});

test("a batch's debit pays the payouts that it adds up to, and one for a failed payout stays listed", async () => {
  const { bench, batchId, outcomes, statuses, differences } =
    await openSentFile();
  const debit = (amount: number) =>
    statement(entry(amount, element("Btch/PmtInfId", batchId)));
  await bench.one(failPayout, { id: 1, reason });
  expect(await outcomes(debit(-50))).toBe("differs");
  expect(await outcomes(debit(-60))).toBe("paid paid");
  expect(await outcomes(debit(-70))).toBe("differs known known");
  expect(await statuses()).toBe("failed paid paid");
  expect(await differences()).toEqual(["otherAmount", "debitedButFailed"]);
  await bench.one(settleDifference, { id: 2, reason });
  expect(await outcomes(debit(-70))).toBe("known known known");
});

test("returns above the threshold wait as one request, which one confirmation applies", async () => {
  const { bench, ids, reply, statuses } = await openSentFile(undefined, {
    secondPersonThreshold: 25_00,
  });
  const colleague = await bench.addStaff("FINANCE");
  const text = statement(
    entry(10, detail(ids[0], RETURN)),
    entry(20, detail(ids[1], RETURN)),
    entry(-40, detail(ids[2])),
  );
  expect(
    (await bench.call(previewBankReply, { files: [fileOf(text)] }))
      .needsSecondPerson,
  ).toBe(true);
  const [{ confirmationId: id, summary }] = (await reply(text)).items;
  expect(summary).toContain("return €30.00 from 2 payouts");
  expect((await reply(text)).items[0].confirmationId).toBe(id);
  expect(await statuses()).toBe("sent sent sent");
  await bench.one(confirmAction, { id }, colleague);
  expect(await statuses()).toBe("reversed reversed paid");
});

test("a bad or foreign file is named, and changes nothing", async () => {
  const { ids, reply, statuses } = await openSentFile();
  const good = entry(-10, detail(ids[0]));
  for (const [text, words] of [
    [statement(good, entry(-1.005)), "Row 2"],
    [`<!DOCTYPE Document>${statement(good)}`, "DOCTYPE"],
    [statement(good).slice(0, -20), "not valid XML"],
    [statement(good, "<a/>".repeat(1_100_000)), "limit"],
    [element("Document/CstmrCdtTrfInitn"), "not a bank's reply"],
  ] as const)
    expect((await refusalOf(reply(text))).message).toContain(words);
  expect(await statuses()).toBe("sent sent sent");
});

test("between the slices of a long reply the books are sound, and nothing else moves a payout", async () => {
  const { bench, ids, reply, wallet } = await openSentFile(
    Array(260).fill(1_00),
  );
  const text = statement(...ids.map((id) => entry(1, detail(id, RETURN))));
  bench.leavesJobs = true;
  await reply(text);
  expect(await codeOf(bench.one(failPayout, { id: 1, reason }))).toBe(
    "replyUnderWay",
  );
  expect(await codeOf(reply(text))).toBe("replyUnderWay");
  do expect(await verifyLedger(bench.db)).toEqual([]);
  while (await bench.runSlice());
  expect(await wallet()).toEqual([1000_00, 0]);
});
