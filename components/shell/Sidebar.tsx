import { Box } from "@mui/material";
import dynamic from "next/dynamic";
import type { ReactNode } from "react";
import { MenuColumns } from "./MenuColumns";
import { TOP_BAR_HEIGHT } from "./TopBar";

const MenuDrawer = dynamic(() => import("./MenuDrawer"));

interface Props {
  collapsed: boolean;
  drawerOpen: boolean;
  onDrawerClose(): void;
}

export function Sidebar({
  collapsed,
  drawerOpen,
  onDrawerClose,
}: Props): ReactNode {
  return (
    <>
      {!collapsed && (
        <Box
          sx={{
            display: { xs: "none", md: "block" },
            position: "sticky",
            top: TOP_BAR_HEIGHT,
            height: `calc(100dvh - ${TOP_BAR_HEIGHT}px)`,
          }}
        >
          <MenuColumns />
        </Box>
      )}
      {drawerOpen && <MenuDrawer onClose={onDrawerClose} />}
    </>
  );
}
