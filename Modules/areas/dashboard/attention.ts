import { countWaiting } from "#Modules/areas/confirmations/waiting";
import { countMatches } from "#Modules/areas/dff/matches/list";
import { moneyQueues, type Queue } from "#Modules/areas/reports/moneyQueues";
import type { ReadContext } from "#Modules/platform/operations/context";
import { CONFIRMATIONS_PATH, PATHS } from "#Modules/shared/access/menus";
import { canView, canBeSecondPerson } from "#Modules/shared/access/permissions";
import { withQuery } from "#Modules/shared/api/address";
import { rareQueues } from "./rareQueues";

/** The work that waits on the screens that the actor may see. */
export async function queuesFor(context: ReadContext): Promise<Queue[]> {
  const { grants } = context.actor;
  const queues: Queue[] = [];
  if (canView(grants, "dff.matches")) {
    const { counts, flagged } = await countMatches(context);
    const matchList = PATHS["dff.matches"];
    queues.push(
      {
        title: "Games to settle",
        count: counts.toSettle,
        link: withQuery(matchList, { type: "toSettle" }),
      },
      {
        title: "Flagged matches",
        count: flagged.all,
        link: withQuery(matchList, { type: "all", attention: true }),
      },
    );
  }
  queues.push(
    ...(await moneyQueues(context, {
      "Waiting withdrawals": ["withdrawals", { status: "requested" }],
      "Stale pending deposits": ["payments", { stale: true }],
      "Unanswered payouts": ["payouts", { status: "sent" }],
      "Stopped payouts": ["payouts", { stopped: true }],
      "Open differences": ["differences", {}],
    })),
  );
  queues.push(...(await rareQueues(context)));
  if (canBeSecondPerson(grants)) {
    queues.push({
      title: "Waiting confirmations",
      count: await countWaiting(context),
      link: CONFIRMATIONS_PATH,
    });
  }
  return queues;
}
