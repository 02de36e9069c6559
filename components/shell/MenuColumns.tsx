import AccountBalanceIcon from "@mui/icons-material/AccountBalance";
import CalendarMonthIcon from "@mui/icons-material/CalendarMonth";
import CampaignIcon from "@mui/icons-material/Campaign";
import CardMembershipIcon from "@mui/icons-material/CardMembership";
import DashboardIcon from "@mui/icons-material/Dashboard";
import PeopleIcon from "@mui/icons-material/People";
import PollIcon from "@mui/icons-material/Poll";
import RedeemIcon from "@mui/icons-material/Redeem";
import ScoreboardIcon from "@mui/icons-material/Scoreboard";
import SettingsIcon from "@mui/icons-material/Settings";
import ShieldIcon from "@mui/icons-material/Shield";
import { Box, ButtonBase, Skeleton, Typography } from "@mui/material";
import NextLink from "next/link";
import Router, { useRouter } from "next/router";
import { useEffect, useState, type ReactNode } from "react";
import { usePageContext } from "#Modules/client/pageContext";
import { sidebarFor, type SidebarRoot } from "#Modules/shared/access/sidebar";

const ICONS: Record<SidebarRoot, ReactNode> = {
  dashboard: <DashboardIcon />,
  settings: <SettingsIcon />,
  dff: <ScoreboardIcon />,
  sff: <CalendarMonthIcon />,
  accounts: <AccountBalanceIcon />,
  users: <PeopleIcon />,
  assets: <ShieldIcon />,
  notification: <CampaignIcon />,
  subscription: <CardMembershipIcon />,
  survey: <PollIcon />,
  "refer-earn": <RedeemIcon />,
};

const COLUMN = {
  borderRight: 1,
  borderColor: "divider",
  overflowY: "auto",
  py: 1,
};
const ITEM = {
  display: "flex",
  justifyContent: "start",
  px: 2,
  py: 1,
  "&:hover": { bgcolor: "action.hover" },
  "&[aria-current=true], &[data-chosen=true]": {
    color: "primary.main",
    fontWeight: 500,
    bgcolor:
      "rgba(var(--mui-palette-primary-mainChannel) / var(--mui-palette-action-selectedOpacity))",
  },
  "&:focus-visible": { outline: "2px solid", outlineOffset: -2 },
};

const rootOf = (address: string): string | undefined =>
  address.split(/[/?]/)[1];

/** The address that the router is loading, if any. */
function useLoadingAddress(): string | undefined {
  const [address, setAddress] = useState<string>();
  useEffect(() => {
    const finish = (): void => setAddress(undefined);
    const handlers = [
      ["routeChangeStart", setAddress],
      ["routeChangeComplete", finish],
      ["routeChangeError", finish],
    ] as const;
    handlers.forEach(([event, handler]) => Router.events.on(event, handler));
    return () =>
      handlers.forEach(([event, handler]) => Router.events.off(event, handler));
  }, []);
  return address;
}

/** Its links fetch a page's script on hover. Prefetching would run every menu's script on each first visit. */
export function MenuColumns({
  onScreenChosen,
}: {
  onScreenChosen?(): void;
}): ReactNode {
  const menus = sidebarFor(usePageContext().viewer.grants);
  const { pathname } = useRouter();
  const root = rootOf(useLoadingAddress() ?? pathname);
  const loading = root !== rootOf(pathname);
  const current = menus.find((menu) => menu.root === root);
  const chosen = current?.pages.findLast(({ path }) =>
    `${pathname}/`.startsWith(`${path}/`),
  );
  return (
    <Box sx={{ display: "flex", height: "100%" }}>
      <Box component="nav" aria-label="Main menu" sx={{ ...COLUMN, width: 88 }}>
        {menus.map((menu) => (
          <ButtonBase
            key={menu.root}
            component={NextLink}
            prefetch={false}
            href={menu.pages[0]?.path ?? "/"}
            aria-current={menu === current}
            sx={{
              ...ITEM,
              flexDirection: "column",
              gap: 0.25,
              px: 0,
              py: 0.75,
              fontSize: "0.75rem",
            }}
          >
            {ICONS[menu.root]}
            {menu.title}
          </ButtonBase>
        ))}
      </Box>
      {current && (
        <Box
          component="nav"
          aria-label="Submenu"
          aria-busy={loading}
          sx={{ ...COLUMN, width: 176 }}
        >
          <Typography variant="overline" color="textSecondary" sx={{ px: 2 }}>
            {current.title}
          </Typography>
          {current.pages.map(({ path, title }) =>
            loading ? (
              <Skeleton key={path} height={37} sx={{ mx: 2 }} />
            ) : (
              <ButtonBase
                key={path}
                component={NextLink}
                prefetch={false}
                href={path}
                onClick={onScreenChosen}
                data-chosen={path === chosen?.path}
                aria-current={pathname === path && "page"}
                sx={{ ...ITEM, fontSize: "0.875rem" }}
              >
                {title}
              </ButtonBase>
            ),
          )}
        </Box>
      )}
    </Box>
  );
}
