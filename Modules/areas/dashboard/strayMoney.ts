import { CLOSED_WITH_MONEY } from "#Modules/areas/users/leaving/closing";
import { countRows } from "#Modules/platform/lists/defineList";
import type { ReadContext } from "#Modules/platform/operations/context";
import { PATHS } from "#Modules/shared/access/menus";
import { canView } from "#Modules/shared/access/permissions";
import { withQuery } from "#Modules/shared/api/address";
import type { Queue } from "#Modules/areas/reports/moneyQueues";

/** Money that its customer cannot use. That is rare, so an empty queue is left out. */
export async function strayMoneyQueues({
  db,
  actor,
}: ReadContext): Promise<Queue[]> {
  const queues: Queue[] = [];
  if (canView(actor.grants, "dff.accounts.payments"))
    queues.push({
      title: "Deposits on hold",
      count: await countRows(
        db.selectFrom("payments").where("status", "=", "onHold"),
      ),
      link: withQuery(PATHS["dff.accounts.payments"], { status: "onHold" }),
    });
  if (canView(actor.grants, "dff.users.list"))
    queues.push({
      title: "Closed accounts with money",
      count: await countRows(db.selectFrom("users").where(CLOSED_WITH_MONEY)),
      link: withQuery(PATHS["dff.users.list"], { status: "closedWithMoney" }),
    });
  return queues.filter(({ count }) => count > 0);
}
