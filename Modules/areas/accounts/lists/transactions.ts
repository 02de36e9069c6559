import { matches } from "#Modules/platform/database/conditions";
import { MATCH_NAME } from "#Modules/areas/dff/matches/matchFields";
import type { ReadContext } from "#Modules/platform/operations/context";
import { defineAccountList } from "./defineAccountList";
import { ledgerLinesOf, type Trail } from "./trail";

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
  book: "dffTransactions",
  contents: "wallet movements of daily fantasy",
  rows: ({ db }) =>
    db
      .selectFrom("ledger")
      .innerJoin("users", "users.id", "ledger.userId")
      .innerJoin("gameContests", "gameContests.id", "ledger.gameContestId")
      .innerJoin("games", "games.id", "gameContests.gameId")
      .innerJoin("fixtures", "fixtures.id", "games.fixtureId")
      .innerJoin("clubs as home", "home.id", "fixtures.homeClubId")
      .innerJoin("clubs as away", "away.id", "fixtures.awayClubId")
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
  book: "sffTransactions",
  contents: "wallet movements of season-long fantasy",
  rows: ({ db }) =>
    db
      .selectFrom("ledger")
      .innerJoin("users", "users.id", "ledger.userId")
      .leftJoin("sffSeasons", "sffSeasons.id", "ledger.sffSeasonId")
      .leftJoin("packs", "packs.id", "ledger.packId")
      .select(COLUMNS)
      .select([
        "ledger.sffSeasonId",
        "sffSeasons.name as seasonName",
        "ledger.packId",
        "packs.name as packName",
        "packs.type as packType",
      ]),
  csv: [
    { header: "Season", value: (row) => row.seasonName },
    { header: "Pack", value: (row) => row.packName },
  ],
  trail: (context, row) =>
    trailOf(context, row, { sffSeasonId: row.sffSeasonId, packId: row.packId }),
});
