import KeyIcon from "@mui/icons-material/Key";
import PhonelinkLockIcon from "@mui/icons-material/PhonelinkLock";
import { Button, Stack } from "@mui/material";
import { useTransition, type ReactNode } from "react";
import { AuthenticatorKeyCard } from "#components/auth/AuthenticatorKeyCard";
import { RecoveryCodes } from "#components/auth/RecoveryCodes";
import { DialogButton } from "#components/common/DialogButton";
import { ConfirmDialog } from "#components/common/form/ConfirmDialog";
import { Loaded } from "#components/common/Loaded";
import { TitledDialog } from "#components/common/TitledDialog";
import { Status, Time } from "#components/common/Values";
import type { AuthenticatorKey } from "#Modules/areas/staff/authenticatorCodes";
import { request } from "#Modules/client/api";
import { useCloseDialog, useOpenDialog } from "#Modules/client/dialogs";
import { useToast } from "#Modules/client/toasts";
import type { Refusal } from "#Modules/shared/api/refusal";
import { countOf } from "#Modules/shared/basics/text";
import { CURRENT_PASSWORD, ChangePasswordDialog } from "./AccountDialogs";
import { ProfileList, ProfileRow } from "./ProfileList";

function RecoveryCodesDialog({ codes = [] }: { codes?: string[] }): ReactNode {
  const done = (
    <Button variant="contained" onClick={useCloseDialog()}>
      I have saved them
    </Button>
  );
  return (
    <TitledDialog
      persistent
      title="Your recovery codes"
      width="xs"
      actions={done}
    >
      <RecoveryCodes codes={codes} />
    </TitledDialog>
  );
}

function AuthenticatorDialog({ secret, uri }: AuthenticatorKey): ReactNode {
  const open = useOpenDialog();
  return (
    <ConfirmDialog
      title="Add an authenticator"
      width="xs"
      call="PUT /v1/users/me/authenticator"
      fixed={{ secret }}
      fields={[
        {
          name: "code",
          label: "Code",
          help: "The six digits that the app then shows.",
        },
        CURRENT_PASSWORD,
      ]}
      submitLabel="Turn on"
      success="Signing in now takes a code."
      onDone={({ items }) =>
        open(<RecoveryCodesDialog codes={items[0]?.recoveryCodes} />)
      }
    >
      <Stack spacing={2}>
        <span>Scan this with any authenticator app on your phone.</span>
        <AuthenticatorKeyCard secret={secret} uri={uri} />
      </Stack>
    </ConfirmDialog>
  );
}

function SetUpButton({ children }: { children: ReactNode }): ReactNode {
  const open = useOpenDialog();
  const toast = useToast();
  const [loading, startLoading] = useTransition();
  const begin = (): Promise<void> =>
    request("POST /v1/users/me/authenticator/key", {}).then(
      ({ data }) =>
        data.items.forEach((key) => open(<AuthenticatorDialog {...key} />)),
      ({ message }: Refusal) => toast({ message, severity: "error" }),
    );
  return (
    <Button size="small" loading={loading} onClick={() => startLoading(begin)}>
      {children}
    </Button>
  );
}

const REMOVE_DIALOG = (
  <ConfirmDialog
    destructive
    title="Remove your authenticator?"
    call="POST /v1/users/me/authenticator/remove"
    fields={[CURRENT_PASSWORD]}
    submitLabel="Remove"
    success="Your authenticator is removed."
  >
    Your password alone will sign you in, and your recovery codes stop working.
  </ConfirmDialog>
);

export function SignInMethods(): ReactNode {
  return (
    <Loaded call="GET /v1/users/me/authenticator">
      {({ createdAt, needsAuthenticator, recoveryCodes }) => (
        <ProfileList label="Ways to sign in">
          <ProfileRow
            icon={<KeyIcon />}
            title="Password"
            detail="Asked at every sign-in."
          >
            <DialogButton dialog={<ChangePasswordDialog />}>
              Change password
            </DialogButton>
          </ProfileRow>
          <ProfileRow
            icon={<PhonelinkLockIcon />}
            title="Authenticator app"
            status={
              createdAt ? (
                <Status value="enabled" label="On" />
              ) : needsAuthenticator ? (
                <Status value="pending" label="Your role needs one" />
              ) : (
                <Status value="off" />
              )
            }
            detail={
              createdAt ? (
                <>
                  Added <Time value={createdAt} />.{" "}
                  {countOf(recoveryCodes, "recovery code")} left.
                </>
              ) : (
                "With a code from your phone, a stolen password is not enough to sign in."
              )
            }
          >
            <SetUpButton>{createdAt ? "Replace" : "Set up"}</SetUpButton>
            {createdAt && !needsAuthenticator && (
              <DialogButton color="error" dialog={REMOVE_DIALOG}>
                Remove
              </DialogButton>
            )}
          </ProfileRow>
        </ProfileList>
      )}
    </Loaded>
  );
}
