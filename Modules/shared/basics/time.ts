import { tzOffset } from "@date-fns/tz/tzOffset";

export const MINUTE = 60_000;
export const HOUR = 60 * MINUTE;
export const DAY = 24 * HOUR;

const MONTHS = "Jan Feb Mar Apr May Jun Jul Aug Sep Oct Nov Dec".split(" ");

// Asking Intl costs microseconds, too much for each row of an export. Null marks a day on which clocks change.
const steadyOffsets = new Map<string, Map<number, number | null>>();

function offsetAt(time: number, timeZone: string): number {
  const days = steadyOffsets.get(timeZone) ?? new Map<number, number | null>();
  const day = Math.floor(time / DAY);
  if (!days.has(day)) {
    const first = tzOffset(timeZone, new Date(day * DAY));
    const last = tzOffset(timeZone, new Date((day + 1) * DAY));
    steadyOffsets.set(timeZone, days.set(day, first === last ? first : null));
  }
  return (days.get(day) ?? tzOffset(timeZone, new Date(time))) * MINUTE;
}

export function shiftTime(instant: string, milliseconds: number): string {
  return new Date(Date.parse(instant) + milliseconds).toISOString();
}

// Date's own formatting, too, is slow enough to show in an export or a settlement.
const dayNames = new Map<number, string>();

function nameOfDay(time: number): string {
  const day = Math.floor(time / DAY);
  if (!dayNames.has(day))
    dayNames.set(day, new Date(time).toISOString().slice(0, 10));
  return dayNames.get(day) as string;
}

function shownTime(instant: string, timeZone: string): number {
  const time = Date.parse(instant);
  return time + offsetAt(time, timeZone);
}

/** What a clock in the zone shows at that instant, as `YYYY-MM-DDTHH:mm:ss`. */
export function toWallClock(
  instant: string,
  timeZone: string,
  separator: string = "T",
): string {
  const time = shownTime(instant, timeZone);
  const sinceMidnight = time - Math.floor(time / DAY) * DAY;
  const inUnits = (unit: number): string =>
    String(Math.floor(sinceMidnight / unit) % 60).padStart(2, "0");
  return `${nameOfDay(time)}${separator}${inUnits(HOUR)}:${inUnits(MINUTE)}:${inUnits(1000)}`;
}

/** The first instant at which the zone's clocks show `YYYY-MM-DDTHH:mm`; a skipped time moves forward. */
export function fromWallClock(wallClock: string, timeZone: string): string {
  const shown = Date.parse(`${wallClock}Z`);
  const before = offsetAt(shown - DAY, timeZone);
  const offset = [before, offsetAt(shown + DAY, timeZone)].find(
    (candidate) => offsetAt(shown - candidate, timeZone) === candidate,
  );
  return new Date(shown - (offset ?? before)).toISOString();
}

export function dayOf(instant: string, timeZone: string): string {
  return nameOfDay(shownTime(instant, timeZone));
}

export function addDays(day: string, days: number): string {
  return shiftTime(day, days * DAY).slice(0, 10);
}

export function startOfDay(day: string, timeZone: string): string {
  return fromWallClock(`${day}T00:00`, timeZone);
}

/** The first instant that is no longer in the day. */
export function endOfDay(day: string, timeZone: string): string {
  return startOfDay(addDays(day, 1), timeZone);
}

/** The first and last day of a month given as `YYYY-MM`. */
export function daysOfMonth(month: string): {
  startDate: string;
  endDate: string;
} {
  const startDate = `${month}-01`;
  return {
    startDate,
    endDate: addDays(`${addDays(startDate, 31).slice(0, 7)}-01`, -1),
  };
}

/** A plain date belongs to no zone, so it never passes through one. */
export function formatDay(day: string): string {
  return `${Number(day.slice(8, 10))} ${MONTHS[Number(day.slice(5, 7)) - 1]} ${day.slice(0, 4)}`;
}

export function formatTime(instant: string, timeZone: string): string {
  const wallClock = toWallClock(instant, timeZone);
  return `${formatDay(wallClock)}, ${wallClock.slice(11, 16)}`;
}
