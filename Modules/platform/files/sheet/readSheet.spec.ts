import { beforeEach, expect, test } from "@jest/globals";
import { openUpload, ReadingStopped } from "#Modules/platform/files/upload";
import { fileOf, workbookOf, worksheetRow } from "#testing/uploads";
import { openWorkbench, refusalOf } from "#testing/workbench";
import { dateReader, readTime, toInstant } from "./dates";
import { fullName, nameColumns } from "./names";
import { amountReader } from "./numbers";
import { readSheet } from "./readSheet";

const LAYOUT = {
  kind: "test",
  columns: {
    ...nameColumns(),
    amount: { label: "Amount", headings: ["amount", "sum"], required: true },
    date: { label: "Date", headings: ["date"] },
    account: { label: "Account", headings: ["account"], exact: true },
  },
};

let bench: any;
beforeEach(async () => void (bench ??= await openWorkbench()));

async function read(content: string | Buffer, answers = {}, currency = "INR") {
  const file = fileOf(content);
  const upload = await openUpload(bench, [file], answers, true);
  try {
    const sheet = readSheet(upload, file, LAYOUT);
    const readAmount = amountReader(upload, sheet, "amount");
    const readDate = dateReader(upload, sheet, "date");
    const rows = sheet.map(({ cells }) => ({
      name: fullName(cells),
      amount: readAmount(cells.amount, currency),
      at: cells.date && toInstant(readDate(cells.date), "Europe/London"),
      account: cells.account,
    }));
    return { rows, ...upload.findings };
  } catch (error) {
    if (!(error instanceof ReadingStopped)) throw error;
    return { rows: [], ...upload.findings };
  }
}

const amounts = (...cells: string[]) =>
  ["name\tamount", ...cells.map((cell) => `A\t${cell}`)].join("\n");
const dates = (...cells: string[]) =>
  ["name\tamount\tdate", ...cells.map((cell) => `A\t1\t${cell}`)].join("\n");

test.each(
  Object.entries({
    commas: "name,amount\nJosé Lima,8.5\nAdam Roe,10\n",
    "semicolons and decimal commas":
      "name;amount\r\nJosé Lima;8,5\r\nAdam Roe;10,00",
    "tabs and mixed line ends": "name\tamount\rJosé Lima\t8,5\nAdam Roe\t10",
    "quoted decimal commas":
      '\ufeff"name","amount"\n"José Lima", "8,5"\nAdam Roe,10',
    "a mark, a title and empty rows":
      "\ufeffName, men, 2025;\n;\nName;Amount\n\nJosé Lima;8,5\n;\nAdam Roe;10\n;\n",
    "padding and loose accents":
      ", NAME ,Amount (INR),\n, Jose\u0301\u00a0 Lima , 8.50 ,\n,Adam Roe,₹10,,",
    "repeated headings and a total":
      "sep=;\nname;amount\nJosé Lima;8.5\nname;amount\nAdam Roe;10\nTotal;18.5",
    "names in two columns":
      "first_name,Surname,Sum\nJosé,Lima,8.5\nAdam,Roe,10",
    "a name beside a surname":
      "Name,Surname,Sum\nJosé,Lima,8.5\nAdam Roe,Roe,10",
  }),
)("a sheet with %s gives the same rows", async (_form, text) => {
  expect(await read(text)).toMatchObject({
    badRows: [],
    rows: [
      { name: "José Lima", amount: 850 },
      { name: "Adam Roe", amount: 1000 },
    ],
  });
});

test.each([
  ["1,234.50", 123450],
  ["1.234,5", 123450],
  ["1\u00a0234,50", 123450],
  ["1'234.50", 123450],
  ["1,00,000", 10000000],
  ["Rs. 500/-", 50000],
  ["Rs.500", 50000],
  ["500/-", 50000],
  ["19.99 INR", 1999],
  [".5", 50],
  ["−49.50", -4950],
  ["(₹49.50)", -4950],
  ["49.50-", -4950],
  ["₹-49.50", -4950],
  ["49.50 Dr", -4950],
  ["49.50 Cr", 4950],
  ["1.2345E+03", 123450],
  ["2.550E+01", 2550],
  ["１２", 1200],
  ["12.5000", 1250],
])("the amount %s is %i minor units", async (cell, amount) => {
  expect((await read(amounts(cell))).rows).toMatchObject([{ amount }]);
});

