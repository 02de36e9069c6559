import { sql } from "kysely";
import { z } from "zod";
import { ledgerDays } from "#Modules/areas/reports/ledgerDays";
import { postedTotals } from "#Modules/areas/reports/postedTotals";
import type { DayRange } from "#Modules/platform/lists/listInput";
import { sheetOf, type ExportColumn } from "#Modules/platform/lists/sheet";
import type { ReadContext } from "#Modules/platform/operations/context";
import { defineQuery } from "#Modules/platform/operations/define";
import * as field from "#Modules/shared/api/schemas";
import { sumOf } from "#Modules/shared/basics/sums";
import { addDays } from "#Modules/shared/basics/time";
import { ACCOUNT_LISTS } from "#Modules/shared/money/accountLists";
import {
  BALANCE_PARTS,
  type BalancePart,
  type BookingKind,
} from "#Modules/shared/money/gateways";
import { effectOn } from "#Modules/shared/money/reports";
import { BOOKED_MOVEMENTS } from "./book";

/** What a gateway holds for the operator. A part is negative where it takes from that. */
export interface GatewayBalance extends Record<BalancePart, number> {
  id: number;
  name: string;
  currency: string;
  opening: number;
  closing: number;
  /** The last day of any imported report. */
  reportedUntil: string | null;
  openDifferences: number;
}

interface Change {
  gatewayId: number | null;
  part: BalancePart;
  amount: number;
}

const PART_OF: Record<BookingKind, BalancePart> = {
  deposit: "deposits",
  refund: "refunds",
  fee: "fees",
  tax: "tax",
  transfer: "transfers",
  transferReturn: "transfers",
  other: "other",
};

/** Bookings count on the gateway's own day, however much later they were posted. */
async function changesIn(
  context: ReadContext,
  days: DayRange,
): Promise<Change[]> {
  const { startDate = "0000", endDate = "9999" } = days;
  const span = (await ledgerDays(context)).spanOf(days);
  const booked = Object.values(BOOKED_MOVEMENTS).flatMap(Object.values);
  const posted = (await postedTotals(context, span))
    .filter(
      ({ gatewayId, movement }) => gatewayId && !booked.includes(movement),
    )
    .map(({ gatewayId, movement, amount }): Change => {
      const sign = -effectOn("gateway", movement);
      // The gateway never saw a deposit that was voided, nor any refund of it.
      const part = sign > 0 || /void/i.test(movement) ? "deposits" : "refunds";
      return { gatewayId, part, amount: sign * amount };
    });
  const bookings = await context.db
    .selectFrom("gatewayBookings")
    .select(["gatewayId", "kind"])
    .select(
      sql<number>`sum(amount * ((day between ${startDate} and ${endDate})
        - (kind in ('deposit', 'refund') and postedOn between ${startDate} and ${endDate})))`.as(
        "amount",
      ),
    )
    .groupBy(["gatewayId", "kind"])
    .execute();
  return [
    ...posted,
    ...bookings.map(({ kind, ...sum }) => ({ ...sum, part: PART_OF[kind] })),
  ];
}

export async function balancesOf(
  context: ReadContext,
  { gatewayId, ...days }: DayRange & { gatewayId?: number },
): Promise<GatewayBalance[]> {
  const before = days.startDate
    ? await changesIn(context, { endDate: addDays(days.startDate, -1) })
    : [];
  const during = await changesIn(context, days);
  const gateways = await context.db
    .selectFrom("gateways")
    .select([
      "id",
      "name",
      "currency",
      sql<
        string | null
      >`(select max(endDate) from gatewayReports where gatewayId = gateways.id)`.as(
        "reportedUntil",
      ),
      sql<number>`(select count(*) from differences
        where status = 'open' and source = 'gateway' and gatewayId = gateways.id)`.as(
        "openDifferences",
      ),
    ])
    .where((eb) => eb.and({ id: gatewayId }))
    .orderBy("name")
    .execute();
  return gateways.map((gateway) => {
    const sum = (changes: Change[], wanted?: string): number =>
      sumOf(changes, (change) =>
        change.gatewayId === gateway.id &&
        change.part === (wanted ?? change.part)
          ? change.amount
          : 0,
      );
    const parts = Object.fromEntries(
      Object.keys(BALANCE_PARTS).map((part) => [part, sum(during, part)]),
    );
    const opening = sum(before);
    return {
      ...gateway,
      opening,
      ...(parts as Record<BalancePart, number>),
      closing: opening + sum(during),
    };
  });
}

const EXPORT_COLUMNS: ExportColumn<GatewayBalance>[] = [
  { header: "Gateway", value: (row) => row.name },
  { header: "Currency", value: (row) => row.currency },
  ...Object.entries({
    opening: "Opening",
    ...BALANCE_PARTS,
    closing: "Closing",
  }).map(([part, header]): ExportColumn<GatewayBalance> => ({
    header,
    amount: (row) => row[part as BalancePart],
    currency: (row) => row.currency,
  })),
  { header: "Reported until", value: (row) => row.reportedUntil },
  { header: "Open differences", value: (row) => row.openDifferences },
];

export const showGatewayBalances = defineQuery({
  name: "gatewayBalances.show",
  summary:
    "Gives each gateway's opening balance, deposits, refunds, fees, tax, transfers and closing balance, by the gateway's own dates.",
  heavy: true,
  input: z
    .object({
      gatewayId: field.id.optional(),
      startDate: field.day.optional(),
      endDate: field.day.optional(),
    })
    .refine(({ startDate = "", endDate = "9999" }) => startDate <= endDate, {
      path: ["endDate"],
      error: "The last day comes before the first.",
    }),
  run: balancesOf,
  csv: {
    area: ACCOUNT_LISTS.payments.area,
    fileName: "gatewayBalances",
    async *sheet(context, input) {
      yield* sheetOf(
        EXPORT_COLUMNS,
        [await balancesOf(context, input)],
        context.timeZone,
      );
    },
  },
});
