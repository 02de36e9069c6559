import { matches } from "#Modules/platform/database/conditions";
import { withinDays } from "#Modules/platform/lists/listInput";
import * as field from "#Modules/shared/api/schemas";
import { shiftTime, DAY } from "#Modules/shared/basics/time";
import { defineAccountList } from "./defineAccountList";
import { LISTED, hasAmountRange } from "./filter";
import { inAmountRange, indexed, isFound } from "./indexes";
import { historyOf, ledgerLinesOf } from "./trail";

export const {
  list: listPayments,
  daily: paymentsByDay,
  read: readPayment,
} = defineAccountList({
  name: "payments",
  contents: "deposits",
  subject: "deposit",
  filters: {
    gatewayId: field.id.optional(),
    stale: field.flag
      .optional()
      .describe("Keeps those that have been pending for more than 24 hours."),
  },
  matching({ db, now, timeZone }, filter) {
    const { status, currency, userId, gatewayId } = filter;
    return db
      .selectFrom(indexed("payments", filter))
      .select([...LISTED, "status as state", "amount"])
      .where((eb) => eb.and({ status, currency, userId, gatewayId }))
      .where(withinDays("createdAt", filter, timeZone))
      .$if(Boolean(filter.stale), (rows) =>
        rows
          .where("status", "=", "pending")
          .where("createdAt", "<", shiftTime(now, -DAY)),
      )
      .$if(hasAmountRange(filter), (rows) =>
        rows.where((eb) => inAmountRange(eb.ref("amount"), filter)),
      )
      .$if(Boolean(filter.search), (rows) => rows.where(isFound(filter)));
  },
  rows: ({ db }) =>
    db
      .selectFrom("payments")
      .innerJoin("users", "users.id", "payments.userId")
      .innerJoin("gateways", "gateways.id", "payments.gatewayId")
      .selectAll("payments")
      .select(["users.name as userName", "gateways.name as gatewayName"])
      .select((eb) =>
        eb
          .selectFrom("depositHolds")
          .select("reason")
          .whereRef("paymentId", "=", "payments.id")
          .as("holdReason"),
      ),
  csv: [
    { header: "Gateway", value: (row) => row.gatewayName },
    { header: "Reference", value: (row) => row.reference },
    {
      header: "Refunded",
      amount: (row) => row.refundedAmount,
      currency: (row) => row.currency,
    },
  ],
  trail: async (context, { id, userId }) => ({
    history: await historyOf(context, "payments", id),
    ledgerLines: await ledgerLinesOf(
      context,
      userId,
      matches({ book: "payments", sourceId: id }),
    ),
  }),
});
