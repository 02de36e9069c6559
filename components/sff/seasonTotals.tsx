import type { ReactNode } from "react";
import { Money } from "#components/common/Values";
import type { ItemOf } from "#Modules/shared/api/calls";
import { sumOf } from "#Modules/shared/basics/sums";

export type ListedSeason = ItemOf<"GET /v1/admin/sffSeason/list">;

export const isUnfinished = (status: ListedSeason["status"]): boolean =>
  status === "draft" || status === "open";

export const entrantsOf = ({ totals }: ListedSeason): number =>
  sumOf(totals, ({ entrants }) => entrants);

/** A line for each currency. */
export function SeasonSums({
  season,
  of,
}: {
  season: ListedSeason;
  of: "fees" | "prizes";
}): ReactNode {
  const totals = season.totals.filter((total) => total[of] > 0);
  if (totals.length === 0) return "–";
  return totals.map((total) => (
    <div key={total.currency}>
      <Money amount={total[of]} currency={total.currency} />
    </div>
  ));
}
