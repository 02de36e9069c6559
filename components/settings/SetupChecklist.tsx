import DoneIcon from "@mui/icons-material/CheckCircle";
import ToDoIcon from "@mui/icons-material/RadioButtonUnchecked";
import { List, ListItem, ListItemIcon, ListItemText } from "@mui/material";
import type { ReactNode } from "react";
import { GuardedLink } from "#components/common/GuardedLink";
import { Section } from "#components/common/Screen";
import type { Checklist } from "#Modules/areas/settings/preferences";
import { PATHS, type ScreenKey } from "#Modules/shared/access/menus";

interface SetupStep {
  name: keyof Checklist;
  title: string;
  screen: ScreenKey;
  why: string;
}

const STEPS: SetupStep[] = [
  {
    name: "zone",
    title: "Add a prize zone",
    screen: "settings.core.prizone",
    why: "Every user and contest belongs to one, and takes its currency.",
  },
  {
    name: "gateway",
    title: "Add a gateway",
    screen: "settings.gateways",
    why: "Deposits come through a gateway in the zone's currency.",
  },
  {
    name: "league",
    title: "Add a league",
    screen: "settings.leagues",
    why: "Importing fixtures under DFF > Matches adds one too.",
  },
  {
    name: "contest",
    title: "Add a contest",
    screen: "dff.core",
    why: "Its entry fee and prizes can then be attached to any match.",
  },
];

export function SetupChecklist({
  checklist,
}: {
  checklist: Checklist;
}): ReactNode {
  const done = STEPS.filter(({ name }) => checklist[name]).length;
  return (
    <Section
      title="Getting started"
      subtitle={`${done} of ${STEPS.length} done`}
    >
      <List disablePadding aria-label="Getting started">
        {STEPS.map(({ name, title, screen, why }) => (
          <ListItem key={name} disablePadding>
            <ListItemIcon>
              {checklist[name] ? (
                <DoneIcon color="success" titleAccess="Done" />
              ) : (
                <ToDoIcon titleAccess="To do" />
              )}
            </ListItemIcon>
            <ListItemText
              primary={
                <GuardedLink href={PATHS[screen]} access={{ view: screen }}>
                  {title}
                </GuardedLink>
              }
              secondary={why}
            />
          </ListItem>
        ))}
      </List>
    </Section>
  );
}
