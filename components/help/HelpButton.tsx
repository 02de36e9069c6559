import HelpIcon from "@mui/icons-material/HelpOutlineOutlined";
import { IconButton } from "@mui/material";
import NextLink from "next/link";
import { useRouter } from "next/router";
import type { ReactNode } from "react";
import { helpPathFor } from "#Modules/shared/access/help";

/** Leads to the manual's page about the screen on show. */
export function HelpButton(): ReactNode {
  return (
    <IconButton
      component={NextLink}
      prefetch={false}
      href={helpPathFor(useRouter().pathname)}
      color="inherit"
      aria-label="Help"
      title="Help"
    >
      <HelpIcon />
    </IconButton>
  );
}
