import { z } from "zod";
import { matches } from "#Modules/platform/database/conditions";
import { defineList, hasRows } from "#Modules/platform/lists/defineList";
import { defineCommand } from "#Modules/platform/operations/define";
import {
  insertRow,
  requireRow,
  updateRow,
} from "#Modules/platform/operations/rows";
import { conflict, invalid } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { minorDigits } from "#Modules/shared/money/amounts";
import { requireRestated } from "#Modules/shared/money/restated";

const area = "settings.gateways";

const gatewayFields = z.object({
  name: field.text(),
  currency: field.fiatCurrency,
  minDeposit: field.amount,
  maxDeposit: field.positiveAmount,
  enabled: field.flag.optional(),
});

function checkLimits({
  minDeposit,
  maxDeposit,
}: {
  minDeposit: number;
  maxDeposit: number;
}): void {
  if (maxDeposit < minDeposit)
    throw invalid({ maxDeposit: "The maximum is below the minimum." });
}

export const listGateways = defineList({
  name: "gateways.list",
  summary: "Lists payment gateways.",
  area,
  filters: {
    currency: field.currency.optional(),
    enabled: field.flag.optional(),
  },
  id: "gateways.id",
  matching: ({ db }, { currency, enabled }) =>
    db.selectFrom("gateways").where(matches({ currency, enabled })),
  rows: ({ db }) => db.selectFrom("gateways").selectAll(),
  search: ["name", "currency"],
  sorts: { name: "name", currency: "currency", id: "id" },
});

export const createGateway = defineCommand({
  name: "gateway.create",
  summary: "Adds a gateway.",
  area,
  input: gatewayFields,
  run(context, input) {
    checkLimits(input);
    return insertRow(context, "gateways", input);
  },
});

export const editGateway = defineCommand({
  name: "gateway.edit",
  summary: "Changes a gateway. Its currency freezes at the first deposit.",
  area,
  input: gatewayFields
    .partial()
    .extend({ id: field.id, version: field.version }),
  async run(context, input) {
    const gateway = await requireRow(context, "gateways", input.id);
    const edited = { ...gateway, ...input };
    checkLimits(edited);
    const hasAny = (table: "payments" | "gatewayBookings"): Promise<boolean> =>
      hasRows(context.db.selectFrom(table).where("gatewayId", "=", gateway.id));
    if (
      edited.currency !== gateway.currency &&
      ((await hasAny("payments")) || (await hasAny("gatewayBookings")))
    ) {
      throw conflict(
        "currencyFrozen",
        "This gateway has deposits or bookings, so its currency cannot change.",
        gateway,
      );
    }
    if (minorDigits(edited.currency) !== minorDigits(gateway.currency))
      requireRestated(input, ["minDeposit", "maxDeposit"], edited.currency);
    return updateRow(context, "gateways", input);
  },
});
