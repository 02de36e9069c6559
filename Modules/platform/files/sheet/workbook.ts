import { posix } from "node:path";
import { newAllowance, tooMuch } from "#Modules/platform/files/allowance";
import type { UploadedFile } from "#Modules/platform/files/file";
import { walkXml, type XmlVisitor } from "#Modules/platform/files/xml";
import { LIMITS } from "#Modules/shared/api/limits";
import { TOP_ROWS, type Grid, type RowVisitor } from "./grid";
import {
  numberAsShown,
  styleCollector,
  unescaped,
  type Shown,
} from "./workbookCells";
import { notAWorkbook, openZip, type Zip } from "./zip";

// Workbook libraries build every cell before any limit can be checked, so the rows are streamed from the XML here.

interface Workbook {
  /** Those that are not hidden. */
  worksheets: { name?: string; path: string }[];
  /** Cells refer to these by number. */
  texts: string[];
  styles: Shown[];
  /** Old Macs count days from 1904. */
  epochDays: number;
}

const DAYS_TO_1904 = 1462;

/** Gathers a text's runs, without the guide to its pronunciation. */
function textGatherer(): Required<Pick<XmlVisitor, "open" | "close">> & {
  take(): string;
} {
  let gathered = "";
  let phonetic = false;
  return {
    open: (name) => (phonetic ||= name === "rPh"),
    close(name, text) {
      if (name === "rPh") phonetic = false;
      else if ((name === "t" || name === "v") && !phonetic) gathered += text;
      if (gathered.length > LIMITS.sheetRowCharacters)
        throw tooMuch(LIMITS.sheetRowCharacters, "characters in a cell");
    },
    take() {
      const text = gathered;
      gathered = "";
      return text;
    },
  };
}

function openWorkbook(file: UploadedFile, zip: Zip): Workbook {
  const workbook: Workbook = {
    worksheets: [],
    texts: [],
    styles: [],
    epochDays: 0,
  };
  const spend = newAllowance();
  function walk(path: string = "", visitor: XmlVisitor): void {
    const part = zip.read(path);
    if (!part) return;
    walkXml(file, part, {
      ...visitor,
      open(name, attributes) {
        if (name !== "t") spend("xmlParts", 1);
        visitor.open?.(name, attributes);
      },
    });
  }

  // By a part's id, and by its type.
  const paths = new Map<string | undefined, string>();
  walk("xl/_rels/workbook.xml.rels", {
    open(_name, { Id, Type = "", Target = "" }) {
      const path = posix.resolve("/xl", Target).slice(1);
      paths.set(Id, path).set(posix.basename(Type), path);
    },
  });
  walk("xl/workbook.xml", {
    open(tag, { name, state = "visible", date1904, ...rest }) {
      if (date1904 === "1" || date1904 === "true")
        workbook.epochDays = DAYS_TO_1904;
      if (tag !== "sheet" || state !== "visible") return;
      const id = Object.entries(rest).find(([key]) => key.endsWith(":id"))?.[1];
      workbook.worksheets.push({ name, path: paths.get(id) ?? "" });
    },
  });
  walk(paths.get("styles"), styleCollector(workbook.styles));
  const gatherer = textGatherer();
  walk(paths.get("sharedStrings") ?? "xl/sharedStrings.xml", {
    open: gatherer.open,
    close(name, run) {
      if (name !== "si") return gatherer.close(name, run);
      const text = unescaped(gatherer.take());
      spend("sheetCharacters", text.length);
      workbook.texts.push(text);
    },
  });
  return workbook;
}

/** `C7` is in column 2, counted from 0. */
function columnOf(address: string): number {
  let column = 0;
  for (let at = 0; address.charCodeAt(at) > 64; at++)
    column = column * 26 + address.charCodeAt(at) - 64;
  return column - 1;
}

function rowCollector(
  { texts, styles, epochDays }: Workbook,
  visit: RowVisitor,
  lastRow: number,
): XmlVisitor {
  const gatherer = textGatherer();
  let cells: string[] = [];
  let cell: Readonly<Record<string, string>> = {};
  let row = 0;
  let column = -1;
  let ended = false;
  let emptyCells = 0;

  function valueOf(stored: string): string {
    const { t: type = "n", s: style = 0 } = cell;
    if (type === "s") return (stored && texts[Number(stored)]) ?? "";
    if (type === "b") return stored && String(stored === "1");
    if (type !== "n") return unescaped(stored);
    return numberAsShown(stored, styles[Number(style)] ?? "number", epochDays);
  }

  return {
    open(name, attributes) {
      if (name === "c") {
        cell = attributes;
        column = attributes.r ? columnOf(attributes.r) : column + 1;
      } else if (name === "row") {
        row = Math.max(row + 1, parseInt(attributes.r ?? "") || 0);
        if (row > LIMITS.sheetLines) throw tooMuch(LIMITS.sheetLines, "lines");
        cells = [];
        column = -1;
      } else gatherer.open(name, attributes);
    },
    close(name, text) {
      if (name === "c") {
        const value = valueOf(gatherer.take());
        if (!value && ++emptyCells > LIMITS.sheetCells)
          throw tooMuch(LIMITS.sheetCells, "empty cells");
        if (value && column < LIMITS.sheetColumns) cells[column] = value;
      } else if (name === "row" && row <= lastRow)
        visit(
          Array.from(cells, (value = "") => value),
          row,
        );
      else if (name === "sheetData") ended = true;
      else gatherer.close(name, text);
    },
    isDone: () => ended || row > lastRow,
  };
}

export function workbookGrids(file: UploadedFile): Grid[] {
  const zip = openZip(file);
  const workbook = openWorkbook(file, zip);
  const { worksheets } = workbook;
  // One part under many names would be unpacked many times over.
  const parts = new Set(worksheets.map(({ path }) => path));
  if (parts.size === 0 || parts.size < worksheets.length)
    throw notAWorkbook(file);
  return worksheets.map(({ name, path }) => {
    const part = zip.read(path);
    if (!part) throw notAWorkbook(file);
    const walkRows = (visit: RowVisitor, lastRow: number = Infinity): void =>
      walkXml(file, part, {
        ...rowCollector(workbook, visit, lastRow),
        pacedBy: "row",
      });
    const top = Array.from({ length: TOP_ROWS }, (): string[] => []);
    walkRows((cells, row) => (top[row - 1] = cells), TOP_ROWS);
    return {
      worksheet: name ?? path,
      top,
      eachRow: (fromRow, visit) =>
        walkRows((cells, row) => row >= fromRow && visit(cells, row)),
    };
  });
}
