import { expect, test } from "@jest/globals";
import { openSentFile } from "#testing/bank";
import { fileOf, workbookOf, worksheetRow } from "#testing/uploads";
import { refusalOf } from "#testing/workbench";
import { importBankReply } from "./importReply";

const filled = (sheet: string, ids: string[]) =>
  sheet.replace(/#(\d)/g, (_mark, place) => ids[place - 1]!);

// prettier-ignore
test.each([
  ["a report", "Report\n\nCustomer Ref No;Amount;Status;UTR;Remarks\n#1;10,00;SUCCESS;007;\n#2;20,00;Rejected;-;AC04\n#3;40,00;Accepted;;", "paid failed waiting"],
  ["a plain list", "Payout id,Name,Status,Reference\n1,Asha,paid,007\n2,Asha,returned,\n9,Ben,paid,008", "paid returned unmatched"],
  ["a statement", "Narration,Chq/Ref No,Withdrawal Amt,Deposit Amt\nNEFT-#1-ASHA,007,10.00,0.00\nNEFT RETURN #2,008,,20.00\nFrom #3,009,,40.00\nRent,010,5.00,", "paid returned differs unmatched"],
  ["signed amounts", "Description,Bank reference,State,Amount\n#1,007,Completed,-10\n#2,008,Completed,20", "paid differs"],
  ["doubts", "End-to-end id,Status,Amount,Currency,UTR,Reason\n#1,paid,10,eur,007,\n#2,failed,20,EUR,,Duplicate file\n#3,paid,40,GBP,009,", "paid differs differs"],
])("a sheet with %s", async (_case, sheet, expected) => {
  const { ids, outcomes, payouts } = await openSentFile();
  expect(await outcomes(filled(sheet, ids))).toBe(expected);
  expect((await payouts())[0]).toMatchObject({ status: "paid", reference: "007" });
});

test.each(["Reference,Status\n#1,Processed", "End-to-end id,Amount\n#1,10.00"])(
  "staff say what %j means",
  async (sheet) => {
    const { bench, ids, statuses } = await openSentFile([10_00]);
    const files = [fileOf(filled(sheet, ids))];
    const { code, questions } = await refusalOf(
      bench.call(importBankReply, { files }),
    );
    expect([code, questions![0]!.choices[0]!.id]).toEqual([
      "needsAnswers",
      "waiting",
    ]);
    await bench.call(importBankReply, {
      files,
      answers: { [questions![0]!.key]: "paid" },
    });
    expect(await statuses()).toBe("paid");
  },
);

test("a bad row is named and stops the whole sheet, which a workbook may be too", async () => {
  const { ids, reply, statuses } = await openSentFile();
  const workbook = (amount: string, reference: string) =>
    workbookOf({
      Reply:
        worksheetRow("End-to-end id", "Status", "Amount", "UTR") +
        worksheetRow(ids[0], "Paid", "10", "007") +
        worksheetRow(ids[1], "Paid", amount, reference),
    });
  for (const file of [
    workbook("twenty", "008"),
    workbook("", "008"),
    workbook("20", "4.01E+11"),
  ])
    expect(Object.keys((await refusalOf(reply(file))).fields!)).toEqual([
      "row 3",
    ]);
  expect(await statuses()).toBe("sent sent sent");
  await reply(workbook("20", "008"));
  expect(await statuses()).toBe("paid paid sent");
});
