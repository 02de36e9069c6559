const ZONES: Record<string, string> = {
  Argentina: "America/Argentina/Buenos_Aires",
  Austria: "Europe/Vienna",
  Belgium: "Europe/Brussels",
  Denmark: "Europe/Copenhagen",
  England: "Europe/London",
  France: "Europe/Paris",
  Germany: "Europe/Berlin",
  Greece: "Europe/Athens",
  India: "Asia/Kolkata",
  Italy: "Europe/Rome",
  Japan: "Asia/Tokyo",
  Netherlands: "Europe/Amsterdam",
  Portugal: "Europe/Lisbon",
  Scotland: "Europe/London",
  Spain: "Europe/Madrid",
  Switzerland: "Europe/Zurich",
  Turkey: "Europe/Istanbul",
};

/** The zone in which a country's league publishes its kick-offs, where there is just one. */
export const zoneOfCountry = (country: string = ""): string | undefined =>
  Object.hasOwn(ZONES, country) ? ZONES[country] : undefined;
