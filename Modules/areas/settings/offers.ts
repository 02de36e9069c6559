import { matches } from "#Modules/platform/database/conditions";
import { defineList } from "#Modules/platform/lists/defineList";
import * as field from "#Modules/shared/api/schemas";

export const listOfferedZones = defineList({
  name: "offeredZones.list",
  summary: "Lists the prize zones that take new users.",
  area: "settings.core.prizone",
  id: "prizeZones.id",
  matching: ({ db }) =>
    db.selectFrom("prizeZones").where("status", "=", "active"),
  // The second-person threshold is left out: whoever knows it can stay just below it.
  rows: ({ db }) =>
    db
      .selectFrom("prizeZones")
      .select(["id", "name", "countries", "currency", "paidContests"])
      .select(["minWithdrawal", "maxWithdrawal"])
      .select(["minAge", "requiresKyc", "requiresDateOfBirth"]),
  search: ["name", "currency"],
  sorts: { id: "id", name: "name" },
});

export const listOfferedGateways = defineList({
  name: "offeredGateways.list",
  summary: "Lists the gateways that take deposits.",
  area: "settings.gateways",
  filters: { currency: field.currency.optional() },
  id: "gateways.id",
  matching: ({ db }, { currency }) =>
    db.selectFrom("gateways").where(matches({ currency, enabled: true })),
  rows: ({ db }) =>
    db
      .selectFrom("gateways")
      .select(["id", "name", "currency", "minDeposit", "maxDeposit"]),
  search: ["name", "currency"],
  sorts: { id: "id", name: "name" },
});
