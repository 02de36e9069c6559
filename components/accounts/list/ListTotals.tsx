import {
  Paper,
  Table,
  TableBody,
  TableCell,
  TableContainer,
  TableHead,
  TableRow,
  Typography,
} from "@mui/material";
import type { ReactNode } from "react";
import { Money } from "#components/common/Values";
import type { Total } from "#Modules/areas/accounts/lists/totals";
import {
  ACCOUNT_LISTS,
  type AccountList,
} from "#Modules/shared/money/accountLists";
import type { QueryValues } from "#Modules/shared/api/address";
import { keysLargestFirst, sumsBy } from "#Modules/shared/basics/sums";
import { formatCount, toLabel } from "#Modules/shared/basics/text";
import { DayChart } from "./DayChart";

interface Props {
  list: AccountList;
  totals: Total[];
  query: QueryValues;
}

const COMPACT = {
  "& th, & td": { py: 0.25, px: 1, whiteSpace: "nowrap" },
  "& tbody th, & td": { border: 0 },
};

function TotalCell({ total }: { total?: Total }): ReactNode {
  return (
    <TableCell align="right">
      {total ? (
        <>
          <Typography variant="caption" color="textSecondary" sx={{ mr: 0.5 }}>
            ({formatCount(total.count)})
          </Typography>{" "}
          <Money amount={total.amount} currency={total.currency} />
        </>
      ) : (
        "–"
      )}
    </TableCell>
  );
}

/** Totals over the whole filter, a column for each currency, beside the chart by day. */
export function ListTotals({ list, totals, query }: Props): ReactNode {
  const { state } = ACCOUNT_LISTS[list];
  const currencies = keysLargestFirst(
    sumsBy(
      totals,
      (total) => total.currency,
      (total) => total.count,
    ),
  );
  const states = ACCOUNT_LISTS[list].states.filter((each) =>
    totals.some((total) => total[state] === each),
  );
  return (
    <Paper
      variant="outlined"
      sx={{ p: 1, display: "flex", flexWrap: "wrap", columnGap: 3, rowGap: 1 }}
    >
      <TableContainer
        tabIndex={0}
        role="group"
        aria-label="Totals"
        sx={{ flex: "0 1 auto", width: "auto" }}
      >
        <Table aria-label="Totals" sx={COMPACT}>
          <TableHead>
            <TableRow>
              <TableCell>Totals</TableCell>
              {currencies.map((currency) => (
                <TableCell key={currency} align="right">
                  {currency}
                </TableCell>
              ))}
            </TableRow>
          </TableHead>
          <TableBody>
            {states.map((each) => (
              <TableRow key={each}>
                <TableCell component="th" scope="row">
                  {toLabel(each)}
                </TableCell>
                {currencies.map((currency) => (
                  <TotalCell
                    key={currency}
                    total={totals.find(
                      (total) =>
                        total[state] === each && total.currency === currency,
                    )}
                  />
                ))}
              </TableRow>
            ))}
          </TableBody>
        </Table>
      </TableContainer>
      <DayChart
        list={list}
        currencies={currencies}
        states={states}
        query={query}
      />
    </Paper>
  );
}
