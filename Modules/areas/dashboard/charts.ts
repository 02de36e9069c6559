import {
  movementTotals,
  type MovementTotal,
} from "#Modules/areas/reports/movementTotals";
import { countRows } from "#Modules/platform/lists/defineList";
import { withinDays } from "#Modules/platform/lists/listInput";
import type { ReadContext } from "#Modules/platform/operations/context";
import type { ScreenKey } from "#Modules/shared/access/menus";
import type { Movement } from "#Modules/shared/money/movements";
import { canView } from "#Modules/shared/access/permissions";

export interface DailyChart {
  title: string;
  /** Set where the values are amounts, and not counts. */
  currency?: string;
  lines: { label: string; values: number[] }[];
}

const COUNTED = [
  {
    title: "Entries",
    screen: "dff.matches",
    table: "entries",
    time: "joinedAt",
  },
  {
    title: "New users",
    screen: "dff.users.list",
    table: "users",
    time: "createdAt",
  },
] as const;

interface MoneyLine {
  label: string;
  screen: ScreenKey;
  plus: Movement[];
  minus?: Movement[];
}

const MONEY_LINES: MoneyLine[] = [
  {
    label: "Deposits",
    screen: "dff.accounts.payments",
    plus: ["deposit", "holdRelease"],
    minus: ["depositRefund", "depositLoss", "depositVoid", "voidLoss"],
  },
  {
    label: "Payouts",
    screen: "dff.accounts.payouts",
    plus: ["payout"],
    minus: ["payoutReversal"],
  },
  {
    label: "DFF fees",
    screen: "dff.accounts.dff",
    plus: ["entryFee"],
    minus: ["entryRefund"],
  },
  { label: "DFF prizes", screen: "dff.accounts.dff", plus: ["prize", "topUp"] },
  {
    label: "SFF sales",
    screen: "dff.accounts.sff",
    plus: ["seasonEntry", "packPurchase"],
    minus: ["seasonRefund"],
  },
  { label: "SFF prizes", screen: "dff.accounts.sff", plus: ["seasonPrize"] },
];

export function countCharts(
  { db, actor, timeZone }: ReadContext,
  days: string[],
): Promise<DailyChart[]> {
  const visible = COUNTED.filter(({ screen }) => canView(actor.grants, screen));
  return Promise.all(
    visible.map(async ({ title, table, time }) => {
      // Counting each day's stretch of the index is far quicker than working out each row's day.
      const counts = days.map((day) =>
        countRows(
          db
            .selectFrom(table)
            .where(
              withinDays(time, { startDate: day, endDate: day }, timeZone),
            ),
        ),
      );
      return {
        title,
        lines: [{ label: title, values: await Promise.all(counts) }],
      };
    }),
  );
}

function netAmount(
  { plus, minus = [] }: MoneyLine,
  currency: string,
  totals: MovementTotal[],
): number {
  let net = 0;
  for (const total of totals.filter((each) => each.currency === currency)) {
    if (plus.includes(total.movement)) net += total.amount;
    if (minus.includes(total.movement)) net -= total.amount;
  }
  return net;
}

/** One chart for each currency that a zone has. */
export async function moneyCharts(
  { db, actor }: ReadContext,
  days: string[],
): Promise<DailyChart[]> {
  const visible = MONEY_LINES.filter(({ screen }) =>
    canView(actor.grants, screen),
  );
  if (visible.length === 0) return [];
  const zones = await db
    .selectFrom("prizeZones")
    .select("currency")
    .orderBy("id")
    .execute();
  const totalsByDay = await Promise.all(
    days.map((day) => movementTotals(db, { startDate: day, endDate: day })),
  );
  return [...new Set(zones.map(({ currency }) => currency))].map(
    (currency) => ({
      title: `Money in ${currency}`,
      currency,
      lines: visible.map((line) => ({
        label: line.label,
        values: totalsByDay.map((totals) => netAmount(line, currency, totals)),
      })),
    }),
  );
}
