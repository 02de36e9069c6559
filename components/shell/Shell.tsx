import { Box } from "@mui/material";
import { useState, type ReactNode } from "react";
import { FollowedLink } from "#components/auth/FollowedLink";
import { SessionWatch } from "#components/auth/SessionWatch";
import { PageContextProvider } from "#Modules/client/pageContext";
import { canView } from "#Modules/shared/access/permissions";
import type { PageContext } from "#Modules/shared/access/pageContext";
import { Dialogs } from "./Dialogs";
import { LiveToasts } from "./LiveToasts";
import { Sidebar } from "./Sidebar";
import { StageBanner } from "./StageBanner";
import { Toasts } from "./Toasts";
import { TOP_BAR_HEIGHT, TopBar } from "./TopBar";

export function Shell({
  context,
  children,
}: {
  context: PageContext;
  children: ReactNode;
}): ReactNode {
  const [collapsed, setCollapsed] = useState(false);
  const [drawerOpen, setDrawerOpen] = useState(false);
  return (
    <PageContextProvider value={context}>
      <Toasts>
        <Dialogs>
          <Box
            component="a"
            href="#content"
            sx={{
              position: "fixed",
              top: -64,
              zIndex: "tooltip",
              p: 1,
              color: "primary.main",
              bgcolor: "background.paper",
              "&:focus": { top: 0 },
            }}
          >
            Skip to content
          </Box>
          <TopBar
            wide={{ open: !collapsed, toggle: () => setCollapsed(!collapsed) }}
            narrow={{
              open: drawerOpen,
              toggle: () => setDrawerOpen(!drawerOpen),
            }}
          />
          <Box sx={{ display: "flex" }}>
            <Sidebar
              collapsed={collapsed}
              drawerOpen={drawerOpen}
              onDrawerClose={() => setDrawerOpen(false)}
            />
            <Box sx={{ flex: 1, minWidth: 0 }}>
              <StageBanner />
              <Box
                component="main"
                id="content"
                tabIndex={-1}
                sx={{
                  px: { xs: 2, md: 3 },
                  pt: 1.5,
                  pb: 3,
                  outline: 0,
                  "--pinned-top": `${TOP_BAR_HEIGHT}px`,
                }}
              >
                <FollowedLink />
                {children}
              </Box>
            </Box>
          </Box>
        </Dialogs>
        {canView(context.viewer.grants, "dff.matches") && <LiveToasts />}
      </Toasts>
      <SessionWatch />
    </PageContextProvider>
  );
}
