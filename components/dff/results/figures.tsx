import { Box, Chip } from "@mui/material";
import type { ReactNode } from "react";
import type { PointsPart, Statistic } from "#Modules/shared/dff/scoring";
import { countOf, formatCount } from "#Modules/shared/basics/text";

/** Such as `3`, or `=3` when it is shared. */
export function formatRank({
  rank,
  sharedBy,
}: {
  rank: number;
  sharedBy: number;
}): string {
  return (sharedBy > 1 ? "=" : "") + formatCount(rank);
}

const NOUNS: Record<Statistic, [one: string, many?: string]> = {
  minutes: ["minute"],
  goals: ["goal"],
  assists: ["assist"],
  cleanSheets: ["clean sheet"],
  goalsConceded: ["conceded", "conceded"],
  saves: ["save"],
  penaltiesSaved: ["penalty saved", "penalties saved"],
  penaltiesMissed: ["penalty missed", "penalties missed"],
  yellowCards: ["yellow card"],
  redCards: ["red card"],
  ownGoals: ["own goal"],
  bonus: ["bonus", "bonus"],
  shotsOnTarget: ["shot on target", "shots on target"],
  chancesCreated: ["chance created", "chances created"],
  passesCompleted: ["pass completed", "passes completed"],
  tackles: ["tackle"],
  interceptions: ["interception"],
  defensiveContributions: ["defensive contribution"],
};

/** What a player's points came from. */
export function Breakdown({ parts }: { parts: PointsPart[] }): ReactNode {
  return (
    <Box sx={{ display: "flex", flexWrap: "wrap", gap: 0.5 }}>
      {parts.map(({ statistic, count, points }) => (
        <Chip
          key={statistic}
          variant="outlined"
          color={points < 0 ? "error" : "default"}
          label={
            <>
              {countOf(count, ...NOUNS[statistic])}{" "}
              <b>{points < 0 ? `−${-points}` : `+${points}`}</b>
            </>
          }
        />
      ))}
    </Box>
  );
}
