import { Button, MenuItem, type ButtonProps } from "@mui/material";
import { use, type ReactElement, type ReactNode } from "react";
import { useOpenDialog } from "#Modules/client/dialogs";
import { useAllowed } from "#Modules/client/pageContext";
import type { Access } from "#Modules/shared/access/permissions";
import { CloseMenuContext } from "./ActionMenu";

/** A button, or a menu's item, that opens a dialog. It is hidden from staff without the access. */
export function DialogButton({
  dialog,
  access = "staff",
  ...button
}: ButtonProps & { dialog: ReactElement; access?: Access }): ReactNode {
  const open = useOpenDialog();
  const closeMenu = use(CloseMenuContext);
  if (!useAllowed(access)) return null;
  return closeMenu ? (
    <MenuItem
      disabled={button.disabled}
      sx={{ color: button.color === "error" ? "error.main" : undefined }}
      onClick={() => {
        closeMenu();
        open(dialog);
      }}
    >
      {button.children}
    </MenuItem>
  ) : (
    <Button
      size={button.variant ? "medium" : "small"}
      {...button}
      onClick={() => open(dialog)}
    />
  );
}
