import { isAmong } from "#Modules/platform/database/conditions";
import type { Database } from "#Modules/platform/database/connection";
import type { WriteContext } from "#Modules/platform/operations/context";
import type { Row } from "#Modules/platform/operations/rows";
import type { SquadRules } from "#Modules/shared/dff/squadRules";
import { hasEntries, type Game } from "./game";
import type { PricedPlayer } from "./squads";

type Sides = Pick<Row<"fixtures">, "id" | "homeClubId" | "awayClubId">;

export interface OfferedPlayer extends PricedPlayer {
  name: string;
  clubName: string;
}

/** The players whom users may pick, dearest first. */
export function offeredPlayers(
  db: Database,
  gameId: number,
): Promise<OfferedPlayer[]> {
  return db
    .selectFrom("gamePlayers")
    .innerJoin("players", "players.id", "gamePlayers.playerId")
    .innerJoin("clubs", "clubs.id", "gamePlayers.clubId")
    .select([
      "playerId",
      "players.name",
      "gamePlayers.clubId",
      "clubs.name as clubName",
      "gamePlayers.position",
      "gamePlayers.price",
    ])
    .where((eb) => eb.and({ gameId, unconfirmed: false }))
    .orderBy("gamePlayers.price", "desc")
    .orderBy("playerId")
    .execute();
}

/** The active players of both clubs, and any other whom the feed lists for the match, at their own prices. */
export async function eligiblePlayers(
  db: Database,
  fixture: Sides,
  { defaultPrice }: SquadRules,
): Promise<(PricedPlayer & { listed: boolean })[]> {
  const lines = await db
    .selectFrom("playerLines")
    .select(["playerId", "clubId"])
    .where("fixtureId", "=", fixture.id)
    .execute();
  const listedFor = new Map(lines.map((line) => [line.playerId, line.clubId]));
  const players = await db
    .selectFrom("players")
    .select(["id", "clubId", "position", "price"])
    .where((eb) =>
      eb.or([
        eb("clubId", "in", [fixture.homeClubId, fixture.awayClubId]).and(
          "active",
          "=",
          true,
        ),
        isAmong("id", [...listedFor.keys()]),
      ]),
    )
    .execute();
  return players.map(({ id, clubId, position, price }) => ({
    playerId: id,
    clubId: listedFor.get(id) ?? clubId,
    position,
    price: price ?? defaultPrice,
    listed: listedFor.has(id),
  }));
}

/** Until the first entry a game's players follow the squads. From then on, newcomers are added and nothing else changes. */
export async function refreshPlayers(
  { db }: WriteContext,
  game: Game,
  fixture: Sides,
): Promise<void> {
  const frozen = await hasEntries(db, game.id);
  const eligible = await eligiblePlayers(db, fixture, game.squadRules);
  const rows = await db
    .selectFrom("gamePlayers")
    .selectAll()
    .where("gameId", "=", game.id)
    .execute();
  const unseen = new Map(rows.map((row) => [row.playerId, row]));
  for (const { listed, ...player } of eligible) {
    const present = unseen.get(player.playerId);
    unseen.delete(player.playerId);
    const price = present?.repriced ? present.price : player.price;
    const unchanged =
      present?.price === price &&
      present.clubId === player.clubId &&
      present.position === player.position;
    if (present && (frozen || unchanged)) continue;
    await db
      .replaceInto("gamePlayers")
      // One who first appears in the feed may be a picked player under another name.
      .values({
        ...present,
        ...player,
        price,
        gameId: game.id,
        unconfirmed: frozen && listed,
      })
      .execute();
  }
  if (frozen) return;
  await db
    .deleteFrom("gamePlayers")
    .where("gameId", "=", game.id)
    .where(isAmong("playerId", [...unseen.keys()]))
    .execute();
}
