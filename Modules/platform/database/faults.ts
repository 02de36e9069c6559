import {
  conflict,
  duplicate,
  isRefusal,
  refusal,
  type Refusal,
} from "#Modules/shared/api/refusal";
import { toWords } from "#Modules/shared/basics/text";

const codeOf = (error: unknown): string =>
  String((error as NodeJS.ErrnoException | undefined)?.code);

export function isBusy(error: unknown): boolean {
  return codeOf(error).startsWith("SQLITE_BUSY");
}

/** The plain refusal for an error that is not a bug, if it is one. */
export function explainFault(error: unknown): Refusal | undefined {
  if (isRefusal(error)) return error;
  const code = codeOf(error);
  const message = String((error as Error | undefined)?.message);
  if (isBusy(error)) {
    return refusal(
      503,
      "busy",
      "Another program is holding the database, so nothing was saved. Try again shortly.",
    );
  }
  if (/^SQLITE_(CORRUPT|NOTADB)/.test(code)) {
    return refusal(
      503,
      "damaged",
      "The database file is damaged, so restore it from a backup.",
    );
  }
  if (/^(SQLITE_(FULL|IOERR)|ENOSPC|EDQUOT|EFBIG)/.test(code)) {
    return refusal(
      503,
      "disk",
      "The server's disk is full or failing, so nothing was saved.",
    );
  }
  if (code === "ERR_DLOPEN_FAILED" && message.includes("better_sqlite3")) {
    return refusal(
      503,
      "driver",
      `The SQLite driver was not built for this Node.js (${process.version}), so run "npm rebuild better-sqlite3" where the console is installed.`,
    );
  }
  if (code === "SQLITE_CONSTRAINT_UNIQUE") {
    const field = /\.(\w+)$/.exec(message)?.[1] ?? "value";
    return duplicate(field, `That ${toWords(field)} is already in use.`);
  }
  if (
    code === "SQLITE_CONSTRAINT_CHECK" &&
    message.endsWith("neverOverdrawn")
  ) {
    return conflict("insufficientBalance", "The balance is too low for this.");
  }
  return undefined;
}
