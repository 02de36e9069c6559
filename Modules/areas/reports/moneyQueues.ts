import { listDifferences } from "#Modules/areas/accounts/differences/operations";
import { listPayments } from "#Modules/areas/accounts/lists/payments";
import { listPayouts } from "#Modules/areas/accounts/lists/payouts";
import { listWithdrawals } from "#Modules/areas/accounts/lists/withdrawals";
import type { ReadContext } from "#Modules/platform/operations/context";
import type { Query } from "#Modules/platform/operations/define";
import { PATHS } from "#Modules/shared/access/menus";
import { allows, type Access } from "#Modules/shared/access/permissions";
import { withQuery, type QueryValues } from "#Modules/shared/api/address";
import { parseInput } from "#Modules/shared/api/schemas";
import {
  ACCOUNT_LISTS,
  type AccountList,
} from "#Modules/shared/money/accountLists";
import {
  DIFFERENCES_ACCESS,
  DIFFERENCES_PATH,
} from "#Modules/shared/money/differences";

export interface Queue {
  title: string;
  count: number;
  /** The list that shows just those rows. */
  link: string;
  sums?: { currency: string; amount: number }[];
}

interface ListScreen {
  path: string;
  access: Access;
  query: Query<unknown, { total: number; totals?: Queue["sums"] }>;
}

const accountScreen = (
  list: AccountList,
  query: ListScreen["query"],
): ListScreen => {
  const { area } = ACCOUNT_LISTS[list];
  return { path: PATHS[area], access: { view: area }, query };
};

const SCREENS = {
  payments: accountScreen("payments", listPayments),
  withdrawals: accountScreen("withdrawals", listWithdrawals),
  payouts: accountScreen("payouts", listPayouts),
  differences: {
    path: DIFFERENCES_PATH,
    access: DIFFERENCES_ACCESS,
    query: listDifferences,
  },
};

/** A list and its filter, by the title of the queue. */
export type QueueFilters = Record<string, [keyof typeof SCREENS, QueryValues]>;

/** Those that the actor may see. Each list counts its own rows, so a count and its link cannot disagree. */
export async function moneyQueues(
  context: ReadContext,
  filters: QueueFilters,
): Promise<Queue[]> {
  const queues: Queue[] = [];
  for (const [title, [list, filter]] of Object.entries(filters)) {
    const { path, access, query }: ListScreen = SCREENS[list];
    if (!allows(context.actor.grants, access)) continue;
    const { total, totals } = await query.run(
      context,
      parseInput(query.input, { ...filter, limit: 1 }),
    );
    const sums = totals?.map(({ currency, amount }) => ({ currency, amount }));
    queues.push({ title, count: total, link: withQuery(path, filter), sums });
  }
  return queues;
}
