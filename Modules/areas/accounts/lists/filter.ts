import type { AliasableExpression, Expression, SqlBool } from "kysely";
import type { ListInput } from "#Modules/platform/lists/listInput";
import type { ReadContext } from "#Modules/platform/operations/context";

/** Every filter that some list takes. Each list's schema lets only its own through. */
export interface AccountListInput<Status = string> extends ListInput {
  status?: Status;
  kind?: string;
  currency?: string;
  userId?: number;
  minAmount?: number;
  maxAmount?: number;
  gatewayId?: number;
  stale?: boolean;
  stopped?: boolean;
  bankFileId?: number;
  gameId?: number;
  gameContestId?: number;
  sffSeasonId?: number;
  packId?: number;
}

export interface Search {
  /** True for the rows that `search` finds. */
  found: Expression<SqlBool>;
  /** True for all other rows. It is given where the search names most users. */
  missed?: Expression<SqlBool>;
  foundUsers: number;
}

export interface Filter<Status = string>
  extends AccountListInput<Status>, Partial<Search> {
  /** Changes the index that is read, and never the rows. */
  goal?: "walk" | "totals";
}

export interface MoneyRow {
  id: number;
  userId: number | null;
  amount: number;
  currency: string;
  createdAt: string;
}

/** A list's rows under the filter. All five select the same names, by which they are sorted and totalled. */
export type Matching<Status = string> = (
  context: ReadContext,
  filter: Filter<Status>,
) => AliasableExpression<MoneyRow & { state: string; gameContestId?: unknown }>;

export const LISTED = ["id", "userId", "currency", "createdAt"] as const;

export const hasAmountRange = (filter: Filter): boolean =>
  (filter.minAmount ?? filter.maxAmount) !== undefined;
