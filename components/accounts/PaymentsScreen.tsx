import AddIcon from "@mui/icons-material/Add";
import { Typography } from "@mui/material";
import type { ReactNode } from "react";
import { DialogButton } from "#components/common/DialogButton";
import { Money } from "#components/common/Values";
import { StandingRequests } from "#components/confirmations/StandingRequests";
import { PICK_LISTS } from "#Modules/client/choices";
import { ACCOUNT_LISTS } from "#Modules/shared/money/accountLists";
import { formatMoney } from "#Modules/shared/money/amounts";
import { depositActions } from "./depositActions";
import { AccountListScreen } from "./list/AccountListScreen";
import { amountColumn, stateColumn } from "./list/columns";
import { RecordDepositDialog } from "./RecordDepositDialog";
import type { Deposit } from "./TakeBackDialogs";

function amountWithRefunds({
  amount,
  refundedAmount,
  currency,
}: Deposit): ReactNode {
  return (
    <>
      <Money amount={amount} currency={currency} />
      {refundedAmount > 0 && refundedAmount < amount && (
        <Typography
          component="div"
          variant="caption"
          color="textSecondary"
          noWrap
        >
          {formatMoney(refundedAmount, currency)} refunded
        </Typography>
      )}
    </>
  );
}

export function PaymentsScreen(): ReactNode {
  return (
    <AccountListScreen
      list="payments"
      title="Fiat Payments"
      empty="No deposits yet. They appear here as the customer app reports them."
      actions={
        <DialogButton
          access={{ edit: ACCOUNT_LISTS.payments.area }}
          variant="contained"
          startIcon={<AddIcon />}
          dialog={<RecordDepositDialog />}
        >
          Record deposit
        </DialogButton>
      }
      filters={[
        {
          kind: "choice",
          name: "gatewayId",
          label: "Gateway",
          choices: PICK_LISTS.gateways,
        },
      ]}
      columns={[
        { title: "Gateway", cell: (row) => row.gatewayName },
        { title: "Reference", cell: (row) => row.reference },
        { ...amountColumn("payments"), cell: amountWithRefunds },
        stateColumn("payments"),
      ]}
      facts={(row) => ({
        Gateway: row.gatewayName,
        Reference: row.reference,
        Refunded:
          row.refundedAmount > 0 &&
          formatMoney(row.refundedAmount, row.currency),
        "Put on hold because": row.holdReason,
        Source: row.restsOn === "staff" && "Recorded by staff, with no report",
      })}
      tint={(row) => (row.status === "onHold" ? "warning" : undefined)}
      rowActions={depositActions}
    >
      <StandingRequests subjectKind="newDeposit" />
    </AccountListScreen>
  );
}
