import { addToGroup, groupBy } from "#Modules/shared/basics/groupBy";
import { NOT_PLAYED, bySide, otherSide, type Pair } from "#store/feed";
import { needsCompanion } from "#store/fileFields";
import type {
  ListedClub,
  ListedMatch,
  ListedPlayer,
  Listing,
  OpenedFile,
  Reading,
} from "#store/listing";
import { readRows, type GameweekRow } from "./gameweekRows";
import type { Seasons } from "./keptSeasons";
import {
  listingOf,
  seasonRef,
  withStarters,
  yearOf,
  type Season,
} from "./season";

interface Meeting {
  first: GameweekRow;
  sides: Pair<GameweekRow[]>;
  teamIds: Pair<number | undefined>;
}

/** One match's rows. A postponed match is also in the gameweek that it left, and some rows are given twice. */
function meetingOf(all: GameweekRow[]): Meeting {
  const first = all.findLast((row) => row.score) ?? (all.at(-1) as GameweekRow);
  const rows = new Map(
    all
      .filter(
        (row) => row.kickoff === first.kickoff && !row.score === !first.score,
      )
      .map((row) => [row.element, row]),
  );
  const sides = bySide((side) =>
    [...rows.values()].filter((row) => row.side === side),
  );
  return {
    first,
    sides,
    teamIds: bySide((side) => sides[otherSide(side)][0]?.opponent),
  };
}

/** A row names the player's team and numbers his opponent, so the two sides' rows name each other. */
function learnTeams(season: Season, meetings: Meeting[]): void {
  const names = new Map<number, string[]>();
  for (const { sides, teamIds } of meetings)
    for (const { side, team } of sides.flat()) {
      const id = teamIds[side];
      if (id && team) addToGroup(names, id, team);
    }
  for (const [id, given] of names) {
    // A row may name the team that its player joined later.
    const [[name]] = [...groupBy(given, (each) => each).values()].sort(
      (one, other) => other.length - one.length,
    ) as [[string]];
    season.teams[id] ??= { name, refs: [seasonRef(season.year, id)] };
  }
}

function seasonListing(
  season: Season,
  rows: GameweekRow[],
  notes: string[],
): Listing {
  const { year } = season;
  const inOrder = rows.toSorted(
    (one, other) => Date.parse(one.kickoff) - Date.parse(other.kickoff),
  );
  const meetings = [...groupBy(inOrder, (row) => row.fixture).values()].map(
    meetingOf,
  );
  learnTeams(season, meetings);
  const playerOf = ({ element, name, position }: GameweekRow): ListedPlayer =>
    season.players[element] ?? {
      name,
      position,
      refs: [seasonRef(year, element)],
    };

  const latest = new Map<number, { row: GameweekRow; club: ListedClub }>();
  const matches = meetings.flatMap(
    ({ first, sides, teamIds }): ListedMatch[] => {
      const { fixture, kickoff, round, score } = first;
      const [home, away] = teamIds.map((id) => season.teams[id ?? 0]);
      if (!home || !away) {
        if (!first.team)
          throw needsCompanion(
            first.fileName,
            `It has no team or position column. Send the bootstrap-static file of season ${year} with it, or before it.`,
          );
        notes.push(
          `${first.team}'s match of gameweek ${round} is left out, because only one side has rows.`,
        );
        return [];
      }
      for (const row of sides.flat())
        if (kickoff >= (latest.get(row.element)?.row.kickoff ?? ""))
          latest.set(row.element, { row, club: row.side === 0 ? home : away });
      const lineups = bySide((side) =>
        withStarters(
          sides[side].flatMap((row) =>
            row.statistics
              ? [
                  {
                    ...playerOf(row),
                    starter: row.starter,
                    statistics: row.statistics,
                  },
                ]
              : [],
          ),
        ),
      );
      const statisticsFinal = lineups.every((lineup) => lineup.length > 0);
      return [
        {
          label: `${home.name} v ${away.name}`,
          refs: [seasonRef(year, fixture)],
          round: `Gameweek ${round}`,
          clubs: [home, away],
          date: kickoff.slice(0, 10),
          kickoff,
          outcome: score
            ? { ...NOT_PLAYED, status: "finished", score, statisticsFinal }
            : NOT_PLAYED,
          lineups: score && lineups,
        },
      ];
    },
  );
  const squads = [...groupBy([...latest.values()], ({ club }) => club)].map(
    ([club, members]) => ({
      club,
      players: members.map(({ row }) => ({
        ...playerOf(row),
        price: row.price,
        asOf: row.kickoff,
      })),
    }),
  );
  return listingOf(year, { squads, matches });
}

/** Reads the gameweek sheets, which have a row for each player and match. */
export async function readGameweeks(
  files: OpenedFile[],
  seasons: Seasons,
  { upload, notes }: Reading,
): Promise<Listing[]> {
  const rows = files.flatMap((file) => readRows(upload, file));
  const listings: Listing[] = [];
  for (const [year, ofSeason] of groupBy(rows, (row) => yearOf(row.kickoff)))
    listings.push(seasonListing(await seasons.of(year), ofSeason, notes));
  return listings;
}
