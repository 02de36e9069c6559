import { z } from "zod";
import { area } from "#Modules/areas/dff/games/game";
import { post } from "#Modules/platform/ledger/post";
import type { ReadContext } from "#Modules/platform/operations/context";
import {
  defineCommand,
  defineQuery,
} from "#Modules/platform/operations/define";
import { requireRow } from "#Modules/platform/operations/rows";
import * as field from "#Modules/shared/api/schemas";
import type { Blocker, ContestTopUp } from "#Modules/shared/dff/settlement";
import { sumOf } from "#Modules/shared/basics/sums";
import {
  describeAwards,
  postingsOf,
  prizesDue,
  totalOf,
  type ContestAwards,
} from "./awards";
import { entryIdAt } from "./boards";
import { paidByEntry } from "./paid";
import {
  blockersOf,
  clearForPayment,
  planPayment,
  ruledOut,
  type PaymentPlan,
} from "./safeguards";

const NOT_SETTLED: Blocker = {
  code: "notSettled",
  message: "Only a settled game can be topped up.",
};

async function planTopUp(
  context: ReadContext,
  gameId: number,
): Promise<PaymentPlan<ContestTopUp>> {
  const { db } = context;
  const game = await requireRow(context, "games", gameId);
  if (game.status !== "settled") return ruledOut(game, NOT_SETTLED);

  const contests: ContestAwards[] = [];
  const items: ContestTopUp[] = [];
  for (const due of await prizesDue(db, game)) {
    const paidTo = await paidByEntry(db, due.contest.id);
    const awards = due.awards
      .map((award) => ({
        ...award,
        amount: award.amount - (paidTo.get(entryIdAt(award)) ?? 0),
      }))
      .filter(({ amount }) => amount > 0);
    const owed = { ...due, awards };
    const paid = sumOf([...paidTo.values()], (amount) => amount);
    contests.push(owed);
    items.push({
      ...(await describeAwards(db, owed)),
      paid,
      overpaid: paid + totalOf(awards) - totalOf(due.awards),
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
  input: z.object({ id: field.id, version: field.version }),
  async run(context, { id, version }) {
    const plan = await planTopUp(context, id);
    await clearForPayment(context, plan, { verb: "Top up", version });
    await post(context, "topUp", plan.contests.flatMap(postingsOf));
    const { items } = plan.preview;
    await context.audit({
      entity: "games",
      entityId: id,
      after: { contests: items.map(({ topWinners, ...figures }) => figures) },
    });
    return { items, version: plan.preview.version };
  },
});
