import { sql, type RawBuilder, type SqlBool } from "kysely";
import { searchForm } from "#Modules/shared/basics/text";
import { MOVEMENTS } from "#Modules/shared/money/movements";

/** True for a ledger row whose movement's label contains the text. */
export function isMovementNamed(text: string): RawBuilder<SqlBool> {
  const named = Object.values(MOVEMENTS)
    .filter(({ label }) => searchForm(label).includes(searchForm(text)))
    .map(({ book, kind }) => `${book}.${kind}`);
  return sql`book || '.' || kind in (${sql.join(named)})`;
}
