import { sql, type Expression, type SqlBool } from "kysely";
import { isAmong } from "#Modules/platform/database/conditions";
import type { Database } from "#Modules/platform/database/connection";
import type { Actor, WriteContext } from "#Modules/platform/operations/context";
import type { Row } from "#Modules/platform/operations/rows";
import { canView } from "#Modules/shared/access/permissions";
import {
  DIFFERENCE_AREAS,
  DIFFERENCE_SOURCES,
  type DifferenceKind,
  type DifferenceSource,
} from "#Modules/shared/money/differences";

const DETAILS = [
  "gatewayId",
  "paymentId",
  "bankFileId",
  "payoutId",
  "reference",
  "amount",
  "currency",
  "day",
] as const;
const COLUMNS = ["key", "kind", "summary", ...DETAILS] as const;

/** Its reference, amount and currency are the file's. */
export interface NewDifference extends Partial<
  Pick<Row<"differences">, (typeof DETAILS)[number]>
> {
  /** The same in every file that shows this difference. */
  key: string;
  kind: DifferenceKind;
  /** Says what each side has. It names no customer, because it outlives their details. */
  summary: string;
}

/** Lists these as open. One that is already listed, or was settled, stays as it is. */
export async function noteDifferences(
  { db, now }: WriteContext,
  source: DifferenceSource,
  differences: NewDifference[],
): Promise<void> {
  const rows = differences.map((each) => COLUMNS.map((name) => each[name]));
  const values = COLUMNS.map((_, index) => `value ->> ${index}`);
  await sql`
    insert into differences (source, createdAt, ${sql.raw(COLUMNS.join(", "))})
    select ${source}, ${now}, ${sql.raw(values.join(", "))} from jsonb_each(${JSON.stringify(rows)})
    where true on conflict do nothing
  `.execute(db);
}

/** Those of the keys whose differences staff have dealt with. */
export async function settledKeys(
  db: Database,
  source: DifferenceSource,
  keys: string[],
): Promise<Set<string>> {
  const rows = await db
    .selectFrom("differences")
    .select(["key", "status"])
    .where("source", "=", source)
    .where(isAmong("differences.key", keys))
    .execute();
  return new Set(
    rows.filter(({ status }) => status === "settled").map(({ key }) => key),
  );
}

/** Settles the open differences that meet the condition, as when a later file or an action clears them up. */
export async function closeDifferences(
  { db, now, actor }: WriteContext,
  condition: Expression<SqlBool>,
  reason: string,
): Promise<void> {
  await db
    .updateTable("differences")
    .set({ status: "settled", settledAt: now, settledBy: actor.name, reason })
    .where("status", "=", "open")
    .where(condition)
    .execute();
}

/** Lists these as open, also any that was settled. */
export async function reopenDifferences(
  context: WriteContext,
  source: DifferenceSource,
  differences: NewDifference[],
): Promise<void> {
  await noteDifferences(context, source, differences);
  await context.db
    .updateTable("differences")
    .set({ status: "open", settledAt: null, settledBy: null, reason: null })
    .where("source", "=", source)
    .where(
      isAmong(
        "differences.key",
        differences.map(({ key }) => key),
      ),
    )
    .execute();
}

export const sourcesSeenBy = ({ grants }: Actor): DifferenceSource[] =>
  DIFFERENCE_SOURCES.filter((source) =>
    canView(grants, DIFFERENCE_AREAS[source]),
  );
