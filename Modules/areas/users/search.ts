import { sql, type RawBuilder } from "kysely";
import type { Database } from "#Modules/platform/database/connection";
import { fold, searchForm } from "#Modules/shared/basics/text";
import { callingCodesOf, phoneSearchTerms } from "./phones";

const TRIGRAM = 3;
const MOST_RESPELLED_WORDS = 5;

function idsContaining(
  spellings: string[],
  columns: string[],
): RawBuilder<number> {
  const terms = [...new Set(spellings)];
  // The trigram index finds nothing shorter than three characters.
  if (terms.every((term) => [...term].length >= TRIGRAM)) {
    const phrases = terms.map((term) => `"${term.replaceAll('"', '""')}"`);
    const query = `{${columns.join(" ")}}: (${phrases.join(" OR ")})`;
    return sql`(select rowid from userSearch where userSearch match ${query})`;
  }
  const tests = terms.flatMap((term) =>
    columns.map((name) => sql`instr(${sql.ref(name)}, ${term})`),
  );
  return sql`(select id from users where ${sql.join(tests, sql` or `)})`;
}

/** The text as typed, and with a space or a hyphen between any two of its words. */
function spellingsOf(text: string): string[] {
  const [first = "", ...others] = searchForm(text).split(" ");
  if (others.length === 0 || others.length >= MOST_RESPELLED_WORDS)
    return [fold(text)];
  const joined = others.reduce(
    (starts, word) =>
      starts.flatMap((start) => [`${start} ${word}`, `${start}-${word}`]),
    [first],
  );
  return [fold(text), ...joined];
}

/** A subquery for the ids of users whose name, email or phone contains the text. For Users and Accounts alone. */
export function userIdsMatching(text: string): RawBuilder<number> {
  return idsContaining(
    [...spellingsOf(text), ...phoneSearchTerms(text)],
    ["foldedName", "email", "phone"],
  );
}

/** A subquery for the ids of users whose name contains the text. */
export function userIdsNamed(text: string): RawBuilder<number> {
  return idsContaining(spellingsOf(text), ["foldedName"]);
}

/** True for a user whose zone has countries, and whose phone is from none of them. */
export async function hasForeignPhone(
  db: Database,
): Promise<RawBuilder<boolean>> {
  const zones = await db
    .selectFrom("prizeZones")
    .select(["id", "countries"])
    .execute();
  const tests = zones
    .filter(({ countries }) => countries.length > 0)
    .map(({ id, countries }) => {
      const others = callingCodesOf(countries).map(
        (code) => sql`phone not like ${`${code}%`}`,
      );
      return sql`prizeZoneId = ${id} and ${sql.join(others, sql` and `)}`;
    });
  return sql`((${sql.join([sql`false`, ...tests], sql` or `)}) is true)`;
}
