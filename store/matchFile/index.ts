import { isUnplayed } from "#Modules/shared/dff/matchFacts";
import {
  EXTRA_STATISTICS,
  STANDARD_STATISTICS,
  lineOf,
  STATISTICS,
  type Statistic,
} from "#Modules/shared/dff/scoring";
import { SQUAD_SIZE } from "#Modules/shared/dff/squadRules";
import type { Feed, Outcome } from "#store/feed";
import {
  badFile,
  checkRowCount,
  labelMatch,
  readPart,
  fieldsOf,
  inFile,
} from "#store/fileFields";
import type { ListedMatch, Listing } from "#store/listing";
import { matchEntry, squadEntry, wholeFile, type MatchEntry } from "./schema";

function outcomeOf(match: MatchEntry, label: string): Outcome {
  const {
    score = null,
    shootOut = null,
    minute = null,
    startedAt = null,
  } = match;
  const status = match.status ?? (score ? "finished" : "scheduled");
  const counted = [match.home, match.away].map(({ lineup }) =>
    lineup?.some(({ statistics }) => statistics),
  );
  if (isUnplayed(status) && (score || counted.some(Boolean)))
    throw badFile(
      label,
      `status: A ${status} match has no score or statistics.`,
    );
  if (!score && (status === "live" || status === "finished" || shootOut))
    throw badFile(label, "score: This is required once play has begun.");
  const statisticsFinal =
    match.statisticsFinal ?? (status === "finished" && counted.every(Boolean));
  return { status, startedAt, minute, score, shootOut, statisticsFinal };
}

/** The standard statistics, and each extra one that the match gives for any player. */
function carriedBy({ home, away }: MatchEntry): Statistic[] {
  const players = [home, away].flatMap(({ lineup }) => lineup ?? []);
  const extra = EXTRA_STATISTICS.filter((name) =>
    players.some(({ statistics }) => statistics?.[name] !== undefined),
  );
  return [...STANDARD_STATISTICS, ...extra];
}

function lineupOf(
  match: MatchEntry,
  side: "home" | "away",
  label: string,
): NonNullable<ListedMatch["lineups"]>[number] {
  const carried = carriedBy(match);
  const lineup = (match[side].lineup ?? []).map(
    ({ starter = true, statistics, ...player }) => ({
      ...player,
      starter,
      statistics: statistics && lineOf(carried, statistics),
      ...(statistics &&
        statistics.goalsConceded === undefined && { concededUnstated: true }),
    }),
  );
  if (lineup.filter(({ starter }) => starter).length > SQUAD_SIZE)
    throw badFile(
      label,
      `${side}.lineup: More than ${SQUAD_SIZE} players start. Give substitutes "starter": false.`,
    );
  return lineup;
}

function readMatch(entry: unknown, index: number): ListedMatch {
  const label = labelMatch(index, entry, ["home", "away"]);
  const match = readPart(label, matchEntry, entry);
  const { home, away, kickoff = null, round = null } = match;
  const date = kickoff?.slice(0, 10) ?? match.date;
  if (!date)
    throw badFile(
      label,
      "kickoff: Give the kick-off, or a date while its time is to be confirmed.",
    );
  return {
    label,
    round,
    date,
    kickoff,
    clubs: [home, away],
    outcome: outcomeOf(match, label),
    lineups: [lineupOf(match, "home", label), lineupOf(match, "away", label)],
    timeline: match.timeline?.map((incident) => ({
      ...incident,
      side: incident.side === "home" ? 0 : 1,
    })),
  };
}

function readFile(json: unknown): Listing {
  const {
    league,
    season,
    timeZone,
    squads = [],
    matches = [],
  } = readPart("The file", wholeFile, json);
  checkRowCount(matches.length + squads.length, "matches and squads");
  const listedSquads = squads.map((entry, index) => {
    const { players, ...club } = readPart(
      `Squad ${index + 1}`,
      squadEntry,
      entry,
    );
    return { club, players };
  });
  checkRowCount(
    listedSquads.flatMap(({ players }) => players).length,
    "players",
  );
  return {
    league: { name: league, timeZone },
    year: season,
    squads: listedSquads,
    matches: matches.map(readMatch),
  };
}

/** Our own format, with squads, lineups, timeline and statistics. */
export const matchFile: Feed = {
  label: "Match file",
  statistics: STATISTICS,
  byHand: true,
  format: {
    accepts: "the console's own JSON",
    recognises: ({ json }) =>
      !("name" in fieldsOf(json)) &&
      ["league", "season", "squads"].some((key) => key in fieldsOf(json)),
    read: (files) =>
      files.map((file) => inFile(file, () => readFile(file.json))),
  },
};
