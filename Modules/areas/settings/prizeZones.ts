import { z } from "zod";
import { matches } from "#Modules/platform/database/conditions";
import { countRows, defineList } from "#Modules/platform/lists/defineList";
import type { ReadContext } from "#Modules/platform/operations/context";
import {
  defineCommand,
  defineQuery,
} from "#Modules/platform/operations/define";
import {
  insertRow,
  requireRow,
  updateRow,
  type Row,
} from "#Modules/platform/operations/rows";
import { invalid } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { requireRestated } from "#Modules/shared/money/restated";
import { countryField, countryName } from "./countries";
import { refuseIfCurrencyFrozen } from "./zoneCurrency";

type Zone = Row<"prizeZones">;

const area = "settings.core.prizone";
const status = field.oneOf(["active", "inactive"]);
const amounts = z.object({
  minWithdrawal: field.amount,
  maxWithdrawal: field.positiveAmount,
  secondPersonThreshold: field.amount,
});

const depositLimits = z.object({
  depositLimitPerDay: field.amount.nullish(),
  depositLimitPerWeek: field.amount.nullish(),
  depositLimitPerMonth: field.amount.nullish(),
});

const zoneFields = z.object({
  name: field.text(),
  countries: field
    .listOf(countryField)
    .transform((codes): string[] => [...new Set(codes)]),
  currency: field.fiatCurrency,
  ...amounts.shape,
  paidContests: field.flag.optional(),
  minAge: field.wholeNumber(1, 99).optional(),
  requiresKyc: field.flag.optional(),
  requiresDateOfBirth: field.flag.optional(),
  ...depositLimits.shape,
  status: status.optional(),
});

function withCountryNames(zone: Zone): Zone & { countryNames: string[] } {
  return { ...zone, countryNames: zone.countries.map(countryName) };
}

async function checkZone(
  { db }: ReadContext,
  zone: z.output<typeof zoneFields> & { id?: number },
): Promise<void> {
  if (zone.maxWithdrawal < zone.minWithdrawal)
    throw invalid({ maxWithdrawal: "The most withdrawal is below the least." });
  const others = await db
    .selectFrom("prizeZones")
    .select(["name", "countries"])
    .where("id", "is not", zone.id ?? null)
    .execute();
  for (const other of others) {
    const taken = zone.countries.find((code) => other.countries.includes(code));
    if (taken) {
      throw invalid({
        countries: `${countryName(taken)} is in the zone "${other.name}". Take it out of that zone first.`,
      });
    }
  }
}

export const listPrizeZones = defineList({
  name: "prizeZones.list",
  summary: "Lists prize zones. `byContest=true` keeps those with a contest.",
  area,
  filters: { status: status.optional(), byContest: field.flag.optional() },
  id: "prizeZones.id",
  matching: ({ db }, { status, byContest = false }) =>
    db
      .selectFrom("prizeZones")
      .where(matches({ status }))
      .$if(byContest, (zones) =>
        zones.where(
          "id",
          "in",
          db.selectFrom("contests").select("prizeZoneId"),
        ),
      ),
  rows: ({ db }) => db.selectFrom("prizeZones").selectAll(),
  present: (zones) => zones.map(withCountryNames),
  search: ["name", "currency"],
  sorts: { id: "id", name: "name", currency: "currency" },
});

export const readPrizeZone = defineQuery({
  name: "prizeZone.read",
  summary: "Gives a prize zone with its contests and its number of users.",
  heavy: true,
  input: z.object({ id: field.id }),
  async run(context, { id }) {
    const { db } = context;
    return {
      ...withCountryNames(await requireRow(context, "prizeZones", id)),
      users: await countRows(
        db.selectFrom("users").where("prizeZoneId", "=", id),
      ),
      contests: await db
        .selectFrom("contests")
        .select(["id", "name", "entryFee", "prizePool", "maxEntries", "status"])
        .where("prizeZoneId", "=", id)
        .orderBy("status")
        .orderBy("name")
        .execute(),
    };
  },
});

export const createPrizeZone = defineCommand({
  name: "prizeZone.create",
  summary: "Adds a prize zone. Paid contests start switched off.",
  area,
  input: zoneFields,
  async run(context, input) {
    await checkZone(context, input);
    return insertRow(context, "prizeZones", input);
  },
});

export const editPrizeZone = defineCommand({
  name: "prizeZone.edit",
  summary:
    "Changes a prize zone. Its currency freezes once money has moved or anything is priced in it.",
  area,
  input: zoneFields.partial().extend({ id: field.id, version: field.version }),
  async run(context, input) {
    const zone = await requireRow(context, "prizeZones", input.id);
    const edited = { ...zone, ...input };
    if (edited.currency !== zone.currency) {
      await refuseIfCurrencyFrozen(context.db, zone);
      const limits = depositLimits
        .keyof()
        .options.filter((name) => zone[name] !== null);
      requireRestated(
        input,
        [...amounts.keyof().options, ...limits],
        edited.currency,
      );
    }
    await checkZone(context, edited);
    return updateRow(context, "prizeZones", input);
  },
});
