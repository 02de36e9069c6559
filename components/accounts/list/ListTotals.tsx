import ShowChartIcon from "@mui/icons-material/ShowChart";
import { Button, ToggleButton, ToggleButtonGroup } from "@mui/material";
import { useState, type ReactNode } from "react";
import { TotalsStrip } from "#components/common/list/TotalsStrip";
import { Money } from "#components/common/Values";
import type { Total } from "#Modules/areas/accounts/lists/totals";
import type { QueryValues } from "#Modules/shared/api/address";
import { keysLargestFirst, sumsBy } from "#Modules/shared/basics/sums";
import { formatCount, toLabel } from "#Modules/shared/basics/text";
import {
  ACCOUNT_LISTS,
  type AccountList,
} from "#Modules/shared/money/accountLists";
import { SumsChart } from "./SumsChart";

interface Props {
  list: AccountList;
  totals: Total[];
  query: QueryValues;
}

const TOTALS_ON_A_LINE = 6;

/** Totals over the whole filter, with a chart that unfolds. Many totals show one currency at a time. */
export function ListTotals({ list, totals, query }: Props): ReactNode {
  const [chosen, setChosen] = useState<string>();
  const [charted, setCharted] = useState(false);
  const { state } = ACCOUNT_LISTS[list];
  const currencies = keysLargestFirst(
    sumsBy(
      totals,
      (total) => total.currency,
      (total) => total.count,
    ),
  );
  const currency =
    currencies.find((each) => each === chosen) ?? String(currencies[0]);
  const states = ACCOUNT_LISTS[list].states.filter((each) =>
    totals.some((total) => total[state] === each),
  );
  const mixed = currencies.length > 1 && totals.length <= TOTALS_ON_A_LINE;
  const facts = states.flatMap((each) =>
    totals
      .filter(
        (total) =>
          total[state] === each && (mixed || total.currency === currency),
      )
      .map((total) => [
        `${toLabel(each)}${mixed ? ` in ${total.currency}` : ""} (${formatCount(total.count)})`,
        <Money key={each} {...total} />,
      ]),
  );
  return (
    <>
      <TotalsStrip facts={Object.fromEntries(facts)}>
        {currencies.length > 1 && (charted || !mixed) && (
          <ToggleButtonGroup
            exclusive
            size="small"
            aria-label="Sum up in"
            value={currency}
            onChange={(_event, next) => setChosen(next ?? currency)}
          >
            {currencies.map((each) => (
              <ToggleButton key={each} value={each} sx={{ py: 0.25 }}>
                {each}
              </ToggleButton>
            ))}
          </ToggleButtonGroup>
        )}
        <Button
          size="small"
          startIcon={<ShowChartIcon />}
          aria-expanded={charted}
          onClick={() => setCharted(!charted)}
        >
          Chart
        </Button>
      </TotalsStrip>
      {charted && (
        <SumsChart
          list={list}
          currency={currency}
          states={states}
          query={query}
        />
      )}
    </>
  );
}
