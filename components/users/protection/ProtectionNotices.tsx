import { Alert, AlertTitle, Stack } from "@mui/material";
import type { ReactNode } from "react";
import { DialogButton } from "#components/common/DialogButton";
import { ConfirmDialog, REASON } from "#components/common/form/ConfirmDialog";
import { GuardedLink } from "#components/common/GuardedLink";
import { Person } from "#components/common/Person";
import { Time } from "#components/common/Values";
import { RequestNotice } from "#components/confirmations/RequestNotice";
import { PATHS } from "#Modules/shared/access/menus";
import { withQuery } from "#Modules/shared/api/address";
import { isWaiting } from "#Modules/shared/api/confirmations";
import {
  likenessWords,
  untilWords,
} from "#Modules/shared/customers/protection";
import { formatMoney } from "#Modules/shared/money/amounts";
import {
  CHANGE_USERS,
  useProtection,
  type Protection,
  type User,
} from "./useProtection";

function Accounts({
  accounts,
}: {
  accounts: Protection["duplicates"];
}): ReactNode {
  return (
    <Stack spacing={0.5}>
      {accounts.map(({ userId, name, kinds }) => (
        <div key={userId}>
          <Person name={name} userId={userId} /> User {userId}, with{" "}
          {likenessWords(kinds)}
        </div>
      ))}
    </Stack>
  );
}

function ClosedNotice({ closedAt, erasedAt, wallet }: User): ReactNode {
  return (
    <Alert severity={wallet.available > 0 ? "warning" : "info"}>
      {erasedAt ? "Erased" : "Closed"} on <Time value={erasedAt ?? closedAt} />.
      {wallet.available > 0 &&
        ` ${formatMoney(wallet.available, wallet.currency)} has reached the wallet since. Pay it out, under Leaving.`}
    </Alert>
  );
}

function RestrictionNotice({
  user,
  protection,
}: {
  user: User;
  protection: Protection;
}): ReactNode {
  const { restrictedBy, matchIds, request } = protection;
  const dialog = (
    <ConfirmDialog
      title={`Clear ${user.name}`}
      call="POST /v1/admin/user/:id/clear"
      fixed={{ id: user.id, matchIds }}
      submitLabel="Clear"
      fields={[
        { ...REASON, help: "Say what proves that this is another person." },
      ]}
    >
      Once a second person confirms it, this account can deposit and play again.
    </ConfirmDialog>
  );
  return (
    <Alert severity="error">
      <AlertTitle>
        Restricted, because it matches a self-excluded account
      </AlertTitle>
      <Accounts accounts={restrictedBy} />
      {!isWaiting(request) && (
        <DialogButton
          access={CHANGE_USERS}
          variant="outlined"
          color="inherit"
          size="small"
          sx={{ mt: 1 }}
          dialog={dialog}
        >
          Clear as another person
        </DialogButton>
      )}
    </Alert>
  );
}

/** What staff must know of a customer before anything else. */
export function ProtectionNotices({ user }: { user: User }): ReactNode {
  const protection = useProtection(user);
  if (!protection) return null;
  const {
    request,
    requestedDestination,
    excludedUntil,
    restrictedBy,
    depositsOnHold,
  } = protection;
  const duplicates = protection.duplicates.filter(({ userId }) =>
    restrictedBy.every((other) => other.userId !== userId),
  );
  return (
    <>
      <RequestNotice
        request={
          request && requestedDestination
            ? {
                ...request,
                summary: `${request.summary} Destination: ${requestedDestination}`,
              }
            : request
        }
      />
      {user.closedAt && <ClosedNotice {...user} />}
      {excludedUntil && (
        <Alert severity="error">
          Self-excluded {untilWords(excludedUntil)}. They cannot deposit, enter
          or buy, and get no global notifications.
        </Alert>
      )}
      {restrictedBy.length > 0 && !user.erasedAt && (
        <RestrictionNotice user={user} protection={protection} />
      )}
      {user.status === "active" && protection.paidPlayObstacle && (
        <Alert severity="warning">
          {protection.paidPlayObstacle} They cannot play for money.
        </Alert>
      )}
      {depositsOnHold > 0 && (
        <Alert severity="warning">
          {formatMoney(depositsOnHold, user.wallet.currency)} is on hold, to be
          returned or released under{" "}
          <GuardedLink
            href={withQuery(PATHS["dff.accounts.payments"], {
              userId: user.id,
              status: "onHold",
            })}
            access={{ view: "dff.accounts.payments" }}
          >
            Fiat Payments
          </GuardedLink>
          .
        </Alert>
      )}
      {duplicates.length > 0 && (
        <Alert severity="warning">
          <AlertTitle>Likely duplicates</AlertTitle>
          <Accounts accounts={duplicates} />
        </Alert>
      )}
    </>
  );
}
