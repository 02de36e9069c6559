import DownloadIcon from "@mui/icons-material/Download";
import { Alert, Button, Link } from "@mui/material";
import type { ReactNode } from "react";
import { ConfirmDialog } from "#components/common/form/ConfirmDialog";
import {
  countColumn,
  moneyColumn,
  timeColumn,
} from "#components/common/list/columns";
import { DataList } from "#components/common/list/DataList";
import { Problem, RetryButton } from "#components/common/Loaded";
import { TitledDialog } from "#components/common/TitledDialog";
import { useOpenDialog } from "#Modules/client/dialogs";
import { useLocalState } from "#Modules/client/listState";
import { useAllowed } from "#Modules/client/pageContext";
import { useAnswer } from "#Modules/client/useAnswer";
import { PATHS } from "#Modules/shared/access/menus";
import { withQuery } from "#Modules/shared/api/address";
import { addressOf } from "#Modules/shared/api/calls";
import { sumOf } from "#Modules/shared/basics/sums";
import { countOf } from "#Modules/shared/basics/text";
import { ACCOUNT_LISTS } from "#Modules/shared/money/accountLists";
import { formatMoney } from "#Modules/shared/money/amounts";

const { area } = ACCOUNT_LISTS.payouts;

/** Leads to the file's payouts. */
export function BankFileLink({ id }: { id: number }): ReactNode {
  return (
    <Link
      href={withQuery(PATHS[area], { bankFileId: id })}
    >{`Bank file ${id}`}</Link>
  );
}

function downloadButton({ id }: { id: number }): ReactNode {
  return (
    <Button
      size="small"
      download
      href={addressOf(
        "GET /v1/adminV2/rftBank/bankFiles/:id",
        { id },
        { format: "csv" },
      )}
      startIcon={<DownloadIcon />}
    >
      Download
    </Button>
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
  const skipped = sumOf(batches, (batch) => batch.skipped);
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
          No payout is ready. Approve a withdrawal request first.
        </Alert>
      )}
      {skipped > 0 && (
        <Alert severity="warning" sx={{ mt: 1.5 }}>
          Left out because the user is blocked: {countOf(skipped, "payout")}.
        </Alert>
      )}
    </ConfirmDialog>
  );
}
