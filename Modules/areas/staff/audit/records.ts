import { sql, type RawBuilder } from "kysely";
import { isAmong } from "#Modules/platform/database/conditions";
import type { Database } from "#Modules/platform/database/connection";
import { nounFor } from "#Modules/platform/operations/rows";
import { remembered } from "#Modules/shared/basics/remembered";
import { toLabel } from "#Modules/shared/basics/text";
import type { DB } from "#types/db";

/** How a table's records are shown. Names are read afresh, so the log keeps no copy of a customer's. */
interface Naming {
  /** Where the table's own name will not do. */
  noun?: string;
  /** SQL over `record`. */
  name?: string;
  currency?: string;
  /** The column with the id of the customer after whom the record is named. */
  customer?: string;
}

const ZONE_CURRENCY =
  "(select currency from prizeZones where id = record.prizeZoneId)";

const matchName = (fixtureId: string): string => `(
  select home.name || ' v ' || away.name from fixtures
  join clubs as home on home.id = fixtures.homeClubId join clubs as away on away.id = fixtures.awayClubId
  where fixtures.id = ${fixtureId})`;

const NAMED = { name: "name" };
const CUSTOMERS_MONEY = { customer: "userId", currency: "currency" };

export const NAMINGS: Record<string, Naming> = {
  adjustments: CUSTOMERS_MONEY,
  bankAccounts: NAMED,
  clubs: NAMED,
  contests: { ...NAMED, currency: ZONE_CURRENCY },
  dffSeasons: { ...NAMED, noun: "DFF season" },
  differences: { currency: "currency" },
  entries: { customer: "userId" },
  fixtures: { noun: "Match", name: matchName("record.id") },
  gameContests: {
    name: `name || ', ' || ${matchName("(select fixtureId from games where id = record.gameId)")}`,
    currency: "currency",
  },
  games: { name: matchName("record.fixtureId") },
  gatewayBookings: {
    name: "(select name from gateways where id = record.gatewayId)",
    currency: "(select currency from gateways where id = record.gatewayId)",
  },
  gatewayReports: NAMED,
  gateways: { ...NAMED, currency: "currency" },
  heldActions: { noun: "Request" },
  leagues: NAMED,
  matchDays: NAMED,
  notifications: { name: "title" },
  packs: NAMED,
  payments: { ...CUSTOMERS_MONEY, noun: "Deposit" },
  payouts: CUSTOMERS_MONEY,
  players: NAMED,
  preferences: { noun: "Settings" },
  prizeZones: { ...NAMED, currency: "currency" },
  purchases: CUSTOMERS_MONEY,
  questionnaires: NAMED,
  questions: { name: "text" },
  referrals: { customer: "referredId" },
  roles: NAMED,
  seasonEntries: CUSTOMERS_MONEY,
  sffSeasons: { ...NAMED, noun: "SFF season" },
  staff: NAMED,
  tokens: { ...NAMED, noun: "API token" },
  userNotes: { customer: "userId", noun: "Note" },
  users: { customer: "id", currency: ZONE_CURRENCY },
  userTeams: { customer: "userId", noun: "Team" },
  withdrawals: CUSTOMERS_MONEY,
} satisfies { [Table in keyof DB]?: Naming };

export const nounOf: (entity: string) => string = remembered(
  (entity) => NAMINGS[entity]?.noun ?? toLabel(nounFor(entity)),
);

export interface Named {
  id: number;
  name: string | null;
  currency: string | null;
}

/** A subquery for a table's records with their names and currencies. */
export function namedRecords(entity: string): RawBuilder<Named> {
  const { customer, name = "null", currency = "null" } = NAMINGS[entity] ?? {};
  const shown = customer
    ? `(select name from users where id = record.${customer})`
    : name;
  return sql`(select id, ${sql.raw(shown)} as name, ${sql.raw(currency)} as currency from ${sql.table(entity)} as record)`;
}

export async function recordsOf(
  db: Database,
  entity: string,
  ids: number[],
): Promise<Map<number | null, Named>> {
  if (!NAMINGS[entity]) return new Map();
  const { rows } =
    await sql<Named>`select * from ${namedRecords(entity)} where ${isAmong("id", ids)}`.execute(
      db,
    );
  return new Map(rows.map((row) => [row.id, row]));
}
