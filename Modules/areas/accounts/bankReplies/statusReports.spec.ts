import { expect, test } from "@jest/globals";
import { readPayout } from "#Modules/areas/accounts/lists/payouts";
import {
  detail,
  element,
  entry,
  euros,
  openSentFile,
  statement,
} from "#testing/bank";

/** From words such as `RJCT AC04`. */
function status(name: string, words: string) {
  const [code, reason] = words.split(" ");
  return (
    (code && element(name, code)) +
    (reason ? element("StsRsnInf/Rsn/Cd", reason) : "")
  );
}

const transaction = (id: string, words: string, more = "") =>
  element(
    "TxInfAndSts",
    element("OrgnlEndToEndId", id),
    status("TxSts", words),
    more,
  );

const batch = (id: string, words: string, ...transactions: string[]) =>
  element(
    "OrgnlPmtInfAndSts",
    element("OrgnlPmtInfId", id),
    status("PmtInfSts", words),
    ...transactions,
  );

const report = (id: string, words: string, ...batches: string[]) =>
  element(
    "Document/CstmrPmtStsRpt",
    element(
      "OrgnlGrpInfAndSts",
      element("OrgnlMsgId", id),
      status("GrpSts", words),
    ),
    ...batches,
  );

// prettier-ignore
test.each([
  // The file, its batch, its first transaction, and then the outcomes and statuses.
  ["RJCT FF01", null,   null,        "failed failed failed",    "failed failed failed"],
  ["RJCT DU01", null,   null,        "differs differs differs", "sent sent sent"],
  ["RJCT DU01", "RJCT", "RJCT NARR", "differs differs differs", "sent sent sent"],
  ["ACSC",      null,   null,        "paid paid paid",          "paid paid paid"],
  ["ACTC",      "ACCP", "ACSP",      "waiting waiting waiting", "sent sent sent"],
  ["ACTC",      "RJCT", "ACCC",      "paid failed failed",      "paid failed failed"],
  ["RJCT",      "PDNG", null,        "waiting waiting waiting", "sent sent sent"],
  ["RJCT",      "",     "ACSP",      "waiting failed failed",   "sent failed failed"],
  ["PART",      "PART", "RJCT AC04", "failed waiting waiting",  "failed sent sent"],
  ["",          "ACSC", "RJCT AM05", "differs paid paid",       "sent paid paid"],
  ["",          "RJCT", "",          "failed failed failed",    "failed failed failed"],
])("a report of %j, %j and %j gives %s", async (ofFile, ofBatch, ofFirst, expected, after) => {
  const { ids, batchId, messageId, outcomes, statuses, differences } = await openSentFile();
  const inner = ofFirst === null ? "" : transaction(ids[0], ofFirst);
  const text = report(messageId, ofFile, ofBatch === null ? "" : batch(batchId, ofBatch, inner));
  expect(await outcomes(text)).toBe(expected);
  expect(await outcomes(text)).toBe(expected.replace(/paid|failed/g, "known"));
  expect(await statuses()).toBe(after);
  expect([...new Set(await differences())]).toEqual(expected.includes("differs") ? ["duplicate"] : []);
});

test("a rejection covers no payout that another part of the report may be about", async () => {
  const { ids, batchId, messageId, reply, statuses } = await openSentFile();
  await reply(
    report(
      messageId,
      "",
      batch(batchId, "RJCT", transaction("NOTPROVIDED", "ACSP")),
    ),
  );
  await reply(report(messageId, "PART", batch("THEIRS-1", "RJCT")));
  expect(await statuses()).toBe("sent sent sent");
  const blocks = [
    batch(batchId, "RJCT", transaction(ids[0], "")),
    batch(batchId, "ACCP", transaction(ids[1], "")),
  ];
  await reply(report(messageId, "", ...blocks));
  expect(await statuses()).toBe("failed sent sent");
});

test("a failed payout has the bank's reason, and what is paid or of another amount is not failed", async () => {
  const { bench, ids, batchId, outcomes, differences, wallet } =
    await openSentFile();
  const other = element("OrgnlTxRef/Amt", euros(41, "InstdAmt"));
  const rejections = ids.map((id, index) =>
    transaction(id, "RJCT AC04", index === 2 ? other : ""),
  );
  expect(
    await outcomes(
      report("", "", batch(batchId, "", ...rejections)),
      statement(entry(-20, detail(ids[1]))),
    ),
  ).toBe("failed differs differs paid");
  expect(await differences()).toEqual(["rejectedButPaid", "otherAmount"]);
  expect(await wallet()).toEqual([940_00, 40_00]);
  const reason = "The account is closed (AC04)";
  const { bankReason, history } = await bench.one(readPayout, { id: 1 });
  expect([bankReason, history.at(-1).reason]).toEqual([reason, reason]);
});

test("a statement adds the reference and the day that a report did not give", async () => {
  const { ids, messageId, reply, outcomes, payouts } = await openSentFile();
  await reply(report(messageId, "ACSC"));
  expect(await outcomes(statement(entry(-10, detail(ids[0]))))).toBe("known");
  expect((await payouts()).slice(0, 2)).toMatchObject([
    { reference: "ENTRY", paidOn: "2025-07-31" },
    { reference: ids[1], paidOn: null },
  ]);
});
