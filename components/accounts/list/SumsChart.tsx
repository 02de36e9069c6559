import type { ReactNode } from "react";
import { LineChart } from "#components/common/LineChart";
import type { LineColour } from "#components/common/LineChartCanvas";
import { Problem, RetryButton } from "#components/common/Loaded";
import { useAnswer } from "#Modules/client/useAnswer";
import type { QueryValues } from "#Modules/shared/api/address";
import { chartSteps } from "#Modules/shared/basics/periods";
import { sumsBy } from "#Modules/shared/basics/sums";
import { toLabel } from "#Modules/shared/basics/text";
import {
  ACCOUNT_LISTS,
  type AccountList,
} from "#Modules/shared/money/accountLists";
import { formatMoney } from "#Modules/shared/money/amounts";

interface Props {
  list: AccountList;
  currency: string;
  states: string[];
  query: QueryValues;
}

const TONES: Record<string, LineColour> = {
  pending: "yellow",
  succeeded: "green",
  approved: "green",
  paid: "green",
  prize: "green",
  failed: "red",
  rejected: "red",
  refunded: "purple",
  reversed: "purple",
  refund: "purple",
  voided: "cyan",
  topUp: "cyan",
  packPurchase: "cyan",
};

/** The filter's sums in one currency, from the first day with rows to the last. */
export function SumsChart({ list, currency, states, query }: Props): ReactNode {
  const { pageNo, limit, sortBy, sortType, ...filters } = query;
  const { data, error } = useAnswer(
    `GET /v1/adminV2/rftBank/${list}/daily`,
    { currency },
    { query: filters },
  );
  if (error) return <Problem error={error} action={<RetryButton />} />;
  const totals = data?.items ?? [];
  const { step, labels, labelOf } = chartSteps({
    startDate: totals[0]?.day ?? "",
    endDate: totals.at(-1)?.day ?? "",
  });
  const sums = sumsBy(
    totals,
    (total) => labelOf(total.day) + total[ACCOUNT_LISTS[list].state],
    (total) => Math.abs(total.amount),
  );
  return (
    <LineChart
      description={`Sums by ${step} in ${currency}`}
      labels={labels}
      lines={states.map((state) => ({
        label: toLabel(state),
        tone: TONES[state] ?? "blue",
        values: labels.map((label) => sums.get(label + state) ?? 0),
      }))}
      format={(amount) => formatMoney(amount, currency)}
    />
  );
}
