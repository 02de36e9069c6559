import { Link, Typography } from "@mui/material";
import type { ReactNode } from "react";
import { DialogButton } from "#components/common/DialogButton";
import { ConfirmDialog, REASON } from "#components/common/form/ConfirmDialog";
import { timeColumn } from "#components/common/list/columns";
import { DataList } from "#components/common/list/DataList";
import { Money, Status } from "#components/common/Values";
import { TeamDialog } from "#components/dff/results/TeamDialog";
import { useLocalState } from "#Modules/client/listState";
import type { ItemOf } from "#Modules/shared/api/calls";
import { HISTORY_KINDS } from "#Modules/shared/customers/history";

type Line = ItemOf<"GET /v1/admin/user/:id/history">;

const KIND_CHOICES = Object.entries(HISTORY_KINDS).map(([value, label]) => ({
  value,
  label,
}));

function Story({ kind, title, link, detail, actorName }: Line): ReactNode {
  return (
    <div style={{ minWidth: 220, overflowWrap: "anywhere" }}>
      <span style={{ fontWeight: 500 }}>
        {link ? <Link href={link}>{title}</Link> : title}
      </span>
      {actorName && (
        <Typography component="span" variant="caption" color="textSecondary">
          {" "}
          by {actorName}
        </Typography>
      )}
      <Typography
        variant="body2"
        color={kind === "note" ? "textPrimary" : "textSecondary"}
        sx={{ whiteSpace: "pre-line" }}
      >
        {detail}
      </Typography>
    </div>
  );
}

function Amount({ amount, walletChange, currency }: Line): ReactNode {
  if (!amount || !currency) return null;
  return walletChange ? (
    <Money amount={walletChange} currency={currency} signed />
  ) : (
    <Typography
      component="span"
      variant="body2"
      color="textSecondary"
      title="This did not reach the wallet."
    >
      <Money amount={amount} currency={currency} />
    </Typography>
  );
}

function LineAction({
  userId,
  line,
}: {
  userId: number;
  line: Line;
}): ReactNode {
  if (line.teamId)
    return (
      <DialogButton dialog={<TeamDialog teamId={line.teamId} />}>
        Team
      </DialogButton>
    );
  return (
    line.kind === "note" && (
      <DialogButton
        access={{ edit: "dff.users.list" }}
        dialog={
          <ConfirmDialog
            title="Remove note"
            call="POST /v1/admin/user/:id/notes/:noteId/remove"
            fixed={{ id: userId, noteId: line.recordId }}
            submitLabel="Remove"
            destructive
            fields={[REASON]}
          >
            Its text is gone for good. The history keeps your name and reason.
          </ConfirmDialog>
        }
      >
        Remove
      </DialogButton>
    )
  );
}

export function UserHistory({ userId }: { userId: number }): ReactNode {
  return (
    <DataList
      label="History"
      call="GET /v1/admin/user/:id/history"
      fixed={{ id: userId }}
      state={useLocalState({ limit: 25 })}
      exportable
      empty="Nothing has happened yet."
      filters={[
        { kind: "search", label: "Search this history" },
        { kind: "choice", name: "kind", label: "Show", choices: KIND_CHOICES },
        { kind: "dates" },
      ]}
      columns={[
        timeColumn("Time", "createdAt", { sortable: true }),
        {
          title: "What happened",
          place: "lead",
          cell: (line) => <Story {...line} />,
        },
        {
          title: "Status now",
          place: "status",
          cell: ({ status, statusLabel }) =>
            status && (
              <Status value={status} label={statusLabel ?? undefined} />
            ),
        },
        {
          title: "Amount",
          align: "right",
          cell: (line) => <Amount {...line} />,
        },
      ]}
      rowActions={(line) => <LineAction userId={userId} line={line} />}
    />
  );
}
