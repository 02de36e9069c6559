import { sql, type Expression, type RawBuilder } from "kysely";
import type { Customer } from "#Modules/areas/users/customer";
import { seesList } from "#Modules/areas/users/privacy";
import type { Actor, ReadContext } from "#Modules/platform/operations/context";
import {
  accountRowPath,
  type AccountList,
} from "#Modules/shared/money/accountLists";

/** One line of a customer's history. */
export interface Happening {
  /** The id of the deposit, entry, note or whatever else the line is. */
  recordId: number;
  title: string;
  detail: string | null;
  /** As it stands now. */
  status: string | null;
  statusLabel: string | null;
  amount: number | null;
  /** What the line itself did to the wallet. Money that came back later has a line of its own. */
  walletChange: number;
  currency: string | null;
  /** Null unless the caller may open it. */
  link: string | null;
  actorName: string | null;
  teamId: number | null;
}

export type Described = Pick<Happening, "recordId" | "title"> &
  Partial<Happening>;

export interface HistorySource {
  /** Selects the `id`, the `createdAt` and the `words` to search of each record that the caller may see. */
  records(context: ReadContext, userId: number): Expression<unknown>;
  describe(
    context: ReadContext,
    ids: number[],
    user: Customer,
  ): Promise<Described[]>;
}

export const linkTo = (
  actor: Actor,
  list: AccountList,
  id: number | null,
): string | null =>
  id !== null && seesList(actor, list) ? accountRowPath(list, id) : null;

/** The latest reason that staff gave for a change to the table's row. */
export const lastReason = (
  table: "payments" | "withdrawals" | "payouts",
): RawBuilder<string | null> => sql`(
  select reason from auditLog
  where entity = ${table} and entityId = ${sql.id(table, "id")} and reason is not null
  order by id desc limit 1)`;
