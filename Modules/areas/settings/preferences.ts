import { z } from "zod";
import { keepEndedDays } from "#Modules/areas/reports/ledgerDays";
import type { Database } from "#Modules/platform/database/connection";
import { rebuildDailyTotals } from "#Modules/platform/ledger/dailyTotals";
import { hasRows } from "#Modules/platform/lists/defineList";
import {
  defineCommand,
  defineQuery,
} from "#Modules/platform/operations/define";
import { requireRow, updateRow } from "#Modules/platform/operations/rows";
import * as field from "#Modules/shared/api/schemas";
import { callingCodeField } from "./countries";

export const PREFERENCES_ID = 1;

/** Whether each thing that a first contest needs has been added. */
export type Checklist = Record<
  "zone" | "gateway" | "league" | "contest",
  boolean
>;

async function openChecklist(db: Database): Promise<Checklist | null> {
  const checklist = {
    zone: await hasRows(db.selectFrom("prizeZones")),
    gateway: await hasRows(db.selectFrom("gateways")),
    league: await hasRows(db.selectFrom("leagues")),
    contest: await hasRows(db.selectFrom("contests")),
  };
  return Object.values(checklist).every(Boolean) ? null : checklist;
}

export const readPreferences = defineQuery({
  name: "settings.read",
  summary: "Gives the console's settings, and what a new database still lacks.",
  input: z.object({}),
  run: async (context) => ({
    ...(await requireRow(context, "preferences", PREFERENCES_ID)),
    checklist: context.sample ? null : await openChecklist(context.db),
  }),
});

export const editPreferences = defineCommand({
  name: "settings.edit",
  summary: "Changes the console's time zone, calling code or referral reward.",
  area: "settings.core",
  input: z.object({
    timeZone: field.timeZone.optional(),
    callingCode: callingCodeField.optional(),
    referralReward: field.amount.optional(),
    version: field.version,
  }),
  async run(context, input) {
    const saved = await updateRow(context, "preferences", {
      ...input,
      id: PREFERENCES_ID,
    });
    if (saved.timeZone !== context.timeZone) {
      await keepEndedDays(context);
      await rebuildDailyTotals(context.db);
    }
    return saved;
  },
});
