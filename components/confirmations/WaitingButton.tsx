import HowToRegIcon from "@mui/icons-material/HowToReg";
import { IconButton, Badge } from "@mui/material";
import NextLink from "next/link";
import type { ReactNode } from "react";
import { useAllowed } from "#Modules/client/pageContext";
import { useAnswer } from "#Modules/client/useAnswer";
import { CONFIRMATIONS_PATH } from "#Modules/shared/access/menus";
import { ANY_CHANGE } from "#Modules/shared/access/sidebar";
import { CONFIRMATION_REFRESH_MS } from "#Modules/shared/api/confirmations";

/** The app bar's count of what the visitor could confirm. */
export function WaitingButton(): ReactNode {
  const mayConfirm = useAllowed(ANY_CHANGE);
  const { data } = useAnswer(
    "GET /v1/admin/confirmation/count",
    mayConfirm ? {} : null,
    { refreshInterval: CONFIRMATION_REFRESH_MS },
  );
  if (!mayConfirm) return null;
  const waiting = data?.items[0]?.waiting ?? 0;
  const label =
    waiting > 0 ? `Confirmations: ${waiting} waiting` : "Confirmations";
  return (
    <IconButton
      component={NextLink}
      href={CONFIRMATIONS_PATH}
      prefetch={false}
      color="inherit"
      aria-label={label}
      title={label}
    >
      <Badge color="warning" badgeContent={waiting}>
        <HowToRegIcon />
      </Badge>
    </IconButton>
  );
}
