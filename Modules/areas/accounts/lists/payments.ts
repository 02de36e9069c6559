import { matches } from "#Modules/platform/database/conditions";
import { defineAccountList } from "./defineAccountList";
import { historyOf, ledgerLinesOf } from "./trail";

export const {
  list: listPayments,
  daily: paymentsByDay,
  read: readPayment,
} = defineAccountList({
  book: "payments",
  contents: "deposits",
  rows: ({ db }) =>
    db
      .selectFrom("payments")
      .innerJoin("users", "users.id", "payments.userId")
      .innerJoin("gateways", "gateways.id", "payments.gatewayId")
      .selectAll("payments")
      .select(["users.name as userName", "gateways.name as gatewayName"]),
  csv: [
    { header: "Gateway", value: (row) => row.gatewayName },
    { header: "Reference", value: (row) => row.reference },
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
