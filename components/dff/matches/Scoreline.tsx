import { Box, Typography } from "@mui/material";
import type { ReactNode } from "react";
import { Crest } from "#components/common/Crest";
import { Status, Time } from "#components/common/Values";
import type { Match } from "#Modules/shared/dff/match";
import { formatDay } from "#Modules/shared/basics/time";

const LAYOUT = {
  display: "grid",
  gridTemplateColumns: "minmax(0, 1fr) auto auto auto minmax(0, 1fr)",
  overflowWrap: "break-word",
  alignItems: "center",
  columnGap: { xs: 0.5, sm: 1 },
};

const CLUB = {
  display: "-webkit-box",
  WebkitBoxOrient: "vertical",
  WebkitLineClamp: 2,
  overflow: "hidden",
} as const;

/** Both clubs around the score, with the shoot-out beneath it. */
export function Scoreline({
  match,
  large,
}: {
  match: Match;
  large?: boolean;
}): ReactNode {
  const { penaltyScore } = match;
  const size = large ? 44 : 28;
  return (
    <Box
      component="span"
      sx={{
        ...LAYOUT,
        ...(large
          ? { fontSize: { sm: "1.25rem" } }
          : { minWidth: { sm: 340 } }),
      }}
    >
      <span style={{ ...CLUB, textAlign: "right" }} title={match.hTeamName}>
        {match.hTeamName}
      </span>
      <Crest
        name={match.hTeamName}
        code={match.hTeamCode}
        image={match.hTeamImage}
        size={size}
      />
      <span style={{ textAlign: "center", minWidth: 40, whiteSpace: "nowrap" }}>
        <b style={{ fontSize: large ? "1.8em" : "1.1em" }}>
          {match.hTeamScore === null
            ? " v "
            : ` ${match.hTeamScore}–${match.aTeamScore} `}
        </b>
        {penaltyScore && (
          <Typography
            variant="caption"
            color="textSecondary"
            sx={{ display: "block", lineHeight: 1 }}
          >
            {penaltyScore.homeTeamScore}–{penaltyScore.awayTeamScore} pens
          </Typography>
        )}
      </span>
      <Crest
        name={match.aTeamName}
        code={match.aTeamCode}
        image={match.aTeamImage}
        size={size}
      />
      <span style={{ ...CLUB, textAlign: "left" }} title={match.aTeamName}>
        {match.aTeamName}
      </span>
    </Box>
  );
}

export function Kickoff({ match }: { match: Match }): ReactNode {
  return match.kickoff ? (
    <Time value={match.kickoff} />
  ) : (
    `${formatDay(match.date)}, to be confirmed`
  );
}

export function PlayStatus({
  match: { status, timings },
}: {
  match: Match;
}): ReactNode {
  return (
    <Status
      value={status}
      label={
        status === "live" && timings.min !== null
          ? `Live ${timings.min}′`
          : undefined
      }
    />
  );
}
