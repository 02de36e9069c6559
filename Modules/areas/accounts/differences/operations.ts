import { sql } from "kysely";
import { z } from "zod";
import { isAmong, matches } from "#Modules/platform/database/conditions";
import { defineList } from "#Modules/platform/lists/defineList";
import { defineBulk } from "#Modules/platform/operations/bulk";
import { defineCommand } from "#Modules/platform/operations/define";
import { requireRow } from "#Modules/platform/operations/rows";
import { canEdit } from "#Modules/shared/access/permissions";
import { conflict, forbidden } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import {
  DIFFERENCE_AREAS,
  DIFFERENCE_KINDS,
  DIFFERENCE_SOURCES,
  type DifferenceKind,
} from "#Modules/shared/money/differences";
import { closeDifferences, sourcesSeenBy } from "./differences";

export const listDifferences = defineList({
  name: "differences.list",
  summary:
    "Lists where banks' and gateways' files differ from the console's records, for the screens that the caller may see.",
  area: DIFFERENCE_AREAS.bank,
  heavy: true,
  filters: {
    status: field.oneOf(["open", "settled"]).default("open"),
    source: field.oneOf(DIFFERENCE_SOURCES).optional(),
    kind: field.oneOf(Object.keys(DIFFERENCE_KINDS)).optional(),
    gatewayId: field.id.optional(),
    datedTo: field.day
      .optional()
      .describe(
        "Keeps those whose file dates them up to that day or, where it gives no date, that were found by then.",
      ),
  },
  id: "differences.id",
  matching: (
    { db, actor, timeZone },
    { status, source, kind, gatewayId, datedTo },
  ) =>
    db
      .selectFrom("differences")
      .where(isAmong("source", sourcesSeenBy(actor)))
      .where(matches({ status, source, kind, gatewayId }))
      .$if(Boolean(datedTo), (rows) =>
        rows.where(
          sql`coalesce(day, dayOf(createdAt, ${timeZone}))`,
          "<=",
          datedTo,
        ),
      ),
  rows: ({ db }) =>
    db
      .selectFrom("differences")
      .leftJoin("gateways", "gateways.id", "gatewayId")
      .selectAll("differences")
      .select("gateways.name as gatewayName")
      .$narrowType<{ kind: DifferenceKind }>(),
  present: (rows) => rows.map(({ key, ...row }) => row),
  search: ["reference", "summary"],
  dateColumn: "createdAt",
  sorts: { createdAt: "createdAt", amount: "amount" },
  defaultSortType: "desc",
  csv: [
    { header: "Id", value: (row) => row.id },
    { header: "Found", time: (row) => row.createdAt },
    { header: "Source", value: (row) => row.gatewayName ?? "Bank" },
    { header: "Kind", value: (row) => DIFFERENCE_KINDS[row.kind] },
    { header: "Difference", value: (row) => row.summary },
    { header: "Reference", value: (row) => row.reference },
    {
      header: "Amount",
      amount: (row) => row.amount,
      currency: (row) => row.currency ?? "",
    },
    { header: "Currency", value: (row) => row.currency },
    { header: "Deposit id", value: (row) => row.paymentId },
    { header: "Payout id", value: (row) => row.payoutId },
    { header: "Settled", time: (row) => row.settledAt },
    { header: "Settled by", value: (row) => row.settledBy },
    { header: "Reason", value: (row) => row.reason },
  ],
});

export const settleDifference = defineCommand({
  name: "difference.settle",
  summary:
    "Settles an open difference, with a reason, and moves no money. A bank's needs the right to change payouts, and a gateway's the right to change payments.",
  area: DIFFERENCE_AREAS.bank,
  anyStaff: true,
  input: z.strictObject({ id: field.id, reason: field.reason }),
  async run(context, { id, reason }) {
    const { source, status, summary } = await requireRow(
      context,
      "differences",
      id,
    );
    const area = DIFFERENCE_AREAS[source];
    if (!canEdit(context.actor.grants, area)) throw forbidden();
    if (status !== "open")
      throw conflict("wrongState", "This difference was already settled.", {
        id,
        status,
      });
    await closeDifferences(context, matches({ id }), reason);
    await context.audit({
      area,
      entity: "differences",
      entityId: id,
      before: { status, summary },
      after: { status: "settled", summary },
    });
    return { id, status: "settled" };
  },
});

export const settleDifferences = defineBulk(settleDifference);
