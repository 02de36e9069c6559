import { sql } from "kysely";
import { repayLosses, unrepaidLosses } from "#Modules/areas/accounts/losses";
import { writeNotices } from "#Modules/areas/notification/notices";
import { isAmong } from "#Modules/platform/database/conditions";
import { post, type Posting } from "#Modules/platform/ledger/post";
import type { WriteContext } from "#Modules/platform/operations/context";
import type { Row } from "#Modules/platform/operations/rows";
import { overtakeRequest } from "#Modules/platform/operations/secondPerson";
import { standingOn } from "#Modules/platform/operations/standingRequests";
import { formatMoney } from "#Modules/shared/money/amounts";

// What becomes of payouts, on whoever's word. The checks on staff's word are in their commands.

export type Payout = Row<"payouts">;

const idsOf = (payouts: Payout[]): number[] => payouts.map(({ id }) => id);

const postingOf = ({ id, userId, amount, currency }: Payout): Posting => ({
  userId,
  amount,
  currency,
  sourceId: id,
});

const OUTCOME = [
  "status",
  "reference",
  "bankReason",
  "paidOn",
  "returnedOn",
] as const;

/** Stores each payout's status, and what the bank said of it, as given. */
export async function saveOutcomes(
  { db }: WriteContext,
  payouts: Payout[],
): Promise<void> {
  const rows = payouts.map((payout) => [
    payout.id,
    ...OUTCOME.map((name) => payout[name]),
  ]);
  const changes = OUTCOME.map(
    (name, index) => `${name} = value ->> ${index + 1}`,
  );
  await sql`
    update payouts set ${sql.raw(changes.join(", "))}
    from jsonb_each(${JSON.stringify(rows)}) where payouts.id = value ->> 0
  `.execute(db);
}

async function conclude(
  context: WriteContext,
  payouts: Payout[],
  statusOf: (payout: Payout) => Payout["status"],
): Promise<Payout[]> {
  const requests = await standingOn(context.db, "payout")
    .select("subject")
    .where(isAmong("subject", idsOf(payouts).map(String)))
    .execute();
  const requested = new Set(requests.map(({ subject }) => Number(subject)));
  const concluded: Payout[] = [];
  for (const payout of payouts) {
    const { id, reference, bankReason } = payout;
    const status = statusOf(payout);
    if (requested.has(id))
      await overtakeRequest(
        context,
        { kind: "payout", id },
        `The payout was reported as ${status}.`,
      );
    await context.audit({
      entity: "payouts",
      entityId: id,
      before: { status: payout.status },
      after: status === "paid" ? { status, reference } : { status },
      ...(bankReason && { reason: bankReason }),
    });
    concluded.push({ ...payout, status });
  }
  await saveOutcomes(context, concluded);
  return concluded;
}

/** For pending or sent payouts, each given with its bank reference. */
export async function markPaid(
  context: WriteContext,
  payouts: Payout[],
): Promise<Payout[]> {
  await post(context, "payout", payouts.map(postingOf));
  await writeNotices(
    context,
    payouts.map(({ userId, amount, currency, reference }) => ({
      userId,
      title: "Payout paid",
      body: `Your payout of ${formatMoney(amount, currency)} was paid, with the reference ${reference}.`,
    })),
  );
  return conclude(context, payouts, () => "paid");
}

export const statusOnReturn = ({ status }: Payout): "failed" | "reversed" =>
  status === "paid" ? "reversed" : "failed";

function whereItWent({ amount, currency }: Payout, repaid: number): string {
  if (repaid === 0) return "The money is back in your wallet.";
  const rest = repaid < amount ? ", and the rest is back in your wallet" : "";
  return `${formatMoney(repaid, currency)} of it covers a deposit that was taken back${rest}.`;
}

// A failed payout's money is still on hold; a reversed one's had left for the bank.
const UNDONE_ROW = sql<number>`(
  select max(ledger.id) from ledger where ledger.userId = payouts.userId
    and book = iif(status = 'paid', 'payouts', 'withdrawals') and kind = iif(status = 'paid', 'payout', 'hold')
    and sourceId = iif(status = 'paid', payouts.id, withdrawalId))`;

async function postReturns(
  context: WriteContext,
  payouts: Payout[],
): Promise<void> {
  const postings = await context.db
    .selectFrom("payouts")
    .select([
      "id as sourceId",
      "userId",
      "amount",
      "currency",
      "status",
      UNDONE_ROW.as("reversesId"),
    ])
    .where(isAmong("id", idsOf(payouts)))
    .execute();
  await post(
    context,
    "payoutFailure",
    postings.filter(({ status }) => status !== "paid"),
  );
  await post(
    context,
    "payoutReversal",
    postings.filter(({ status }) => status === "paid"),
  );
}

/** Fails unpaid payouts and reverses paid ones. Their money repays their users' losses, and the rest is theirs again. */
export async function returnPayouts(
  context: WriteContext,
  payouts: Payout[],
): Promise<Payout[]> {
  await postReturns(context, payouts);
  const losses = await unrepaidLosses(
    context,
    payouts.map(({ userId }) => userId),
  );
  const notices = [];
  for (const payout of payouts) {
    const { userId, amount, currency } = payout;
    const repaid = losses.has(userId) ? await repayLosses(context, payout) : 0;
    notices.push({
      userId,
      title: `Payout ${statusOnReturn(payout)}`,
      body: `Your payout of ${formatMoney(amount, currency)} did not go through. ${whereItWent(payout, repaid)}`,
    });
  }
  await writeNotices(context, notices);
  return conclude(context, payouts, statusOnReturn);
}
