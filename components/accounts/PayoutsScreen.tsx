import AccountBalanceIcon from "@mui/icons-material/AccountBalance";
import type { ReactNode } from "react";
import { DialogButton } from "#components/common/DialogButton";
import { REASON } from "#components/common/form/ConfirmDialog";
import { Status } from "#components/common/Values";
import type { ItemOf } from "#Modules/shared/api/calls";
import { ACCOUNT_LISTS } from "#Modules/shared/money/accountLists";
import { BankFileLink, BankFilesDialog, MakeBankFileDialog } from "./BankFiles";
import { AccountListScreen } from "./list/AccountListScreen";
import { BulkButton, RowButton, type RowAction } from "./list/ActionButtons";
import { amountColumn } from "./list/columns";
import { RowLink } from "./list/RowLink";

type Payout = ItemOf<"GET /v1/adminV2/rftBank/payouts/list">;

const PAY: RowAction<"reference"> = {
  list: "payouts",

  label: "Mark paid",
  effect: "The held money leaves for the bank, and the user is told.",
  success: "The payout is marked as paid.",
  fields: [{ name: "reference", label: "Bank reference" }],
};

const RETURNING = {
  list: "payouts" as const,
  effect:
    "The money goes back to the wallet, so make sure that the user does not have it already.",
  success: "The money is back in the wallet.",
  fields: [REASON],
  destructive: true,
};
const FAIL = { ...RETURNING, label: "Mark failed" };
const REVERSE = { ...RETURNING, label: "Reverse" };

const awaitsOutcome = ({ status }: Payout): boolean =>
  status === "pending" || status === "sent";

const statusOf = ({ status, onHold }: Payout): ReactNode =>
  onHold ? (
    <Status value="blocked" label="Stopped: user blocked" />
  ) : (
    <Status value={status} />
  );

function payoutActions(row: Payout): ReactNode {
  if (row.status === "paid")
    return (
      <RowButton
        call="POST /v1/adminV2/rftBank/payouts/:id/reverse"
        action={REVERSE}
        row={row}
      />
    );
  return (
    awaitsOutcome(row) && (
      <>
        {!row.onHold && (
          <RowButton
            call="POST /v1/adminV2/rftBank/payouts/:id/pay"
            action={PAY}
            row={row}
          />
        )}
        <RowButton
          call="POST /v1/adminV2/rftBank/payouts/:id/fail"
          fixed={{ from: row.status === "sent" ? "sent" : "pending" }}
          action={FAIL}
          row={row}
        />
      </>
    )
  );
}

export function PayoutsScreen(): ReactNode {
  return (
    <AccountListScreen
      list="payouts"
      title="Fiat Payouts"
      empty="No payouts yet. Approving a withdrawal request creates one."
      actions={
        <>
          <DialogButton variant="outlined" dialog={<BankFilesDialog />}>
            Bank files
          </DialogButton>
          <DialogButton
            access={{ edit: ACCOUNT_LISTS.payouts.area }}
            variant="contained"
            startIcon={<AccountBalanceIcon />}
            dialog={<MakeBankFileDialog />}
          >
            Make bank file
          </DialogButton>
        </>
      }
      columns={[
        { title: "Destination", cell: (row) => row.destination },
        amountColumn("payouts"),
        { title: "Status", sort: "status", cell: statusOf },
      ]}
      tint={(row) => (row.onHold ? "error" : undefined)}
      facts={(row) => ({
        Status: statusOf(row),
        Destination: row.destination,
        "Bank reference": row.reference,
        Request: <RowLink list="withdrawals" id={row.withdrawalId} />,
        "Sent in": row.bankFileId && <BankFileLink id={row.bankFileId} />,
      })}
      rowActions={payoutActions}
      selectable={awaitsOutcome}
      bulkActions={(rows, clear) => (
        <>
          <BulkButton
            call="POST /v1/adminV2/rftBank/payouts/fail"
            fixed={{
              pendingIds: rows
                .filter(({ status }) => status === "pending")
                .map(({ id }) => id),
            }}
            action={FAIL}
            rows={rows}
            onDone={clear}
          />
          <BulkButton
            call="POST /v1/adminV2/rftBank/payouts/pay"
            action={PAY}
            rows={rows}
            onDone={clear}
          />
        </>
      )}
    />
  );
}
