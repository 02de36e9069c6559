import { Button } from "@mui/material";
import NextLink from "next/link";
import type { ReactNode } from "react";
import { useAllowed } from "#Modules/client/pageContext";
import type { Access } from "#Modules/shared/access/permissions";

/** A button that leads to another screen. It is hidden from staff without the access. */
export function LinkButton({
  href,
  access = "staff",
  children,
}: {
  href: string;
  access?: Access;
  children: ReactNode;
}): ReactNode {
  return (
    useAllowed(access) && (
      <Button component={NextLink} href={href} prefetch={false}>
        {children}
      </Button>
    )
  );
}
