import StickyNoteIcon from "@mui/icons-material/StickyNote2Outlined";
import { Alert, Typography } from "@mui/material";
import type { ReactNode } from "react";
import { DialogButton } from "#components/common/DialogButton";
import { FormDialog } from "#components/common/form/FormDialog";
import { Time } from "#components/common/Values";
import { useAnswer } from "#Modules/client/useAnswer";
import type { UserStatus } from "#Modules/shared/customers/protection";

interface Props {
  user: { id: number; name: string; status: UserStatus };
}

/** A busy customer's history would soon bury it. */
export function LatestNote({ user: { id } }: Props): ReactNode {
  const { data } = useAnswer("GET /v1/admin/user/:id/history", {
    id,
    kind: "note",
    limit: 1,
  });
  const [note] = data?.items ?? [];
  return (
    data &&
    note && (
      <Alert
        role="note"
        severity="info"
        icon={<StickyNoteIcon />}
        sx={{ whiteSpace: "pre-line", overflowWrap: "anywhere" }}
      >
        {note.detail}
        <Typography component="div" variant="caption">
          {data.total > 1 ? `The latest of ${data.total} notes` : "Note"} by{" "}
          {note.actorName}, <Time value={note.createdAt} />
        </Typography>
      </Alert>
    )
  );
}

export function AddNoteButton({ user: { id, name } }: Props): ReactNode {
  return (
    <DialogButton
      variant="contained"
      dialog={
        <FormDialog
          title={`Add a note on ${name}`}
          call="POST /v1/admin/user/:id/notes"
          fixed={{ id }}
          fields={[
            {
              kind: "multiline",
              name: "text",
              label: "Note",
              help: "For other staff. It is not sent, but it is part of the customer's data export.",
            },
          ]}
        />
      }
    >
      Add note
    </DialogButton>
  );
}

export function SendNoticeButton({
  user: { id, name, status },
}: Props): ReactNode {
  return (
    <DialogButton
      access={{ edit: "dff.users.list" }}
      variant="outlined"
      dialog={
        <FormDialog
          title={`Send a notice to ${name}`}
          call="POST /v1/admin/user/:id/notices"
          fixed={{ id }}
          submitLabel="Send"
          success="The notice waits for the app to collect it."
          fields={[
            { name: "title", label: "Title" },
            {
              kind: "multiline",
              name: "body",
              label: "Message",
              help: "It cannot be taken back.",
            },
          ]}
        >
          {status !== "active" && (
            <Alert severity="warning">
              This account is {status}. Write only about the account, and send
              no offer.
            </Alert>
          )}
        </FormDialog>
      }
    >
      Send notice
    </DialogButton>
  );
}
