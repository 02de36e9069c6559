import type { ReactNode } from "react";
import { Facts } from "#components/common/Facts";
import { Loaded } from "#components/common/Loaded";
import { formatCount } from "#Modules/shared/basics/text";
import { SeasonSums, entrantsOf } from "./seasonTotals";

/** Read afresh, because users may have entered since the list was. */
export function SeasonFacts({
  id,
  feesLabel,
}: {
  id: number;
  feesLabel: string;
}): ReactNode {
  return (
    <Loaded call="GET /v1/admin/sffSeason/list" input={{ ids: [id] }}>
      {(season) => (
        <Facts
          facts={{
            Entrants: formatCount(entrantsOf(season)),
            [feesLabel]: <SeasonSums season={season} of="fees" />,
            Prizes: season.status === "closed" && (
              <SeasonSums season={season} of="prizes" />
            ),
          }}
        />
      )}
    </Loaded>
  );
}
