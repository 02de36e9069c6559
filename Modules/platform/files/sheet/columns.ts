import { subjectOf, type UploadedFile } from "#Modules/platform/files/file";
import { ReadingStopped, type Upload } from "#Modules/platform/files/upload";
import type { WriteContext } from "#Modules/platform/operations/context";
import {
  NO_COLUMN,
  type Answers,
  type Findings,
  type Question,
} from "#Modules/shared/api/uploads";
import { tidy } from "./grid";
import { shortHash, type Table } from "./headings";
import {
  columnsOf,
  missingFields,
  plainHeading,
  type SheetColumn,
  type SheetLayout,
} from "./layout";

const SHOWN_ROWS = 4;

const shown = (cell: string): string => tidy(cell).slice(0, 80);

const firstRowsOf = ({ grid, headingRow }: Table<string>): string[][] =>
  grid.top
    .slice(headingRow)
    .filter((cells) => cells.some(tidy))
    .slice(0, SHOWN_ROWS)
    .map((cells) => cells.map(shown));

/** Free columns come first, and of those, one whose heading holds a known one. */
function choicesFor(
  column: SheetColumn,
  headings: string[],
  taken: number[],
): Question["choices"] {
  const rankOf = (heading: string, index: number): number => {
    if (taken.includes(index)) return 2;
    return column.headings.some((known) =>
      plainHeading(heading).includes(plainHeading(known)),
    )
      ? 0
      : 1;
  };
  return headings
    .map((heading, index) => ({
      heading,
      id: index + 1,
      rank: rankOf(heading, index),
    }))
    .sort((one, other) => one.rank - other.rank)
    .map(({ id, heading }) => ({ id, name: shown(heading) || `Column ${id}` }));
}

/** The place of each field that the sheet has: as staff have said, now or earlier, else by its heading. */
export function matchColumns<Field extends string>(
  upload: Upload,
  file: UploadedFile,
  layout: SheetLayout<Field>,
  table: Table<Field>,
): Map<Field, number> {
  const { headings, headingRow, guesses } = table;
  const signature = shortHash(JSON.stringify(headings).toLowerCase());
  const keyOf = (field: Field): string =>
    `column:${layout.kind}:${signature}:${field}`;
  const columns = columnsOf(layout);
  const places = new Map<Field, number>();
  const unanswered: Field[] = [];
  for (const [field] of columns) {
    const answer = upload.answers.get(keyOf(field));
    if (headings[Number(answer) - 1] !== undefined)
      places.set(field, Number(answer) - 1);
    else if (answer !== NO_COLUMN) unanswered.push(field);
  }
  const chosen = [...places.values()];
  const doubled: Field[] = [];
  for (const field of unanswered) {
    const [place, ...more] = (guesses.get(field) ?? []).filter(
      (each) => !chosen.includes(each),
    );
    if (more.length > 0) doubled.push(field);
    else if (place !== undefined) places.set(field, place);
  }

  const firstRows = firstRowsOf(table);
  for (const field of unanswered.filter((each) => !guesses.has(each))) {
    const { isLike } = layout.columns[field];
    if (!isLike || firstRows.length === 0) continue;
    const place = headings.findIndex(
      (heading, index) =>
        ![...places.values()].includes(index) &&
        firstRows.every((cells) => isLike(cells[index] ?? "", heading)),
    );
    if (place >= 0) places.set(field, place);
  }

  const fields = columns.map(([field, { label }]) => {
    const place = places.get(field);
    return {
      key: keyOf(field),
      label,
      column: place === undefined ? null : place + 1,
    };
  });
  // Files with the same headings are matched once.
  if (
    !upload.findings.sheets.some(
      (sheet) => sheet.fields[0]?.key === fields[0]?.key,
    )
  ) {
    upload.findings.sheets.push({
      file: subjectOf(file),
      headingRow,
      headings: headings.map(shown),
      firstRows,
      fields,
    });
  }

  const inDoubt = new Set([...doubled, ...missingFields(layout, places)]);
  for (const field of inDoubt) {
    const column = layout.columns[field];
    upload.ask({
      key: keyOf(field),
      kind: "column",
      name: column.label,
      choices: choicesFor(column, headings, [...places.values()]),
    });
  }
  if (inDoubt.size > 0) throw new ReadingStopped();
  return places;
}

/** Keeps the column matches that staff made, and their lasting answers, for the next sheet. */
export async function rememberAnswers(
  { db }: WriteContext,
  { sheets, answered }: Findings,
  answers: Answers,
): Promise<void> {
  const kept = [
    ...sheets
      .flatMap(({ fields }) => fields)
      .map(({ key, column }) => ({ key, answer: String(column ?? NO_COLUMN) })),
    ...answered
      .filter(({ lasting }) => lasting)
      .map(({ key }) => ({ key, answer: String(answers[key]) })),
  ];
  for (const row of kept.filter(({ key }) => key in answers))
    await db.replaceInto("columnMatches").values(row).execute();
}
