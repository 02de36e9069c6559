import { expect, test } from "@jest/globals";
import { z } from "zod";
import { confirmAction } from "#Modules/areas/confirmations/decide";
import { insertRow } from "#Modules/platform/operations/rows";
import { LIMITS } from "#Modules/shared/api/limits";
import { fileOf, workbookOf } from "#testing/uploads";
import { openWorkbench, refusalOf } from "#testing/workbench";
import { defineImport } from "./defineImport";
import { readSheet } from "./sheet/readSheet";

const [importLeagues, previewLeagues] = defineImport({
  name: "test",
  summary: "",
  area: "dff.matches",
  input: z.object({}),
  blank: { added: 0 },
  async run(context, _input, upload) {
    const { rows } = readSheet(upload, upload.files[0]!, {
      kind: "test",
      columns: { name: { label: "Name", headings: ["name"], required: true } },
    });
    for (const { cells } of rows)
      await insertRow(context, "leagues", {
        name: cells.name!,
        timeZone: "UTC",
        feed: "matchFile",
      });
    context.emit({ channel: "Fixture", data: { id: null } });
    await context.needSecondPerson({
      subject: { kind: "game", id: 1 },
      summary: "Add leagues",
      link: "/",
    });
    return { added: rows.length };
  },
});

async function withImport() {
  const bench = await openWorkbench();
  bench.engine.operations = new Map([
    ...bench.engine.operations,
    [importLeagues.name, importLeagues],
  ]);
  return bench;
}

test("a preview gives the import's answer, and leaves no row, audit row or event", async () => {
  const bench = await withImport();
  const input = { files: [fileOf("name\nCoast\nHills")] };
  const previewed = await bench.one(previewLeagues, input);
  expect([
    await bench.rows("leagues"),
    await bench.rows("auditLog"),
    bench.events,
  ]).toEqual([[], [], []]);
  expect(await bench.one(importLeagues, input)).toEqual({
    ...previewed,
    added: 2,
  });
});

test("an unknown column is asked about once", async () => {
  const bench = await withImport();
  const files = [fileOf("Land,Liga\nEngland,Coast")];
  const { code, questions } = await refusalOf(
    bench.one(importLeagues, { files }),
  );
  expect(code).toBe("needsAnswers");
  expect(await bench.one(previewLeagues, { files })).toMatchObject({
    added: 0,
    stopped: true,
    questions,
    sheets: [{ headings: ["Land", "Liga"], firstRows: [["England", "Coast"]] }],
  });
  await bench.one(importLeagues, {
    files,
    answers: { [questions![0]!.key]: 2 },
  });
  await bench.one(importLeagues, { files: [fileOf("LAND;LIGA\nWales;Hills")] });
  expect(await bench.rows("leagues")).toMatchObject([
    { name: "Coast" },
    { name: "Hills" },
  ]);
});

test("a request for a second person keeps the files until it is decided", async () => {
  const bench = await withImport();
  const colleague = await bench.addStaff("SUPER_ADMIN");
  const { confirmationId } = await bench.one(importLeagues, {
    files: [fileOf("name\nCôte")],
  });
  await bench.one(confirmAction, { id: confirmationId }, colleague);
  expect(await bench.rows("leagues")).toMatchObject([{ name: "Côte" }]);
  expect((await bench.rows("heldActions"))[0].input).toEqual({
    files: [],
    answers: {},
  });
});

/** A workbook whose first part, its worksheet, declares that size. */
function declaring(size: number) {
  const workbook = workbookOf({ A: "<row/>".repeat(1000) });
  workbook.writeUInt32LE(size, workbook.lastIndexOf("xl/A.xml") - 22);
  return workbook;
}

test.each([
  [
    "JSON objects",
    () => [`{"matches":[${"{},".repeat(LIMITS.jsonObjects)}{}]}`],
  ],
  [
    "JSON objects",
    () => Array(3).fill(`[${"{},".repeat(LIMITS.jsonObjects / 2)}{}]`),
  ],
  ["JSON values", () => [`[${"0,".repeat(LIMITS.jsonValues + 1)}0]`]],
  [
    "field names",
    () => [
      `{${Array.from({ length: LIMITS.jsonNames + 1 }, (_, at) => `"${at}":0`)}}`,
    ],
  ],
  ["XML elements", () => [`<a>${"<b/>".repeat(LIMITS.xmlParts)}</a>`]],
  ["lines", () => ["\n".repeat(LIMITS.sheetLines + 1)]],
  ["once unpacked", () => [declaring(LIMITS.unpackedBytes)]],
  ["not a whole .xlsx", () => [declaring(10)]],
])("what would fill the memory is refused: %s", async (words, contents) => {
  const bench = await withImport();
  const files = contents().map((content) => fileOf(content));
  expect(
    (await refusalOf(bench.one(previewLeagues, { files }))).message,
  ).toContain(words);
});
