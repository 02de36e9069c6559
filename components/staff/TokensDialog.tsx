import type { ReactNode } from "react";
import { DialogButton } from "#components/common/DialogButton";
import { ConfirmDialog } from "#components/common/form/ConfirmDialog";
import { timeColumn } from "#components/common/list/columns";
import { RowTable, type Column } from "#components/common/list/RowTable";
import { Loaded } from "#components/common/Loaded";
import { TitledDialog } from "#components/common/TitledDialog";
import { useOpenDialog } from "#Modules/client/dialogs";
import type { ItemOf } from "#Modules/shared/api/calls";
import type { Account } from "./AccountDialogs";
import { NewTokenDialog } from "./NewTokenDialog";

type Token = ItemOf<"GET /v1/admin/staff/:id/tokens">;

const COLUMNS: Column<Token>[] = [
  { title: "Name", cell: ({ name }) => name },
  { title: "Ends in", cell: ({ ending }) => <code>{ending}</code> },
  timeColumn("Issued", "createdAt"),
];

const revokeButton = ({ id, name }: Token): ReactNode => (
  <DialogButton
    color="error"
    dialog={
      <ConfirmDialog
        destructive
        title={`Revoke ${name}?`}
        call="DELETE /v1/admin/token/:id"
        fixed={{ id }}
        submitLabel="Revoke"
        success="The token is revoked."
      >
        Any program that uses this token is refused from its next call.
      </ConfirmDialog>
    }
  >
    Revoke
  </DialogButton>
);

export function TokensDialog({
  account,
  editable,
}: {
  account: Account;
  editable: boolean;
}): ReactNode {
  const open = useOpenDialog();
  const { id } = account;
  const issueDialog = (
    <ConfirmDialog
      title="Issue a token"
      call="POST /v1/admin/staff/:id/tokens"
      fixed={{ id }}
      fields={[
        { name: "name", label: "Name", help: "The program that will use it." },
      ]}
      submitLabel="Issue"
      success={null}
      onDone={({ items }) => open(<NewTokenDialog token={items[0]?.token} />)}
    >
      Whoever holds it acts as {account.name}, with the role {account.roleName},
      until it is revoked.
    </ConfirmDialog>
  );
  return (
    <TitledDialog
      title={`API tokens of ${account.name}`}
      actions={
        editable &&
        account.active && (
          <DialogButton variant="contained" dialog={issueDialog}>
            Issue token
          </DialogButton>
        )
      }
    >
      <Loaded call="GET /v1/admin/staff/:id/tokens" input={{ id }}>
        {(_first, { items }) => (
          <RowTable
            label="API tokens"
            rows={items}
            columns={COLUMNS}
            rowActions={editable ? revokeButton : undefined}
            empty={
              account.active
                ? "No program calls the API as this account."
                : "A disabled account has no tokens."
            }
          />
        )}
      </Loaded>
    </TitledDialog>
  );
}
