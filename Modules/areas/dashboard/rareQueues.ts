import { moneyQueues, type Queue } from "#Modules/areas/reports/moneyQueues";
import { hasStatus } from "#Modules/areas/users/list";
import { seesUsersList } from "#Modules/areas/users/privacy";
import { countRows } from "#Modules/platform/lists/defineList";
import type { ReadContext } from "#Modules/platform/operations/context";
import { PATHS } from "#Modules/shared/access/menus";
import { withQuery } from "#Modules/shared/api/address";

const USER_QUEUES = {
  "Closed accounts with money": "closedWithMoney",
  "Restricted accounts": "restricted",
} as const;

/** Money and accounts that their customers cannot use. That is rare, so an empty queue is left out. */
export async function rareQueues(context: ReadContext): Promise<Queue[]> {
  const queues = await moneyQueues(context, {
    "Deposits on hold": ["payments", { status: "onHold" }],
  });
  if (seesUsersList(context.actor))
    for (const [title, status] of Object.entries(USER_QUEUES))
      queues.push({
        title,
        count: await countRows(
          context.db.selectFrom("users").where(hasStatus(context, status)),
        ),
        link: withQuery(PATHS["dff.users.list"], { status }),
      });
  return queues.filter(({ count }) => count > 0);
}