test("the rupiah's code is no debit", async () => {
  expect((await read(amounts("500 IDR"), {}, "IDR")).rows).toMatchObject([
    { amount: 50000 },
  ]);
});

test.each([
  "$5",
  "about 5",
  "n/a",
  "#REF!",
  "1,2,3",
  "0.005",
  "5-6",
  "1e30",
  "5k",
])("%s is no amount in rupees", async (cell) => {
  expect((await read(amounts(cell))).badRows).toMatchObject([
    { row: 2, problem: expect.stringContaining(cell) },
  ]);
});

test("1.500 follows the column's other amounts, or else is a question", async () => {
  expect((await read(amounts("1.500", "2,50"))).rows[0]!.amount).toBe(150000);
  const { questions } = await read(amounts("1.500", "7"));
  expect(questions).toMatchObject([{ kind: "decimalMark", name: "1.500" }]);
  const answered = await read(amounts("1.500", "7"), {
    [questions[0]!.key]: "point",
  });
  expect(answered.rows[0]!.amount).toBe(150);
});

test.each([
  "2027-08-15 20:00",
  "2027-08-15T19:00:00.000Z",
  "2027-08-16T00:30:00+05:30",
  "2027/08/15 15:00 UTC-4",
  "15/08/2027 20:00",
  "8/15/27 8:00 PM",
  "15.08.2027 20:00:00",
  "15-Aug-27 8pm",
  "Sunday, August 15th, 2027 at 8:00 p.m.",
  "Sun 15 Aug 2027, 20:00",
  "46614.8333333333",
  "1818356400",
])("%s is eight on a London evening", async (cell) => {
  expect((await read(dates(cell))).rows).toMatchObject([
    { at: "2027-08-15T19:00:00.000Z" },
  ]);
});

test.each([
  "30/02/2027",
  "2027-13-01",
  "15 Aug",
  "15/08/2027 25:00",
  "15/08/2027 20:00 IST",
  "soon",
])("%s is no date", async (cell) => {
  expect((await read(dates(cell))).badRows[0]!.problem).toContain(
    "is not a date",
  );
});

test("day and month follow the column's other dates, or else are a question", async () => {
  expect((await read(dates("01/02/2027", "1/13/2027"))).rows[0]!.at).toMatch(
    /^2027-01-02/,
  );
  const sheet = dates("03/03/2027", "01/02/2027");
  const { questions } = await read(sheet);
  expect(questions).toMatchObject([
    {
      kind: "dateOrder",
      choices: [
        { name: "1 Feb 2027: day first" },
        { name: "2 Jan 2027: month first" },
      ],
    },
  ]);
  expect(
    (await read(sheet, { [questions[0]!.key]: "dayFirst" })).rows[1]!.at,
  ).toMatch(/^2027-02-01/);
});

test("times are read as people write them", () => {
  expect(["15:00", "15.00", "3 PM", "15h00", "12:05 am"].map(readTime)).toEqual(
    [...Array(4).fill("15:00:00"), "00:05:00"],
  );
  expect(() => readTime("15")).toThrow("is not a time");
});

test("long digits stay exact, and rounded ones are a bad row", async () => {
  const { rows, badRows } = await read(
    `name,amount,account\nA,1,000401234567\nB,1,="007"\nC,1,'+919700012345\nD,1,4.01235E+11`,
  );
  expect(rows.map(({ account }) => account)).toEqual([
    "000401234567",
    "007",
    "+919700012345",
  ]);
  expect(badRows).toMatchObject([{ row: 5, name: "D" }]);
});

test("a quotation mark left open cannot swallow rows unnoticed", async () => {
  const { badRows } = await read('name,amount\n"A,1\nB,2\n"C",3');
  expect(badRows).toMatchObject([
    { row: 2, problem: expect.stringContaining("quotation mark") },
  ]);
});

