import Papa from "papaparse";
import { LIMITS } from "#Modules/shared/api/limits";
import { refusal, type Refusal } from "#Modules/shared/api/refusal";
import { fold, formatCount } from "#Modules/shared/basics/text";

const HEADINGS = {
  name: ["name", "player", "playername", "fullname"],
  position: ["position", "pos"],
  price: ["price", "credits", "cost"],
  club: ["club", "clubname", "team", "teamname"],
  league: ["league", "leaguename"],
  feedRef: ["reference", "ref", "feedref", "feedreference"],
  active: ["active"],
};

type ColumnName = keyof typeof HEADINGS;
type Columns = (ColumnName | undefined)[];

export interface SheetRow {
  /** As a spreadsheet numbers it. */
  row: number;
  /** An empty cell is left out. */
  cells: Partial<Record<ColumnName, string>>;
  /** Why the cells cannot be trusted. */
  problem?: string;
}

interface Sheet {
  rows: SheetRow[];
  ignoredColumns: string[];
}

const DELIMITERS = [",", ";", "\t", "|"];
const ROWS_TO_FIND_HEADINGS = 50;
const COLUMN_BY_HEADING = new Map(
  Object.entries(HEADINGS).flatMap(([column, headings]) =>
    headings.map((heading) => [heading, column as ColumnName]),
  ),
);

const tidy = (cell: string): string =>
  cell
    .normalize("NFC")
    .replace(/[\u200b\u200e\u200f]/g, "")
    .replace(/\s+/g, " ")
    .trim();

/** `Price (credits)` and `player_name` name their columns too. */
const columnsOf = (headings: string[]): Columns =>
  headings.map((heading) =>
    COLUMN_BY_HEADING.get(fold(heading).replace(/\(.*|[^a-z\d]/g, "")),
  );

const areHeadings = (columns: Columns): boolean =>
  columns.includes("name") && columns.includes("position");

function findHeadings(text: string): {
  delimiter: string;
  row: number;
  headings: string[];
} {
  // A title above the table would mislead a guess at the delimiter, so the headings decide it.
  for (const delimiter of DELIMITERS) {
    const { data } = Papa.parse<string[]>(text, {
      delimiter,
      preview: ROWS_TO_FIND_HEADINGS,
    });
    for (const [index, headings] of data.entries()) {
      if (areHeadings(columnsOf(headings)))
        return { delimiter, row: index + 1, headings: headings.map(tidy) };
    }
  }
  throw refusal(
    400,
    "noHeadings",
    'A squad list is a CSV file with a row of headings, "Name" and "Position" among them.',
  );
}

function refuseDoubledColumn(headings: string[], columns: Columns): void {
  for (const [index, column] of columns.entries()) {
    if (column && columns.indexOf(column) < index) {
      throw refusal(
        400,
        "doubledColumn",
        `The columns "${headings[columns.indexOf(column)]}" and "${headings[index]}" mean the same. Remove one.`,
      );
    }
  }
}

const tooLong = (limit: number, unit: string): Refusal =>
  refusal(
    413,
    "tooLarge",
    `A squad list has at most ${formatCount(limit)} ${unit}. Split it into several files.`,
  );

/** The filled rows of a squad list, however a spreadsheet saved it. */
export function readRows(file: string): Sheet {
  if (file.length > LIMITS.squadListCharacters)
    throw tooLong(LIMITS.squadListCharacters, "characters");
  const text = file.replace(/\r\n?/g, "\n");
  const { delimiter, headings, row: headingRow } = findHeadings(text);
  const columns = columnsOf(headings);
  refuseDoubledColumn(headings, columns);

  const rows: SheetRow[] = [];
  let row = 0;
  Papa.parse<string[]>(text, {
    delimiter,
    step({ data, errors }) {
      const values = data.map(tidy);
      // Lists pasted one below another repeat their headings.
      if (
        ++row <= headingRow ||
        !values.some(Boolean) ||
        areHeadings(columnsOf(values))
      )
        return;
      if (rows.length === LIMITS.importRows)
        throw tooLong(LIMITS.importRows, "rows");
      const read: SheetRow = { row, cells: {} };
      for (const [index, value] of values.entries()) {
        const column = columns[index];
        if (column && value) read.cells[column] = value;
      }
      if (errors.length > 0)
        read.problem = "A quotation mark is out of place or never closed.";
      else if (values.slice(columns.length).some(Boolean))
        read.problem = `It has more cells than there are headings. Put quotation marks around a value that holds "${delimiter}".`;
      rows.push(read);
    },
  });
  if (rows.length === 0)
    throw refusal(400, "noRows", "There is no player below the headings.");
  const ignoredColumns = headings.filter(
    (heading, index) => heading && !columns[index],
  );
  return { rows, ignoredColumns };
}
