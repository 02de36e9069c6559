import { Link } from "@mui/material";
import type { ReactNode } from "react";
import { useAllowed } from "#Modules/client/pageContext";
import type { Access } from "#Modules/shared/access/permissions";

/** A link for staff who may open its page, and plain text for the rest. */
export function GuardedLink({
  href,
  access,
  children,
}: {
  href: string;
  access: Access;
  children: ReactNode;
}): ReactNode {
  return useAllowed(access) ? <Link href={href}>{children}</Link> : children;
}
