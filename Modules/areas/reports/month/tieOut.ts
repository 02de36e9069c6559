import { z } from "zod";
import {
  balancesOf,
  type GatewayBalance,
} from "#Modules/areas/gateways/balances";
import type { Span } from "#Modules/areas/reports/ledgerDays";
import { moneyQueues, type Queue } from "#Modules/areas/reports/moneyQueues";
import { isDated, rowsAtBank } from "#Modules/areas/reports/outside";
import { totalsOfRows } from "#Modules/areas/reports/postedTotals";
import type { ReadContext } from "#Modules/platform/operations/context";
import { defineQuery } from "#Modules/platform/operations/define";
import { groupBy } from "#Modules/shared/basics/groupBy";
import { sumOf } from "#Modules/shared/basics/sums";
import { addDays } from "#Modules/shared/basics/time";
import { effectOnStatement } from "#Modules/shared/money/reports";
import { monthField, readMonth, type Month } from "./month";

type LedgerDates = Partial<
  Record<"startDate" | "endDate" | "datedFrom" | "datedTo", string>
>;

/** Transfers and payouts that the ledger and the bank's statement put on different sides of a month's edge. */
export interface BankTiming {
  label: string;
  /** The ledger's filter that gives its rows. */
  rows: LedgerDates;
  currency: string;
  count: number;
  /** Added to what the month posted, it gives what the statement shows. */
  amount: number;
}

export interface TieOut {
  month: string;
  span: Span;
  /** By the gateways' own dates. */
  gateways: GatewayBalance[];
  bank: BankTiming[];
  unreconciled: Queue[];
}

async function bankTimings(
  { db }: ReadContext,
  { startDate, endDate, spanOf }: Month,
): Promise<BankTiming[]> {
  const [eve, morrow] = [addDays(startDate, -1), addDays(endDate, 1)];
  const posted = { startDate, endDate };
  const dated = { datedFrom: startDate, datedTo: endDate };
  const crossings: [string, number, LedgerDates][] = [
    [
      "Adding those dated in the month, but posted earlier",
      1,
      { ...dated, endDate: eve },
    ],
    [
      "Adding those dated in the month, but posted later",
      1,
      { ...dated, startDate: morrow },
    ],
    [
      "Leaving out those dated before the month",
      -1,
      { ...posted, datedTo: eve },
    ],
    [
      "Leaving out those dated after the month",
      -1,
      { ...posted, datedFrom: morrow },
    ],
  ];
  const timings: BankTiming[] = [];
  for (const [label, sign, rows] of crossings) {
    const found = await totalsOfRows(
      rowsAtBank(db, spanOf(rows)).where(isDated(rows.datedFrom, rows.datedTo)),
    );
    for (const [currency, totals] of groupBy(
      found,
      (total) => total.currency,
    )) {
      timings.push({
        label,
        rows,
        currency,
        count: sumOf(totals, ({ count }) => count),
        amount: sumOf(
          totals,
          ({ movement, amount }) =>
            sign * amount * effectOnStatement("bank", movement),
        ),
      });
    }
  }
  return timings;
}

export const showTieOut = defineQuery({
  name: "tieOut.show",
  summary:
    "Gives what lies between a month's close and the gateways' and the bank's statements, as it is known now.",
  heavy: true,
  input: z.object({ month: monthField }),
  async run(context, input): Promise<TieOut> {
    const asked = await readMonth(context, input.month);
    const { month, startDate, endDate } = asked;
    return {
      month,
      span: asked.spanOf(asked),
      gateways: await balancesOf(context, { startDate, endDate }),
      bank: await bankTimings(context, asked),
      unreconciled: await moneyQueues(context, {
        "Open differences": ["differences", { datedTo: endDate }],
        "Stale pending deposits": ["payments", { stale: true, endDate }],
        "Deposits on hold": ["payments", { status: "onHold", endDate }],
        "Unanswered payouts": ["payouts", { status: "sent", endDate }],
      }),
    };
  },
});
