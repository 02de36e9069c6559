import { Paper } from "@mui/material";
import type { ReactNode } from "react";
import { Facts } from "#components/common/Facts";
import { DataList } from "#components/common/list/DataList";
import { Person } from "#components/common/Person";
import { Screen } from "#components/common/Screen";
import { Money } from "#components/common/Values";
import { choicesOf, useItems } from "#Modules/client/choices";
import { useAddressState } from "#Modules/client/listState";
import { withQuery } from "#Modules/shared/api/address";
import type { DataOf } from "#Modules/shared/api/calls";
import { countOf } from "#Modules/shared/basics/text";
import { COIN } from "#Modules/shared/money/amounts";
import { MOVEMENTS, MOVEMENT_NAMES } from "#Modules/shared/money/movements";
import {
  ACCOUNTS,
  ACCOUNT_LABELS,
  MONTH_CLOSE_PATH,
} from "#Modules/shared/money/reports";
import { LINE_COLUMNS } from "./lineColumns";

type Ledger = DataOf<"GET /v1/admin/ledger/list">;

const ACCOUNT_CHOICES = ACCOUNTS.map((value) => ({
  value,
  label: ACCOUNT_LABELS[value],
}));
const MOVEMENT_CHOICES = MOVEMENT_NAMES.map((value) => ({
  value,
  label: MOVEMENTS[value].label,
}));

function Totals({ totals }: Ledger): ReactNode {
  const facts = totals.map(({ currency, count, amount }) => [
    `${currency}, ${countOf(count, "row")}`,
    <Money key={currency} amount={amount} currency={currency} />,
  ]);
  return (
    totals.length > 0 && (
      <Paper variant="outlined" role="group" aria-label="Totals" sx={{ p: 2 }}>
        <Facts facts={Object.fromEntries(facts)} />
      </Paper>
    )
  );
}

export function LedgerScreen(): ReactNode {
  const { account, currency, endDate } = useAddressState().values;
  const zones = useItems("GET /v1/admin/prizeZone/list") ?? [];
  const currencies = new Set([...zones.map((zone) => zone.currency), COIN]);
  return (
    <Screen
      title="Ledger"
      subtitle="Every movement of money, by the time it was posted. With an account chosen, what leaves it is negative."
      back={{
        href: withQuery(MONTH_CLOSE_PATH, {
          currency,
          month: endDate?.slice(0, 7),
        }),
        label: "Month close",
      }}
    >
      <DataList
        label="Ledger rows"
        call="GET /v1/admin/ledger/list"
        exportable
        filters={[
          { kind: "search", label: "Search by name, email or phone" },
          { kind: "dates" },
          {
            kind: "choice",
            name: "account",
            label: "Account",
            choices: ACCOUNT_CHOICES,
          },
          {
            kind: "choice",
            name: "movement",
            label: "Movement",
            choices: MOVEMENT_CHOICES,
          },
          {
            kind: "choice",
            name: "currency",
            label: "Currency",
            choices: choicesOf([...currencies], String),
          },
        ]}
        summary={(data) => <Totals {...data} />}
        empty="No money has moved yet. The first deposit will show here."
        columns={[
          ...LINE_COLUMNS,
          {
            title: "User",
            cell: ({ userId, userName }) =>
              userId && userName && <Person name={userName} userId={userId} />,
          },
          {
            title: "Amount",
            align: "right",
            cell: (line) => <Money signed={Boolean(account)} {...line} />,
          },
        ]}
      />
    </Screen>
  );
}
