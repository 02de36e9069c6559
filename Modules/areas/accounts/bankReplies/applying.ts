import {
  markPaid,
  returnPayouts,
  saveOutcomes,
  type Payout,
} from "#Modules/areas/accounts/payouts/moves";
import { isAmong } from "#Modules/platform/database/conditions";
import { startJob } from "#Modules/platform/jobs/jobs";
import {
  SLICE_ROWS,
  defineSlice,
  sliceOf,
  type Slice,
} from "#Modules/platform/jobs/slices";
import type { WriteContext } from "#Modules/platform/operations/context";
import { ACCOUNT_LISTS } from "#Modules/shared/money/accountLists";
import { BANK_REPLY_JOB } from "#Modules/shared/money/bankFormats";
import type { ReplyPlan } from "./judging";

const { area } = ACCOUNT_LISTS.payouts;

const MOVES = { markPaid, returnPayouts };

interface Share {
  move: keyof typeof MOVES;
  /** What the bank said of each. */
  payouts: (Partial<Payout> & { id: number })[];
}

export const applySomeOfReply = defineSlice<Share>({
  name: "bankReply.apply",
  summary: "Gives some payouts the outcome that a bank reported.",
  area,
  async run(context, { move, payouts }) {
    const byId = new Map(payouts.map((payout) => [payout.id, payout]));
    const rows = await context.db
      .selectFrom("payouts")
      .selectAll()
      .where(isAmong("id", [...byId.keys()]))
      .execute();
    await MOVES[move](
      context,
      rows.map((row) => Object.assign(row, byId.get(row.id))),
    );
    return { done: rows.length };
  },
});

function* slicesOf(
  move: Share["move"],
  all: Share["payouts"],
): Generator<Slice> {
  for (let start = 0; start < all.length; start += SLICE_ROWS)
    yield sliceOf(applySomeOfReply, {
      move,
      payouts: all.slice(start, start + SLICE_ROWS),
    });
}

export async function applyReply(
  context: WriteContext,
  { paid, comingBack, completed }: ReplyPlan,
): Promise<void> {
  const debits = paid.map(({ id, reference, paidOn }) => ({
    id,
    reference,
    paidOn,
  }));
  const returns = comingBack.map(({ id, bankReason, returnedOn }) => ({
    id,
    bankReason,
    returnedOn,
  }));
  await saveOutcomes(context, completed);
  await startJob(context, {
    subject: BANK_REPLY_JOB,
    label: "Applying the bank's reply",
    area,
    total: debits.length + returns.length,
    slices: [
      ...slicesOf("markPaid", debits),
      ...slicesOf("returnPayouts", returns),
    ],
  });
}
