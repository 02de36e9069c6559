import type { ButtonProps } from "@mui/material";
import type { ReactNode } from "react";
import { DialogButton } from "#components/common/DialogButton";
import { ConfirmDialog, REASON } from "#components/common/form/ConfirmDialog";

interface Props extends Pick<ButtonProps, "variant"> {
  user: { id: number; name: string; blocked: boolean };
}

export function BlockButton({
  user: { id, name, blocked },
  variant,
}: Props): ReactNode {
  const verb = blocked ? "Unblock" : "Block";
  return (
    <DialogButton
      access={{ edit: "dff.users.list" }}
      variant={variant}
      color={blocked ? "primary" : "error"}
      dialog={
        <ConfirmDialog
          title={`${verb} ${name}`}
          call="PUT /v1/admin/user/:id/block"
          fixed={{ id, blocked: !blocked }}
          submitLabel={verb}
          destructive={!blocked}
          fields={[REASON]}
        >
          {blocked
            ? "They can deposit, enter, buy and withdraw again, and their pending payouts can be sent."
            : "They can no longer deposit, enter, buy or withdraw, and their pending payouts are stopped. Their money stays in their wallet. For someone who asks to stop playing, use Exclude instead."}
        </ConfirmDialog>
      }
    >
      {verb}
    </DialogButton>
  );
}
