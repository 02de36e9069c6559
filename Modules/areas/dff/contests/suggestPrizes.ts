import { z } from "zod";
import { generatePrizeTable } from "#Modules/areas/dff/prizeTable/generate";
import { defineQuery } from "#Modules/platform/operations/define";
import { MAX_BANDS } from "#Modules/shared/dff/contestTerms";
import {
  MAX_WINNERS,
  distanceFromCurve,
  fitPrizeCurve,
} from "#Modules/shared/dff/prizeCurve";
import * as field from "#Modules/shared/api/schemas";

export const suggestPrizeTable = defineQuery({
  name: "prizeTable.generate",
  summary:
    "Makes the round prize table nearest to the ideal curve. It saves nothing.",
  heavy: true,
  input: z.object({
    pool: field.positiveAmount,
    topPrize: field.positiveAmount,
    minPrize: field.positiveAmount,
    winners: field.wholeNumber(1, MAX_WINNERS),
    maxBands: field.wholeNumber(1, MAX_BANDS),
    currency: field.currency,
  }),
  async run(_context, inputs) {
    const items = generatePrizeTable(inputs);
    const curve = fitPrizeCurve(inputs);
    return { items, inputs, distance: distanceFromCurve(curve, items) };
  },
});
