import { z } from "zod";
import { area } from "#Modules/areas/dff/games/game";
import type { Database } from "#Modules/platform/database/connection";
import type { ReadContext } from "#Modules/platform/operations/context";
import {
  defineCommand,
  defineQuery,
} from "#Modules/platform/operations/define";
import { requireRow } from "#Modules/platform/operations/rows";
import * as field from "#Modules/shared/api/schemas";
import { sumOf } from "#Modules/shared/basics/sums";
import type { Blocker, ContestTopUp } from "#Modules/shared/dff/settlement";
import {
  describeAwards,
  awarding,
  prizesDue,
  totalOf,
  type ContestAwards,
} from "./awards";
import { filled, valueAt } from "./columns";
import { paidByEntry } from "./paid";
import { STILL_PAYING, isPaying, startPaying } from "./paying";
import {
  blockersOf,
  clearForPayment,
  planPayment,
  ruledOut,
  type PaymentPlan,
} from "./safeguards";
import { setTopUpDue } from "./topUpMark";

const NOT_SETTLED: Blocker = {
  code: "notSettled",
  message: "Only a settled game can be topped up.",
};

/** What each entry of a game contest is still due, with what the contest has paid so far. */
async function stillOwed(
  db: Database,
  due: ContestAwards,
): Promise<{ owed: ContestAwards; paid: number }> {
  const { contest, ranking } = due;
  const paidTo = await paidByEntry(db, contest);
  const amounts = filled(due.amounts.slice(), (place) =>
    Math.max(
      valueAt(due.amounts, place) -
        (paidTo.get(valueAt(ranking.entryIds, place)) ?? 0),
      0,
    ),
  );
  return {
    owed: awarding(contest, ranking, amounts),
    paid: sumOf([...paidTo.values()], (amount) => amount),
  };
}

async function planTopUp(
  context: ReadContext,
  gameId: number,
): Promise<PaymentPlan<ContestTopUp>> {
  const { db } = context;
  const game = await requireRow(context, "games", gameId);
  if (game.status !== "settled") return ruledOut(game, NOT_SETTLED);
  if (await isPaying(db, game)) return ruledOut(game, STILL_PAYING);

  const contests: ContestAwards[] = [];
  const items: ContestTopUp[] = [];
  for (const due of await prizesDue(db, game)) {
    const { owed, paid } = await stillOwed(db, due);
    contests.push(owed);
    items.push({
      ...(await describeAwards(db, owed)),
      paid,
      overpaid: paid + totalOf(owed) - totalOf(due),
    });
  }
  const blockers = blockersOf({
    nothingDue:
      items.every(({ winners }) => winners === 0) &&
      "Every entry has been paid all that it is due.",
  });
  return planPayment(context, game, contests, { items, blockers });
}

export const previewTopUp = defineQuery({
  name: "game.previewTopUp",
  summary:
    "Shows what a settled game's entries are still due after a correction.",
  heavy: true,
  input: z.object({ id: field.id }),
  run: async (context, { id }) => (await planTopUp(context, id)).preview,
});

export const topUpGame = defineCommand({
  name: "game.topUp",
  summary:
    "Pays each entry of a settled game what it is now due, less all that it has been paid. It takes nothing back.",
  area,
  input: z.strictObject({ id: field.id, version: field.version }),
  async run(context, { id, version }) {
    const plan = await planTopUp(context, id);
    await clearForPayment(context, plan, {
      command: "game.topUp",
      verb: "Top up",
      version,
    });
    await startPaying(context, "topUp", plan);
    await setTopUpDue(context.db, id, false);
    const { items } = plan.preview;
    await context.audit({
      entity: "games",
      entityId: id,
      after: { contests: items.map(({ topWinners, ...figures }) => figures) },
    });
    return { items, version: plan.preview.version };
  },
});
