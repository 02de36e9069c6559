import { LIMITS } from "./limits";
import { refusal, type Refusal } from "./refusal";

export type ChoiceId = string | number;

/** What an import cannot tell from its files. The likeliest choice comes first. */
export interface Question {
  key: string;
  /** What is in doubt, such as `club` or `dateOrder`. */
  kind: string;
  /** As the file writes it. */
  name: string;
  choices: { id: ChoiceId; name: string }[];
  /** The question in words, where "Which club is …?" would not do. */
  prompt?: string;
  /** Once imported, its answer holds for later uploads. */
  lasting?: true;
}

/** The chosen ids, by the keys of their questions. */
export type Answers = Record<string, ChoiceId>;

/** The choice that adds a record. */
export const NEW_RECORD = "new";
/** The choice that reads a field from none of a sheet's columns. */
export const NO_COLUMN = "none";

export interface BadRow {
  file: string;
  /** As a spreadsheet numbers it. */
  row: number;
  name: string;
  problem: string;
}

/** How a sheet's columns were read. An answer under a field's `key` corrects it. */
export interface SheetMatch {
  file: string;
  headingRow: number;
  headings: string[];
  firstRows: string[][];
  /** `column` counts from 1. */
  fields: { key: string; label: string; column: number | null }[];
}

/** What every import and preview adds to its own result. */
export interface Findings {
  /** Those that are still open. */
  questions: Question[];
  answered: Question[];
  /** The first of them, where there are very many. */
  badRows: BadRow[];
  badRowCount: number;
  sheets: SheetMatch[];
  /** A question stopped the reading, so the result is still blank. */
  stopped: boolean;
}

export const tooManyBytes = (limit: number): Refusal =>
  refusal(
    413,
    "tooLarge",
    `That is larger than the limit of ${limit / 1024 / 1024} MB.`,
  );

export const tooManyFiles = (): Refusal =>
  refusal(
    413,
    "tooLarge",
    `That is more than the limit of ${LIMITS.uploadFiles} files.`,
  );
