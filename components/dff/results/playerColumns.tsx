import { Stack, Typography } from "@mui/material";
import { Crest } from "#components/common/Crest";
import type { Column } from "#components/common/list/RowTable";
import type { PlayerPoints } from "#Modules/areas/dff/results/playerPoints";
import { Breakdown } from "./figures";

export const PLAYER: Column<PlayerPoints> = {
  title: "Player",
  cell: (player) => (
    <Stack
      direction="row"
      title={player.clubName}
      sx={{ gap: 1, alignItems: "center", minWidth: 180 }}
    >
      <Crest
        name={player.clubName}
        code={player.clubCode}
        image={player.clubImage}
      />
      {player.name}
      <Typography
        variant="caption"
        color="textSecondary"
        sx={{ flexShrink: 0 }}
      >
        {player.position}
      </Typography>
    </Stack>
  ),
};

export const EARNED_BY: Column<PlayerPoints> = {
  title: "Earned by",
  cell: ({ statistics, breakdown }) =>
    statistics?.minutes || breakdown.length > 0 ? (
      <Breakdown parts={breakdown} />
    ) : (
      <Typography variant="body2" color="textSecondary" noWrap>
        Has not played
      </Typography>
    ),
};
