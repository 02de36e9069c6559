import AccountBalanceIcon from "@mui/icons-material/AccountBalance";
import type { ReactNode } from "react";
import { BankReplyDialog } from "#components/accounts/bank/BankReplyDialog";
import { MakeBankFileDialog } from "#components/accounts/bank/MakeBankFileDialog";
import { DifferencesButton } from "#components/accounts/differences/DifferencesButton";
import { RowRequest } from "#components/accounts/list/RowRequest";
import { DialogButton } from "#components/common/DialogButton";
import { JobProgress } from "#components/common/JobProgress";
import { LinkButton } from "#components/common/LinkButton";
import { Status } from "#components/common/Values";
import { StandingRequests } from "#components/confirmations/StandingRequests";
import { ACCOUNT_LISTS } from "#Modules/shared/money/accountLists";
import {
  BANK_ACCOUNTS_PATH,
  BANK_REPLY_JOB,
} from "#Modules/shared/money/bankFormats";
import { PAYOUT_STOPS } from "#Modules/shared/money/payoutStops";
import { BankFileLink, BankFilesDialog } from "./bank/BankFiles";
import { destinationFacts } from "./destinationFacts";
import { AccountListScreen } from "./list/AccountListScreen";
import { amountColumn } from "./list/columns";
import { RowLink } from "./list/RowLink";
import {
  payoutActions,
  awaitsOutcome,
  payoutBulkActions,
  rarePayoutActions,
  type Payout,
} from "./payoutActions";

const CHANGES_PAYOUTS = { edit: ACCOUNT_LISTS.payouts.area };

function statusOf({ status, stop, byHand }: Payout): ReactNode {
  if (stop === "failureWaits")
    return <Status value="blocked" label="Stopped" />;
  if (stop)
    return (
      <Status value="blocked" label={`Stopped: ${PAYOUT_STOPS[stop].label}`} />
    );
  return (
    <Status value={status} label={byHand ? "To pay by hand" : undefined} />
  );
}

function adviceFor({ stop, byHand }: Payout): string | false {
  if (stop) return PAYOUT_STOPS[stop].advice;
  return (
    byHand &&
    "No account is certain from its destination. Pay it at the bank, then mark it paid."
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
          <DifferencesButton source="bank" />

          <DialogButton
            access={CHANGES_PAYOUTS}
            variant="outlined"
            dialog={<BankReplyDialog />}
          >
            Read reply
          </DialogButton>
          <DialogButton
            access={CHANGES_PAYOUTS}
            variant="contained"
            startIcon={<AccountBalanceIcon />}
            dialog={<MakeBankFileDialog />}
          >
            Make bank file
          </DialogButton>
        </>
      }
      menu={
        <>
          <DialogButton dialog={<BankFilesDialog />}>Bank files</DialogButton>
          <LinkButton href={BANK_ACCOUNTS_PATH}>Bank accounts</LinkButton>
        </>
      }
      columns={[
        { title: "Destination", cell: (row) => row.destination },
        amountColumn("payouts"),
        {
          title: "Status",
          sort: "status",
          cell: (row) => (
            <RowRequest request={row.request}>{statusOf(row)}</RowRequest>
          ),
        },
      ]}
      tint={(row) => (row.onHold ? "error" : undefined)}
      facts={(row) => ({
        Status: statusOf(row),
        ...destinationFacts(row),
        "End-to-end id": row.endToEndId,
        "Bank reference": row.reference,
        "Bank's reason": row.bankReason,
        Withdrawal: <RowLink list="withdrawals" id={row.withdrawalId} />,
        "Sent in": row.bankFileId && <BankFileLink id={row.bankFileId} />,
        "Loss on": row.stop === "loss" && row.lossPaymentId && (
          <RowLink list="payments" id={row.lossPaymentId} />
        ),
        "Left out of bank files": adviceFor(row),
      })}
      rowActions={payoutActions}
      rareActions={rarePayoutActions}
      selectable={awaitsOutcome}
      bulkActions={payoutBulkActions}
    >
      <JobProgress subjects={[BANK_REPLY_JOB]} />
      <StandingRequests subjectKind="bankReply" />
    </AccountListScreen>
  );
}
