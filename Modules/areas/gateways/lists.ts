import { matches } from "#Modules/platform/database/conditions";
import { defineList } from "#Modules/platform/lists/defineList";
import * as field from "#Modules/shared/api/schemas";
import { ACCOUNT_LISTS } from "#Modules/shared/money/accountLists";
import { BOOKING_KINDS, BOOKING_LABELS } from "#Modules/shared/money/gateways";

const { area } = ACCOUNT_LISTS.payments;

export const listBookings = defineList({
  name: "gatewayBookings.list",
  summary:
    "Lists what reports and staff have booked at gateways, by the gateway's own day. An amount that left the gateway is negative.",
  area,
  heavy: true,
  filters: {
    gatewayId: field.id.optional(),
    kind: field.oneOf(BOOKING_KINDS).optional(),
  },
  id: "gatewayBookings.id",
  matching: (
    { db },
    { gatewayId, kind, startDate = "0000", endDate = "9999" },
  ) =>
    db
      .selectFrom("gatewayBookings")
      .where(matches({ gatewayId, kind }))
      .where((eb) => eb.between("day", startDate, endDate)),
  rows: ({ db }) =>
    db
      .selectFrom("gatewayBookings")
      .innerJoin("gateways", "gateways.id", "gatewayId")
      .leftJoin("staff", "staff.id", "staffId")
      .select([
        "gatewayBookings.id",
        "gatewayId",
        "kind",
        "reference",
        "day",
        "amount",
        "currency",
        "paymentId",
        "reason",
        "postedOn",
      ])
      .select(["gateways.name as gatewayName", "staff.name as staffName"]),
  search: ["reference", "reason"],
  sorts: { day: "day", amount: "amount" },
  defaultSortType: "desc",
  csv: [
    { header: "Id", value: (row) => row.id },
    { header: "Day", value: (row) => row.day },
    { header: "Gateway", value: (row) => row.gatewayName },
    { header: "Kind", value: (row) => BOOKING_LABELS[row.kind] },
    { header: "Reference", value: (row) => row.reference },
    {
      header: "Amount",
      amount: (row) => row.amount,
      currency: (row) => row.currency,
    },
    { header: "Currency", value: (row) => row.currency },
    { header: "Deposit id", value: (row) => row.paymentId },
    { header: "First posted", value: (row) => row.postedOn },
    { header: "Entered by", value: (row) => row.staffName },
    { header: "Reason", value: (row) => row.reason },
  ],
});

export const listGatewayReports = defineList({
  name: "gatewayReports.list",
  summary: "Lists the imported gateway reports.",
  area,
  filters: { gatewayId: field.id.optional() },
  id: "gatewayReports.id",
  matching: ({ db }, { gatewayId }) =>
    db.selectFrom("gatewayReports").where(matches({ gatewayId })),
  rows: ({ db }) =>
    db
      .selectFrom("gatewayReports")
      .innerJoin("gateways", "gateways.id", "gatewayId")
      .leftJoin("staff", "staff.id", "staffId")
      .selectAll("gatewayReports")
      .select(["gateways.name as gatewayName", "staff.name as staffName"]),
  search: ["name"],
  dateColumn: "createdAt",
  sorts: { createdAt: "createdAt" },
  defaultSortType: "desc",
});
