import ChevronRightIcon from "@mui/icons-material/ChevronRight";
import { Box, Card, CardActionArea, Typography } from "@mui/material";
import NextLink from "next/link";
import type { ReactNode } from "react";
import { tinted } from "#components/common/list/RowTable";
import type { Queue } from "#Modules/areas/dashboard/attention";
import { formatCount } from "#Modules/shared/basics/text";

export function QueueCard({ title, count, link }: Queue): ReactNode {
  return (
    <Card variant="outlined" sx={count > 0 ? tinted("warning") : undefined}>
      <CardActionArea
        component={NextLink}
        href={link}
        prefetch={false}
        sx={{ p: 2, height: "100%", display: "flex" }}
      >
        <Box sx={{ mr: "auto" }}>
          <Typography component="div" variant="h1">
            {formatCount(count)}
          </Typography>
          <Typography variant="body2">{title}</Typography>
        </Box>
        <ChevronRightIcon color="action" />
      </CardActionArea>
    </Card>
  );
}
