import { Button, Stack, Tab, Tabs } from "@mui/material";
import NextLink from "next/link";
import type { ReactNode } from "react";
import { REASON } from "#components/common/form/ConfirmDialog";
import type { Column } from "#components/common/list/RowTable";
import { Person } from "#components/common/Person";
import { Status } from "#components/common/Values";
import { useAddressState } from "#Modules/client/listState";
import { useAllowed } from "#Modules/client/pageContext";
import { PATHS } from "#Modules/shared/access/menus";
import { showsQueue } from "#Modules/shared/money/accountLists";
import { formatMoney } from "#Modules/shared/money/amounts";
import { destinationFacts } from "./destinationFacts";
import { AccountListScreen } from "./list/AccountListScreen";
import { BulkButton, RowButton, type RowAction } from "./list/ActionButtons";
import { amountColumn, stateColumn } from "./list/columns";
import { RowLink } from "./list/RowLink";
import {
  Checks,
  STANDING_COLUMNS,
  duplicatesOf,
  tintOf,
  type Withdrawal,
} from "./withdrawalChecks";

const APPROVE: RowAction = {
  list: "withdrawals",

  label: "Approve",
  effect:
    "An approved request becomes a pending payout, and its money stays on hold until that is paid.",
  success: "The request is approved.",
};

const REJECT: RowAction<"reason"> = {
  list: "withdrawals",

  label: "Reject",
  effect: "The money of a rejected request goes back to the wallet.",
  success: "The request is rejected.",
  fields: [{ ...REASON, help: "The user is told this reason." }],
  destructive: true,
};

const TO_PAYOUTS = (
  <Button
    component={NextLink}
    href={PATHS["dff.accounts.payouts"]}
    variant="contained"
  >
    Go to payouts
  </Button>
);

const OUTCOME_COLUMNS: Column<Withdrawal>[] = [
  { title: "Destination", cell: (row) => row.destination },
  stateColumn("withdrawals"),
  {
    title: "Payout",
    cell: (row) => row.payoutStatus && <Status value={row.payoutStatus} />,
  },
];

function requestActions(row: Withdrawal): ReactNode {
  return (
    row.status === "requested" && (
      <>
        <RowButton
          call="POST /v1/adminV2/rftBank/withdrawals/:id/approve"
          action={APPROVE}
          row={row}
        />
        <RowButton
          call="POST /v1/adminV2/rftBank/withdrawals/:id/reject"
          action={REJECT}
          row={row}
        />
      </>
    )
  );
}

const people = (users: { userId: number; name: string }[]): ReactNode =>
  users.length > 0 && (
    <Stack component="span" direction="row" sx={{ flexWrap: "wrap", gap: 0.5 }}>
      {users.map(({ userId, name }) => (
        <Person key={userId} name={name} userId={userId} />
      ))}
    </Stack>
  );

function requestFacts(row: Withdrawal): Record<string, ReactNode> {
  const money = (amount: number): string => formatMoney(amount, row.currency);
  return {
    ...destinationFacts(row),
    "Destination shared with": people(
      row.sharedWith.map(({ userId, userName: name }) => ({ userId, name })),
    ),
    "Likely duplicate of": people(duplicatesOf(row)),
    Payout: row.payoutId && (
      <>
        <RowLink list="payouts" id={row.payoutId} />, {row.payoutStatus}
      </>
    ),
    "Lifetime deposits": money(row.lifetimeDeposits),
    Played: money(row.played),
    Winnings: money(row.winnings),
    "Earlier withdrawals": `${money(row.earlierWithdrawn)} (${row.earlierWithdrawals})`,
    Checks: <Checks {...row} />,
  };
}

export function WithdrawalsScreen(): ReactNode {
  const { values, change } = useAddressState();
  const queue = showsQueue(values);
  const seesPayouts = useAllowed({ view: "dff.accounts.payouts" });
  return (
    <AccountListScreen
      list="withdrawals"
      title="Withdrawal Requests"
      empty={
        queue
          ? "The queue is clear. Decided requests are under All requests."
          : "No requests yet. They appear here as the customer app reports them."
      }
      oneState={queue}
      columns={[
        amountColumn("withdrawals"),
        ...(queue ? STANDING_COLUMNS : OUTCOME_COLUMNS),
      ]}
      tint={tintOf}
      facts={requestFacts}
      rowActions={requestActions}
      selectable={(row) => row.status === "requested"}
      bulkActions={(rows, clear) => (
        <>
          <BulkButton
            call="POST /v1/adminV2/rftBank/withdrawals/reject"
            action={REJECT}
            rows={rows}
            onDone={clear}
          />
          <BulkButton
            call="POST /v1/adminV2/rftBank/withdrawals/approve"
            action={APPROVE}
            rows={rows}
            onDone={clear}
            nextStep={seesPayouts && TO_PAYOUTS}
          />
        </>
      )}
    >
      <Tabs
        aria-label="Requests to show"
        sx={{ mt: -1.5 }}
        value={queue ? "" : "all"}
        onChange={(_event, view) =>
          change({
            view,
            status: "",
            userId: "",
            ids: "",
            sortBy: "",
            sortType: "",
          })
        }
      >
        <Tab value="" label="Queue" />
        <Tab value="all" label="All requests" />
      </Tabs>
    </AccountListScreen>
  );
}
