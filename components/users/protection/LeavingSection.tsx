import { Button, Stack } from "@mui/material";
import type { ReactNode } from "react";
import { DialogButton } from "#components/common/DialogButton";
import { ConfirmDialog, REASON } from "#components/common/form/ConfirmDialog";
import { JobProgress, SubmitProgress } from "#components/common/JobProgress";
import { Section } from "#components/common/Screen";
import { useDownload } from "#Modules/client/useDownload";
import { addressOf } from "#Modules/shared/api/calls";
import { userJobSubject } from "#Modules/shared/customers/protection";
import { formatMoney } from "#Modules/shared/money/amounts";
import { CHANGE_USERS, useProtection, type User } from "./useProtection";

const DESTINATION = {
  name: "destination",
  label: "Destination",
  help: "Such as an IBAN or a UPI id. One that they have never used needs a second person.",
} as const;

function CloseButton({ user }: { user: User }): ReactNode {
  const { available, currency } = user.wallet;
  const destination = useProtection(user)?.latestDestination;
  if (user.closedAt && available === 0) return null;
  const closing = available > 0 ? "Close and pay out" : "Close account";
  const label = user.closedAt ? "Pay out" : closing;
  const dialog = (
    <ConfirmDialog
      title={`${label}: ${user.name}`}
      call="POST /v1/admin/user/:id/close"
      fixed={{ id: user.id, amount: available }}
      submitLabel={label}
      destructive
      initial={{ destination }}
      fields={available > 0 ? [DESTINATION, REASON] : [REASON]}
      success={({ items: [closed] }) =>
        closed?.withdrawalId && !closed.payoutId
          ? "The account is closed. Its withdrawal waits in the queue until the user is verified and not blocked."
          : "The account is closed."
      }
    >
      {available > 0 && (
        <strong>{formatMoney(available, currency)} is paid out. </strong>
      )}
      A closed account cannot deposit, enter, buy or withdraw. Its open entries
      stay in play.
    </ConfirmDialog>
  );
  return (
    <DialogButton
      access={CHANGE_USERS}
      variant="outlined"
      color="error"
      dialog={dialog}
    >
      {label}
    </DialogButton>
  );
}

function ReopenDialog({ id, name }: User): ReactNode {
  return (
    <ConfirmDialog
      title={`Reopen ${name}'s account`}
      call="POST /v1/admin/user/:id/reopen"
      fixed={{ id }}
      submitLabel="Reopen"
      success="The account is open again."
      fields={[REASON]}
    >
      They can use it again. Any exclusion, block or limit stays.
    </ConfirmDialog>
  );
}

function EraseDialog({ id, name }: User): ReactNode {
  return (
    <ConfirmDialog
      title={`Erase ${name}`}
      call="POST /v1/admin/user/:id/erase"
      fixed={{ id }}
      submitLabel="Erase for good"
      success="The account is erased."
      destructive
      fields={[REASON]}
    >
      Their name, contacts, date of birth, destinations and notes go from
      everything but stored bank files. The ledger keeps their money, and an
      exclusion still restricts any new account.{" "}
      <strong>This cannot be undone.</strong>
      <SubmitProgress subjects={[userJobSubject(id)]} />
    </ConfirmDialog>
  );
}

export function LeavingSection({ user }: { user: User }): ReactNode {
  const { id, closedAt, erasedAt } = user;
  const erasable = useProtection(user)?.erasable;
  const { download, downloading } = useDownload();
  return (
    <Section
      title="Leaving"
      subtitle={
        !closedAt && "An account can be erased once it is closed and paid out."
      }
    >
      <JobProgress subjects={[userJobSubject(id)]} />
      <Stack direction="row" sx={{ flexWrap: "wrap", gap: 1 }}>
        <Button
          variant="outlined"
          loading={downloading}
          onClick={() =>
            download(addressOf("GET /v1/admin/user/:id/export", {}, { id }))
          }
        >
          Export their data
        </Button>
        <CloseButton user={user} />
        {closedAt && !erasedAt && (
          <DialogButton
            access={CHANGE_USERS}
            variant="outlined"
            dialog={<ReopenDialog {...user} />}
          >
            Reopen
          </DialogButton>
        )}
        {erasable && (
          <DialogButton
            access={CHANGE_USERS}
            variant="outlined"
            color="error"
            dialog={<EraseDialog {...user} />}
          >
            {erasedAt ? "Erase again" : "Erase"}
          </DialogButton>
        )}
      </Stack>
    </Section>
  );
}
