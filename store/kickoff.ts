import { z } from "zod";
import { MINUTE, shiftTime } from "#Modules/shared/basics/time";

// Hours ahead of UTC. Abbreviations with several meanings, such as IST and CST, are left out.
const ZONES = new Map(
  Object.entries({
    UTC: 0,
    GMT: 0,
    Z: 0,
    WET: 0,
    WEST: 1,
    BST: 1,
    CET: 1,
    MEZ: 1,
    CEST: 2,
    MESZ: 2,
    EET: 2,
    EEST: 3,
    MSK: 3,
    JST: 9,
    KST: 9,
    AEST: 10,
    AEDT: 11,
    BRT: -3,
    ART: -3,
    EDT: -4,
    EST: -5,
    CDT: -5,
    MDT: -6,
    MST: -7,
    PDT: -7,
    PST: -8,
  }),
);
const CLOCK = /^([01]?\d|2[0-4])[:.H]([0-5]\d)(?::[0-5]\d)?\s*\(?(.*?)\)?$/;
const TWELVE_HOUR =
  /^(0?[1-9]|1[0-2])(?:[:.]([0-5]\d)(?::[0-5]\d)?)?\s*([AP])\.?\s?M\b\.?/;
const NO_TIME = /^(TB[ACD]|[-?:.]*)$/;
// As in UTC-4, +05:30 or CEST/UTC+2.
const OFFSET =
  /^(?:[A-Z]+[/( ]+(?=UTC|GMT))?(?:UTC|GMT)?\s*([-−+±])(0?\d|1[0-4])(?::?([0-5]\d))?$/;

interface TimeOfDay {
  minutes: number;
  /** Minutes ahead of UTC, or null when no zone is stated. */
  offset: number | null;
}

function offsetOf(zone: string): number {
  const [, sign, hours, minutes = 0] = OFFSET.exec(zone) ?? [];
  if (!sign) return (ZONES.get(zone) ?? NaN) * 60;
  return (
    ("-−".includes(sign) ? -1 : 1) * (Number(hours) * 60 + Number(minutes))
  );
}

const to24Hours = (text: string): string =>
  text.replace(
    TWELVE_HOUR,
    (_all, hours, minutes = "00", half) =>
      `${(Number(hours) % 12) + (half === "P" ? 12 : 0)}:${minutes}`,
  );

export const timeOfDay: z.ZodType<TimeOfDay | null> = z
  .string()
  .trim()
  .toUpperCase()
  .max(40)
  .transform((text) => {
    if (NO_TIME.test(text)) return null;
    const [, hours, minutes, zone] = CLOCK.exec(to24Hours(text)) ?? [];
    return {
      minutes: Number(hours) * 60 + Number(minutes),
      offset: zone ? offsetOf(zone) : null,
    };
  })
  .refine(
    (time) => !time || !Number.isNaN(time.minutes + (time.offset ?? 0)),
    "Use a time such as 15:00, 7:30 PM, 15:00 UTC-4 or 20:45 CET.",
  );

/** An instant when the zone is stated, else what the league's clocks show. */
export function kickoffOn(
  date: string,
  { minutes, offset }: TimeOfDay,
): string {
  const instant = shiftTime(date, (minutes - (offset ?? 0)) * MINUTE);
  return offset === null ? instant.slice(0, 16) : instant;
}
