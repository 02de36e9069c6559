import { sql, type RawBuilder, type SqlBool } from "kysely";
import { MATCH_NAME } from "#Modules/areas/dff/matches/matchFields";
import { BOUGHT_PACK_NAME } from "#Modules/areas/subscription/boughtPackName";
import { seesList } from "#Modules/areas/users/privacy";
import type { Selection } from "#Modules/platform/lists/defineList";
import type { ReadContext } from "#Modules/platform/operations/context";
import {
  MOVEMENTS,
  movementOf,
  type Movement,
} from "#Modules/shared/money/movements";

/** True for a ledger row, under that alias, of any of the movements. */
export function isMovement(
  movements: readonly Movement[],
  alias: string = "ledger",
): RawBuilder<SqlBool> {
  const tests = movements.map((movement) => {
    const { book, kind } = MOVEMENTS[movement];
    return sql`${sql.id(alias, "book")} = ${sql.lit(book)} and ${sql.id(alias, "kind")} = ${sql.lit(kind)}`;
  });
  return tests.length > 0 ? sql`(${sql.join(tests, sql` or `)})` : sql`false`;
}

interface StoredLine {
  id: number;
  createdAt: string;
  book: string;
  kind: string;
  currency: string;
  amount: number;
  userId: number | null;
  userName: string | null;
  sourceId: number | null;
  fixtureId: number | null;
  /** The payment's reference, the adjustment's reason, or the match and contest, season or pack. */
  detail: string | null;
}

export type LedgerLine = Omit<StoredLine, "book" | "kind"> & {
  movement: Movement;
};

/** Ledger rows with their user and what they are for. A deposit's reference needs Fiat Payments. */
export function ledgerLines({
  db,
  actor,
}: Pick<ReadContext, "db" | "actor">): Selection<StoredLine> {
  const reference = seesList(actor, "payments")
    ? sql`(select reference from payments where id = ledger.sourceId)`
    : sql`null`;
  const detail = sql<string | null>`coalesce(
    ${MATCH_NAME} || ', ' || gameContests.name,
    ${BOUGHT_PACK_NAME},
    (select name from sffSeasons where id = ledger.sffSeasonId),
    case ledger.book
      when 'payments' then ${reference}
      when 'gateways' then (
        select concat_ws(', ', name, coalesce(reference, day))
        from gatewayBookings join gateways on gateways.id = gatewayBookings.gatewayId
        where gatewayBookings.id = ledger.sourceId)
      when 'adjustments' then (select reason from adjustments where id = ledger.sourceId)
      when 'withdrawals' then 'Request ' || ledger.sourceId
      when 'payouts' then 'Payout ' || ledger.sourceId
    end)`;
  return db
    .selectFrom("ledger")
    .leftJoin("users", "users.id", "ledger.userId")
    .leftJoin("gameContests", "gameContests.id", "ledger.gameContestId")
    .leftJoin("games", "games.id", "gameContests.gameId")
    .leftJoin("fixtures", "fixtures.id", "games.fixtureId")
    .leftJoin("clubs as home", "home.id", "fixtures.homeClubId")
    .leftJoin("clubs as away", "away.id", "fixtures.awayClubId")
    .select([
      "ledger.id",
      "ledger.createdAt",
      "ledger.book",
      "ledger.kind",
      "ledger.currency",
      "ledger.amount",
      "ledger.userId",
      "users.name as userName",
      "ledger.sourceId",
      "games.fixtureId",
      detail.as("detail"),
    ]);
}

export function toLedgerLine<Row extends StoredLine>({
  book,
  kind,
  ...row
}: Row): Omit<Row, "book" | "kind"> & { movement: Movement } {
  return { ...row, movement: movementOf(book, kind) };
}
