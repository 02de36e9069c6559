import DarkModeIcon from "@mui/icons-material/DarkMode";
import LightModeIcon from "@mui/icons-material/LightMode";
import SettingsBrightnessIcon from "@mui/icons-material/SettingsBrightness";
import {
  Box,
  Stack,
  ToggleButton,
  ToggleButtonGroup,
  Avatar,
} from "@mui/material";
import type { ReactNode } from "react";
import { Facts } from "#components/common/Facts";
import { Loaded } from "#components/common/Loaded";
import { avatarOf } from "#components/common/Person";
import { Screen, Section } from "#components/common/Screen";
import { send } from "#Modules/client/api";
import { usePageContext } from "#Modules/client/pageContext";
import { reloadPageContext } from "#Modules/client/reloadPageContext";
import { useToast } from "#Modules/client/toasts";
import type { ColourMode } from "#Modules/shared/access/pageContext";
import type { Refusal } from "#Modules/shared/api/refusal";
import { toLabel } from "#Modules/shared/basics/text";
import { MenuOutline } from "./MenuOutline";
import { OwnSessions } from "./OwnSessions";
import { SignInMethods } from "./SignInMethods";

const MODE_ICONS: Record<ColourMode, ReactNode> = {
  system: <SettingsBrightnessIcon />,
  light: <LightModeIcon />,
  dark: <DarkModeIcon />,
};

function ColourModeChoice(): ReactNode {
  const toast = useToast();
  const choose = (colourMode: ColourMode): Promise<unknown> =>
    send("PUT /v1/users/me", { colourMode }).then(
      reloadPageContext,
      ({ message }: Refusal) => toast({ message, severity: "error" }),
    );
  return (
    <ToggleButtonGroup
      exclusive
      size="small"
      color="primary"
      aria-label="Colour mode"
      value={usePageContext().viewer.colourMode}
      onChange={(_event, mode: ColourMode | null) => mode && choose(mode)}
    >
      {Object.entries(MODE_ICONS).map(([mode, icon]) => (
        <ToggleButton key={mode} value={mode} sx={{ gap: 1, px: 2 }}>
          {icon}
          {toLabel(mode)}
        </ToggleButton>
      ))}
    </ToggleButtonGroup>
  );
}

export function ProfileScreen(): ReactNode {
  const { viewer, localPasswords } = usePageContext();
  return (
    <Screen title="Profile details">
      <Loaded call="GET /v1/users/me">
        {({ name, email, roleName, roleCode }) => (
          <Stack
            direction="row"
            spacing={2.5}
            sx={{ alignItems: { sm: "center" } }}
          >
            <Avatar
              {...avatarOf(name)}
              sx={{ width: 56, height: 56, fontSize: 24 }}
            />
            <Facts
              facts={{
                Name: name,
                Email: email,
                Role: `${roleName} (${roleCode})`,
              }}
            />
          </Stack>
        )}
      </Loaded>
      <Box
        sx={{
          display: "grid",
          columnGap: 5,
          rowGap: 2,
          alignItems: "start",
          gridTemplateColumns: { lg: "1fr 1fr" },
          maxWidth: 1280,
        }}
      >
        <Section
          title="Your screens"
          subtitle="Your role opens these. A screen that it lacks leads back here."
        >
          <MenuOutline
            linked
            grants={viewer.grants}
            empty="None yet. Ask an administrator for those you need."
          />
        </Section>
        <Stack spacing={2}>
          {localPasswords && (
            <Section title="How you sign in">
              <SignInMethods />
            </Section>
          )}
          <OwnSessions />
          <Section title="Colour mode">
            <ColourModeChoice />
          </Section>
        </Stack>
      </Box>
    </Screen>
  );
}
