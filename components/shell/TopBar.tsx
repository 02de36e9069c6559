import MenuIcon from "@mui/icons-material/Menu";
import SportsSoccerIcon from "@mui/icons-material/SportsSoccer";
import { AppBar, Box, IconButton, Typography, Avatar } from "@mui/material";
import NextLink from "next/link";
import type { ReactNode } from "react";
import { LogOutButton } from "#components/auth/LogOutButton";
import { avatarOf } from "#components/common/Person";
import { WaitingButton } from "#components/confirmations/WaitingButton";
import { HelpButton } from "#components/help/HelpButton";
import { usePageContext } from "#Modules/client/pageContext";
import { PROFILE_PATH } from "#Modules/shared/access/menus";
import { PRODUCT_NAME } from "#Modules/shared/access/pageContext";
import { SearchButton } from "./SearchButton";

export const TOP_BAR_HEIGHT = 56;

interface MenuSwitch {
  open: boolean;
  toggle(): void;
}

function Burger({
  open,
  toggle,
  display,
}: MenuSwitch & { display: Record<string, string> }): ReactNode {
  return (
    <IconButton
      color="inherit"
      aria-label="Menu"
      aria-expanded={open}
      onClick={toggle}
      sx={{ display }}
    >
      <MenuIcon />
    </IconButton>
  );
}

/** The burger folds the sidebar on a wide screen, and opens it as a drawer on a narrow one. */
export function TopBar({
  wide,
  narrow,
}: {
  wide: MenuSwitch;
  narrow: MenuSwitch;
}): ReactNode {
  const { viewer } = usePageContext();
  return (
    <AppBar position="sticky" elevation={2}>
      <Box
        sx={{
          display: "flex",
          alignItems: "center",
          height: TOP_BAR_HEIGHT,
          px: { xs: 1, md: 3 },
          gap: 0.5,
        }}
      >
        <Burger {...wide} display={{ xs: "none", md: "inline-flex" }} />
        <Burger {...narrow} display={{ md: "none" }} />
        <IconButton
          component={NextLink}
          prefetch={false}
          href="/dashboard"
          color="inherit"
          aria-label="Dashboard"
          title="Dashboard"
        >
          <SportsSoccerIcon />
        </IconButton>
        <Typography
          noWrap
          sx={{
            fontWeight: 500,
            fontSize: "1.1rem",
            display: { xs: "none", sm: "block" },
          }}
        >
          {PRODUCT_NAME}
        </Typography>
        <Box sx={{ flex: 1 }} />
        <SearchButton />
        <WaitingButton />
        <HelpButton />
        <IconButton
          component={NextLink}
          prefetch={false}
          href={PROFILE_PATH}
          aria-label={`Profile of ${viewer.name}`}
          title={viewer.name}
        >
          <Avatar
            {...avatarOf(viewer.name)}
            sx={{ width: 32, height: 32, fontSize: 14 }}
          />
        </IconButton>
        <LogOutButton />
      </Box>
    </AppBar>
  );
}
