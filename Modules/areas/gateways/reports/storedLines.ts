import { sql } from "kysely";
import { formOfKey } from "#Modules/areas/gateways/sheet/lineKeys";
import type { Line } from "#Modules/areas/gateways/sheet/readReport";
import type { RowKind } from "#Modules/areas/gateways/sheet/words";
import { isAmong } from "#Modules/platform/database/conditions";
import type { Database } from "#Modules/platform/database/connection";
import type { Row } from "#Modules/platform/operations/rows";
import { groupBy } from "#Modules/shared/basics/groupBy";
import { DAY } from "#Modules/shared/basics/time";

export type StoredLine = Row<"gatewayLines"> & { kind: RowKind };
export type SeenLine = Line | StoredLine;

export function storedLines(
  db: Database,
  gatewayId: number,
  column: "key" | "paymentId" | "alias",
  values: (string | number)[],
): Promise<StoredLine[]> {
  return (
    db
      .selectFrom("gatewayLines")
      .selectAll()
      // Without the plus sign, SQLite would read all of the gateway's lines.
      .where(
        column === "key" ? sql`gatewayId` : sql`+gatewayId`,
        "=",
        gatewayId,
      )
      .where(isAmong(`gatewayLines.${column}`, values))
      .$narrowType<{ kind: RowKind }>()
      .execute()
  );
}

export async function storeLines(
  db: Database,
  gatewayId: number,
  lines: Line[],
): Promise<void> {
  const rows = lines.map(({ key, kind, amount, day, paymentId, ...line }) => [
    key,
    kind,
    amount,
    day,
    paymentId,
    kind === "payment" ? (paymentId ? line.order : line.reference) : null,
    Boolean(line.fee || line.tax),
    Boolean(line.transfer),
  ]);
  await sql`
    insert into gatewayLines (gatewayId, key, kind, amount, day, paymentId, alias, charged, transferred)
    select ${gatewayId}, value ->> 0, value ->> 1, value ->> 2, value ->> 3, value ->> 4, value ->> 5, value ->> 6, value ->> 7
    from jsonb_each(${JSON.stringify(rows)}) where true
    on conflict do update set
      amount = excluded.amount, day = coalesce(day, excluded.day),
      alias = iif(paymentId is null, excluded.alias, alias),
      paymentId = coalesce(paymentId, excluded.paymentId),
      charged = charged or excluded.charged,
      transferred = transferred or excluded.transferred`.execute(db);
}

/** Gives a refund that names only its order the deposit that paid the order, in this upload or an earlier one. */
export async function linkByOrder(
  db: Database,
  gatewayId: number,
  lines: Line[],
): Promise<void> {
  const loose = groupBy(
    lines.filter(
      ({ order, paymentId, kind }) =>
        order && !paymentId && kind.startsWith("refund"),
    ),
    ({ order = "" }) => order,
  );
  if (loose.size === 0) return;
  const stored = await storedLines(db, gatewayId, "alias", [...loose.keys()]);
  const payments = [
    ...stored.map(({ alias, ...line }) => ({ ...line, order: alias })),
    ...lines.filter(
      ({ kind, order = "" }) => kind === "payment" && loose.has(order),
    ),
  ];
  for (const [order, paid] of groupBy(payments, (line) => line.order ?? "")) {
    // Of two payments for one order, nothing says which was refunded.
    if (new Set(paid.map(({ key }) => key)).size > 1) continue;
    for (const line of loose.get(order) ?? [])
      line.paymentId = paid.at(-1)?.paymentId ?? undefined;
  }
}

/** One event, as given by two reports with different columns. Their time zones may differ. */
const areTwins = (one: SeenLine, other: SeenLine, reference: string): boolean =>
  formOfKey(one.key, reference) !== formOfKey(other.key, reference) &&
  one.kind === other.kind &&
  one.amount === other.amount &&
  (one.kind === "payment" ||
    !(Math.abs(Date.parse(one.day ?? "") - Date.parse(other.day ?? "")) > DAY));

/** Every event of a deposit once. A line takes the place, and the key, of one that was seen before. */
export function historyOf(
  reference: string,
  stored: StoredLine[],
  lines: Line[],
): SeenLine[] {
  const history: SeenLine[] = [...stored];
  const paired: SeenLine[] = [];
  for (const line of lines) {
    let at = history.findIndex(({ key }) => key === line.key);
    if (at < 0) {
      at = history.findIndex(
        (seen) => !paired.includes(seen) && areTwins(seen, line, reference),
      );
      if (at >= 0) paired.push(line);
    }
    line.key = history[at]?.key ?? line.key;
    history[at < 0 ? history.length : at] = line;
  }
  return history;
}
