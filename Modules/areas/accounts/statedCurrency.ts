import { invalid } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";

export const statedCurrency = field.currency
  .nullish()
  .describe("The amount's currency. Any other than the user's is refused.");

export function requireCurrency(
  stated: string | null | undefined,
  currency: string,
): void {
  if (stated && stated !== currency)
    throw invalid({
      currency: `This user's money is in ${currency}, not ${stated}.`,
    });
}
