import type { NewDifference } from "#Modules/areas/accounts/differences/differences";
import type { Database } from "#Modules/platform/database/connection";
import { formatMoney } from "#Modules/shared/money/amounts";
import type { StatedMoney } from "./line";
import type { MatchedLine } from "./matching";

interface Facts {
  subject: string;
  ours: string;
  theirs: string;
}

const SUMMARIES = {
  otherAmount: ({ subject, ours, theirs }: Facts) =>
    `The bank has ${theirs} for ${subject}, and the console has ${ours}.`,
  duplicate: ({ subject }: Facts) =>
    `The bank turned down ${subject} as a duplicate, so its first copy may have been paid.`,
  rejectedButPaid: ({ subject }: Facts) =>
    `The bank rejected ${subject}, which is marked as paid.`,
  debitedButFailed: ({ subject }: Facts) =>
    `The bank paid ${subject}, whose money has gone back to the wallet.`,
  debitedTwice: ({ subject }: Facts) =>
    `The bank paid ${subject} more than once.`,
  copyReturned: ({ subject }: Facts) =>
    `The bank paid ${subject} more than once, and a payment came back. Reverse it only if all of them did.`,
  unexplained: ({ subject, theirs }: Facts) =>
    `The bank booked ${theirs} under the id of ${subject}, as neither its payment nor its return.`,
};

export type BankDifferenceKind = keyof typeof SUMMARIES;

const written = ({ amount, currency }: StatedMoney): string =>
  formatMoney(Math.abs(amount), currency);

/** The payouts that earlier replies showed to be paid more than once. */
export async function debitedTwiceIds(
  db: Database,
): Promise<Set<number | null>> {
  const rows = await db
    .selectFrom("differences")
    .select("payoutId")
    .where((eb) => eb.and({ source: "bank", kind: "debitedTwice" }))
    .execute();
  return new Set(rows.map(({ payoutId }) => payoutId));
}

export function differenceOf(
  line: MatchedLine,
  kind: BankDifferenceKind,
): NewDifference {
  const { bankFile, says, reason, reference, day } = line;
  // A file that was sent twice is one matter, however many payouts it holds.
  const payout = kind === "duplicate" && bankFile ? undefined : line.payout;
  const ours = (payout ?? bankFile) as StatedMoney & { id: number };
  const { amount, currency } = (payout === line.payout && line.money) || ours;
  const subject = `${payout ? "payout" : "bank file"} ${ours.id}`;
  const summary = SUMMARIES[kind]({
    subject,
    ours: written(ours),
    theirs: written({ amount, currency }),
  });
  const figures =
    kind === "otherAmount" || kind === "unexplained"
      ? [says, Math.abs(amount), currency]
      : [];
  return {
    key: [kind, subject, ...figures].join(":"),
    kind,
    summary: reason ? `${summary} Its reason: ${reason}` : summary,
    payoutId: payout?.id,
    bankFileId: bankFile?.id ?? payout?.bankFileId,
    reference,
    amount,
    currency,
    day,
  };
}
