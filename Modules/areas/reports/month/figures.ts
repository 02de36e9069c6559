import {
  rowsAtBank,
  nameAmong,
  readParties,
  type Parties,
} from "#Modules/areas/reports/outside";
import {
  postedTotals,
  totalsOfRows,
  type PostedTotal,
} from "#Modules/areas/reports/postedTotals";
import type { ReadContext } from "#Modules/platform/operations/context";
import { groupBy } from "#Modules/shared/basics/groupBy";
import { keysLargestFirst, sumOf, sumsBy } from "#Modules/shared/basics/sums";
import { COIN } from "#Modules/shared/money/amounts";
import type { Account, Movement } from "#Modules/shared/money/movements";
import {
  ACCOUNTS,
  effectOn,
  effectOnStatement,
} from "#Modules/shared/money/reports";
import type { Month } from "./month";

/** The amount is negative where it takes from the account. */
interface MonthLine {
  movement: Movement;
  count: number;
  amount: number;
}

export interface AccountMonth {
  opening: number;
  movements: MonthLine[];
  closing: number;
}

/** As the gateway's own statement has it, so deposits add. */
export type GatewayMonth = AccountMonth & { gatewayId: number; name: string };

/** One gateway's transfers, or the payouts from one of the operator's bank accounts. */
export interface BankLine
  extends MonthLine, Pick<PostedTotal, "gatewayId" | "bankAccountId"> {
  name: string | null;
}

/** Once its month has ended, none of these figures changes. */
export interface CurrencyMonth {
  currency: string;
  accounts: Record<Account, AccountMonth>;
  gateways: GatewayMonth[];
  bank: BankLine[];
}

type Totals = Record<"before" | "during", PostedTotal[]>;
type Effect = (movement: Movement) => number;

export const netOf = (lines: { amount: number }[]): number =>
  sumOf(lines, ({ amount }) => amount);

const only = (
  { before, during }: Totals,
  test: (total: PostedTotal) => boolean,
): Totals => ({
  before: before.filter(test),
  during: during.filter(test),
});

export const linesOf = (totals: PostedTotal[], effect: Effect): MonthLine[] =>
  [...groupBy(totals, ({ movement }) => movement)]
    .filter(([movement]) => effect(movement) !== 0)
    .map(([movement, parts]) => ({
      movement,
      count: sumOf(parts, ({ count }) => count),
      amount: netOf(parts) * effect(movement),
    }));

function accountMonth(
  { before, during }: Totals,
  effect: Effect,
): AccountMonth {
  const opening = netOf(linesOf(before, effect));
  const movements = linesOf(during, effect);
  return { opening, movements, closing: opening + netOf(movements) };
}

const gatewayMonths = (totals: Totals, { gateways }: Parties): GatewayMonth[] =>
  gateways
    .map(({ id, name }) => ({
      gatewayId: id,
      name,
      ...accountMonth(
        only(totals, ({ gatewayId }) => gatewayId === id),
        (movement) => effectOnStatement("gateway", movement),
      ),
    }))
    .filter(({ opening, movements }) => opening !== 0 || movements.length > 0);

const toBankLine = (
  { currency, ...total }: PostedTotal,
  { gateways, bankAccounts }: Parties,
): BankLine => ({
  ...total,
  name:
    nameAmong(gateways, total.gatewayId) ??
    nameAmong(bankAccounts, total.bankAccountId) ??
    null,
  amount: total.amount * effectOnStatement("bank", total.movement),
});

/** The busiest first, and the coin last. */
export const currenciesOf = (totals: PostedTotal[]): string[] =>
  keysLargestFirst(
    sumsBy(
      totals.toSorted((one, other) =>
        one.currency.localeCompare(other.currency),
      ),
      ({ currency }) => currency,
      ({ currency, count }) => (currency === COIN ? 0 : count),
    ),
  );

export async function monthFigures(
  context: ReadContext,
  month: Month,
): Promise<CurrencyMonth[]> {
  const { db } = context;
  const span = month.spanOf(month);
  const before = await postedTotals(context, { until: span.from });
  const during = await postedTotals(context, span);
  const atBank = await totalsOfRows(rowsAtBank(db, span));
  const parties = await readParties(db);
  return currenciesOf([...before, ...during]).map((currency) => {
    const inCurrency = (total: PostedTotal): boolean =>
      total.currency === currency;
    const totals = only({ before, during }, inCurrency);
    const accounts = ACCOUNTS.map((account) => [
      account,
      accountMonth(totals, (movement) => effectOn(account, movement)),
    ]);
    return {
      currency,
      accounts: Object.fromEntries(accounts),
      gateways: gatewayMonths(totals, parties),
      bank: atBank
        .filter(inCurrency)
        .map((total) => toBankLine(total, parties)),
    };
  });
}
