import SportsSoccerIcon from "@mui/icons-material/SportsSoccer";
import { Box, Paper, Stack, Typography } from "@mui/material";
import Head from "next/head";
import type { ReactNode } from "react";
import { PRODUCT_NAME } from "#Modules/shared/access/pageContext";

function PitchLines(): ReactNode {
  return (
    <Box
      component="svg"
      aria-hidden
      viewBox="-4 -4 113 76"
      sx={{
        position: "fixed",
        inset: 0,
        width: 1,
        height: 1,
        zIndex: -1,
        color: "primary.main",
        opacity: 0.2,
        display: { xs: "none", md: "block" },
      }}
    >
      <g fill="none" stroke="currentColor" strokeWidth={0.2}>
        <path d="M0 0h105v68H0zM52.5 0v68M0 14h16.5v40H0M0 25h5.5v18H0M105 14H88.5v40H105M105 25h-5.5v18h5.5" />
        <path d="M16.5 26.7a9.15 9.15 0 0 1 0 14.6M88.5 26.7a9.15 9.15 0 0 0 0 14.6" />
      </g>
    </Box>
  );
}

/** The frame of the pages that a visitor sees before the console. */
export function SignInFrame({
  title,
  aside,
  children,
}: {
  title: string;
  aside?: ReactNode;
  children: ReactNode;
}): ReactNode {
  return (
    <Box
      component="main"
      sx={{ minHeight: "100dvh", display: "grid", placeItems: "center", p: 2 }}
    >
      <Head>
        <title>{`${title} · ${PRODUCT_NAME}`}</title>
      </Head>
      <PitchLines />
      <Paper
        elevation={3}
        sx={{ width: 1, maxWidth: 420, p: { xs: 3, sm: 4 } }}
      >
        <Stack spacing={3}>
          <Stack direction="row" spacing={1.5} sx={{ alignItems: "center" }}>
            <SportsSoccerIcon color="primary" fontSize="large" />
            <Typography sx={{ fontWeight: 500, fontSize: "1.1rem" }}>
              {PRODUCT_NAME}
            </Typography>
          </Stack>
          <Stack
            direction="row"
            sx={{ alignItems: "center", justifyContent: "space-between" }}
          >
            <Typography variant="h1">{title}</Typography>
            {aside}
          </Stack>
          {children}
        </Stack>
      </Paper>
    </Box>
  );
}
