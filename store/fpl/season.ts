import { POSITIONS, type Statistic } from "#Modules/shared/dff/scoring";
import { SQUAD_SIZE } from "#Modules/shared/dff/squadRules";
import { DAY, shiftTime } from "#Modules/shared/basics/time";
import type {
  ListedAppearance,
  ListedClub,
  ListedPlayer,
  ListedSquad,
  Listing,
  Ref,
} from "#store/listing";
import type { Bootstrap, FplFixture, LiveElement } from "./schema";

/** Our statistic for each of the game's names. */
export const STATISTIC_NAMES = new Map<string, Statistic>([
  ["minutes", "minutes"],
  ["goals_scored", "goals"],
  ["assists", "assists"],
  ["goals_conceded", "goalsConceded"],
  ["saves", "saves"],
  ["penalties_saved", "penaltiesSaved"],
  ["penalties_missed", "penaltiesMissed"],
  ["yellow_cards", "yellowCards"],
  ["red_cards", "redCards"],
  ["own_goals", "ownGoals"],
  ["bonus", "bonus"],
  ["tackles", "tackles"],
  ["defensive_contribution", "defensiveContributions"],
]);

/** What is kept of a season, by the game's ids. */
export interface Season {
  year: number;
  teams: Record<number, ListedClub>;
  /** A manager has no position. */
  players: Record<number, ListedPlayer & { team: number }>;
  fixtures: Record<number, FplFixture>;
  /** The live lines of each match that is not final yet. */
  pending: Record<number, LiveElement[]>;
}

/** A season begins in August, and that of 2019 ran until the end of July. */
export const yearOf = (day: string): number =>
  Number(day.slice(0, 4)) - Number(day.slice(5, 7) < "08");

/** Ids start again each season. */
export const seasonRef = (year: number, id: number): Ref => ({
  scheme: `fpl ${year}`,
  ref: String(id),
});

const lasting = (scheme: string, code?: number | string): Ref[] =>
  code ? [{ scheme, ref: String(code) }] : [];

export const listingOf = (
  year: number,
  content: Partial<Listing>,
): Listing => ({
  league: {
    name: "English Premier League",
    presumed: true,
    country: "England",
    ref: { scheme: "fpl", ref: "league" },
  },
  year,
  hostsOnce: true,
  squads: [],
  matches: [],
  ...content,
});

/** Those who played most are taken to have started, where a file does not say who did. */
export function withStarters(
  lines: (Omit<ListedAppearance, "starter"> & { starter?: boolean })[],
): ListedAppearance[] {
  const minutesOf = (line: (typeof lines)[number]): number =>
    line.statistics?.minutes ?? 0;
  // The season in which starts were first counted has only zeros for its early weeks.
  const told = lines.some(({ starter }) => starter);
  return lines
    .toSorted(
      (one, other) =>
        minutesOf(other) - minutesOf(one) || (one.name < other.name ? -1 : 1),
    )
    .map((line, rank) => ({
      ...line,
      starter:
        (told ? line.starter : undefined) ??
        (rank < SQUAD_SIZE && minutesOf(line) > 0),
    }));
}

/** Adds the file's teams and players to the season, and gives their squads. */
export function learnSquads(
  season: Season,
  { events, teams, elements }: Bootstrap,
): ListedSquad[] {
  const { year } = season;
  // The file has no date. It was made before the next deadline, or about when the season ended.
  const asOf =
    events.find((event) => event.is_next)?.deadline_time ??
    shiftTime(events.at(-1)?.deadline_time as string, 7 * DAY);
  return teams.map((team) => {
    const club = {
      name: team.name,
      code: team.short_name,
      refs: [...lasting("fpl", team.code), seasonRef(year, team.id)],
    };
    season.teams[team.id] = club;
    const players = elements
      .filter((element) => element.team === team.id)
      .map((element) => {
        const codes = element.has_temporary_code
          ? []
          : [
              ...lasting("fpl", element.code),
              ...lasting("opta", element.opta_code?.slice(1)),
            ];
        const player = {
          name: [element.first_name, element.second_name]
            .filter(Boolean)
            .join(" "),
          otherName: element.known_name,
          refs: [...codes, seasonRef(year, element.id)],
          position: POSITIONS[element.element_type - 1],
        };
        season.players[element.id] = { ...player, team: team.id };
        return {
          ...player,
          price: element.now_cost && element.now_cost / 10,
          active: element.can_select ?? element.status !== "u",
          asOf,
        };
      });
    return {
      club,
      players: players.filter(({ position }) => position),
      complete: true,
    };
  });
}