test("a workbook's cells are read as it shows them", async () => {
  const workbook = workbookOf(
    {
      Notes: worksheetRow("Read me"),
      Data: `${worksheetRow("Name", "Note", "Amount", "Date", "Account")}
        <row r="4"><c r="A4" t="s"><v>0</v></c><c r="C4"><f>A1+1</f><v>1.1000000000000001</v></c>
        <c r="D4" s="1"><v>46419.5</v></c><c r="E4"><v>12345678901234567891</v></c></row>
        <row r="9"><c r="A9" t="s"><v>0</v></c><c r="C9" t="e"><v>#N/A</v></c></row>`,
    },
    {
      sharedStrings:
        "<sst><si><r><t>Jo </t></r><r><t>&amp; Al_x000D_</t></r><rPh><t>x</t></rPh></si></sst>",
      styles: `<s><numFmt numFmtId="164" formatCode="mm/dd/yy"/><cellStyleXfs><xf/></cellStyleXfs>
        <cellXfs><xf numFmtId="0"/><xf numFmtId="164"/></cellXfs></s>`,
    },
  );
  expect(await read(workbook)).toMatchObject({
    rows: [
      {
        name: "Jo & Al",
        amount: 110,
        at: "2027-02-01T12:00:00.000Z",
        account: "12345678901234567891",
      },
    ],
    badRows: [{ row: 9 }],
  });
});

test("of two worksheets that fit, staff choose one", async () => {
  const table = (name: string) =>
    worksheetRow("Name", "Amount") + worksheetRow(name, "1");
  const workbook = workbookOf({ May: table("A"), June: table("B") });
  const { questions } = await read(workbook);
  expect(
    (await read(workbook, { [questions[0]!.key]: "June" })).rows,
  ).toMatchObject([{ name: "B" }]);
});

test("two columns that mean the same are a question", async () => {
  expect((await read("Name,Amount,Sum\nA,1,2")).questions).toMatchObject([
    {
      kind: "column",
      name: "Amount",
      choices: [{ id: 2 }, { id: 3 }, { id: 1 }],
    },
  ]);
});

test.each([
  ["no headings", "José Lima,8.5", '"Name" and "Amount"'],
  ["nothing", "", "row of headings"],
  ["no rows", "name,amount\n,\n", "no rows"],
  ["Windows-1252", Buffer.from("name,amount\nJosé,1", "latin1"), '"CSV UTF-8"'],
  ["UTF-16", Buffer.from("\ufeffname,amount\nA,1", "utf16le"), '"CSV UTF-8"'],
  [
    "half a workbook",
    workbookOf({ A: "" }).subarray(0, 99),
    "not a whole .xlsx",
  ],
])("a file with %s is refused", async (_fault, content, words) => {
  expect((await refusalOf(read(content))).message).toContain(words);
});

test("a long sheet gives each row once, under its own number", async () => {
  const { rows, badRows } = await read(
    `Title\n\nname,amount${'\n"A\nB",1\n'.repeat(60)}C,x`,
  );
  expect(rows).toHaveLength(60);
  expect(badRows).toMatchObject([{ row: 123 }]);
});

test.each(["\n", ",\r\n", " \n"])(
  "a million rows of %j are passed over at the end, and refused among others",
  async (empty) => {
    const sheet = `name,amount\nA,1\n${empty.repeat(1_000_000)}`;
    expect((await read(sheet)).rows).toHaveLength(1);
    expect((await refusalOf(read(`${sheet}B,2`))).message).toContain(
      "10,000 empty rows",
    );
  },
);

test("a long sheet may have an empty row after each of the others", async () => {
  const { rows } = await read(`name,amount${"\r\r\nA,1".repeat(11_000)}`);
  expect(rows).toHaveLength(11_000);
});

test.each([",", "x"])("an endless row of %j is a bad one", async (mark) => {
  const { badRows } = await read(
    `name,amount\nA,1\n\nB${mark.repeat(250_000)}2`,
  );
  expect(badRows).toMatchObject([
    { row: 4, problem: expect.stringContaining("too long") },
  ]);
});
