import { readPosition } from "#Modules/areas/assets/positions";
import { kindOf, subjectOf } from "#Modules/platform/files/file";
import { dateReader, toInstant } from "#Modules/platform/files/sheet/dates";
import { numberReader } from "#Modules/platform/files/sheet/numbers";
import {
  badCell,
  fitsLayout,
  readSheet,
  type SheetLayout,
} from "#Modules/platform/files/sheet/readSheet";
import type { Upload } from "#Modules/platform/files/upload";
import { highestOf } from "#Modules/shared/dff/matchFacts";
import {
  lineOf,
  type Position,
  type StatisticsLine,
} from "#Modules/shared/dff/scoring";
import type { Pair, Side } from "#store/feed";
import { MOST_GOALS } from "#store/fileFields";
import type { OpenedFile } from "#store/listing";
import { STATISTIC_NAMES } from "./season";

export interface GameweekRow {
  fileName: string;
  element: number;
  name: string;
  /** Seasons before 2020 give neither. */
  position?: Position;
  team?: string;
  price?: number;
  fixture: number;
  round: number;
  kickoff: string;
  side: Side;
  opponent: number;
  score?: Pair;
  starter?: boolean;
  /** Absent when he had no part in the match. */
  statistics?: StatisticsLine;
}

const ONLY_IN_SOME_SEASONS = [
  "position",
  "team",
  "value",
  "starts",
  "tackles",
  "defensive_contribution",
];
const COLUMNS = [
  "name",
  "element",
  "fixture",
  "round",
  "kickoff_time",
  "was_home",
  "opponent_team",
  "team_h_score",
  "team_a_score",
  ...STATISTIC_NAMES.keys(),
  ...ONLY_IN_SOME_SEASONS,
];

const LAYOUT: SheetLayout = {
  kind: "fplGameweek",
  columns: Object.fromEntries(
    COLUMNS.map((name) => [
      name,
      {
        label: name,
        headings: [name],
        required: !ONLY_IN_SOME_SEASONS.includes(name),
      },
    ]),
  ),
};

// These alone mark the format, so that a missing statistic is asked about.
const HALLMARKS: SheetLayout = {
  ...LAYOUT,
  columns: Object.fromEntries(
    Object.entries(LAYOUT.columns).filter(([name]) =>
      ["element", "fixture", "was_home"].includes(name),
    ),
  ),
};

export const isGameweek = (file: OpenedFile): boolean =>
  kindOf(file) === "sheet" && fitsLayout(file, HALLMARKS);

function sideOf(wasHome: string = ""): Side {
  if (/^(true|yes|1)$/i.test(wasHome)) return 0;
  if (/^(false|no|0)$/i.test(wasHome)) return 1;
  throw badCell(`"${wasHome}", under was_home, is neither True nor False.`);
}

export function readRows(upload: Upload, file: OpenedFile): GameweekRow[] {
  const sheet = readSheet(upload, file, LAYOUT);
  const readDate = dateReader(upload, sheet, "kickoff_time");
  const numbers = new Map(
    COLUMNS.map((name) => [name, numberReader(upload, sheet, name)]),
  );
  const carried = [...STATISTIC_NAMES].filter(([name]) => sheet.headings[name]);
  const kickoffs = new Map<string | undefined, string>();
  function kickoffOf(cell: string | undefined): string {
    if (!kickoffs.has(cell)) {
      const written = readDate(cell);
      if (!written.time)
        throw badCell(`"${cell}", under kickoff_time, has lost its time.`);
      kickoffs.set(cell, toInstant(written, "UTC"));
    }
    return kickoffs.get(cell) as string;
  }

  return sheet
    .map(({ cells }): GameweekRow[] => {
      // AM is an assistant manager, whom the game offered for half a season.
      if (cells.position?.toUpperCase() === "AM") return [];
      function whole(name: string, most: number = 100_000): number {
        const cell = cells[name] ?? "";
        const value = /^\d+$/.test(cell)
          ? Number(cell)
          : numbers.get(name)?.(cell);
        if (
          value === undefined ||
          !Number.isInteger(value) ||
          value < 0 ||
          value > most
        )
          throw badCell(
            `"${cell}", under ${name}, is not a whole number from 0 to ${most}.`,
          );
        return value;
      }
      if (!cells.name) throw badCell("The name is missing.");
      const figures = carried.map(
        ([name, statistic]) =>
          [statistic, whole(name, highestOf(statistic))] as const,
      );
      return [
        {
          fileName: subjectOf(file),
          element: whole("element"),
          // Older seasons write Bukayo_Saka_541.
          name: cells.name
            .replace(/_\d+$/, "")
            .replaceAll("_", " ")
            .slice(0, 120),
          position: cells.position ? readPosition(cells.position) : undefined,
          team: cells.team?.slice(0, 120),
          price: (cells.value && whole("value") / 10) || undefined,
          fixture: whole("fixture"),
          round: whole("round"),
          kickoff: kickoffOf(cells.kickoff_time),
          side: sideOf(cells.was_home),
          opponent: whole("opponent_team"),
          score: cells.team_h_score
            ? [
                whole("team_h_score", MOST_GOALS),
                whole("team_a_score", MOST_GOALS),
              ]
            : undefined,
          starter: cells.starts ? whole("starts") > 0 : undefined,
          statistics: figures.some(([, value]) => value > 0)
            ? lineOf(
                figures.map(([statistic]) => statistic),
                Object.fromEntries(figures),
              )
            : undefined,
        },
      ];
    })
    .flat();
}
