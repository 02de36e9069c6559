import { bufferOf, kindOf } from "#Modules/platform/files/file";
import {
  dateReader,
  readTime,
  toInstant,
} from "#Modules/platform/files/sheet/dates";
import { shortHash } from "#Modules/platform/files/sheet/headings";
import { fitsLayout, readSheet } from "#Modules/platform/files/sheet/readSheet";
import { isZip } from "#Modules/platform/files/sheet/zip";
import * as field from "#Modules/shared/api/schemas";
import { groupBy } from "#Modules/shared/basics/groupBy";
import { fold } from "#Modules/shared/basics/text";
import type { Feed } from "#store/feed";
import { maybe, readPart } from "#store/fileFields";
import { kickoffOn, timeOfDay } from "#store/kickoff";
import type {
  ListedLeague,
  ListedMatch,
  Listing,
  OpenedFile,
  Reading,
} from "#store/listing";
import { namesBothClubs } from "#store/placeholders";
import { LAYOUT } from "./layout";
import { outcomeOf } from "./outcome";

const name = field.text();
const someName = maybe(name);
const ANY_DATE = /\d[-/.]\d\d?[-/.]\d\d|\d,? (19|20)\d\d|[a-z] (19|20)\d\d/i;

function kickoffAt(day: string, cell: string): string | null {
  const zoned = timeOfDay.safeParse(cell);
  return zoned.success
    ? zoned.data && kickoffOn(day, zoned.data)
    : `${day}T${readTime(cell)}`;
}

function roundNamed(cell: string): string {
  const number = Number(cell.normalize("NFKC").replace(",", "."));
  return Number.isInteger(number) ? `Round ${number}` : cell;
}

/** A sheet that names no league is known again by its clubs. */
function leagueOf(matches: ListedMatch[]): ListedLeague {
  const clubs = new Set(
    matches.flatMap(({ clubs }) => clubs.map((club) => fold(club.name))),
  );
  return {
    presumed: true,
    ref: { scheme: "fixtureSheet", ref: shortHash([...clubs].sort().join()) },
  };
}

function readFixtures(file: OpenedFile, { upload, notes }: Reading): Listing[] {
  const sheet = readSheet(upload, file, LAYOUT);
  const readDate = dateReader(upload, sheet, "date");
  const inUtc = /utc|gmt/i.test(
    `${sheet.headings.date} ${sheet.headings.time}`,
  );
  const matches = sheet
    .map(({ row, cells }) => {
      const home = readPart("Home club", name, cells.home);
      const away = readPart("Away club", name, cells.away);
      const pairing: Pick<ListedMatch, "label" | "clubs"> = {
        label: `Row ${row} (${home} v ${away})`,
        clubs: [{ name: home }, { name: away }],
      };
      if (!namesBothClubs(pairing, notes)) return [];
      const written = readDate(cells.date);
      const { day, time, offset } = written;
      const stated =
        time && (offset ? toInstant(written, "UTC") : `${day}T${time}`);
      // Midnight is how a spreadsheet stores a date that has no time.
      const kickoff = cells.time
        ? kickoffAt(day, cells.time)
        : time === "00:00:00" && !offset
          ? null
          : stated || null;
      const round = readPart("Round", someName, cells.round);
      return {
        ...pairing,
        league: readPart("League", someName, cells.league),
        round: round ? roundNamed(round) : null,
        date: day,
        kickoff:
          inUtc && kickoff && !kickoff.endsWith("Z")
            ? new Date(`${kickoff}Z`).toISOString()
            : kickoff,
        outcome: outcomeOf(cells),
      };
    })
    .flat();
  return [
    ...groupBy(matches, ({ league }) => league && fold(league)).values(),
  ].map((listed) => ({
    league: listed[0]?.league
      ? { name: listed[0].league, presumed: true }
      : leagueOf(listed),
    wholeSeason: true,
    squads: [],
    matches: listed,
  }));
}

export const fixtureSheet: Feed = {
  label: "Fixture sheet",
  statistics: [],
  format: {
    accepts: "CSV or .xlsx with date, time, home and away",
    // Staff can match headings that are not known, so any sheet with dates in it may be one.
    recognises: (file) =>
      kindOf(file) === "sheet" &&
      (fitsLayout(file, LAYOUT) ||
        isZip(file) ||
        ANY_DATE.test(bufferOf(file).toString("utf8", 0, 4096))),
    read: (files, reading) =>
      files.flatMap((file) => readFixtures(file, reading)),
  },
};
