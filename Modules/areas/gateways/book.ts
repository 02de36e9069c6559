import type { Insertable } from "kysely";
import { post } from "#Modules/platform/ledger/post";
import type { WriteContext } from "#Modules/platform/operations/context";
import type { Row } from "#Modules/platform/operations/rows";
import { dayOf } from "#Modules/shared/basics/time";
import type { Movement } from "#Modules/shared/money/movements";
import type { DB } from "#types/db";

export type Booking = Row<"gatewayBookings">;
export type Gateway = Pick<Row<"gateways">, "id" | "currency">;
export type NewBooking = Omit<
  Insertable<DB["gatewayBookings"]>,
  "id" | "gatewayId" | "postedOn"
>;

/** Deposits and refunds are posted with their deposit. Their bookings only say when they happened. */
export const BOOKED_MOVEMENTS: Partial<
  Record<Booking["kind"], { leaving: Movement; arriving: Movement }>
> = {
  fee: { leaving: "gatewayFee", arriving: "gatewayFeeReturn" },
  tax: { leaving: "feeTax", arriving: "feeTaxReturn" },
  transfer: { leaving: "transfer", arriving: "transferReturn" },
  transferReturn: { leaving: "transfer", arriving: "transferReturn" },
  other: { leaving: "gatewayDebit", arriving: "gatewayCredit" },
};

export async function postBooking(
  context: WriteContext,
  { id: gatewayId, currency }: Gateway,
  { id, kind }: Booking,
  amount: number,
): Promise<void> {
  const movements = BOOKED_MOVEMENTS[kind];
  if (!movements) return;
  await post(context, amount < 0 ? movements.leaving : movements.arriving, {
    gatewayId,
    currency,
    amount: Math.abs(amount),
    sourceId: id,
  });
}

/** Adds a booking, or adds its amount to the one with the same key, and posts that amount. */
export async function book(
  context: WriteContext,
  gateway: Gateway,
  booking: NewBooking,
): Promise<Booking> {
  const { amount, stated } = booking;
  const booked = await context.db
    .insertInto("gatewayBookings")
    .values({
      ...booking,
      gatewayId: gateway.id,
      postedOn: dayOf(context.now, context.timeZone),
    })
    .onConflict((conflict) =>
      conflict.doUpdateSet((eb) => ({
        amount: eb("gatewayBookings.amount", "+", amount),
        stated,
        staffId: null,
      })),
    )
    .returningAll()
    .executeTakeFirstOrThrow();
  await postBooking(context, gateway, booked, amount);
  return booked;
}
