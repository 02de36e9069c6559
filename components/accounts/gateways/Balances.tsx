import { Link, Typography } from "@mui/material";
import type { ReactNode } from "react";
import { RowTable, type Column } from "#components/common/list/RowTable";
import { Problem } from "#components/common/Loaded";
import { Money } from "#components/common/Values";
import type { GatewayBalance } from "#Modules/areas/gateways/balances";
import { useAnswer } from "#Modules/client/useAnswer";
import { withQuery, type QueryValues } from "#Modules/shared/api/address";
import { countOf } from "#Modules/shared/basics/text";
import { formatDay } from "#Modules/shared/basics/time";
import { DIFFERENCES_PATH } from "#Modules/shared/money/differences";
import {
  BALANCE_PARTS,
  type BalancePart,
} from "#Modules/shared/money/gateways";

export const BALANCES = "GET /v1/adminV2/rftBank/gatewayBookings/balances";

const GATEWAY: Column<GatewayBalance> = {
  title: "Gateway",
  cell: ({ name, reportedUntil }) => (
    <>
      {name}
      <Typography
        variant="caption"
        component="div"
        color="textSecondary"
        noWrap
      >
        {reportedUntil
          ? `Reports to ${formatDay(reportedUntil)}`
          : "No report yet"}
      </Typography>
    </>
  ),
};

const BALANCE: Column<GatewayBalance> = {
  title: "Balance",
  place: "amount",
  align: "right",
  cell: ({ id, closing, currency, openDifferences }) => (
    <>
      <b>
        <Money amount={closing} currency={currency} />
      </b>
      {openDifferences > 0 && (
        <Typography variant="caption" component="div" noWrap>
          <Link href={withQuery(DIFFERENCES_PATH, { gatewayId: id })}>
            {countOf(openDifferences, "difference")}
          </Link>
        </Typography>
      )}
    </>
  ),
};

const partColumn = ([part, title]: [
  string,
  string,
]): Column<GatewayBalance> => ({
  title,
  align: "right",
  cell: ({ [part as BalancePart]: amount, currency }) =>
    amount ? <Money amount={amount} currency={currency} /> : "–",
});

export function Balances({ query }: { query: QueryValues }): ReactNode {
  const { data, error } = useAnswer(
    BALANCES,
    {},
    { query, keepPreviousData: true },
  );
  if (error) return <Problem error={error} />;
  const parts = query.startDate
    ? { opening: "Opening", ...BALANCE_PARTS }
    : BALANCE_PARTS;
  return (
    <RowTable
      cards
      label="Balances"
      rows={data?.items}
      empty="There is no gateway yet. Add one under Settings."
      columns={[GATEWAY, BALANCE, ...Object.entries(parts).map(partColumn)]}
    />
  );
}
