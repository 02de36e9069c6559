import { Alert, Tab, Tabs } from "@mui/material";
import { useRouter } from "next/router";
import type { ReactNode } from "react";
import { Loaded } from "#components/common/Loaded";
import { Screen } from "#components/common/Screen";
import { Status, Time } from "#components/common/Values";
import { UserPurchases } from "#components/subscription/UserPurchases";
import { useAddressState } from "#Modules/client/listState";
import { PATHS } from "#Modules/shared/access/menus";
import { joinFacts, toLabel } from "#Modules/shared/basics/text";
import { BlockButton } from "./BlockButton";
import { LeavingSection } from "./protection/LeavingSection";
import { ProtectionNotices } from "./protection/ProtectionNotices";
import { ProtectionSection } from "./protection/ProtectionSection";
import type { User } from "./protection/useProtection";
import { UserHistory } from "./UserHistory";
import { AddNoteButton, LatestNote, SendNoticeButton } from "./UserNotes";
import { UserPanels } from "./UserPanels";
import { UserTeams } from "./UserTeams";

const back = { href: PATHS["dff.users.list"], label: "Users list" };

const TABS: Record<string, (user: User) => ReactNode> = {
  history: ({ id }) => <UserHistory userId={id} />,
  protection: (user) => <ProtectionSection user={user} />,
  teams: ({ id }) => <UserTeams userId={id} />,
  purchases: ({ id }) => <UserPurchases userId={id} />,
  leaving: (user) => <LeavingSection user={user} />,
};

function UserTabs({ user }: { user: User }): ReactNode {
  const { values, change } = useAddressState();
  const names = Object.keys(TABS).filter(
    (name) => name !== "protection" || !user.erasedAt,
  );
  const open = names.find((name) => name === values.tab) ?? "history";
  return (
    <>
      <Tabs value={open} onChange={(_event, tab: string) => change({ tab })}>
        {names.map((name) => (
          <Tab key={name} value={name} label={toLabel(name)} />
        ))}
      </Tabs>
      {TABS[open]?.(user)}
    </>
  );
}

export function UserScreen(): ReactNode {
  const id = Number(useRouter().query.id);
  return (
    <Loaded key={id} call="GET /v1/admin/user/:id" input={{ id }} back={back}>
      {(user) => (
        <Screen
          title={user.name}
          subtitle={
            <>
              <Status value={user.status} />
              &ensp;
              {joinFacts(
                `User ${id}`,
                user.externalId && `Own id ${user.externalId}`,
                user.zoneName,
                "Joined",
              )}{" "}
              <Time value={user.createdAt} />
            </>
          }
          back={back}
          actions={
            !user.erasedAt && (
              <>
                <BlockButton user={user} variant="outlined" />
                <SendNoticeButton user={user} />
                <AddNoteButton user={user} />
              </>
            )
          }
        >
          {user.blocked && (
            <Alert severity="error">Blocked: {user.blockedReason}</Alert>
          )}
          <ProtectionNotices user={user} />
          {user.phoneAtHome && (
            <Alert severity="warning">
              This phone has a calling code from outside {user.zoneName}. Check
              whether {user.phoneAtHome} was meant.
            </Alert>
          )}
          <LatestNote user={user} />
          <UserPanels user={user} />
          <UserTabs user={user} />
        </Screen>
      )}
    </Loaded>
  );
}
