import { Box, Chip, Stack, Typography, type ChipProps } from "@mui/material";
import type { ReactNode } from "react";
import { usePageContext } from "#Modules/client/pageContext";
import {
  HOW_TO_START_EMPTY,
  type Stage,
} from "#Modules/shared/access/pageContext";

const COLOURS: Record<Stage, ChipProps["color"]> = {
  Development: "info",
  Staging: "warning",
  Production: "error",
};

export function StageBanner(): ReactNode {
  const { stage, sample, timeZone } = usePageContext();
  return (
    <Stack
      component="aside"
      aria-label="Environment"
      direction="row"
      sx={{
        px: { xs: 2, md: 3 },
        py: 0.5,
        columnGap: 1.5,
        rowGap: 0.5,
        alignItems: "center",
        flexWrap: "wrap",
        bgcolor: "action.hover",
        color: "text.secondary",
      }}
    >
      <Chip label={stage} color={COLOURS[stage]} sx={{ height: 20 }} />
      {sample && (
        <Typography variant="caption" sx={{ order: { xs: 1, md: 0 } }}>
          Sample database: every name and amount is invented.{" "}
          <Box component="span" sx={{ display: { xs: "none", md: "inline" } }}>
            {HOW_TO_START_EMPTY}
          </Box>
        </Typography>
      )}
      <Typography variant="caption" sx={{ ml: "auto" }}>
        Times are in {timeZone}
      </Typography>
    </Stack>
  );
}
