import { sql, type SelectQueryBuilder, type SqlBool } from "kysely";
import type { z } from "zod";
import type { FoundUsers } from "#Modules/areas/users/foundUsers";
import { isAmong, matches } from "#Modules/platform/database/conditions";
import type { ListInput } from "#Modules/platform/lists/listInput";
import type { ReadContext } from "#Modules/platform/operations/context";
import * as field from "#Modules/shared/api/schemas";
import {
  MOVEMENT_NAMES,
  movementOf,
  type Movement,
} from "#Modules/shared/money/movements";
import {
  ACCOUNTS,
  effectOn,
  effectOnStatement,
} from "#Modules/shared/money/reports";
import type { DB } from "#types/db";
import { postedIn, type Span } from "./ledgerDays";
import { isMovement } from "./movementRows";
import type { MovementTotal } from "./movementTotals";
import {
  IN_BANK_BOOKS,
  IS_AT_BANK,
  ROW_BANK_ACCOUNT,
  ROW_GATEWAY,
  isDated,
} from "./outside";
import { postedTotals, totalsOfRows } from "./postedTotals";

export const FILTERS = {
  account: field.oneOf(ACCOUNTS).optional(),
  movement: field.oneOf(MOVEMENT_NAMES).optional(),
  currency: field.currency.optional(),
  statement: field
    .oneOf(["gateway", "bank"])
    .optional()
    .describe(
      "Keeps the rows that such a statement shows, with the signs that it gives them.",
    ),
  gatewayId: field.id.optional(),
  bankAccountId: field
    .wholeNumber(0, Number.MAX_SAFE_INTEGER)
    .optional()
    .describe(
      "The account from which payouts left. 0 stands for those that name none.",
    ),
  datedFrom: field.day
    .optional()
    .describe(
      "With `datedTo`, bounds the day that a report or reply gave a transfer or payout.",
    ),
  datedTo: field.day.optional(),
};

type View = z.output<z.ZodObject<typeof FILTERS>>;

export interface Prepared extends View, ListInput {
  span: Span;
  users?: FoundUsers;
  /** The users' rows are to be met in order of time, and not through their index. */
  inOrder?: boolean;
}

type CurrencyTotal = Omit<MovementTotal, "movement">;

const signsOf = (
  movement: Movement,
  { account, statement }: View,
): number[] => [
  ...(account ? [effectOn(account, movement)] : []),
  ...(statement ? [effectOnStatement(statement, movement)] : []),
];

export const signOf = (movement: Movement, view: View): number =>
  signsOf(movement, view)[0] ?? 1;

const movementsIn = (view: View): Movement[] =>
  (view.movement ? [view.movement] : MOVEMENT_NAMES).filter(
    (movement) => !signsOf(movement, view).includes(0),
  );

function byCurrency(totals: MovementTotal[], view: View): CurrencyTotal[] {
  const shown = movementsIn(view);
  const sums = new Map<string, CurrencyTotal>();
  for (const { movement, currency, count, amount } of totals) {
    if (!shown.includes(movement) || currency !== (view.currency ?? currency))
      continue;
    const sum = sums.get(currency) ?? { currency, count: 0, amount: 0 };
    sum.count += count;
    sum.amount += amount * signOf(movement, view);
    sums.set(currency, sum);
  }
  return [...sums.values()]
    .filter(({ count }) => count > 0)
    .sort((one, other) => other.count - one.count);
}

export const matchingRows = (
  { db }: ReadContext,
  {
    span,
    users,
    inOrder,
    gatewayId,
    bankAccountId,
    datedFrom,
    datedTo,
    ...view
  }: Prepared,
): SelectQueryBuilder<DB, "ledger", object> =>
  db
    .selectFrom("ledger")
    .where(postedIn(span))
    .where(matches({ currency: view.currency }))
    .$if(Boolean(view.account ?? view.movement ?? view.statement), (rows) =>
      rows.where(isMovement(movementsIn(view))),
    )
    .$if(view.statement === "bank" || bankAccountId !== undefined, (rows) =>
      rows.where(IS_AT_BANK),
    )
    .$if(gatewayId !== undefined, (rows) =>
      rows.where(ROW_GATEWAY, "=", gatewayId!),
    )
    .$if(bankAccountId !== undefined, (rows) =>
      rows.where(ROW_BANK_ACCOUNT, "=", bankAccountId!),
    )
    .$if(Boolean(datedFrom ?? datedTo), (rows) =>
      rows.where(IN_BANK_BOOKS).where(isDated(datedFrom, datedTo)),
    )
    .$if(Boolean(users), (rows) =>
      rows.where(
        users!.others
          ? sql<SqlBool>`+userId is not null and not ${isAmong("userId", users!.others)}`
          : sql<SqlBool>`${sql.raw(inOrder ? "+" : "")}${isAmong("userId", users!.ids)}`,
      ),
    );

/** The index by user gives each one's sums without sorting, which leaves far fewer rows to sort. */
async function totalsOfUsers(
  context: ReadContext,
  rows: SelectQueryBuilder<DB, "ledger", object>,
): Promise<MovementTotal[]> {
  const keys = ["book", "kind", "currency"] as const;
  const byUser = rows
    .select(({ fn }) => [
      ...keys,
      fn.countAll().as("count"),
      fn.sum("amount").as("amount"),
    ])
    .groupBy(["userId", ...keys]);
  const sums = await context.db
    .selectFrom(byUser.as("byUser"))
    .select(({ fn }) => [
      ...keys,
      fn.sum<number>("count").as("count"),
      fn.sum<number>("amount").as("amount"),
    ])
    .groupBy(keys)
    .execute();
  return sums.map(({ book, kind, ...sum }) => ({
    ...sum,
    movement: movementOf(book, kind),
  }));
}

async function subtotalsOf(
  context: ReadContext,
  input: Prepared,
): Promise<MovementTotal[]> {
  const { span, users, ids, gatewayId, bankAccountId, datedFrom, datedTo } =
    input;
  if (users?.others) {
    const whole = await subtotalsOf(context, { ...input, users: undefined });
    const missed = await subtotalsOf(context, {
      ...input,
      users: { ids: users.others },
    });
    return whole.concat(
      missed.map((sum) => ({ ...sum, count: -sum.count, amount: -sum.amount })),
    );
  }
  const rows = matchingRows(context, input).$if(Boolean(ids), (all) =>
    all.where(isAmong("ledger.id", ids!)),
  );
  if (users) return totalsOfUsers(context, rows);
  if ((ids ?? bankAccountId ?? datedFrom ?? datedTo) !== undefined)
    return totalsOfRows(rows);
  return (await postedTotals(context, span)).filter(
    (sum) => !gatewayId || sum.gatewayId === gatewayId,
  );
}

export const totalsOf = async (
  context: ReadContext,
  input: Prepared,
): Promise<CurrencyTotal[]> =>
  byCurrency(await subtotalsOf(context, input), input);
