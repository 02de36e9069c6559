import { Box, Chip, Typography } from "@mui/material";
import NextLink from "next/link";
import { Fragment, type ReactNode } from "react";
import { canEdit, visibleMenus } from "#Modules/shared/access/permissions";

interface Props {
  grants: string[];
  /** Makes each screen a link. */
  linked?: boolean;
  empty: string;
}

/** The menus that the grants give, with a chip for each screen. */
export function MenuOutline({ grants, linked, empty }: Props): ReactNode {
  const menus = visibleMenus(grants);
  if (menus.length === 0)
    return <Typography color="textSecondary">{empty}</Typography>;
  return (
    <Box
      component="dl"
      sx={{
        m: 0,
        display: "grid",
        gridTemplateColumns: "auto minmax(0, 1fr)",
        columnGap: 2,
        rowGap: 1.25,
        alignItems: "baseline",
      }}
    >
      {menus.map((menu) => (
        <Fragment key={menu.root}>
          <Typography component="dt" variant="body2" sx={{ fontWeight: 500 }}>
            {menu.title}
          </Typography>
          <Box
            component="dd"
            sx={{ m: 0, display: "flex", flexWrap: "wrap", gap: 0.75 }}
          >
            {menu.screens.map(({ key, title, path }) => (
              <Chip
                key={key}
                label={canEdit(grants, key) ? title : `${title} (view)`}
                variant={canEdit(grants, key) ? "filled" : "outlined"}
                {...(linked && {
                  component: NextLink,
                  href: path,
                  prefetch: false,
                  clickable: true,
                })}
              />
            ))}
          </Box>
        </Fragment>
      ))}
    </Box>
  );
}
