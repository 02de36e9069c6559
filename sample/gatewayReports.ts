import { sql } from "kysely";
import { addBooking } from "#Modules/areas/gateways/byHand";
import { importGatewayReport } from "#Modules/areas/gateways/reports/importReport";
import type { WriteContext } from "#Modules/platform/operations/context";
import type { Row } from "#Modules/platform/operations/rows";
import { groupBy } from "#Modules/shared/basics/groupBy";
import {
  addDays,
  DAY,
  dayOf,
  shiftTime,
  startOfDay,
} from "#Modules/shared/basics/time";
import type { HAND_MOVEMENTS } from "#Modules/shared/money/gateways";
import type { SamplePart } from "./plan";

type Payment = Row<"payments">;

function costsOf(amount: number): { fee: number; tax: number } {
  const fee = Math.round(amount * 0.02);
  return { fee, tax: Math.round(fee * 0.18) };
}

/** What staff enter once, for the time before their first report. */
async function bookThePast(
  context: WriteContext,
  until: string,
): Promise<void> {
  const { rows } = await sql<{ gatewayId: number; amount: number }>`
    select gatewayId, sum(amount - refundedAmount) as amount from payments
    where status = 'succeeded' and createdAt < ${until} group by gatewayId`.execute(
    context.db,
  );
  for (const [index, { gatewayId, amount }] of rows.entries()) {
    const enter = (
      movement: keyof typeof HAND_MOVEMENTS,
      sum: number,
      reason: string = "The total before the first report.",
    ): Promise<unknown> =>
      addBooking.run(context, { gatewayId, movement, amount: sum, reason });
    const { fee, tax } = costsOf(amount);
    await enter("gatewayFee", fee);
    await enter("feeTax", tax);
    await enter("transfer", amount - fee - tax);
    if (index > 0) continue;
    await enter("gatewayFeeReturn", 100_00, "A credit note.");
    await enter("feeTaxReturn", 18_00, "A credit note.");
    await enter(
      "gatewayDebit",
      250_00,
      "A penalty for a late answer to a dispute.",
    );
    await enter("gatewayCredit", 50_00, "Part of the penalty was waived.");
    await enter("transferReturn", 500_00, "The bank sent a transfer back.");
  }
}

/** Holds one pending deposit as paid, lacks one that succeeded, and has one payment that the console never heard of. */
function inventReport(deposits: Payment[], timeZone: string): string {
  const paid = deposits.filter(
    ({ status }) => status === "succeeded" || status === "refunded",
  );
  const late = deposits
    .filter(({ status }) => status === "pending")
    .slice(0, 1);
  const strangers = paid
    .splice(3, 1)
    .map((deposit) => ({ ...deposit, reference: `${deposit.reference}7` }));
  const rows = [...paid, ...late, ...strangers].flatMap(
    ({ reference, amount, refundedAmount, createdAt }) => {
      const { fee, tax } = costsOf(amount);
      const settled = addDays(dayOf(createdAt, timeZone), 1);
      const rest = [createdAt, `SETL${settled.replaceAll("-", "")}`, settled];
      return [
        [reference, "Payment", amount, fee, tax, ...rest],
        ...(refundedAmount
          ? [[reference, "Refund", refundedAmount, 0, 0, ...rest]]
          : []),
      ];
    },
  );
  return [
    "Reference,Type,Amount,Fee,Tax,Date,Settlement id,Settlement date",
    ...rows,
  ].join("\n");
}

async function importWeek(
  context: WriteContext,
  from: string,
  until: string,
): Promise<void> {
  const deposits = await context.db
    .selectFrom("payments")
    .selectAll()
    .where("createdAt", ">=", from)
    .where("createdAt", "<", until)
    .execute();
  for (const [gatewayId, own] of groupBy(
    deposits,
    (deposit) => deposit.gatewayId,
  )) {
    const bytes = Buffer.from(inventReport(own, context.timeZone));
    await context.attempt(importGatewayReport.name, {
      gatewayId,
      units: "minor",
      files: [{ name: "sample-report.csv", bytes }],
    });
  }
}

export const inventGatewayReports: SamplePart = async (
  { timeZone },
  { at, end, staff },
) => {
  const daysAgo = (days: number): string =>
    startOfDay(dayOf(shiftTime(end, -days * DAY), timeZone), timeZone);
  at(daysAgo(10), (context) =>
    bookThePast({ ...context, actor: staff.finance }, daysAgo(10)),
  );
  at(shiftTime(end, -2 * DAY), (context) =>
    importWeek(context, daysAgo(10), daysAgo(3)),
  );
};
