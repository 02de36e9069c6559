import { z } from "zod";
import { area } from "#Modules/areas/dff/games/game";
import { balanceOf } from "#Modules/platform/ledger/balances";
import { post } from "#Modules/platform/ledger/post";
import type { ReadContext } from "#Modules/platform/operations/context";
import {
  defineCommand,
  defineQuery,
} from "#Modules/platform/operations/define";
import { requireRow } from "#Modules/platform/operations/rows";
import * as field from "#Modules/shared/api/schemas";
import type {
  Blocker,
  ContestSettlement,
} from "#Modules/shared/dff/settlement";
import { formatMoney } from "#Modules/shared/money/amounts";
import { describeAwards, prizesDue, type ContestAwards } from "./awards";
import { startPaying } from "./paying";
import {
  clearForPayment,
  planPayment,
  ruledOut,
  type PaymentPlan,
} from "./safeguards";

const SETTLED: Blocker = {
  code: "gameSettled",
  message: "This game is already settled. After a correction, top it up.",
};
const CANCELLED: Blocker = {
  code: "gameCancelled",
  message: "This game was called off, and its entries were refunded.",
};

function countInstancesAndTies({
  ranking: { instanceIds, scores },
  amounts,
}: ContestAwards): Pick<ContestSettlement, "instances" | "ties"> {
  const tiesWithNext = (place: number): boolean =>
    scores[place] === scores[place + 1] &&
    instanceIds[place] === instanceIds[place + 1];
  let [instances, ties] = [0, 0];
  for (let place = 0; place < scores.length; place++) {
    if (instanceIds[place] !== instanceIds[place + 1]) instances++;
    if (amounts[place] && tiesWithNext(place) && !tiesWithNext(place - 1))
      ties++;
  }
  return { instances, ties };
}

async function describeContest(
  { db }: ReadContext,
  due: ContestAwards,
): Promise<ContestSettlement> {
  const { contest, ranking } = due;
  const entries = ranking.scores.length;
  const fees = entries * contest.entryFee;
  const payment = await describeAwards(db, due);
  return {
    ...payment,
    ...countInstancesAndTies(due),
    entries,
    fees,
    contribution: Math.max(payment.prizes - fees, 0),
    margin: Math.max(fees - payment.prizes, 0),
  };
}

async function planSettlement(
  context: ReadContext,
  gameId: number,
): Promise<PaymentPlan<ContestSettlement>> {
  const { db } = context;
  const game = await requireRow(context, "games", gameId);
  if (game.status === "cancelled") return ruledOut(game, CANCELLED);
  if (game.status === "settled") {
    const paid = await db
      .selectFrom("settlements")
      .select(["contests as items", "fingerprint as version"])
      .where("gameId", "=", gameId)
      .executeTakeFirst();
    return ruledOut(game, SETTLED, paid);
  }

  const contests = game.status === "open" ? [] : await prizesDue(db, game);
  const items: ContestSettlement[] = [];
  const blockers: Blocker[] = [];
  for (const due of contests) {
    const item = await describeContest(context, due);
    const pot = await balanceOf(db, "pot", item.gameContestId, item.currency);
    items.push(item);
    if (pot === item.fees) continue;
    blockers.push({
      code: "potMismatch",
      message: `The pot of ${item.name} holds ${formatMoney(pot, item.currency)}, but its entries paid ${formatMoney(item.fees, item.currency)}. Have the books checked with ffadmin verify.`,
    });
  }
  return planPayment(context, game, contests, { items, blockers });
}

export const previewSettlement = defineQuery({
  name: "game.previewSettlement",
  summary:
    "Shows what settling a game would pay and what still blocks it, or what its settlement paid.",
  heavy: true,
  input: z.object({ id: field.id }),
  run: async (context, { id }) => (await planSettlement(context, id)).preview,
});

export const settleGame = defineCommand({
  name: "game.settle",
  summary:
    "Pays a finished game's prizes, once. With the preview's version, it pays that or nothing.",
  area,
  input: z.strictObject({ id: field.id, version: field.version }),
  async run(context, { id, version }) {
    const { db, now } = context;
    const plan = await planSettlement(context, id);
    await clearForPayment(context, plan, {
      command: "game.settle",
      verb: "Settle",
      version,
    });

    const { items, version: fingerprint } = plan.preview;
    const house = (side: "contribution" | "margin"): Promise<void> =>
      post(
        context,
        side,
        items.map((item) => ({ ...item, amount: item[side] })),
      );
    // Each pot then holds just its prizes.
    await house("contribution");
    await house("margin");
    await startPaying(context, "prize", plan);

    await db
      .updateTable("gameContests")
      .set((eb) => ({ status: "settled", version: eb("version", "+", 1) }))
      .where("gameId", "=", id)
      .where("status", "!=", "cancelled")
      .execute();
    await db
      .updateTable("games")
      .set({
        status: "settled",
        settledAt: now,
        version: plan.game.version + 1,
      })
      .where("id", "=", id)
      .execute();
    await db
      .insertInto("settlements")
      .values({ gameId: id, fingerprint, contests: items })
      .execute();
    await context.audit({
      entity: "games",
      entityId: id,
      before: { status: plan.game.status },
      after: {
        status: "settled",
        contests: items.map(({ topWinners, ...figures }) => figures),
      },
    });
    return { items, version: fingerprint };
  },
});
