import MoreVertIcon from "@mui/icons-material/MoreVert";
import { IconButton, Menu } from "@mui/material";
import { createContext, useState, type ReactNode } from "react";
import { flushSync } from "react-dom";

/** Inside a menu, the way to close it. */
export const CloseMenuContext = createContext<(() => void) | null>(null);

/** Holds rare and destructive actions. Its `DialogButton`s and `LinkButton`s become menu items. */
export function ActionMenu({ children }: { children: ReactNode }): ReactNode {
  const [anchor, setAnchor] = useState<Element>();
  // The focus returns to the button before a dialog takes it, and so again when the dialog closes.
  const close = (): void => flushSync(() => setAnchor(undefined));
  return (
    children && (
      <>
        <IconButton
          aria-label="More actions"
          aria-haspopup="menu"
          aria-expanded={Boolean(anchor)}
          size="small"
          onClick={({ currentTarget }) => setAnchor(currentTarget)}
        >
          <MoreVertIcon fontSize="small" />
        </IconButton>
        {anchor && (
          <CloseMenuContext value={close}>
            <Menu
              open
              anchorEl={anchor}
              anchorOrigin={{ vertical: "bottom", horizontal: "right" }}
              transformOrigin={{ vertical: "top", horizontal: "right" }}
              transitionDuration={0}
              slotProps={{ list: { sx: { minWidth: 160 } } }}
              onClose={close}
            >
              {children}
            </Menu>
          </CloseMenuContext>
        )}
      </>
    )
  );
}
