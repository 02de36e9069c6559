import type { ReactNode } from "react";
import { timeColumn } from "#components/common/list/columns";
import { DataList } from "#components/common/list/DataList";
import { Money } from "#components/common/Values";
import { MatchLink } from "#components/dff/MatchLink";
import { useLocalState } from "#Modules/client/listState";

export function UserTransactions({ userId }: { userId: number }): ReactNode {
  return (
    <DataList
      label="Transactions"
      call="GET /v1/admin/user/:id/transactions"
      fixed={{ id: userId }}
      state={useLocalState({ limit: 10 })}
      empty="No money has moved yet."
      columns={[
        timeColumn("Time", "createdAt", { sortable: true }),
        { title: "Kind", cell: (row) => row.label },
        {
          title: "For",
          cell: ({ fixtureId, subject }) =>
            fixtureId ? (
              <MatchLink fixtureId={fixtureId}>{subject}</MatchLink>
            ) : (
              subject
            ),
        },
        {
          title: "Amount",
          align: "right",
          cell: (row) => (
            <Money amount={row.amount} currency={row.currency} signed />
          ),
        },
      ]}
    />
  );
}
