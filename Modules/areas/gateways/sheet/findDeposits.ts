import { sql } from "kysely";
import type { Database } from "#Modules/platform/database/connection";
import { unreadable } from "#Modules/platform/files/file";
import { requireRow, type Row } from "#Modules/platform/operations/rows";
import { keysLargestFirst, sumsBy } from "#Modules/shared/basics/sums";
import { countOf } from "#Modules/shared/basics/text";
import {
  REFERENCE_FIELDS,
  type ReportField,
  type ReportRow,
  type ReportSheet,
} from "./layout";

const SAMPLE_ROWS = 300;
// Fewer may be deposits that staff recorded under the wrong gateway.
const WRONG_GATEWAY_ROWS = 5;

export interface Matches {
  /** The deposit of each row that names one, by the row's number. */
  paymentIds: Map<number, number>;
  /** For the other rows, any gateway that has a deposit with their reference. */
  elsewhere: Map<number, number>;
  /** The sheet's columns of references. The one that the customer app uses comes first. */
  fields: ReportField[];
}

/** `key` is a place in the rows. */
async function depositsNamed(
  db: Database,
  rows: ReportRow[],
  field: ReportField,
): Promise<{ key: number; id: number; gatewayId: number }[]> {
  const references = JSON.stringify(rows.map(({ cells }) => cells[field]));
  const found = await sql<{ key: number; id: number; gatewayId: number }>`
    select cell.key, payments.id, gatewayId
    from json_each(${references}) as cell cross join payments on reference = cell.value`.execute(
    db,
  );
  return found.rows;
}

/** Fees and transfers booked to the wrong gateway would be hard to take back. */
async function refuseAnothersReport(
  db: Database,
  { file }: ReportSheet,
  gateway: Row<"gateways">,
  { paymentIds, elsewhere }: Matches,
): Promise<void> {
  const counts = sumsBy(
    [...elsewhere.values()],
    (id) => id,
    () => 1,
  );
  const [otherId = 0] = keysLargestFirst(counts);
  const count = counts.get(otherId) ?? 0;
  if (count < WRONG_GATEWAY_ROWS || count <= paymentIds.size) return;
  const { name } = await requireRow({ db }, "gateways", otherId);
  throw unreadable(
    file,
    "wrongGateway",
    `names ${countOf(count, "deposit")} of ${name}, so it is not the report of ${gateway.name}. Choose the other gateway.`,
  );
}

export async function findDeposits(
  db: Database,
  sheet: ReportSheet,
  gateway: Row<"gateways">,
): Promise<Matches> {
  const hits = new Map<ReportField, number>();
  for (const field of REFERENCE_FIELDS.filter((each) => sheet.headings[each]))
    hits.set(
      field,
      (await depositsNamed(db, sheet.rows.slice(0, SAMPLE_ROWS), field)).length,
    );
  const matches: Matches = {
    paymentIds: new Map(),
    elsewhere: new Map(),
    fields: keysLargestFirst(hits),
  };
  const { paymentIds, elsewhere } = matches;
  let left = sheet.rows;
  for (const field of matches.fields) {
    for (const { key, id, gatewayId } of await depositsNamed(db, left, field)) {
      const { row } = left[key] as ReportRow;
      if (gatewayId === gateway.id) paymentIds.set(row, id);
      else elsewhere.set(row, gatewayId);
    }
    left = left.filter(({ row }) => !paymentIds.has(row));
  }
  for (const row of elsewhere.keys())
    if (paymentIds.has(row)) elsewhere.delete(row);
  await refuseAnothersReport(db, sheet, gateway, matches);
  return matches;
}
