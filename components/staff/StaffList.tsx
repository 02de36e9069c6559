import type { ReactNode } from "react";
import { DialogButton } from "#components/common/DialogButton";
import { DataList } from "#components/common/list/DataList";
import { Person } from "#components/common/Person";
import { Aside, Status } from "#components/common/Values";
import { useAllowed, usePageContext } from "#Modules/client/pageContext";
import { APP_SERVICE } from "#Modules/shared/access/permissions";
import { countOf } from "#Modules/shared/basics/text";
import {
  AccountDialog,
  ChangePasswordDialog,
  ResetPasswordDialog,
  SwitchAccountDialog,
  UnbindDialog,
  type Account,
} from "./AccountDialogs";
import { roleChoices } from "./roleChoices";
import { TokensDialog } from "./TokensDialog";
import { MANAGE_STAFF, useRoles } from "./useRoles";

const STATUSES = [
  { value: "true", label: "Active" },
  { value: "false", label: "Disabled" },
];

function signInOf(account: Account, localPasswords: boolean): string {
  if (account.roleCode === APP_SERVICE) return "By token alone";
  if (!localPasswords)
    return account.bound ? "Bound at the provider" : "Not bound yet";
  if (account.temporaryPassword === null) return "No password";
  if (account.temporaryPassword) return "Temporary password";
  return account.authenticatorSince ? "Password and code" : "Password alone";
}

function AccountActions({ account }: { account: Account }): ReactNode {
  const { localPasswords, viewer } = usePageContext();
  const isOwn = account.id === viewer.id;
  return (
    <>
      {localPasswords && account.roleCode !== APP_SERVICE && (
        <DialogButton
          dialog={
            isOwn ? (
              <ChangePasswordDialog />
            ) : (
              <ResetPasswordDialog account={account} />
            )
          }
        >
          {isOwn ? "Change password" : "Reset password"}
        </DialogButton>
      )}
      {account.bound && (
        <DialogButton dialog={<UnbindDialog account={account} />}>
          Unbind
        </DialogButton>
      )}

      <DialogButton
        color={account.active ? "error" : "primary"}
        dialog={<SwitchAccountDialog account={account} />}
      >
        {account.active ? "Disable" : "Enable"}
      </DialogButton>
    </>
  );
}

export function StaffList(): ReactNode {
  const { localPasswords } = usePageContext();
  const roles = useRoles();
  const choices = roleChoices(roles);
  const editable = useAllowed(MANAGE_STAFF);
  const inReach = ({ roleCode }: Account): boolean =>
    Boolean(roles?.find(({ code }) => code === roleCode)?.inReach);
  return (
    <DataList
      label="Staff"
      call="GET /v1/admin/staff/list"
      filters={[
        { kind: "search", label: "Search by name or email" },
        {
          kind: "choice",
          name: "roleCode",
          label: "Role",
          choices,
        },
        { kind: "choice", name: "active", label: "Status", choices: STATUSES },
      ]}
      columns={[
        {
          title: "Name",
          sort: "name",
          cell: ({ name }) => <Person name={name} />,
        },
        {
          title: "Email and sign-in",
          sort: "email",
          cell: (account) => (
            <div style={{ minWidth: 180, overflowWrap: "anywhere" }}>
              {account.email}
              <Aside>{signInOf(account, localPasswords)}</Aside>
            </div>
          ),
        },
        {
          title: "Role",
          sort: "roleCode",
          cell: ({ roleCode, roleName }) =>
            choices.find(({ value }) => value === roleCode)?.label ?? roleName,
        },
        {
          title: "Status",
          cell: ({ active }) => (
            <Status value={active ? "active" : "disabled"} />
          ),
        },
        {
          title: "API tokens",
          cell: (account) => (
            <DialogButton
              dialog={
                <TokensDialog account={account} editable={inReach(account)} />
              }
            >
              {countOf(account.tokens ?? 0, "token")}
            </DialogButton>
          ),
        },
      ]}
      {...(editable && {
        rowActions: (account: Account) =>
          inReach(account) && (
            <DialogButton dialog={<AccountDialog account={account} />}>
              Edit
            </DialogButton>
          ),
        rareActions: (account: Account) =>
          inReach(account) && <AccountActions account={account} />,
      })}
    />
  );
}
