import type { ReactNode } from "react";
import { MatchLink } from "#components/dff/MatchLink";
import { pickList } from "#Modules/client/choices";
import { formatDay } from "#Modules/shared/basics/time";
import { AccountListScreen } from "./list/AccountListScreen";
import { amountColumn, stateColumn } from "./list/columns";

const GAMES = pickList({
  call: "GET /v1/adminV2/rftBank/dffTransactions/games",
  searched: true,
  toChoice: ({ id, name, date }) => ({
    value: id,
    label: `${name}, ${formatDay(date)}`,
  }),
});

export function DffTransactionsScreen(): ReactNode {
  return (
    <AccountListScreen
      list="dffTransactions"
      title="Dff Transactions"
      empty="No transactions yet. They appear here once users enter a paid contest."
      filters={[
        { kind: "choice", name: "gameId", label: "Match", choices: GAMES },
      ]}
      columns={[
        { title: "Match", cell: (row) => row.matchName },
        { title: "Contest", cell: (row) => row.contestName },
        stateColumn("dffTransactions"),
        amountColumn("dffTransactions"),
      ]}
      facts={(row) => ({
        Match: <MatchLink fixtureId={row.fixtureId}>{row.matchName}</MatchLink>,
        Contest: (
          <MatchLink fixtureId={row.fixtureId} tab="contests">
            {row.contestName}
          </MatchLink>
        ),
        Entry: row.sourceId,
      })}
    />
  );
}
