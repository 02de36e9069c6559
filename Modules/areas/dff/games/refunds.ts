import { sql, type Expression, type SqlBool } from "kysely";
import { isAmong } from "#Modules/platform/database/conditions";
import type { Database } from "#Modules/platform/database/connection";
import { post, type Posting } from "#Modules/platform/ledger/post";
import { writeNotice } from "#Modules/areas/notification/notices";
import type { WriteContext } from "#Modules/platform/operations/context";
import type { Row } from "#Modules/platform/operations/rows";
import { formatMoney } from "#Modules/shared/money/amounts";
import { MOVEMENTS } from "#Modules/shared/money/movements";
import { area, type GameContest } from "./game";

/** What the users and the audit log are told. */
export interface RefundCause {
  matchName: string;
  reason: string;
}

type Entry = Pick<Row<"entries">, "id" | "userId" | "instanceId">;

/** The ledger rows of the entries' fees. */
function feesOf(
  db: Database,
  contest: GameContest,
  entryIds: number[],
): Promise<Posting[]> {
  const { book, kind } = MOVEMENTS.entryFee;
  const { currency, entryFee } = contest;
  return (
    db
      .selectFrom("entries")
      .crossJoin("ledger")
      .select([
        "ledger.id as reversesId",
        "amount",
        "currency",
        "ledger.userId",
        "sourceId",
        "ledger.gameContestId",
      ])
      .where(isAmong("entries.id", entryIds))
      .whereRef("ledger.sourceId", "=", "entries.id")
      // The rest says nothing new. It lets the user's index go straight to the row, however long their history.
      .whereRef("ledger.userId", "=", "entries.userId")
      .where((eb) => eb.and({ book, kind, currency, walletChange: -entryFee }))
      .where(
        "ledger.createdAt",
        ">",
        sql<string>`date(entries.joinedAt, '-1 day')`,
      )
      .execute()
  );
}

async function freeSeats(db: Database, entries: Entry[]): Promise<void> {
  await sql`
    update instances set entryCount = entryCount - freed.seats
    from (
      select value as id, count(*) as seats from json_each(${entries.map(({ instanceId }) => instanceId)}) group by value
    ) as freed
    where instances.id = freed.id`.execute(db);
}

/** Takes the standing entries that meet the condition off their seats, returns their fees and tells their users. Returns how many. */
export async function returnFees(
  context: WriteContext,
  contest: GameContest,
  ofContest: Expression<SqlBool>,
  { matchName, reason }: RefundCause,
): Promise<number> {
  const { db, now } = context;
  const refunded = await db
    .updateTable("entries")
    .set({ refundedAt: now })
    .where(ofContest)
    .where("refundedAt", "is", null)
    .returning(["id", "userId", "instanceId"])
    .execute();
  if (refunded.length === 0) return 0;

  await freeSeats(db, refunded);
  await post(
    context,
    "entryRefund",
    await feesOf(
      db,
      contest,
      refunded.map(({ id }) => id),
    ),
  );
  const { name, entryFee, currency } = contest;
  const money =
    entryFee > 0
      ? ` ${formatMoney(entryFee, currency)} for each entry is back in your wallet.`
      : "";
  await writeNotice(
    context,
    refunded.map((entry) => entry.userId),
    {
      title: `Entry cancelled: ${matchName}`,
      body: `Your entry in ${name} no longer stands.${money} Reason: ${reason}`,
    },
  );
  return refunded.length;
}

export async function auditRefunds(
  context: WriteContext,
  { id, entryFee, currency }: GameContest,
  refundedEntries: number,
  reason: string,
): Promise<void> {
  if (refundedEntries === 0) return;
  await context.audit({
    area,
    reason,
    entity: "gameContests",
    entityId: id,
    after: { refundedEntries, amount: refundedEntries * entryFee, currency },
  });
}

/** Refunds the contest's standing entries that meet the condition. */
export async function refundEntries(
  context: WriteContext,
  contest: GameContest,
  condition: Expression<SqlBool>,
  cause: RefundCause,
): Promise<void> {
  const ofContest = sql<SqlBool>`instanceId in (select id from instances where gameContestId = ${contest.id}) and ${condition}`;
  await auditRefunds(
    context,
    contest,
    await returnFees(context, contest, ofContest, cause),
    cause.reason,
  );
}

/** Cancels the contest's instances that meet the condition, with refunds. */
export async function cancelInstances(
  context: WriteContext,
  contest: GameContest,
  condition: Expression<SqlBool>,
  cause: RefundCause,
): Promise<void> {
  const cancelled = await context.db
    .updateTable("instances")
    .set({ cancelled: true })
    .where((eb) => eb.and({ gameContestId: contest.id, cancelled: false }))
    .where(condition)
    .returning("id")
    .execute();
  if (cancelled.length === 0) return;
  await refundEntries(
    context,
    contest,
    isAmong(
      "instanceId",
      cancelled.map(({ id }) => id),
    ),
    cause,
  );
}
