import type { ReactNode } from "react";
import { REASON, ConfirmDialog } from "#components/common/form/ConfirmDialog";
import type { Field, FormValues } from "#components/common/form/fields";
import { FormDialog } from "#components/common/form/FormDialog";
import { usePageContext } from "#Modules/client/pageContext";
import { reloadPageContext } from "#Modules/client/reloadPageContext";
import { APP_SERVICE } from "#Modules/shared/access/permissions";
import type { ItemOf } from "#Modules/shared/api/calls";
import { SHORTEST_PASSWORD } from "#Modules/shared/api/limits";
import { invalid } from "#Modules/shared/api/refusal";
import { roleChoices } from "./roleChoices";
import { useRoles } from "./useRoles";

export type Account = ItemOf<"GET /v1/admin/staff/list">;

const passwordField = (
  label: string,
  note: string = "",
): Field<"password"> => ({
  name: "password",
  label,
  kind: "password",
  help: `At least ${SHORTEST_PASSWORD} characters. ${note}`.trim(),
});

export const CURRENT_PASSWORD: Field<"currentPassword"> = {
  name: "currentPassword",
  label: "Current password",
  kind: "password",
};

export function AccountDialog({ account }: { account?: Account }): ReactNode {
  const { localPasswords, viewer } = usePageContext();
  const choices = roleChoices(useRoles()?.filter(({ inReach }) => inReach));
  return (
    <FormDialog
      title={account ? `Edit ${account.name}` : "Add staff"}
      call={account ? "PUT /v1/admin/staff/:id" : "POST /v1/admin/staff"}
      fixed={{ id: account?.id }}
      initial={account}
      onDone={account?.id === viewer.id ? reloadPageContext : undefined}
      fields={({ roleCode }) => [
        { name: "name", label: "Name" },
        {
          name: "email",
          label: "Email",
          help: localPasswords
            ? undefined
            : account?.bound
              ? "Changing it signs them out, and whoever has the new email at the provider gets the account."
              : "As the sign-in provider has it.",
        },
        {
          name: "roleCode",
          label: "Role",
          kind: "choice",
          choices,
          help:
            roleCode === APP_SERVICE
              ? "This account cannot sign in. Issue it a token once it is saved."
              : undefined,
        },
        ...(localPasswords && !account && roleCode !== APP_SERVICE
          ? [
              passwordField(
                "Password",
                "They choose their own when they first sign in.",
              ),
            ]
          : []),
      ]}
    />
  );
}

export function ChangePasswordDialog(): ReactNode {
  return (
    <ConfirmDialog
      title="Change your password"
      call="PUT /v1/users/me/password"
      fields={[
        CURRENT_PASSWORD,
        passwordField("New password"),
        {
          name: "form.repeated",
          label: "New password again",
          kind: "password",
        },
      ]}
      toInput={(values) => {
        if ((values.form as FormValues).repeated !== values.password)
          throw invalid({
            "form.repeated": "This differs from the new password.",
          });
        return values;
      }}
      submitLabel="Change password"
      success="Your password is changed."
    >
      You stay signed in here, and are signed out everywhere else.
    </ConfirmDialog>
  );
}

export function ResetPasswordDialog({
  account,
}: {
  account: Account;
}): ReactNode {
  return (
    <ConfirmDialog
      title={`Reset the password of ${account.name}`}
      call="PUT /v1/admin/staff/:id/password"
      fixed={{ id: account.id }}
      fields={[passwordField("New password")]}
      submitLabel="Reset password"
      success="The password is reset."
    >
      They are signed out everywhere, and choose a password of their own when
      they sign in with this one.
      {account.authenticatorSince &&
        " Their authenticator and recovery codes are removed too, so make sure that it is they who ask."}
    </ConfirmDialog>
  );
}

export function UnbindDialog({ account }: { account: Account }): ReactNode {
  return (
    <ConfirmDialog
      destructive
      title={`Unbind ${account.name}?`}
      call="DELETE /v1/admin/staff/:id/identity"
      fixed={{ id: account.id }}
      submitLabel="Unbind"
      success="The account is unbound."
    >
      This account opens only for the person who first signed in to it. Unbind
      it if their account at the provider was made anew. They are signed out,
      and whoever next signs in as {account.email} gets it.
    </ConfirmDialog>
  );
}

export function SwitchAccountDialog({
  account,
}: {
  account: Account;
}): ReactNode {
  const verb = account.active ? "Disable" : "Enable";
  return (
    <ConfirmDialog
      title={`${verb} ${account.name}?`}
      call="PUT /v1/admin/staff/:id"
      fields={[{ ...REASON, optional: true }]}
      fixed={{
        id: account.id,
        active: !account.active,
        version: account.version,
      }}
      submitLabel={verb}
      destructive={account.active}
    >
      {account.active
        ? "They are signed out at once, and their API tokens are revoked. What they did stays in the audit log."
        : `The account can be used again, with the role ${account.roleName}.`}
    </ConfirmDialog>
  );
}
