import { pack, unpack } from "#Modules/platform/files/packing";
import { sql } from "kysely";
import { applyDepositReport } from "#Modules/areas/accounts/deposits/moves";
import {
  closeDifferences,
  noteDifferences,
} from "#Modules/areas/accounts/differences/differences";
import { book, type Gateway } from "#Modules/areas/gateways/book";
import type { Line } from "#Modules/areas/gateways/sheet/readReport";
import { isAmong } from "#Modules/platform/database/conditions";
import { defineSlice, SLICE_ROWS } from "#Modules/platform/jobs/slices";
import type { WriteContext } from "#Modules/platform/operations/context";
import { requireRow } from "#Modules/platform/operations/rows";
import { groupBy } from "#Modules/shared/basics/groupBy";
import { dayOf } from "#Modules/shared/basics/time";
import { ACCOUNT_LISTS } from "#Modules/shared/money/accountLists";
import { compare, type Comparison } from "./compare";
import { bookingsDue } from "./costs";
import { differenceKey, toDifference } from "./differenceKeys";
import type { Finding } from "./judge";
import { toMissing, unlistedAmong } from "./missing";
import { storeLines } from "./storedLines";

// Each slice compares its lines afresh, so what the app or another upload did meanwhile is never done twice.

const { area } = ACCOUNT_LISTS.payments;
const LINES_PER_SLICE = 2 * SLICE_ROWS;
// Changing a deposit or making a booking takes about as long as storing this many lines.
const WEIGHT_OF_A_MOVE = 25;

/** The lines in slices, each compressed, because all of them are stored before the first is applied. */
export function packLines(
  lines: Line[],
  movingIds: Set<number | undefined>,
): string[] {
  const slices: Line[][] = [];
  let room = 0;
  let bookings = new Set<string | undefined>();
  for (const [key, group] of groupBy(lines, (line) => line.paymentId ?? line)) {
    if (room <= bookings.size * WEIGHT_OF_A_MOVE) {
      slices.push([]);
      room = LINES_PER_SLICE;
      bookings = new Set();
    }
    for (const line of group) {
      slices.at(-1)?.push(line);
      bookings
        .add(line.day)
        .add(line.kind === "transfer" ? line.key : line.transfer);
      room -= movingIds.has(key as number) ? WEIGHT_OF_A_MOVE : 1;
    }
  }
  return slices.map((slice) => pack(JSON.stringify(slice)));
}

async function reportPaid(
  context: WriteContext,
  id: number,
  moreRefunded: number = 0,
): Promise<void> {
  const payment = await requireRow(context, "payments", id);
  await applyDepositReport(context, payment, {
    status: "succeeded",
    refundedAmount: payment.refundedAmount + moreRefunded,
    refundsOnly: moreRefunded > 0,
  });
}

async function resolve(
  context: WriteContext,
  gateway: Gateway,
  { line, outcome, amount }: Finding,
): Promise<void> {
  const {
    paymentId = 0,
    reference,
    day = dayOf(context.now, context.timeZone),
  } = line;
  const isRefund = outcome === "refundedThere";
  await reportPaid(context, paymentId, isRefund ? amount : 0);
  await book(context, gateway, {
    kind: isRefund ? "refund" : "deposit",
    amount: isRefund ? -amount : amount,
    paymentId,
    reference,
    day,
  });
}

/** Settles what these lines clear up: a deposit whose payment no report had shown, and a row that has found its deposit. */
async function closeExplained(
  context: WriteContext,
  gatewayId: number,
  { news, earlier }: Comparison,
  reason: string,
): Promise<void> {
  const matched = news.filter(({ paymentId }) => paymentId);
  const paidIds = matched
    .filter(({ kind }) => kind === "payment")
    .map(({ paymentId = 0 }) => paymentId);
  const foundKeys = matched
    .filter(({ key }) => earlier.has(key))
    .map(({ key, kind }) =>
      differenceKey(
        gatewayId,
        kind === "payment" ? "unknownHere" : "unknownRefund",
        key,
      ),
    );
  await closeDifferences(
    context,
    sql`gatewayId = ${gatewayId} and (${isAmong("differences.key", foundKeys)}
      or kind in ('missingThere', 'unpaidThere', 'refundedButUnpaid') and ${isAmong("paymentId", paidIds)})`,
    `${reason} It matches the deposit.`,
  );
}

export const applyLines = defineSlice<{
  gatewayId: number;
  packed: string;
  reason: string;
}>({
  name: "gatewayReport.apply",
  summary: "Applies some of a gateway report's rows.",
  area,
  async run(context, { gatewayId, packed, reason }) {
    const { db } = context;
    const gateway = await requireRow(context, "gateways", gatewayId);
    const lines: Line[] = JSON.parse(unpack(packed).toString());
    const comparison = await compare(db, gateway, lines);
    const { findings, confirmedIds, news } = comparison;
    for (const id of confirmedIds) await reportPaid(context, id);
    for (const finding of findings)
      if (!finding.difference) await resolve(context, gateway, finding);
    for (const booking of await bookingsDue(context, gatewayId, comparison))
      await book(context, gateway, booking);
    await closeExplained(context, gatewayId, comparison, reason);
    await noteDifferences(
      context,
      "gateway",
      findings.flatMap((finding) => toDifference(gateway, finding)),
    );
    await storeLines(db, gatewayId, news);
    return { done: lines.length };
  },
});

export const noteMissing = defineSlice<{ ids: number[] }>({
  name: "gatewayReport.noteMissing",
  summary: "Lists some of the deposits that a gateway report lacks.",
  area,
  async run(context, { ids }) {
    const missing = await unlistedAmong(context, ids);
    await noteDifferences(
      context,
      "gateway",
      missing.map((deposit) => toMissing(context, deposit)),
    );
    return { done: ids.length };
  },
});
