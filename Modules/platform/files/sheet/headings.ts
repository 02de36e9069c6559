import { createHash } from "node:crypto";
import {
  subjectOf,
  unreadable,
  type UploadedFile,
} from "#Modules/platform/files/file";
import type { Upload } from "#Modules/platform/files/upload";
import { csvGrids } from "./csv";
import { tidy, type Grid } from "./grid";
import { columnGuesser, missingFields, type SheetLayout } from "./layout";
import { workbookGrids } from "./workbook";
import { isZip } from "./zip";

/** A grid with the row that heads its table. */
export interface Table<Field extends string> {
  grid: Grid;
  headingRow: number;
  headings: string[];
  guesses: Map<Field, number[]>;
  /** Every required column has a known heading. */
  fits: boolean;
}

export const shortHash = (content: string | Uint8Array): string =>
  createHash("sha256").update(content).digest("hex").slice(0, 12);

// A file may be tried against several layouts.
const opened = new WeakMap<UploadedFile, Grid[]>();

function gridsOf(file: UploadedFile): Grid[] {
  const grids =
    opened.get(file) ?? (isZip(file) ? workbookGrids(file) : csvGrids(file));
  opened.set(file, grids);
  return grids;
}

const isWord = (cell: string): boolean => /\p{L}/u.test(cell);

/** Known headings count first, though one alone may be a title. Failing those, headings are the row with the most words. */
function byLikelihood(one: Table<string>, other: Table<string>): number {
  const known = ({ guesses }: Table<string>): number =>
    Math.max(guesses.size, 1);
  const words = ({ headings }: Table<string>): number =>
    headings.filter(isWord).length;
  return (
    Number(other.fits) - Number(one.fits) ||
    known(other) - known(one) ||
    words(other) - words(one)
  );
}

/** Each grid's table, the likeliest first. */
function tablesIn<Field extends string>(
  file: UploadedFile,
  layout: SheetLayout<Field>,
): Table<Field>[] {
  const guess = columnGuesser(layout);
  return gridsOf(file)
    .flatMap((grid) => {
      const tables: Table<Field>[] = [];
      for (const [index, cells] of grid.top.entries()) {
        const headings = cells.map(tidy);
        const guesses = guess(headings);
        const fits = missingFields(layout, guesses).length === 0;
        tables.push({ grid, headingRow: index + 1, headings, guesses, fits });
        if (fits && guesses.size > 2) break;
      }
      return tables.sort(byLikelihood).slice(0, 1);
    })
    .sort(byLikelihood);
}

/** Whether the file has a known heading for every required column. */
export const fitsLayout = (file: UploadedFile, layout: SheetLayout): boolean =>
  tablesIn(file, layout).some(({ fits }) => fits);

function mayBeHeadings({ headings, guesses, fits }: Table<string>): boolean {
  const filled = headings.filter(Boolean);
  const hasFigure = filled.some((cell) => /\d/.test(cell) && !isWord(cell));
  return fits || (filled.length > 1 && (guesses.size > 0 || !hasFigure));
}

export function findTable<Field extends string>(
  upload: Upload,
  file: UploadedFile,
  layout: SheetLayout<Field>,
): Table<Field> {
  const tables = tablesIn(file, layout);
  const [likeliest] = tables;
  if (!likeliest || !mayBeHeadings(likeliest)) {
    const needed = missingFields(layout, new Map()).map(
      (field) => `"${layout.columns[field].label}"`,
    );
    throw unreadable(
      file,
      "noHeadings",
      `needs a row of headings above its rows, such as ${new Intl.ListFormat("en-GB").format(needed)}.`,
    );
  }
  const worksheets = tables.filter(
    (table) =>
      table.grid.worksheet &&
      table.fits === likeliest.fits &&
      mayBeHeadings(table),
  );
  if (worksheets.length < 2) return likeliest;
  const names = worksheets.map(({ grid }) => String(grid.worksheet));
  const chosen = upload.insist({
    key: `worksheet:${shortHash(file.bytes)}`,
    kind: "worksheet",
    name: subjectOf(file),
    prompt: `${subjectOf(file)} has several worksheets. Which is to be read?`,
    choices: names.map((name) => ({ id: name, name })),
  });
  return worksheets[names.indexOf(String(chosen))] ?? likeliest;
}
