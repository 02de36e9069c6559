import {
  List,
  ListItem,
  ListItemIcon,
  ListItemText,
  Paper,
  Stack,
} from "@mui/material";
import type { ReactNode } from "react";

export function ProfileList({
  label,
  children,
}: {
  label: string;
  children: ReactNode;
}): ReactNode {
  return (
    <Paper variant="outlined">
      <List disablePadding aria-label={label}>
        {children}
      </List>
    </Paper>
  );
}

interface RowProps {
  icon: ReactNode;
  title: string;
  status?: ReactNode;
  detail: ReactNode;
  /** Its buttons. */
  children: ReactNode;
}

export function ProfileRow({
  icon,
  title,
  status,
  detail,
  children,
}: RowProps): ReactNode {
  return (
    <ListItem divider sx={{ gap: 1, "&:last-child": { border: 0 } }}>
      <ListItemIcon sx={{ minWidth: 32, display: { xs: "none", sm: "flex" } }}>
        {icon}
      </ListItemIcon>
      <ListItemText
        primary={
          <>
            {title} {status}
          </>
        }
        secondary={detail}
        slotProps={{
          primary: { sx: { display: "flex", flexWrap: "wrap", columnGap: 1 } },
        }}
      />
      <Stack direction={{ sm: "row" }} sx={{ flexShrink: 0 }}>
        {children}
      </Stack>
    </ListItem>
  );
}
