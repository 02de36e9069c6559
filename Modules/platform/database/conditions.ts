import { sql, type RawBuilder, type SqlBool } from "kysely";
import { searchForm } from "#Modules/shared/basics/text";

/** `IN` for any number of values, with one statement however many there are. */
export function isAmong(
  column: string,
  values: readonly (number | string)[],
): RawBuilder<SqlBool> {
  return sql`${sql.ref(column)} in (select value from json_each(${JSON.stringify(values)}))`;
}

/** True where any of the columns contains the text, whatever the case, accents and hyphens. Reads every row. */
export function containsText(
  columns: readonly string[],
  text: string,
): RawBuilder<SqlBool> {
  const tests = columns.map(
    (column) =>
      sql`instr(searchForm(${sql.ref(column)}), ${searchForm(text)}) > 0`,
  );
  return sql`(${sql.join(tests, sql` or `)})`;
}

/** Each column equals its value. An undefined value is no filter. */
export function matches(
  filters: Record<string, string | number | boolean | undefined>,
): RawBuilder<SqlBool> {
  const tests = Object.entries(filters)
    .filter(([, value]) => value !== undefined)
    .map(([column, value]) => sql`${sql.ref(column)} = ${value}`);
  return tests.length > 0 ? sql`${sql.join(tests, sql` and `)}` : sql`true`;
}
