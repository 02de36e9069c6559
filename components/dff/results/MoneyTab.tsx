import { Box, Link } from "@mui/material";
import type { ReactNode } from "react";
import { moneyColumn } from "#components/common/list/columns";
import { DataList } from "#components/common/list/DataList";
import { TotalsStrip } from "#components/common/list/TotalsStrip";
import { Person } from "#components/common/Person";
import { Money } from "#components/common/Values";
import { useAllowed } from "#Modules/client/pageContext";
import { PATHS } from "#Modules/shared/access/menus";
import { withQuery } from "#Modules/shared/api/address";
import type { DataOf, ItemOf } from "#Modules/shared/api/calls";
import { formatCount } from "#Modules/shared/basics/text";
import type { Match } from "#Modules/shared/dff/match";

type Data = DataOf<"GET /v1/adminV2/rftBank/user/matchDetails/:id">;
type Row = ItemOf<"GET /v1/adminV2/rftBank/user/matchDetails/:id">;

function Totals({
  totals,
  settled,
}: Pick<Data, "totals"> & { settled: boolean }): ReactNode {
  return (
    <Box
      role="group"
      aria-label="Totals"
      sx={{ display: "flex", flexWrap: "wrap", gap: 1 }}
    >
      {totals.map(({ currency, users, fees, refunds, prizes }) => (
        <TotalsStrip
          key={currency}
          label={`In ${currency}`}
          facts={{
            [`${currency} users`]: formatCount(users),
            Fees: <Money amount={fees} currency={currency} />,
            Refunds: <Money amount={refunds} currency={currency} />,
            Prizes: <Money amount={prizes} currency={currency} />,
            [settled ? "To the house" : "In the pots"]: (
              <Money amount={fees - refunds - prizes} currency={currency} />
            ),
          }}
        />
      ))}
    </Box>
  );
}

export function MoneyTab({ match }: { match: Match }): ReactNode {
  const seesLedger = useAllowed({ view: "dff.accounts.dff" });
  const ledgerLink = ({ userId }: Row): ReactNode => (
    <Link
      href={withQuery(PATHS["dff.accounts.dff"], {
        userId,
        gameId: match.gameId,
      })}
    >
      Transactions
    </Link>
  );
  return (
    <DataList
      label="Money per user"
      call="GET /v1/adminV2/rftBank/user/matchDetails/:id"
      fixed={{ id: match.id }}
      exportable
      filters={[{ kind: "search", label: "User" }]}
      summary={({ totals }) => (
        <Totals totals={totals} settled={match.gameStatus === "settled"} />
      )}
      columns={[
        {
          title: "User",
          sort: "userName",
          cell: ({ userName, userId }) => (
            <Person name={userName} userId={userId} />
          ),
        },
        moneyColumn("Fees", "fees", { sortable: true }),
        moneyColumn("Refunds", "refunds", { sortable: true }),
        moneyColumn("Prizes", "prizes", { sortable: true }),
        {
          ...moneyColumn("Net", "net", { sortable: true }),
          place: "amount",
          cell: ({ net, currency }) => (
            <Money signed amount={net} currency={currency} />
          ),
        },
      ]}
      rowActions={seesLedger ? ledgerLink : undefined}
      empty="No money has moved for this match."
    />
  );
}
