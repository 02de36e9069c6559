import type { Gateway } from "#Modules/areas/gateways/book";
import { isAmong } from "#Modules/platform/database/conditions";
import type { ReadContext } from "#Modules/platform/operations/context";
import type { ReportOutcome } from "#Modules/shared/money/gateways";
import { toDifference } from "./differenceKeys";
import type { Finding } from "./judge";
import { toMissing, type Unlisted } from "./missing";

/** A row that does not simply agree, or a deposit that has no row. */
export interface ReportItem {
  paymentId: number | null;
  /** The deposit's own, where there is one. */
  reference: string;
  /** The report's, without a sign. For a refund it is the part that is not yet posted. */
  amount: number;
  currency: string;
  outcome: ReportOutcome;
  summary: string;
  row: number | null;
  userId: number | null;
  userName: string | null;
  /** How it stands in the list of differences. Null where the import resolves it. */
  difference: "new" | "open" | "settled" | null;
}

export async function itemsOf(
  context: ReadContext,
  gateway: Gateway,
  findings: Finding[],
  missing: Unlisted[],
): Promise<ReportItem[]> {
  const { db } = context;
  const found = [
    ...findings.map((finding) => {
      const { line, outcome, amount, summary } = finding;
      const { paymentId, reference, row, currency = gateway.currency } = line;
      return {
        paymentId,
        reference,
        amount,
        currency,
        outcome,
        summary,
        row,
        key: toDifference(gateway, finding)[0]?.key,
      };
    }),
    ...missing.map((deposit) => {
      const { id, reference, amount, currency } = deposit;
      const { summary, key } = toMissing(context, deposit);
      return {
        paymentId: id,
        reference,
        amount,
        currency,
        outcome: "missingThere" as const,
        summary,
        row: null,
        key,
      };
    }),
  ];
  const listed = await db
    .selectFrom("differences")
    .select(["key", "status"])
    .where("source", "=", "gateway")
    .where(
      isAmong(
        "differences.key",
        found.flatMap(({ key }) => key ?? []),
      ),
    )
    .execute();
  const deposits = await db
    .selectFrom("payments")
    .innerJoin("users", "users.id", "userId")
    .select(["payments.id", "reference", "userId", "name"])
    .where(
      isAmong(
        "payments.id",
        found.flatMap(({ paymentId }) => paymentId ?? []),
      ),
    )
    .execute();
  const statuses = new Map(listed.map(({ key, status }) => [key, status]));
  const byId = new Map(deposits.map((deposit) => [deposit.id, deposit]));
  return found.map(({ paymentId = null, reference, key, ...item }) => {
    const deposit = byId.get(paymentId ?? 0);
    return {
      paymentId,
      reference: deposit?.reference ?? reference,
      ...item,
      userId: deposit?.userId ?? null,
      userName: deposit?.name ?? null,
      difference: key ? (statuses.get(key) ?? "new") : null,
    };
  });
}
