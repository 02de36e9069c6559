import { sql, type Expression, type SqlBool } from "kysely";
import type { ReadContext } from "#Modules/platform/operations/context";
import {
  MOVEMENTS,
  movementOf,
  type Account,
} from "#Modules/shared/money/movements";

/** One step of a row's history. */
interface Step {
  createdAt: string;
  status: string;
  actorName: string;
  reason: string | null;
  note: string | null;
}

interface LedgerLine {
  id: number;
  createdAt: string;
  label: string;
  fromAccount: Account;
  toAccount: Account;
  amount: number;
  currency: string;
  reversesId: number | null;
  staffName: string | null;
}

/** What happened to a row, and the money that it moved. */
export interface Trail {
  history: Step[];
  ledgerLines: LedgerLine[];
}

/** Words for the changes that leave a row's status as it is. */
const NOTES: Record<string, string> = {
  refundedAmount: "Part refund.",
  restsOn: "Confirmed by a report.",
  gatewayId: "Moved to the gateway that the report names.",
  lossPaymentId: "Resumed.",
};

export async function historyOf(
  { db }: ReadContext,
  entity: "payments" | "withdrawals" | "payouts",
  entityId: number,
): Promise<Step[]> {
  const changes = await db
    .selectFrom("auditLog")
    .select(["createdAt", "actorName", "after", "reason", "note"])
    .where((eb) => eb.and({ entity, entityId }))
    .orderBy("id")
    .execute();
  let status = "";
  return changes.map(({ after, ...step }) => {
    const change = after as { status?: string };
    const notes = Object.keys(change).map((name) => NOTES[name]);
    status = change.status ?? status;
    return {
      ...step,
      status,
      note: change.status ? step.note : notes.join(" "),
    };
  });
}

/** Those of a user's ledger rows that meet the condition, in the order posted. */
export async function ledgerLinesOf(
  { db }: ReadContext,
  userId: number,
  condition: Expression<SqlBool>,
): Promise<LedgerLine[]> {
  const lines = await db
    .selectFrom("ledger")
    .leftJoin("staff", "staff.id", "ledger.staffId")
    .select([
      "ledger.id",
      "ledger.createdAt",
      "book",
      "kind",
      "fromAccount",
      "toAccount",
      "amount",
      "currency",
      "reversesId",
      "staff.name as staffName",
    ])
    .$narrowType<{ fromAccount: Account; toAccount: Account }>()
    .where("userId", "=", userId)
    // The plus sign keeps SQLite to the user's rows, which are far fewer than a contest's.
    .where(sql<SqlBool>`+(${condition})`)
    .orderBy("ledger.id")
    .execute();
  return lines.map(({ book, kind, ...line }) => ({
    ...line,
    label: MOVEMENTS[movementOf(book, kind)].label,
  }));
}

/** The ledger rows of a request and of its payout. */
export function ofWithdrawal(
  withdrawalId: number,
  payoutId: number | null,
): Expression<SqlBool> {
  return sql`sourceId = case book when 'withdrawals' then ${withdrawalId} when 'payouts' then ${payoutId} end`;
}
