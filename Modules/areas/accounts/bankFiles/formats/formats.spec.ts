import { readFileSync } from "node:fs";
import { expect, test } from "@jest/globals";
import { validateXML } from "xmllint-wasm";
import {
  createBankAccount,
  editBankAccount,
} from "#Modules/areas/accounts/bankFiles/bankAccounts";
import { storedBankFile } from "#Modules/areas/accounts/bankFiles/contents";
import {
  makeBankFile,
  previewBankFiles,
} from "#Modules/areas/accounts/bankFiles/making";
import { readPayout } from "#Modules/areas/accounts/lists/payouts";
import { elementsAt, readXml } from "#Modules/platform/files/xml";
import { openAccounts } from "#testing/accounts";
import { EURO_ACCOUNT, IBAN } from "#testing/bank";
import { PUBLIC_DATA_DIR } from "#testing/publicData";
import { fileOf } from "#testing/uploads";
import { codeOf, refusalOf } from "#testing/workbench";

const DESTINATIONS = [
  IBAN,
  "SA0380000000608010167519",
  "HDFC0001234 000401234567",
  "60-16-13 01234567",
  "asha@bank",
  "+919700012345",
  "my hdfc account",
];
const NAME = '=Zoë <b> & "O\'Neil";';

/** A file from that account, with a payout of 10.50 pending to each kind of destination. */
async function fileFrom(values: any, name = NAME) {
  const account = { ...EURO_ACCOUNT, ...values };
  const { bench, addPayout, changeUser } = await openAccounts({
    currency: account.currency,
    balance: 500_00,
  });
  await changeUser({ name });
  for (const destination of DESTINATIONS)
    await addPayout(10_50, { destination });
  const { id } = await bench.one(createBankAccount, account);
  const [{ count, amount, skippedFor }] = (await bench.one(previewBankFiles))
    .bankAccounts;
  const file = await bench.one(makeBankFile, { bankAccountId: id });
  expect(file).toMatchObject({ count, amount, skippedFor });
  return {
    bench,
    text: String(await storedBankFile(bench, file.id)),
    leftOut: Object.fromEntries(
      skippedFor.map(({ reason, ids }) => [reason, ids]),
    ),
  };
}

const textsIn = (xml: string, path: string) =>
  elementsAt(readXml(fileOf(xml)), `CstmrCdtTrfInitn/${path}`).map(
    ({ text }) => text,
  );

test("a SEPA file keeps names as text, and says why it leaves each other payout out", async () => {
  const { bench, text, leftOut } = await fileFrom({});
  expect(leftOut).toEqual({
    outsideSepa: [2, 3, 4],
    otherKind: [5, 6],
    byHand: [7],
  });
  const { endToEndId } = await bench.one(readPayout, { id: 1 });
  expect(
    ["PmtId/EndToEndId", "Cdtr/Nm", "CdtrAcct/Id/IBAN", "Amt/InstdAmt"].flatMap(
      (path) => textsIn(text, `PmtInf/CdtTrfTxInf/${path}`),
    ),
  ).toEqual([endToEndId, NAME, IBAN, "10.50"]);
  expect((await bench.one(readPayout, { id: 7 })).status).toBe("pending");
});

test("outside SEPA a file also carries accounts with their branch codes", async () => {
  const { text } = await fileFrom({ currency: "INR" });
  expect(textsIn(text, "GrpHdr/CtrlSum")).toEqual(["42.00"]);
  expect(textsIn(text, "PmtInf/CdtTrfTxInf/CdtrAcct/Id/Othr/Id")).toEqual([
    "000401234567",
    "01234567",
  ]);
  expect(
    textsIn(text, "PmtInf/CdtTrfTxInf/CdtrAgt/FinInstnId/ClrSysMmbId/MmbId"),
  ).toEqual(["HDFC0001234", "601613"]);
});

test("a CSV has the columns that staff chose, and only the payouts that fit them", async () => {
  const columns = [
    "text",
    "accountNumber",
    "ifsc",
    "name",
    "amount",
    "date",
    "endToEndId",
  ].map((content, index) => ({
    content,
    heading: `H${index}`,
    text: "NEFT",
  }));
  const { bench, text, leftOut } = await fileFrom({
    format: "csv",
    csvLayout: {
      columns,
      separator: "semicolon",
      decimalMark: "comma",
      datePattern: "DD-MMM-YYYY",
    },
  });
  const { endToEndId } = await bench.one(readPayout, { id: 3 });
  expect(text).toBe(
    `H0;H1;H2;H3;H4;H5;H6\r\nNEFT;000401234567;HDFC0001234;"'=Zoë <b> & ""O'Neil"";";10,50;01-Aug-2025;${endToEndId}\r\n`,
  );
  expect(leftOut).toEqual({ otherKind: [1, 2, 4, 5, 6], byHand: [7] });
});

test("an account is refused while its files would be of no use", async () => {
  const { bench, leftOut } = await fileFrom({ format: "csv", iban: null });
  expect(leftOut).toEqual({ byHand: [7] });
  for (const [values, name] of [
    [{ format: "pain.001.001.03" }, "iban"],
    [{ iban: "NL91ABNA0417164301" }, "iban"],
    [{ bic: "ABNA" }, "bic"],
    [
      { csvLayout: { columns: [{ content: "amount", heading: "Sum" }] } },
      "csvLayout.columns",
    ],
  ] as const)
    expect(
      Object.keys(
        (await refusalOf(bench.one(editBankAccount, { id: 1, ...values })))
          .fields!,
      ),
    ).toEqual([name]);
  expect(
    await codeOf(bench.one(editBankAccount, { id: 1, currency: "GBP" })),
  ).toBe("currencyFrozen");
  expect(
    await codeOf(
      bench.one(makeBankFile, { bankAccountId: 1, currency: "GBP" }),
    ),
  ).toBe("invalid");
});

(PUBLIC_DATA_DIR ? test : test.skip).each([
  "pain.001.001.03",
  "pain.001.001.09",
])("%s is valid against its schema", async (format) => {
  const xml = [];
  for (const [values, name] of [
    [{ bic: "abnanl2a" }, NAME],
    [{ currency: "KWD" }, "\u0001\uFFFF"],
    [
      {
        currency: "JPY",
        iban: null,
        accountNumber: "007",
        branchCode: "HDFC0000001",
        bic: "HDFCINBBXXX",
      },
      "आशा\n😀".repeat(40),
    ],
  ] as const) {
    const { text } = await fileFrom({ format, ...values }, name);
    xml.push({ fileName: `${xml.length}.xml`, contents: text });
  }
  const schema = readFileSync(
    `${PUBLIC_DATA_DIR}/iso20022/${format}.xsd`,
    "utf8",
  );
  expect(await validateXML({ xml, schema })).toMatchObject({
    valid: true,
    errors: [],
  });
  const spoiled = xml[0]!.contents.replaceAll("PmtMtd", "Method");
  expect((await validateXML({ xml: spoiled, schema })).valid).toBe(false);
});
