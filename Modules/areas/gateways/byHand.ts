import { z } from "zod";
import { defineCommand } from "#Modules/platform/operations/define";
import { requireRow, updateRow } from "#Modules/platform/operations/rows";
import { conflict, invalid, Refusal } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { dayOf, formatDay } from "#Modules/shared/basics/time";
import { ACCOUNT_LISTS } from "#Modules/shared/money/accountLists";
import { formatMoney } from "#Modules/shared/money/amounts";
import {
  HAND_MOVEMENTS,
  HAND_MOVEMENT_NAMES,
} from "#Modules/shared/money/gateways";
import { effectOn } from "#Modules/shared/money/reports";
import { book, postBooking } from "./book";

const { area } = ACCOUNT_LISTS.payments;

export const addBooking = defineCommand({
  name: "gatewayBooking.add",
  summary:
    "Books a transfer, a fee or another movement of a gateway's balance that no report gives.",
  area,
  input: z.strictObject({
    gatewayId: field.id,
    movement: field.oneOf(HAND_MOVEMENT_NAMES),
    amount: field.positiveAmount,
    day: field.day.nullish(),
    reference: field.text().nullish(),
    reason: field.reason,
  }),
  async run(context, { gatewayId, movement, reference, reason, ...input }) {
    const gateway = await requireRow(
      context,
      "gateways",
      gatewayId,
      "gatewayId",
    );
    const today = dayOf(context.now, context.timeZone);
    const day = input.day ?? today;
    if (day > today) throw invalid({ day: "That day is in the future." });
    const kind = HAND_MOVEMENTS[movement];
    // A report that names the transfer will find it by this.
    const key = kind.startsWith("transfer") ? reference : null;
    const earlier =
      key &&
      (await context.db
        .selectFrom("gatewayBookings")
        .selectAll()
        .where((eb) => eb.and({ gatewayId, kind, key }))
        .executeTakeFirst());
    if (earlier) {
      const message = `This is already booked: ${formatMoney(Math.abs(earlier.amount), gateway.currency)} on ${formatDay(earlier.day)}.`;
      throw new Refusal(409, {
        code: "duplicate",
        message,
        fields: { reference: message },
      });
    }
    const booking = await book(context, gateway, {
      kind,
      key,
      reference,
      day,
      amount: -effectOn("gateway", movement) * input.amount,
      stated: true,
      staffId: context.actor.id,
      reason,
    });
    await context.audit({
      entity: "gatewayBookings",
      entityId: booking.id,
      after: booking,
    });
    return booking;
  },
});

export const undoBooking = defineCommand({
  name: "gatewayBooking.undo",
  summary: "Undoes a booking that staff entered and no report has confirmed.",
  area,
  input: z.strictObject({ id: field.id, reason: field.reason }),
  async run(context, { id }) {
    const booking = await requireRow(context, "gatewayBookings", id);
    if (booking.staffId === null || booking.amount === 0)
      throw conflict(
        "wrongState",
        "This booking rests on a report or is already undone, so nothing was changed.",
        booking,
      );
    const gateway = await requireRow(context, "gateways", booking.gatewayId);
    await postBooking(context, gateway, booking, -booking.amount);
    return updateRow(context, "gatewayBookings", { id, amount: 0, key: null });
  },
});
