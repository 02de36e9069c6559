import { isUnplayed } from "#Modules/shared/dff/matchFacts";
import {
  NOT_PLAYED,
  SIDES,
  otherSide,
  type Feed,
  type Outcome,
} from "#store/feed";
import {
  badFile,
  checkRowCount,
  labelMatch,
  readPart,
  pairOf,
  fieldsOf,
  inFile,
} from "#store/fileFields";
import { kickoffOn } from "#store/kickoff";
import type { ListedIncident, ListedMatch, Listing } from "#store/listing";
import { namesBothClubs } from "#store/placeholders";
import { statusOf } from "#store/status";
import { leagueFile, leagueMatch, pairing, type LeagueMatch } from "./schema";

const SEASON = /\b((?:19|20)\d\d)(?:\s*[-–/]\s*(?:\d{4}|\d\d))?\b/;

function outcomeOf(
  match: LeagueMatch,
  label: string,
  notes: string[],
): Outcome {
  const score =
    match.score?.et ??
    match.score?.ft ??
    pairOf(match.score1et, match.score2et) ??
    pairOf(match.score1, match.score2);
  const status = statusOf(match.status ?? "", score !== null);
  if (!status) {
    notes.push(
      `${label} comes in with no result, because its status "${match.status}" is unknown.`,
    );
    return NOT_PLAYED;
  }
  if (status === "finished" && !score)
    throw badFile(label, "score: A finished match needs one.");
  let shootOut = match.score?.p ?? pairOf(match.score1p, match.score2p);
  if (shootOut && (!score || shootOut[0] === shootOut[1])) {
    notes.push(
      `${label} comes in without its shoot-out, which ${score ? `ends level at ${shootOut.join("–")}` : "follows no score"}.`,
    );
    shootOut = null;
  }
  return {
    ...NOT_PLAYED,
    status,
    ...(!isUnplayed(status) && { score, shootOut }),
  };
}

function goalsOf({ goals1, goals2 }: LeagueMatch): ListedIncident[] {
  return SIDES.flatMap((side) =>
    ([goals1, goals2][side] ?? []).flatMap((goal): ListedIncident[] => {
      const [minute, addedTime = goal.offset] =
        goal.minute?.match(/\d+/g)?.map(Number) ?? [];
      if (minute === undefined) return [];
      const scorer = { minute, addedTime, player: goal.name };
      return goal.owngoal
        ? [{ ...scorer, kind: "ownGoal", side: otherSide(side) }]
        : [{ ...scorer, kind: goal.penalty ? "penaltyGoal" : "goal", side }];
    }),
  );
}

function readLeague(json: unknown, notes: string[]): Listing {
  const file = readPart("The file", leagueFile, json);
  const year = Number(SEASON.exec(file.name)?.[1]);
  const league = file.name.replace(SEASON, "").replace(/\s+/g, " ").trim();
  if (!year || !league)
    throw badFile(
      "The file",
      'name: Give the league and its season, such as "Liga MX 2024/25".',
    );

  const entries = [
    { name: undefined, matches: file.matches ?? [] },
    ...(file.rounds ?? []),
  ].flatMap(({ name, matches }) =>
    matches.map((entry) => ({ entry, heading: name })),
  );
  checkRowCount(entries.length, "matches");

  const matches = entries.flatMap(
    ({ entry, heading }, index): ListedMatch[] => {
      const label = labelMatch(index, entry, ["team1", "team2"]);
      const { team1, team2 } = readPart(label, pairing, entry);
      if (!namesBothClubs({ label, clubs: [team1, team2] }, notes)) return [];
      const match = readPart(label, leagueMatch, entry);
      const { date, time } = match;
      return [
        {
          label,
          round:
            [match.stage, match.round ?? heading].filter(Boolean).join(", ") ||
            null,
          clubs: [team1, team2],
          date,
          kickoff: time ? kickoffOn(date, time) : null,
          outcome: outcomeOf(match, label, notes),
          timeline: goalsOf(match),
        },
      ];
    },
  );
  return {
    league: { name: league },
    year,
    squads: [],
    matches,
    wholeSeason: true,
  };
}

/** Fixtures and results in the formats of the openfootball project. */
export const openfootball: Feed = {
  label: "openfootball",
  statistics: [],
  format: {
    accepts: "a league's or cup's JSON",
    recognises: ({ json }) =>
      ["matches", "rounds"].some((key) => key in fieldsOf(json)),
    read: (files, { notes }) =>
      files.map((file) => inFile(file, () => readLeague(file.json, notes))),
  },
};
