import { Alert } from "@mui/material";
import { useRouter } from "next/router";
import type { ReactNode } from "react";
import { AdjustButton } from "#components/accounts/adjustments/AdjustButton";
import { DataList } from "#components/common/list/DataList";
import type { Column } from "#components/common/list/RowTable";
import { TotalsStrip } from "#components/common/list/TotalsStrip";
import { Person } from "#components/common/Person";
import { Screen } from "#components/common/Screen";
import { Money } from "#components/common/Values";
import type { StatementBalance } from "#Modules/areas/reports/statement";
import { choicesOf } from "#Modules/client/choices";
import { useAddressState } from "#Modules/client/listState";
import { useAnswer } from "#Modules/client/useAnswer";
import { COIN } from "#Modules/shared/money/amounts";
import { FormerZoneNotice } from "./FormerZoneNotice";
import { LINE_COLUMNS } from "./lineColumns";
import { useWayToAccounts } from "./useWayToAccounts";

const STATEMENT = "GET /v1/admin/ledger/statement/:id";

const BALANCE: Column<{ balance: number | null; currency: string }> = {
  title: "Balance",
  align: "right",
  cell: ({ balance, currency }) =>
    balance !== null && <Money amount={balance} currency={currency} />,
};

function Balances({ currency, ...sums }: StatementBalance): ReactNode {
  return (
    <TotalsStrip
      label={`${currency} balance`}
      facts={{
        "Opening balance": sums.opening !== null && (
          <Money amount={sums.opening} currency={currency} />
        ),
        In: <Money signed amount={sums.moneyIn} currency={currency} />,
        Out: <Money amount={sums.moneyOut} currency={currency} />,
        "Closing balance": sums.closing !== null && (
          <b>
            <Money amount={sums.closing} currency={currency} />
          </b>
        ),
        "Also held for withdrawals": sums.held !== null && sums.held > 0 && (
          <Money amount={sums.held} currency={currency} />
        ),
        "Deposits on hold": sums.onHold !== null && sums.onHold > 0 && (
          <Money amount={sums.onHold} currency={currency} />
        ),
      }}
    />
  );
}

export function StatementScreen(): ReactNode {
  const id = Number(useRouter().query.id);
  const { data, error } = useAnswer(
    STATEMENT,
    { id },
    { query: useAddressState().values, keepPreviousData: true },
  );
  const back = useWayToAccounts();
  if (error?.status === 404 || error?.fields?.id)
    return (
      <Screen title="Not Found" subtitle="There is no such user." back={back} />
    );
  const user = data?.user;
  const partial = data?.balances.some(({ closing }) => closing === null);
  return (
    <Screen
      title="Statement"
      back={back}
      actions={user && <AdjustButton user={user} variant="outlined" />}
      subtitle={
        user && (
          <>
            <Person name={user.name} userId={user.id} /> {user.email}
          </>
        )
      }
    >
      {partial && (
        <Alert severity="info">
          These are only the movements of the Accounts screens that your role
          opens, so there is no balance.
        </Alert>
      )}
      <DataList
        label="Movements"
        call={STATEMENT}
        fixed={{ id }}
        exportable
        filters={[
          { kind: "dates" },
          {
            kind: "choice",
            name: "currency",
            label: "Currency",
            choices: choicesOf(user ? [user.currency, COIN] : [], String),
          },
        ]}
        summary={({ balances, span }) => (
          <>
            <FormerZoneNotice {...span} />
            {balances.map((balance) => (
              <Balances key={balance.currency} {...balance} />
            ))}
          </>
        )}
        empty={
          partial
            ? "Nothing on your screens has changed this wallet."
            : "No money has moved in this wallet yet."
        }
        columns={[
          ...LINE_COLUMNS,
          {
            title: "Amount",
            align: "right",
            cell: (line) => <Money signed {...line} />,
          },
          ...(partial ? [] : [BALANCE]),
        ]}
      />
    </Screen>
  );
}
