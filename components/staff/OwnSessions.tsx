import DevicesIcon from "@mui/icons-material/Devices";
import type { ReactNode } from "react";
import { DialogButton } from "#components/common/DialogButton";
import { ConfirmDialog } from "#components/common/form/ConfirmDialog";
import { Loaded } from "#components/common/Loaded";
import { Section } from "#components/common/Screen";
import { Status, Time } from "#components/common/Values";
import type { ItemOf } from "#Modules/shared/api/calls";
import { ProfileList, ProfileRow } from "./ProfileList";

const SESSIONS = "GET /v1/users/me/sessions";

function SessionRow({
  id,
  browser,
  createdAt,
  refreshedAt,
  current,
}: ItemOf<typeof SESSIONS>): ReactNode {
  const name = browser ?? "Unknown browser";
  const dialog = (
    <ConfirmDialog
      destructive
      title="Sign out there?"
      call="DELETE /v1/users/me/sessions/:id"
      fixed={{ id }}
      submitLabel="Sign out"
    >
      {name} is signed out at once.
    </ConfirmDialog>
  );
  return (
    <ProfileRow
      icon={<DevicesIcon />}
      title={name}
      status={current && <Status value="current" label="This browser" />}
      detail={
        <>
          Since <Time value={createdAt} />.{" "}
          {!current && refreshedAt !== createdAt && (
            <>
              Last used about <Time value={refreshedAt} />.
            </>
          )}
        </>
      }
    >
      {!current && (
        <DialogButton color="error" dialog={dialog}>
          Sign out
        </DialogButton>
      )}
    </ProfileRow>
  );
}

const END_OTHERS_DIALOG = (
  <ConfirmDialog
    destructive
    title="Sign out everywhere else?"
    call="DELETE /v1/users/me/sessions"
    submitLabel="Sign out"
  >
    You stay signed in here.
  </ConfirmDialog>
);

export function OwnSessions(): ReactNode {
  return (
    <Loaded call={SESSIONS}>
      {(_first, { items }) =>
        items.length > 0 && (
          <Section
            title="Where you are signed in"
            actions={
              items.some(({ current }) => !current) && (
                <DialogButton color="error" dialog={END_OTHERS_DIALOG}>
                  Sign out everywhere else
                </DialogButton>
              )
            }
          >
            <ProfileList label="Sessions">
              {items.map((session) => (
                <SessionRow key={session.id} {...session} />
              ))}
            </ProfileList>
          </Section>
        )
      }
    </Loaded>
  );
}
