import { sql, type RawBuilder } from "kysely";
import type { Database } from "#Modules/platform/database/connection";
import { area } from "#Modules/areas/dff/games/game";
import { defineList, type Selection } from "#Modules/platform/lists/defineList";
import type { ReadContext } from "#Modules/platform/operations/context";
import { requireRow } from "#Modules/platform/operations/rows";
import { MOVEMENTS, type Movement } from "#Modules/shared/money/movements";
import * as field from "#Modules/shared/api/schemas";
import { sumOf } from "#Modules/shared/basics/sums";
import { toLabel } from "#Modules/shared/basics/text";
import { userIdsNamed } from "#Modules/areas/users/search";

function totalMoved(...movements: Movement[]): RawBuilder<number> {
  const kinds = movements.map((name) => sql.lit(MOVEMENTS[name].kind));
  return sql`sum(iif(kind in (${sql.join(kinds)}), abs(walletChange), 0))`;
}

const SUMS = {
  fees: totalMoved("entryFee"),
  refunds: totalMoved("entryRefund"),
  prizes: totalMoved("prize", "topUp"),
  net: sql<number>`sum(walletChange)`,
};
type Sum = keyof typeof SUMS;
type Sums = Record<Sum, number> & { currency: string };
type UserMoney = Sums & { id: number; userId: number; userName: string };

const SUM_COLUMNS = [
  "currency",
  ...Object.entries(SUMS).map(([name, sum]) => sum.as(name)),
];

const ofUser = (column: string): RawBuilder<string> =>
  sql`(select ${sql.ref(column)} from users where users.id = ledger.userId)`;

/** A match's wallet movements. For a few users, a plus makes SQLite go by their index and not by the contests'. */
function movementsOf(
  db: Database,
  fixtureId: number,
  fewUsers: boolean,
): Selection {
  const contestIds = db
    .selectFrom("gameContests")
    .innerJoin("games", "games.id", "gameContests.gameId")
    .select("gameContests.id")
    .where("fixtureId", "=", fixtureId);
  return db
    .selectFrom("ledger")
    .where(sql.raw(`${fewUsers ? "+" : ""}gameContestId`), "in", contestIds)
    .where(sql`+book`, "=", "dff");
}

export const listMatchMoney = defineList({
  name: "matchMoney.list",
  summary:
    "Lists a fixture's fees, refunds and prizes per user. Prizes include top-ups.",
  area,
  heavy: true,
  filters: { id: field.id, userId: field.id.optional() },
  id: "ledger.userId",
  matching: ({ db }, { id, userId }) =>
    movementsOf(db, id, userId !== undefined)
      .$if(userId !== undefined, (rows) => rows.where("userId", "=", userId))
      .groupBy(sql`+ledger.userId`),
  rows: ({ db }: ReadContext, { id }: { id: number }) =>
    movementsOf(db, id, true)
      .groupBy("ledger.userId")
      .select(["userId as id", "userId", ofUser("name").as("userName")])
      .select(SUM_COLUMNS)
      .$castTo<UserMoney>(),
  search: (text) => sql`+ledger.userId in ${userIdsNamed(text)}`,
  sorts: {
    prizes: SUMS.prizes,
    fees: SUMS.fees,
    refunds: SUMS.refunds,
    net: SUMS.net,
    userName: ofUser("foldedName"),
  },
  defaultSortType: "desc",
  async summarise(context, { id }, matching) {
    await requireRow(context, "fixtures", id);
    const totals = await matching
      .clearGroupBy()
      .groupBy(sql`+currency`)
      .select([...SUM_COLUMNS, sql`count(distinct userId)`.as("users")])
      .$castTo<Sums & { users: number }>()
      .execute();
    // A user's money is all in one currency.
    return { totals, total: sumOf(totals, ({ users }) => users) };
  },
  csv: [
    { header: "User ID", value: (row) => row.userId },
    { header: "User", value: (row) => row.userName },
    { header: "Currency", value: (row) => row.currency },
    ...(Object.keys(SUMS) as Sum[]).map((name) => ({
      header: toLabel(name),
      amount: (row: Sums) => row[name],
      currency: (row: Sums) => row.currency,
    })),
  ],
});
