import { Alert, Button } from "@mui/material";
import NextLink from "next/link";
import type { ReactNode } from "react";
import { usePageContext } from "#Modules/client/pageContext";
import { SCREENS } from "#Modules/shared/access/menus";

export function FollowedLink(): ReactNode {
  const { followedLink } = usePageContext();
  if (!followedLink) return null;
  const screen = SCREENS.findLast(({ path }) =>
    `${followedLink}/`.replace("?", "/").startsWith(`${path}/`),
  );
  const button = (
    <Button
      component={NextLink}
      href={followedLink}
      prefetch={false}
      color="inherit"
      size="small"
      variant="outlined"
      sx={{ whiteSpace: "nowrap" }}
    >
      Open it
    </Button>
  );
  return (
    <Alert severity="info" action={button} sx={{ mb: 2 }}>
      Before signing in, you were on your way to{" "}
      {screen?.title ?? "another page"}.
    </Alert>
  );
}
