import { sql } from "kysely";
import { matches } from "#Modules/platform/database/conditions";
import { MATCH_NAME } from "#Modules/areas/dff/matches/matchFields";
import { BOUGHT_PACK_NAME } from "#Modules/areas/subscription/boughtPackName";
import type { ReadContext } from "#Modules/platform/operations/context";
import { withinDays } from "#Modules/platform/lists/listInput";
import * as field from "#Modules/shared/api/schemas";
import { defineAccountList } from "./defineAccountList";
import { LISTED, hasAmountRange } from "./filter";
import { inAmountRange, indexed, isFound } from "./indexes";
import { ledgerLinesOf, type Trail } from "./trail";

// A book is named by a literal, not a parameter, so that SQLite can use its partial indexes.

/** A range bounds an amount's size, whichever way the money went. */
const SIZE = sql<number>`abs(walletChange)`;

const COLUMNS = [
  "ledger.id",
  "users.id as userId",
  "users.name as userName",
  "ledger.kind",
  "ledger.walletChange as amount",
  "ledger.currency",
  "ledger.createdAt",
  "ledger.sourceId",
] as const;

/** A ledger row never changes, so its story is the other movements of the same entry or purchase. */
async function trailOf(
  context: ReadContext,
  { userId, sourceId }: { userId: number; sourceId: number | null },
  links: Record<string, number | null>,
): Promise<Trail> {
  const same = Object.entries({ sourceId, ...links }).map(([column, id]) => [
    column,
    id ?? undefined,
  ]);
  return {
    history: [],
    ledgerLines: await ledgerLinesOf(
      context,
      userId,
      matches(Object.fromEntries(same)),
    ),
  };
}

export const {
  list: listDffTransactions,
  daily: dffTransactionsByDay,
  read: readDffTransaction,
} = defineAccountList({
  name: "dffTransactions",
  contents: "wallet movements of daily fantasy",
  filters: { gameId: field.id.optional(), gameContestId: field.id.optional() },
  matching({ db, timeZone }, filter) {
    const { kind, currency, userId, gameContestId, gameId } = filter;
    return db
      .selectFrom(indexed("dffTransactions", filter))
      .select([...LISTED, "kind as state", "walletChange as amount"])
      .select("gameContestId")
      .where("book", "=", sql.lit("dff"))
      .where((eb) => eb.and({ kind, currency, userId, gameContestId }))
      .where(withinDays("createdAt", filter, timeZone))
      .$if(Boolean(gameId), (rows) =>
        rows.where(
          "gameContestId",
          "in",
          db
            .selectFrom("gameContests")
            .select("id")
            .where("gameId", "=", gameId!),
        ),
      )
      .$if(hasAmountRange(filter), (rows) =>
        rows.where(inAmountRange(SIZE, filter)),
      )
      .$if(Boolean(filter.search), (rows) => rows.where(isFound(filter)));
  },
  rows: ({ db }) =>
    db
      .selectFrom("ledger")
      .innerJoin("users", "users.id", "ledger.userId")
      .innerJoin("gameContests", "gameContests.id", "ledger.gameContestId")
      .innerJoin("games", "games.id", "gameContests.gameId")
      .innerJoin("fixtures", "fixtures.id", "games.fixtureId")
      .innerJoin("clubs as home", "home.id", "fixtures.homeClubId")
      .innerJoin("clubs as away", "away.id", "fixtures.awayClubId")
      .where("book", "=", sql.lit("dff"))
      .select(COLUMNS)
      .select([
        "ledger.gameContestId",
        "gameContests.name as contestName",
        "gameContests.gameId",
        "games.fixtureId",
        MATCH_NAME.as("matchName"),
      ]),
  csv: [
    { header: "Match", value: (row) => row.matchName },
    { header: "Contest", value: (row) => row.contestName },
    { header: "Entry id", value: (row) => row.sourceId },
  ],
  trail: (context, row) =>
    trailOf(context, row, { gameContestId: row.gameContestId }),
});

export const {
  list: listSffTransactions,
  daily: sffTransactionsByDay,
  read: readSffTransaction,
} = defineAccountList({
  name: "sffTransactions",
  contents: "wallet movements of season-long fantasy",
  filters: { sffSeasonId: field.id.optional(), packId: field.id.optional() },
  matching({ db, timeZone }, filter) {
    const { kind, currency, userId, sffSeasonId, packId } = filter;
    return db
      .selectFrom(indexed("sffTransactions", filter))
      .select([...LISTED, "kind as state", "walletChange as amount"])
      .where("book", "=", sql.lit("sff"))
      .where((eb) => eb.and({ kind, currency, userId, sffSeasonId, packId }))
      .where(withinDays("createdAt", filter, timeZone))
      .$if(hasAmountRange(filter), (rows) =>
        rows.where(inAmountRange(SIZE, filter)),
      )
      .$if(Boolean(filter.search), (rows) => rows.where(isFound(filter)));
  },
  rows: ({ db }) =>
    db
      .selectFrom("ledger")
      .innerJoin("users", "users.id", "ledger.userId")
      .leftJoin("sffSeasons", "sffSeasons.id", "ledger.sffSeasonId")
      .leftJoin("packs", "packs.id", "ledger.packId")
      .where("book", "=", sql.lit("sff"))
      .select(COLUMNS)
      .select([
        "ledger.sffSeasonId",
        "sffSeasons.name as seasonName",
        "ledger.packId",
        BOUGHT_PACK_NAME.as("packName"),
        "packs.name as presentPackName",
        "packs.type as packType",
      ]),
  csv: [
    { header: "Season", value: (row) => row.seasonName },
    { header: "Pack", value: (row) => row.packName },
  ],
  trail: (context, row) =>
    trailOf(context, row, { sffSeasonId: row.sffSeasonId, packId: row.packId }),
});
