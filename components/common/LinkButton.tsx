import { Button, MenuItem } from "@mui/material";
import NextLink from "next/link";
import { use, type ReactNode } from "react";
import { useAllowed } from "#Modules/client/pageContext";
import type { Access } from "#Modules/shared/access/permissions";
import { CloseMenuContext } from "./ActionMenu";

/** A button, or a menu's item, that leads to another screen. It is hidden from staff without the access. */
export function LinkButton({
  href,
  access = "staff",
  children,
}: {
  href: string;
  access?: Access;
  children: ReactNode;
}): ReactNode {
  const inMenu = use(CloseMenuContext) !== null;
  if (!useAllowed(access)) return null;
  const link = { component: NextLink, href, prefetch: false, children };
  return inMenu ? <MenuItem {...link} /> : <Button {...link} />;
}
