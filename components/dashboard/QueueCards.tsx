import ChevronRightIcon from "@mui/icons-material/ChevronRight";
import { Box, Card, CardActionArea, Typography } from "@mui/material";
import NextLink from "next/link";
import type { ReactNode } from "react";
import { tinted } from "#components/common/list/tableStyles";
import type { Queue } from "#Modules/areas/reports/moneyQueues";
import { formatCount } from "#Modules/shared/basics/text";
import { formatMoney } from "#Modules/shared/money/amounts";

function QueueCard({ title, count, link, sums = [] }: Queue): ReactNode {
  return (
    <Card variant="outlined" sx={count > 0 ? tinted("warning") : undefined}>
      <CardActionArea
        component={NextLink}
        href={link}
        prefetch={false}
        sx={{ p: 2, height: "100%", display: "flex" }}
      >
        <Box sx={{ mr: "auto", alignSelf: "start" }}>
          <Typography component="div" variant="h1">
            {formatCount(count)}
          </Typography>
          <Typography variant="body2">{title}</Typography>
          <Typography component="div" variant="caption" color="textSecondary">
            {sums
              .map(({ amount, currency }) => formatMoney(amount, currency))
              .join(" · ")}
          </Typography>
        </Box>
        <ChevronRightIcon color="action" />
      </CardActionArea>
    </Card>
  );
}

export function QueueCards({ queues }: { queues: Queue[] }): ReactNode {
  return (
    <Box
      sx={{
        display: "grid",
        gap: 2,
        gridTemplateColumns: {
          xs: "repeat(2, minmax(0, 1fr))",
          md: "repeat(auto-fill, minmax(220px, 1fr))",
        },
      }}
    >
      {queues.map((queue) => (
        <QueueCard key={queue.title} {...queue} />
      ))}
    </Box>
  );
}
