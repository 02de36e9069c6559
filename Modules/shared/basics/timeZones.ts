// Intl leaves out UTC, and lists these cities under their former names.
const UNLISTED_ZONES = [
  "UTC",
  "Asia/Kolkata",
  "Asia/Kathmandu",
  "Asia/Ho_Chi_Minh",
  "Asia/Yangon",
  "Europe/Kyiv",
];

const AREA_AND_CITY =
  /^(Africa|America|Antarctica|Arctic|Asia|Atlantic|Australia|Europe|Indian|Pacific)\//i;

// What people mean by an abbreviation. Intl has its own idea: to it, BST is Bangladesh.
const MEANINGS = new Map(
  Object.entries({
    BST: "Europe/London or Asia/Dhaka",
    GMT: "Europe/London or UTC",
    UK: "Europe/London",
    IST: "Asia/Kolkata, Europe/Dublin or Asia/Jerusalem",
    "WET WEST": "Europe/Lisbon",
    "CET CEST": "Europe/Berlin, Europe/Madrid, Europe/Paris or Europe/Rome",
    "EET EEST": "Europe/Athens",
    "EST EDT": "America/New_York",
    "CST CDT": "America/Chicago or Asia/Shanghai",
    "MST MDT": "America/Denver",
    "PST PDT": "America/Los_Angeles",
    ART: "America/Buenos_Aires",
    AST: "Asia/Riyadh or America/Halifax",
    BRT: "America/Sao_Paulo",
    "AEST AEDT": "Australia/Sydney",
  }).flatMap(([names, zones]) => names.split(" ").map((name) => [name, zones])),
);

export function timeZoneNames(): string[] {
  return [
    ...new Set([...Intl.supportedValuesOf("timeZone"), ...UNLISTED_ZONES]),
  ].sort();
}

const keyOf = (name: string): string =>
  name
    .replaceAll(" ", "_")
    .toUpperCase()
    .replace(/^ETC\/UTC$/, "UTC");

/** `america/new york` becomes `America/New_York`. */
export function spellTimeZone(typed: string): string {
  const key = keyOf(typed);
  return timeZoneNames().find((name) => keyOf(name) === key) ?? typed;
}

function intlNameOf(timeZone: string): string | undefined {
  try {
    return new Intl.DateTimeFormat("en", { timeZone }).resolvedOptions()
      .timeZone;
  } catch {
    return undefined;
  }
}

/** Only `UTC` and `Area/City` will do: an abbreviation has several meanings, and an offset no summer time. */
export function faultInTimeZone(name: string): string | undefined {
  const known = intlNameOf(name);
  if (name === "UTC" || (known && AREA_AND_CITY.test(name))) return undefined;
  const key = keyOf(name);
  const meant =
    MEANINGS.get(key) ??
    timeZoneNames().find(
      (zone) => zone === known || keyOf(zone).endsWith(`/${key}`),
    );
  return meant
    ? `"${name}" is not a time zone's full name. Did you mean ${meant}?`
    : `"${name}" is not a time zone's full name. Use UTC, or an area and city such as Europe/London.`;
}
