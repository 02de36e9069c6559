import { Switch, Typography } from "@mui/material";
import type { ReactNode } from "react";
import { DialogButton } from "#components/common/DialogButton";
import { ConfirmDialog } from "#components/common/form/ConfirmDialog";
import { RowTable, type Column } from "#components/common/list/RowTable";
import { useOpenDialog } from "#Modules/client/dialogs";
import { usePageContext } from "#Modules/client/pageContext";
import { MENUS, type ScreenKey } from "#Modules/shared/access/menus";
import {
  APP_SERVICE,
  CUSTOMER_ROLE,
  FIXED_ROLES,
  SUPER_ADMIN,
  canEdit,
  canView,
} from "#Modules/shared/access/permissions";
import { RoleDialog } from "./RoleDialog";
import { useRoles, type Role } from "./useRoles";

const FIXED_MEANINGS: Record<string, string> = {
  [SUPER_ADMIN]: "Every screen",
  [APP_SERVICE]: "The customer app's calls, by token alone",
  [CUSTOMER_ROLE]: "Nothing: customers never sign in here",
};

/** Such as `Settings (Gateways), Accounts`. */
function describeScreens(isGranted: (key: ScreenKey) => boolean): ReactNode {
  const parts = MENUS.flatMap(({ title, screens }) => {
    const granted = screens
      .filter(({ key }) => isGranted(key))
      .map((screen) => screen.title);
    if (granted.length === 0) return [];
    return granted.length === screens.length
      ? title
      : `${title} (${granted.join(", ")})`;
  });
  return <div style={{ minWidth: 160 }}>{parts.join(", ") || "–"}</div>;
}

function editButton(role: Role): ReactNode {
  if (FIXED_ROLES.includes(role.code)) {
    return (
      <Typography variant="body2" color="textSecondary" noWrap>
        Built in
      </Typography>
    );
  }
  return (
    role.inReach && (
      <DialogButton dialog={<RoleDialog role={role} />}>Edit</DialogButton>
    )
  );
}

function deleteButton(role: Role): ReactNode {
  if (FIXED_ROLES.includes(role.code) || !role.inReach || role.accounts !== 0)
    return null;
  const deleteDialog = (
    <ConfirmDialog
      destructive
      title={`Delete ${role.name}?`}
      call="DELETE /v1/admin/role/:id"
      fixed={{ id: role.id }}
      submitLabel="Delete"
    >
      No account holds this role.
    </ConfirmDialog>
  );
  return (
    <DialogButton color="error" dialog={deleteDialog}>
      Delete
    </DialogButton>
  );
}

function AuthenticatorSwitch({ role }: { role: Role }): ReactNode {
  const { id, name, needsAuthenticator: needed } = role;
  const open = useOpenDialog();
  const dialog = (
    <ConfirmDialog
      title={
        needed
          ? `Let ${name} sign in without a code?`
          : `Require a code of ${name}?`
      }
      call="PUT /v1/admin/role/:id"
      fixed={{ id, needsAuthenticator: !needed }}
      submitLabel={needed ? "Make it optional" : "Require it"}
      destructive={needed}
    >
      {needed
        ? "Those who have an authenticator keep it until they remove it."
        : "Those who have no authenticator app are signed out, and add one when they next sign in. You stay signed in here."}
    </ConfirmDialog>
  );
  return (
    <Switch
      size="small"
      checked={needed}
      disabled={!role.inReach}
      onChange={() => open(dialog)}
      slotProps={{ input: { "aria-label": `${name} needs a code` } }}
    />
  );
}

const AUTHENTICATOR_COLUMN: Column<Role> = {
  title: "Needs a code",
  cell: (role) =>
    ![APP_SERVICE, CUSTOMER_ROLE].includes(role.code) && (
      <AuthenticatorSwitch role={role} />
    ),
};

export function RoleList(): ReactNode {
  const { localPasswords } = usePageContext();
  return (
    <RowTable<Role>
      label="Roles"
      rows={useRoles()}
      columns={[
        {
          title: "Role",
          cell: ({ name, code }) => (
            <>
              {name}
              <Typography
                component="div"
                variant="caption"
                color="textSecondary"
              >
                {code}
              </Typography>
            </>
          ),
        },
        {
          title: "Changes",
          cell: ({ code, permissions }) =>
            FIXED_MEANINGS[code] ??
            describeScreens((key) => canEdit(permissions, key)),
        },
        {
          title: "Also reads",
          cell: ({ permissions }) =>
            describeScreens(
              (key) => canView(permissions, key) && !canEdit(permissions, key),
            ),
        },
        ...(localPasswords ? [AUTHENTICATOR_COLUMN] : []),
        { title: "Accounts", align: "right", cell: ({ accounts }) => accounts },
      ]}
      rowActions={editButton}
      rareActions={deleteButton}
    />
  );
}
