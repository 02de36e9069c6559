import { sql, type RawBuilder } from "kysely";
import { fold } from "#Modules/shared/basics/text";

const TRIGRAM = 3;

function idsContaining(term: string, columns: string[]): RawBuilder<number> {
  // The trigram index finds nothing shorter than three characters.
  if ([...term].length >= TRIGRAM) {
    const phrase = `{${columns.join(" ")}}: "${term.replaceAll('"', '""')}"`;
    return sql`(select rowid from userSearch where userSearch match ${phrase})`;
  }
  const tests = columns.map((name) => sql`instr(${sql.ref(name)}, ${term})`);
  return sql`(select id from users where ${sql.join(tests, sql` or `)})`;
}

/** A subquery for the ids of users whose name, email or phone contains the text. For Users and Accounts alone. */
export function userIdsMatching(text: string): RawBuilder<number> {
  // Phones are stored as +digits, and typed with spaces, dashes or a trunk zero.
  const looksLikePhone = /^\(?\+?[\d\s().-]+$/.test(text) && /[1-9]/.test(text);
  const term = looksLikePhone
    ? text.replace(/\D/g, "").replace(/^0+(?=\d{7})/, "")
    : fold(text);
  return idsContaining(term, ["foldedName", "email", "phone"]);
}

/** A subquery for the ids of users whose name contains the text. */
export function userIdsNamed(text: string): RawBuilder<number> {
  return idsContaining(fold(text), ["foldedName"]);
}
