import { z } from "zod";
import { ledgerDays, type LedgerDays } from "#Modules/areas/reports/ledgerDays";
import type { ReadContext } from "#Modules/platform/operations/context";
import { daysOfMonth } from "#Modules/shared/basics/time";

export const monthField = z
  .string()
  .trim()
  .regex(/^2\d{3}-(0[1-9]|1[0-2])$/, "Use a month such as 2025-08.")
  .optional()
  .describe("By default the present one.");

export interface Month extends LedgerDays {
  month: string;
  presentMonth: string;
  startDate: string;
  endDate: string;
}

export async function readMonth(
  context: ReadContext,
  asked?: string,
): Promise<Month> {
  const days = await ledgerDays(context);
  const presentMonth = days.today.slice(0, 7);
  const month = asked ?? presentMonth;
  return { ...days, ...daysOfMonth(month), month, presentMonth };
}
