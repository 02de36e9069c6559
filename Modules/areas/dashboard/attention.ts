import { countOpenDifferences } from "#Modules/areas/accounts/differences/differences";
import { countWaiting } from "#Modules/areas/confirmations/waiting";
import { countMatches } from "#Modules/areas/dff/matches/list";
import { countRows } from "#Modules/platform/lists/defineList";
import type { ReadContext } from "#Modules/platform/operations/context";
import {
  CONFIRMATIONS_PATH,
  PATHS,
  keysUnder,
} from "#Modules/shared/access/menus";
import { allows, canView } from "#Modules/shared/access/permissions";
import { withQuery } from "#Modules/shared/api/address";
import {
  DIFFERENCES_ACCESS,
  DIFFERENCES_PATH,
} from "#Modules/shared/money/differences";
import { strayMoneyQueues } from "./strayMoney";

export interface Queue {
  title: string;
  count: number;
  /** The list that shows just those rows. */
  link: string;
}

const CONFIRMING_KEYS = keysUnder(
  "dff.matches",
  "dff.sff.seasons",
  "dff.accounts",
  "dff.users.list",
);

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
  if (canView(grants, "dff.accounts.withdrawals")) {
    const status = "requested";
    queues.push({
      title: "Waiting withdrawals",
      count: await countRows(
        context.db.selectFrom("withdrawals").where("status", "=", status),
      ),
      link: withQuery(PATHS["dff.accounts.withdrawals"], { status }),
    });
  }
  if (allows(grants, DIFFERENCES_ACCESS)) {
    queues.push({
      title: "Open differences",
      count: await countOpenDifferences(context),
      link: DIFFERENCES_PATH,
    });
  }
  queues.push(...(await strayMoneyQueues(context)));
  if (allows(grants, { edit: CONFIRMING_KEYS })) {
    queues.push({
      title: "Waiting confirmations",
      count: await countWaiting(context),
      link: CONFIRMATIONS_PATH,
    });
  }
  return queues;
}
