import { Button, type ButtonProps } from "@mui/material";
import type { ReactElement, ReactNode } from "react";
import { useOpenDialog } from "#Modules/client/dialogs";
import { useAllowed } from "#Modules/client/pageContext";
import type { Access } from "#Modules/shared/access/permissions";

/** A button that opens a dialog. It is hidden from staff without the access. */
export function DialogButton({
  dialog,
  access = "staff",
  ...button
}: ButtonProps & { dialog: ReactElement; access?: Access }): ReactNode {
  const open = useOpenDialog();
  return (
    useAllowed(access) && (
      <Button
        size={button.variant ? "medium" : "small"}
        {...button}
        onClick={() => open(dialog)}
      />
    )
  );
}
