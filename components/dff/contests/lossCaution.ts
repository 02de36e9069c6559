import type { Caution } from "#components/common/form/formProps";
import type { ContestTerms } from "#Modules/shared/dff/contestTerms";
import { poolOf } from "#Modules/shared/dff/prizeBands";
import { formatMoney } from "#Modules/shared/money/amounts";

type PricedTerms = ContestTerms & { currency: string };

function lossWhenFull(contest: PricedTerms): string[] {
  const money = (amount: number): string =>
    formatMoney(amount, contest.currency);
  const fees = contest.entryFee * contest.maxEntries;
  const pool = poolOf(contest.prizeBands);
  if (pool <= fees) return [];
  const again = contest.repeating
    ? " It repeats, so the house loses that again on every instance that fills."
    : "";
  return [
    `When full, ${contest.name} takes ${money(fees)} and pays ${money(pool)}, a loss of ${money(pool - fees)}.${again}`,
  ];
}

/** Asks first about any contest that pays more than its seats can bring in. */
export function lossCaution(contests: PricedTerms[]): Caution | undefined {
  const warnings = contests.flatMap(lossWhenFull);
  return warnings.length > 0
    ? { warnings, consent: "Accept the loss" }
    : undefined;
}
