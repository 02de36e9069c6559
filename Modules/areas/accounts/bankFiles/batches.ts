import { endToEndIdOf } from "#Modules/areas/accounts/payouts/endToEndIds";
import { payoutStop } from "#Modules/areas/accounts/payouts/stops";
import { fitsPlainList } from "#Modules/areas/accounts/withdrawals/destinations";
import { matches } from "#Modules/platform/database/conditions";
import type { ReadContext } from "#Modules/platform/operations/context";
import { groupBy } from "#Modules/shared/basics/groupBy";
import { sumOf } from "#Modules/shared/basics/sums";
import type { Destination } from "#Modules/shared/money/destinations";
import type {
  LeftOutReason,
  PayoutStop,
} from "#Modules/shared/money/payoutStops";
import { recogniseDestination } from "#Modules/shared/money/recogniseDestination";
import { BANK_FILE_FIELDS, type BankFileLine } from "./contents";
import { banksCsv } from "./formats/banksCsv";
import { creditTransfer } from "./formats/creditTransfer";
import type { BankAccount, OrderFormat } from "./formats/order";

// Keeps a file's commit short, and its reply within the limits of one upload.
const MOST_PAYOUTS = 12_000;
const NAMED_PER_REASON = 100;

interface PendingPayout extends BankFileLine {
  endToEndId: string;
  to: Destination | null;
  stop: PayoutStop | null;
  erasedAt: string | null;
}

export const formatOf = ({ format }: BankAccount): OrderFormat =>
  format === "csv" ? banksCsv : creditTransfer;

export async function pendingPayouts(
  { db }: ReadContext,
  currency?: string,
): Promise<PendingPayout[]> {
  const pending = await db
    .selectFrom("payouts")
    .innerJoin("withdrawals", "withdrawals.id", "payouts.withdrawalId")
    .innerJoin("users", "users.id", "payouts.userId")
    .select([
      ...BANK_FILE_FIELDS,
      "payouts.createdAt",
      "users.erasedAt",
      payoutStop(db).as("stop"),
    ])
    .where(
      matches({ "payouts.status": "pending", "payouts.currency": currency }),
    )
    .orderBy("payouts.currency")
    .orderBy("payouts.id")
    .execute();
  return pending.map((row) =>
    Object.assign(row, {
      endToEndId: endToEndIdOf(row),
      to: recogniseDestination(row.destination),
    }),
  );
}

export interface BatchFigures {
  count: number;
  amount: number;
  /** How many pending payouts are left out, in all and for each reason, with the first of their ids. */
  skipped: number;
  skippedFor: { reason: LeftOutReason; count: number; ids: number[] }[];
}

function whyLeftOut(
  { stop, to, destination, erasedAt }: PendingPayout,
  from?: BankAccount,
): LeftOutReason | null {
  if (stop) return stop;
  // A bank needs the payee's name, which is no longer kept.
  if (erasedAt) return "byHand";
  if (!from) return fitsPlainList(destination) ? null : "byHand";
  return to ? formatOf(from).whyNotCarried(from, to) : "byHand";
}

/** Which of a currency's pending payouts go in a file from that account or, without one, in a plain list. */
export function batchOf(
  pending: PendingPayout[],
  from?: BankAccount,
): { lines: PendingPayout[]; figures: BatchFigures } {
  const lines: PendingPayout[] = [];
  const leftOut: { id: number; reason: LeftOutReason }[] = [];
  for (const payout of pending) {
    const reason =
      whyLeftOut(payout, from) ??
      (from && lines.length === MOST_PAYOUTS && "fileFull");
    if (reason) leftOut.push({ id: payout.id, reason });
    else lines.push(payout);
  }
  const figures = {
    count: lines.length,
    amount: sumOf(lines, ({ amount }) => amount),
    skipped: leftOut.length,
    skippedFor: [...groupBy(leftOut, ({ reason }) => reason)].map(
      ([reason, payouts]) => ({
        reason,
        count: payouts.length,
        ids: payouts.slice(0, NAMED_PER_REASON).map(({ id }) => id),
      }),
    ),
  };
  return { lines, figures };
}
