import { useMemo, type ReactNode } from "react";
import { LineChart } from "#components/common/LineChart";
import { formatMoney } from "#Modules/shared/money/amounts";
import type { PrizeBand } from "#Modules/shared/dff/prizeBands";
import {
  fitPrizeCurve,
  idealPrize,
  type PrizeTableInputs,
} from "#Modules/shared/dff/prizeCurve";

const CURVE_POINTS = 40;

/** The table, as it is edited, over the ideal curve that it was generated for. */
export function PrizeChart({
  inputs,
  bands,
}: {
  inputs: PrizeTableInputs;
  bands: PrizeBand[];
}): ReactNode {
  const curve = useMemo(() => fitPrizeCurve(inputs), [inputs]);
  const spread = Array.from({ length: CURVE_POINTS + 1 }, (_, step) =>
    Math.round(inputs.winners ** (step / CURVE_POINTS)),
  );
  const edges = bands
    .flatMap(({ fromRank, toRank }) => [fromRank, toRank])
    .filter((rank) => rank >= 1);
  const ranks = [...new Set([...spread, ...edges])].sort(
    (one, other) => one - other,
  );
  return (
    <LineChart
      logarithmic
      description="The prize of each rank, over the ideal curve"
      labels={ranks}
      format={(amount) => formatMoney(amount, inputs.currency)}
      lines={[
        {
          label: "This table",
          values: ranks.map(
            (rank) => bands.find(({ toRank }) => rank <= toRank)?.amount ?? NaN,
          ),
        },
        {
          label: "Ideal curve",
          values: ranks.map((rank) => Math.round(idealPrize(curve, rank))),
        },
      ]}
    />
  );
}
