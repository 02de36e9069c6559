import { z } from "zod";
import type { ReadContext } from "#Modules/platform/operations/context";
import { requireRow } from "#Modules/platform/operations/rows";
import {
  MAX_BANDS,
  MAX_SEATS,
  type ContestTerms,
} from "#Modules/shared/dff/contestTerms";
import {
  MAX_AMOUNT,
  formatMoney,
  minorDigits,
} from "#Modules/shared/money/amounts";
import { faultInBands, poolOf } from "#Modules/shared/dff/prizeBands";
import { invalid } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { requireRestated } from "#Modules/shared/money/restated";

const seats = field.wholeNumber(1, MAX_SEATS);

export const termsFields = z.object({
  name: field.text(),
  prizeZoneId: field.id,
  entryFee: field.amount,
  minEntries: seats,
  maxEntries: seats,
  entriesPerUser: seats,
  guaranteed: field.flag,
  repeating: field.flag,
  prizePool: field.amount
    .optional()
    .describe("When given, the bands must sum to it."),
  prizeBands: z
    .array(z.object({ fromRank: seats, toRank: seats, amount: field.amount }))
    .max(MAX_BANDS),
});

type GivenTerms = z.output<typeof termsFields>;

/** The terms alone of a contest or game contest with the changes laid over them, once they are found sound. */
export async function soundTerms(
  context: ReadContext,
  base: GivenTerms,
  changes: Partial<GivenTerms> = base,
): Promise<ContestTerms> {
  const terms = termsFields.parse({ ...base, ...changes });
  const { currency } = await requireRow(
    context,
    "prizeZones",
    terms.prizeZoneId,
    "prizeZoneId",
  );
  if (terms.prizeZoneId !== base.prizeZoneId) {
    const former = await requireRow(context, "prizeZones", base.prizeZoneId);
    if (minorDigits(former.currency) !== minorDigits(currency))
      requireRestated(changes, ["entryFee", "prizeBands"], currency);
  }
  const prizePool = poolOf(terms.prizeBands);
  const fault = faultInBands(terms.prizeBands, terms.maxEntries);
  const most = formatMoney(MAX_AMOUNT, currency);
  if (terms.minEntries > terms.maxEntries)
    throw invalid({ minEntries: "The least entries are above the most." });
  if (terms.entriesPerUser > terms.maxEntries)
    throw invalid({
      entriesPerUser: "Entries per user are above the most entries.",
    });
  if (terms.entryFee * terms.maxEntries > MAX_AMOUNT)
    throw invalid({ entryFee: `A full contest may take at most ${most}.` });
  if (fault) throw invalid({ [`prizeBands.${fault.index}`]: fault.message });
  if (prizePool > MAX_AMOUNT)
    throw invalid({ prizeBands: `A pool may be at most ${most}.` });
  if (changes.prizePool !== undefined && changes.prizePool !== prizePool) {
    throw invalid({
      prizePool: `The bands sum to ${formatMoney(prizePool, currency)}, not to the pool of ${formatMoney(changes.prizePool, currency)}.`,
    });
  }
  return { ...terms, prizePool };
}
