import type { Upload } from "#Modules/platform/files/upload";
import { toWords } from "#Modules/shared/basics/text";
import { formatDay, fromWallClock } from "#Modules/shared/basics/time";
import { badCell, type Sheet } from "./readSheet";
import { eitherWayReader } from "./twoReadings";
import { fromSerial } from "./workbookCells";

/** A date with as much as its cell says. */
export interface WrittenDate {
  day: string;
  /** `HH:mm:ss`. */
  time?: string;
  /** `Z`, or such as `+05:30`. */
  offset?: string;
}

type Order = "dayFirst" | "monthFirst";

const MONTHS =
  "january february march april may june july august september october november december".split(
    " ",
  );
const FILLER =
  /\b((mon|tues?|wed(nes)?|thu(rs?)?|fri|sat(ur)?|sun)(day)?|of|at)\b|(?<=\d)(st|nd|rd|th)\b/g;
const TIME =
  /^(\d\d?)(?:[:.h](\d\d)(?::(\d\d)(?:[.,]\d+)?)?)? ?(?:([ap])\.?m\.?)?$/;
const DATE_WITH_TIME =
  /^(.+?)[ t](\d\d?(?:[:h]\d\d(?::[\d.,]+)?(?: ?[ap]\.?m\.?)?|(?:\.\d\d)? ?[ap]\.?m\.?)) ?(z|utc|gmt)? ?(?:([+-])([01]?\d):?([0-5]\d)?)?$/;
const LONGEST_DATE = 60;
// As programs write a time. A long report has little else.
const PLAIN =
  /^\d{4}-\d\d-\d\d[ T]([01]\d|2[0-3]):[0-5]\d:[0-5]\d(\.\d{3})?Z?$/;

const twoDigits = (value: string | number = 0): string =>
  String(value).padStart(2, "0");

function timeOf(text: string): string | undefined {
  const [, hours, minutes, seconds, half] = TIME.exec(text) ?? [];
  if (!(minutes ?? half) || Number(hours) > (half ? 12 : 23)) return undefined;
  if (Number(minutes) > 59 || Number(seconds) > 59) return undefined;
  const hour = half ? (Number(hours) % 12) + (half === "p" ? 12 : 0) : hours;
  return [hour, minutes, seconds].map(twoDigits).join(":");
}

/** `15:00`, `15.00` or `3 pm`, as `HH:mm:ss`. */
export function readTime(cell: string): string {
  const time = timeOf(cell.normalize("NFKC").toLowerCase()) ?? split(cell).time;
  if (!time) throw badCell(`"${cell}" is not a time. Write one such as 15:00.`);
  return time;
}

/** Year, month and day. */
function inYearOrder(
  parts: string[],
  order: Order,
): (string | number | undefined)[] {
  const [first = "", second, third] = parts;
  const word = parts.find((part) => /^[a-z]{3,}$/.test(part));
  if (word) {
    const month = MONTHS.findIndex((name) => name.startsWith(word)) + 1;
    const [one, other] = parts.filter((part) => part !== word);
    return one?.length === 4 ? [one, month, other] : [other, month, one];
  }
  if (first.length === 4) return parts;
  return order === "dayFirst" ? [third, second, first] : [third, first, second];
}

function dayIn(text: string, order: Order): string | undefined {
  const parts = text
    .replace(FILLER, "")
    .replace(/^(\d{4})(\d\d)(\d\d)$/, "$1-$2-$3")
    .split(/[ ,./-]+/)
    .filter(Boolean);
  if (parts.length !== 3) return undefined;
  const [year, month, date] = inYearOrder(parts, order);
  const century =
    String(year).length === 2 ? (Number(year) < 50 ? "20" : "19") : "";
  const day = `${century}${year}-${twoDigits(month)}-${twoDigits(date)}`;
  // 30 February would roll over into March.
  const exists = new Date(day).getUTCDate() === Number(date);
  return exists && /^(19|2\d)\d\d-\d\d-\d\d$/.test(day) ? day : undefined;
}

/** Spells out a spreadsheet's count of days, and a gateway's count of seconds. */
function spelledOut(cell: string): string {
  if (/^\d{5}([.,]\d+)?$/.test(cell))
    return fromSerial(Number(cell.replace(",", ".")));
  return /^1\d{9}$/.test(cell)
    ? new Date(Number(cell) * 1000).toISOString()
    : cell;
}

/** A cell's date, still as written, apart from its time. A time that cannot be leaves no date either. */
function split(cell: string): Omit<WrittenDate, "day"> & { date: string } {
  const spelled =
    cell.length > LONGEST_DATE ? "" : spelledOut(cell.normalize("NFKC"));
  if (PLAIN.test(spelled))
    return {
      date: spelled.slice(0, 10),
      time: spelled.slice(11, 19),
      offset: spelled.endsWith("Z") ? "Z" : undefined,
    };
  const text = spelled.toLowerCase();
  const [, date = text, clock, utc, sign, hours, minutes] =
    DATE_WITH_TIME.exec(text) ?? [];
  const time = clock && timeOf(clock);
  return {
    date: clock && !time ? "" : date,
    time,
    offset: sign
      ? `${sign}${twoDigits(hours)}:${twoDigits(minutes)}`
      : utc && "Z",
  };
}

/** Reads a column's dates, and asks when nothing in it shows whether the day or the month comes first. */
export function dateReader<Field extends string>(
  upload: Upload,
  sheet: Sheet<Field>,
  field: NoInfer<Field>,
): (cell: string | undefined) => WrittenDate {
  const readDay = eitherWayReader(upload, sheet, field, {
    kind: "dateOrder",
    habits: ["dayFirst", "monthFirst"],
    read: (cell, order) => dayIn(split(cell).date, order),
    describe: (day, order) => `${formatDay(day)}: ${toWords(order)}`,
  });
  // A long sheet has few different days.
  const days = new Map<string, string>();
  return (cell) => {
    if (!cell) throw badCell("The date is missing.");
    const { date, time, offset } = split(cell);
    const day = days.get(date) ?? readDay(date);
    if (!day)
      throw badCell(
        `"${cell}" is not a date. Write one such as 2025-08-02 or 2 Aug 2025.`,
      );
    days.set(date, day);
    return { day, time, offset };
  };
}

/** In UTC. A date that states no offset is read in the zone, and one with no time at its start. */
export function toInstant(
  { day, time = "00:00:00", offset }: WrittenDate,
  timeZone: string,
): string {
  return offset
    ? new Date(`${day}T${time}${offset}`).toISOString()
    : fromWallClock(`${day}T${time}`, timeZone);
}
