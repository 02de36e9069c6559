import DownloadIcon from "@mui/icons-material/Download";
import { Alert, Button, Link } from "@mui/material";
import type { ReactNode } from "react";
import { DialogButton } from "#components/common/DialogButton";
import {
  countColumn,
  moneyColumn,
  timeColumn,
} from "#components/common/list/columns";
import { DataList } from "#components/common/list/DataList";
import { TitledDialog } from "#components/common/TitledDialog";
import { Status } from "#components/common/Values";
import { useLocalState } from "#Modules/client/listState";
import { useAllowed } from "#Modules/client/pageContext";
import { useDownload } from "#Modules/client/useDownload";
import { PATHS } from "#Modules/shared/access/menus";
import { withQuery } from "#Modules/shared/api/address";
import { addressOf, type ItemOf } from "#Modules/shared/api/calls";
import { formatCount } from "#Modules/shared/basics/text";
import { ACCOUNT_LISTS } from "#Modules/shared/money/accountLists";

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
    <TitledDialog title="Bank files" width="lg">
      <DataList
        label="Bank files"
        call="GET /v1/adminV2/rftBank/bankFiles/list"
        state={state}
        empty='None yet. "Make bank file" gathers the pending payouts into one.'
        columns={[
          { title: "File", cell: ({ id }) => <BankFileLink id={id} /> },
          timeColumn("Made", "createdAt"),
          {
            title: "From",
            cell: (file) => file.bankAccountName ?? "Plain list",
          },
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
