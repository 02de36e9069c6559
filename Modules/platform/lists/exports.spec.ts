import { buffer } from "node:stream/consumers";
import { expect, test } from "@jest/globals";
import { parse } from "csv-parse/sync";
import ExcelJS from "exceljs";
import { workbookGrids } from "#Modules/platform/files/sheet/workbook";
import { fileOf } from "#testing/uploads";
import { csvChunks } from "./csv";
import { sheetOf } from "./sheet";
import { xlsxChunks } from "./xlsx";

const HEADINGS = ["Text", "Amount", "Time (Asia/Kolkata)"];
const sheetWith = (...batches: any[][]) =>
  sheetOf(
    [
      { header: "Text", value: (row) => row.text },
      {
        header: "Amount",
        amount: (row) => row.amount ?? null,
        currency: (row) => row.currency,
      },
      { header: "Time", time: (row) => row.time },
    ],
    batches,
    "Asia/Kolkata",
  );

async function readBack(chunks: AsyncIterable<Buffer>) {
  const { worksheets } = await new ExcelJS.Workbook().xlsx.load(
    await buffer(chunks),
  );
  return worksheets;
}

const cellsOf = (worksheet: ExcelJS.Worksheet, column: number) =>
  worksheet
    .getRows(2, worksheet.rowCount - 1)!
    .map((row) => row.getCell(column));

test("in an Excel file, text keeps every digit and is never a formula", async () => {
  const texts = [
    "000401234567",
    "12345678901234567890",
    "+919876543210",
    "1E5",
    "=1+1",
    "@SUM(A1)",
    "#N/A",
    " <b>&amp; ",
    "प्रिया 🏆",
    "one\r\ntwo\u0007\uffff",
    "_x0041_",
  ];
  const [worksheet] = await readBack(
    xlsxChunks(sheetWith(texts.map((text) => ({ text })))),
  );
  expect(
    cellsOf(worksheet, 1).map(({ text, numFmt, formula }) => [
      text,
      numFmt,
      formula,
    ]),
  ).toEqual(texts.map((text) => [text, "@", undefined]));
});

test("in an Excel file, amounts and times are numbers, as the currency and the zone show them", async () => {
  const [worksheet] = await readBack(
    xlsxChunks(
      sheetWith([
        { amount: -49_50, currency: "INR", time: "2025-08-01T20:00:07.000Z" },
        { amount: 999_999_999_999, currency: "KWD" },
        { amount: 0, currency: "JPY" },
      ]),
    ),
  );
  expect(
    cellsOf(worksheet, 2).map(({ value, numFmt }) => [value, numFmt]),
  ).toEqual([
    [-49.5, "#,##0.00"],
    [999_999_999.999, "#,##0.000"],
    [0, "#,##0"],
  ]);
  expect(worksheet.getCell("C2").value).toEqual(
    new Date("2025-08-02T01:30:07Z"),
  );
});

test("rows past a worksheet's limit go on in the next, and text past a cell's is marked as cut", async () => {
  const rows = ["a", "b", "c", "d".repeat(40_000)].map((text) => ({ text }));
  const worksheets = await readBack(
    xlsxChunks(sheetWith(rows.slice(0, 3), rows.slice(3)), 3),
  );
  expect(
    worksheets.map((worksheet) =>
      cellsOf(worksheet, 1).map(({ text }) => text),
    ),
  ).toEqual([
    ["a", "b"],
    ["c", `${"d".repeat(32_766)}…`],
  ]);
  expect(worksheets[1].getCell("A1").text).toBe("Text");
});

test("the console's own imports read an Excel export", async () => {
  const row = { text: "000401234567", amount: 1234_56, currency: "INR" };
  const bytes = await buffer(xlsxChunks(sheetWith([row])));
  const [{ top }] = workbookGrids(fileOf(bytes));
  expect(top.flat().filter(Boolean)).toEqual([
    ...HEADINGS,
    "000401234567",
    "1234.56",
  ]);
});

test("an Excel file of no rows has its headings", async () => {
  const [worksheet] = await readBack(xlsxChunks(sheetWith([])));
  expect(worksheet.getSheetValues().flat()).toEqual(HEADINGS);
});

test("in a CSV file, no text breaks a row or runs as a formula", async () => {
  const rows = ["a\nb", "a\rb", 'a,"b"', "-1"].map((text) => ({
    text,
    amount: -5,
    currency: "GBP",
  }));
  const file = await buffer(csvChunks(sheetWith([], rows)));
  expect(
    parse(file, { bom: true, record_delimiter: ["\r\n", "\n", "\r"] }),
  ).toEqual([
    HEADINGS,
    ...["a\nb", "a\rb", 'a,"b"', "'-1"].map((text) => [text, "-0.05", ""]),
  ]);
});
