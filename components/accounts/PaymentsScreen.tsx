import AddIcon from "@mui/icons-material/Add";
import { Typography } from "@mui/material";
import type { ReactNode } from "react";
import { UploadReportButton } from "#components/accounts/gateways/UploadReportButton";
import { DialogButton } from "#components/common/DialogButton";
import { GATEWAY_CHOICE } from "#components/common/pickers";
import { Aside, Clipped, Money } from "#components/common/Values";
import { StandingRequests } from "#components/confirmations/StandingRequests";
import { ACCOUNT_LISTS } from "#Modules/shared/money/accountLists";
import { formatMoney } from "#Modules/shared/money/amounts";
import { depositActions, rareDepositActions } from "./depositActions";
import { AccountListScreen } from "./list/AccountListScreen";
import { amountColumn, stateColumn } from "./list/columns";
import { RecordDepositDialog } from "./RecordDepositDialog";
import type { Deposit } from "./TakeBackDialogs";

const { area } = ACCOUNT_LISTS.payments;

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
        <>
          <UploadReportButton variant="outlined" />
          <DialogButton
            access={{ edit: area }}
            variant="contained"
            startIcon={<AddIcon />}
            dialog={<RecordDepositDialog />}
          >
            Record deposit
          </DialogButton>
        </>
      }
      filters={[GATEWAY_CHOICE]}
      columns={[
        {
          title: "Reference",
          heading: (
            <>
              Reference <Aside>Gateway</Aside>
            </>
          ),
          cell: (row) => (
            <div style={{ minWidth: 130, overflowWrap: "anywhere" }}>
              {row.reference}
              <Aside>
                <Clipped text={row.gatewayName} />
              </Aside>
            </div>
          ),
        },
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
      rareActions={rareDepositActions}
    >
      <StandingRequests subjectKind="newDeposit" />
      <StandingRequests subjectKind="gatewayReport" />
    </AccountListScreen>
  );
}
