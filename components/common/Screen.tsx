import ArrowBackIcon from "@mui/icons-material/ArrowBack";
import { Box, Button, Stack, Typography } from "@mui/material";
import Head from "next/head";
import NextLink from "next/link";
import type { ReactNode } from "react";
import { useLastView } from "#Modules/client/lastViews";
import { PRODUCT_NAME } from "#Modules/shared/access/pageContext";
import { ActionMenu } from "./ActionMenu";

export interface WayBack {
  href: string;
  label: string;
}

interface SectionProps {
  title: string;
  subtitle?: ReactNode;
  actions?: ReactNode;
  /** Rare and destructive ones, which go in a menu. */
  rareActions?: ReactNode;
  children?: ReactNode;
}

function Heading({
  level,
  title,
  subtitle,
  actions,
  rareActions,
}: SectionProps & { level: "h1" | "h2" }): ReactNode {
  return (
    <Stack
      direction="row"
      sx={{ columnGap: 2, rowGap: 1, alignItems: "center", flexWrap: "wrap" }}
    >
      <Box
        sx={{
          flex: "auto",
          minWidth: 0,
          overflowWrap: "anywhere",
        }}
      >
        <Typography variant={level}>{title}</Typography>
        {subtitle && (
          <Typography
            component="div"
            variant="body2"
            color="textSecondary"
            // It wraps before it pushes the buttons to the next line.
            sx={{ mt: 0.25, contain: { sm: "inline-size" } }}
          >
            {subtitle}
          </Typography>
        )}
      </Box>
      {(actions || rareActions) && (
        <Stack
          direction="row"
          sx={{ gap: 1, alignItems: "center", flexWrap: "wrap" }}
        >
          {actions}
          <ActionMenu>{rareActions}</ActionMenu>
        </Stack>
      )}
    </Stack>
  );
}

/** A page's frame: its title in the tab and as a heading, with its main buttons. */
export function Screen({
  back,
  children,
  ...heading
}: SectionProps & { back?: WayBack }): ReactNode {
  const backHref = useLastView(back?.href ?? "");
  return (
    <Stack spacing={1.5}>
      <Head>
        <title>{`${heading.title} · ${PRODUCT_NAME}`}</title>
      </Head>
      {back && (
        <Button
          component={NextLink}
          prefetch={false}
          href={backHref}
          size="small"
          startIcon={<ArrowBackIcon />}
          sx={{ alignSelf: "start", my: -1 }}
        >
          {back.label}
        </Button>
      )}
      <Heading level="h1" {...heading} />
      {children}
    </Stack>
  );
}

export function Section({ children, ...heading }: SectionProps): ReactNode {
  return (
    <Stack component="section" spacing={1.5} sx={{ mt: 1, minWidth: 0 }}>
      <Heading level="h2" {...heading} />
      {children}
    </Stack>
  );
}
