import DownloadIcon from "@mui/icons-material/Download";
import { Alert, Button, Link, AlertTitle } from "@mui/material";
import type { ReactNode } from "react";
import { DialogButton } from "#components/common/DialogButton";
import { ConfirmDialog } from "#components/common/form/ConfirmDialog";
import {
  countColumn,
  moneyColumn,
  timeColumn,
} from "#components/common/list/columns";
import { DataList } from "#components/common/list/DataList";
import { Problem, RetryButton } from "#components/common/Loaded";
import { TitledDialog } from "#components/common/TitledDialog";
import { Status } from "#components/common/Values";
import { useOpenDialog } from "#Modules/client/dialogs";
import { useLocalState } from "#Modules/client/listState";
import { useAllowed } from "#Modules/client/pageContext";
import { useAnswer } from "#Modules/client/useAnswer";
import { useDownload } from "#Modules/client/useDownload";
import { PATHS } from "#Modules/shared/access/menus";
import { withQuery } from "#Modules/shared/api/address";
import { addressOf, type ItemOf } from "#Modules/shared/api/calls";
import { sumsBy } from "#Modules/shared/basics/sums";
import { countOf, formatCount } from "#Modules/shared/basics/text";
import { ACCOUNT_LISTS } from "#Modules/shared/money/accountLists";
import { formatMoney } from "#Modules/shared/money/amounts";
import { PAYOUT_STOPS } from "#Modules/shared/money/payoutStops";

const { area } = ACCOUNT_LISTS.payouts;

/** Leads to the file's payouts. */
export function BankFileLink({ id }: { id: number }): ReactNode {
  return (
    <Link
      href={withQuery(PATHS[area], { bankFileId: id })}
    >{`Bank file ${id}`}</Link>
  );
}

type BankFile = ItemOf<"GET /v1/adminV2/rftBank/bankFiles/list">;

function SaveButton({
  id,
  children,
}: {
  id: number;
  children: string;
}): ReactNode {
  const { download, downloading } = useDownload();
  const address = addressOf(
    "GET /v1/adminV2/rftBank/bankFiles/:id/download",
    {},
    { id },
  );
  return (
    <Button
      size="small"
      loading={downloading}
      onClick={() => download(address)}
      startIcon={<DownloadIcon />}
    >
      {children}
    </Button>
  );
}

/** A file that the bank has begun to answer would pay twice, so it says so first. */
function downloadButton({ id, count, unanswered }: BankFile): ReactNode {
  if (unanswered === count) return <SaveButton id={id}>Download</SaveButton>;
  const finished = unanswered === 0;
  const warning = (
    <TitledDialog
      title={`Bank file ${id} is ${finished ? "finished" : "partly answered"}`}
      actions={<SaveButton id={id}>Download a copy</SaveButton>}
    >
      <Alert severity="warning">
        An outcome has been entered for{" "}
        {finished ? "all" : formatCount(count - unanswered)} of its payouts.
        Keep this copy for your records: given to the bank again, it would pay
        people twice.
      </Alert>
    </TitledDialog>
  );
  return (
    <DialogButton startIcon={<DownloadIcon />} dialog={warning}>
      Download
    </DialogButton>
  );
}

function progressOf({ count, unanswered }: BankFile): ReactNode {
  if (unanswered === 0) return <Status value="done" label="Finished" />;
  const answered = count - unanswered;
  return (
    <Status
      value="sent"
      label={
        answered > 0 ? `${formatCount(answered)} answered` : "Awaits the bank"
      }
    />
  );
}

export function BankFilesDialog(): ReactNode {
  const state = useLocalState({ limit: 10 });
  const editable = useAllowed({ edit: area });
  return (
    <TitledDialog title="Bank files" width="md">
      <DataList
        label="Bank files"
        call="GET /v1/adminV2/rftBank/bankFiles/list"
        state={state}
        empty='None yet. "Make bank file" gathers the pending payouts into one.'
        columns={[
          { title: "File", cell: ({ id }) => <BankFileLink id={id} /> },
          timeColumn("Made", "createdAt"),
          { title: "By", cell: (file) => file.madeBy },
          countColumn("Payouts", "count"),
          moneyColumn("Amount", "amount"),
          { title: "Status", cell: progressOf },
        ]}
        rowActions={editable ? downloadButton : undefined}
      />
    </TitledDialog>
  );
}

export function MakeBankFileDialog(): ReactNode {
  const open = useOpenDialog();
  const { data, error } = useAnswer(
    "GET /v1/adminV2/rftBank/bankFiles/preview",
  );
  const batches = data?.items ?? [];
  const ready = batches.filter(({ count }) => count > 0);
  const skipped = sumsBy(
    batches.flatMap((batch) => batch.skippedFor),
    ({ reason }) => reason,
    ({ count }) => count,
  );
  const choices = ready.map(({ currency, count, amount }) => ({
    value: currency,
    label: `${currency}: ${countOf(count, "payout")}, ${formatMoney(amount, currency)}`,
  }));
  return (
    <ConfirmDialog
      title="Make bank file"
      call="POST /v1/adminV2/rftBank/bankFiles"
      submitLabel="Make file"
      submitDisabled={ready.length === 0}
      success="The bank file is ready to download."
      fields={
        ready.length > 0
          ? [{ name: "currency", label: "Currency", kind: "choice", choices }]
          : []
      }
      onDone={() => open(<BankFilesDialog />)}
    >
      A file holds the pending payouts of one currency. They are marked as sent,
      so none is ever in two files.
      {error && <Problem error={error} action={<RetryButton />} />}
      {data && ready.length === 0 && (
        <Alert severity="info" sx={{ mt: 1.5 }}>
          No payout is ready.
          {skipped.size === 0 && " Approve a withdrawal request first."}
        </Alert>
      )}
      {skipped.size > 0 && (
        <Alert severity="warning" sx={{ mt: 1.5 }}>
          <AlertTitle>Left out</AlertTitle>
          {[...skipped].map(([reason, count]) => (
            <div key={reason}>
              {countOf(count, "payout")}{" "}
              {reason === "byHand"
                ? "to pay by hand"
                : `stopped: ${PAYOUT_STOPS[reason].label}`}
            </div>
          ))}
        </Alert>
      )}
    </ConfirmDialog>
  );
}
