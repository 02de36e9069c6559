import type { Filter } from "#components/common/list/FilterInput";
import { choicesOf, useItems } from "#Modules/client/choices";
import { COIN } from "#Modules/shared/money/amounts";

/** Offers each zone's currency. */
export function useCurrencyFilter({ coin = true } = {}): Filter<"currency"> {
  const zones = useItems("GET /v1/admin/prizeZone/list") ?? [];
  const currencies = new Set(zones.map(({ currency }) => currency));
  if (coin) currencies.add(COIN);
  return {
    kind: "choice",
    name: "currency",
    label: "Currency",
    choices: choicesOf([...currencies]),
  };
}
