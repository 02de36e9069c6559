import { Link } from "@mui/material";
import type { ReactNode } from "react";
import { countColumn, moneyColumn } from "#components/common/list/columns";
import { DataList } from "#components/common/list/DataList";
import { Person } from "#components/common/Person";
import { Screen } from "#components/common/Screen";
import { Money } from "#components/common/Values";
import { statementPath } from "#Modules/shared/access/menus";
import { withQuery } from "#Modules/shared/api/address";
import { formatDay } from "#Modules/shared/basics/time";
import { ACCOUNT_LABELS } from "#Modules/shared/money/reports";
import { FormerZoneNotice } from "./FormerZoneNotice";
import { Totals } from "./Totals";
import { useCurrencyFilter } from "./useCurrencyFilter";
import { useWayToMonthClose } from "./useWayToMonthClose";

export function CustomerBalancesScreen(): ReactNode {
  return (
    <Screen
      title="Customer balances"
      subtitle="What each customer was owed at the end of a day."
      back={useWayToMonthClose()}
    >
      <DataList
        label="Customer balances"
        call="GET /v1/admin/ledger/customerBalances"
        exportable
        filters={[
          { kind: "search", label: "Search by name, email or phone" },
          { kind: "day", name: "endDate", label: "At the end of" },
          useCurrencyFilter({ coin: false }),
        ]}
        summary={({ totals, day, span }) => (
          <>
            <FormerZoneNotice {...span} />
            <Totals
              sums={totals.map((sum) => ({
                ...sum,
                label: `All ${sum.currency} on ${formatDay(day)}`,
              }))}
            />
          </>
        )}
        empty="There are no customers yet."
        columns={[
          { title: "Id", sort: "id", cell: (row) => row.id },
          {
            title: "User",
            sort: "name",
            cell: (row) => <Person name={row.name} userId={row.id} />,
          },
          {
            title: "Wallet",
            align: "right",
            cell: ({ id, day, wallet, currency }) => (
              <Link
                href={withQuery(statementPath(id), { endDate: day, currency })}
              >
                <Money amount={wallet} currency={currency} />
              </Link>
            ),
          },
          moneyColumn(ACCOUNT_LABELS.hold, "hold"),
          moneyColumn(ACCOUNT_LABELS.suspense, "suspense"),
          { ...moneyColumn("Total", "owed"), place: "amount" },
          countColumn("Coins", "coins"),
        ]}
      />
    </Screen>
  );
}
