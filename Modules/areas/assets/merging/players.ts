import { sql, type RawBuilder, type SqlBool } from "kysely";
import { applyReport } from "#Modules/areas/dff/fixtures/apply";
import { inForce } from "#Modules/areas/dff/fixtures/overlay";
import {
  isSettled,
  loadFixtureRecord,
} from "#Modules/areas/dff/fixtures/reports";
import { followSquads } from "#Modules/areas/dff/games/follow";
import { fixtureOf } from "#Modules/areas/dff/games/game";
import { rescoreFixture } from "#Modules/areas/dff/results/rescore";
import type { Database } from "#Modules/platform/database/connection";
import { hasRows } from "#Modules/platform/lists/defineList";
import type { WriteContext } from "#Modules/platform/operations/context";
import { defineCommand } from "#Modules/platform/operations/define";
import { requireRow, updateRow } from "#Modules/platform/operations/rows";
import { conflict, invalid } from "#Modules/shared/api/refusal";
import { mergeFields, removalFields, requirePair, retire } from "./references";
import { renumberReports } from "./reports";
import { guardSettledScores } from "./settledScores";

const area = "dff.assets.players";

const picks = (playerId: number): RawBuilder<SqlBool> =>
  sql`${playerId} in (select value from json_each(playerIds))`;

/** Whether any one team of the game has all these players. */
const isPicked = (
  db: Database,
  gameId: number,
  ...playerIds: number[]
): Promise<boolean> =>
  hasRows(
    db
      .selectFrom("userTeams")
      .where("gameId", "=", gameId)
      .where((eb) => eb.and(playerIds.map(picks))),
  );

function gamesOffering(
  db: Database,
  playerId: number,
): Promise<{ gameId: number; fixtureId: number }[]> {
  return db
    .selectFrom("gamePlayers")
    .innerJoin("games", "games.id", "gameId")
    .select(["gameId", "fixtureId"])
    .where("playerId", "=", playerId)
    .execute();
}

/** Those whose lineups, timeline, statistics or corrections name him. */
async function fixturesNaming(
  db: Database,
  playerId: number,
): Promise<number[]> {
  const { rows } = await sql<{ fixtureId: number }>`
    select fixtureId from fixtureReports where filed || applied glob ${`*[pP]layerId":${playerId}[,}]*`}
    union select fixtureId from playerLines where playerId = ${playerId}
    union select fixtureId from corrections where playerId = ${playerId}`.execute(
    db,
  );
  return rows.map(({ fixtureId }) => fixtureId);
}

const nameOf = async (db: Database, fixtureId: number): Promise<string> =>
  (await fixtureOf(db, fixtureId)).matchName;

async function refuseTeamMates(
  context: WriteContext,
  fixtureId: number,
  ids: number[],
): Promise<void> {
  const record = await loadFixtureRecord(context, fixtureId);
  // Until it is settled, what staff typed for the one can be laid over the feed's line for the other.
  const reports = [
    record.filed,
    isSettled(record) ? inForce(record) : record.applied,
  ];
  if (
    reports.some(({ players }) =>
      ids.every((id) => players.some(({ playerId }) => playerId === id)),
    )
  )
    throw conflict(
      "listedTogether",
      `${await nameOf(context.db, fixtureId)} lists them both, so they are two players.`,
    );
}

async function movePicks(
  db: Database,
  gameId: number,
  from: number,
  to: number,
): Promise<void> {
  const offer = await db
    .selectFrom("gamePlayers")
    .select("unconfirmed")
    .where("gameId", "=", gameId)
    .where("playerId", "=", to)
    .executeTakeFirst();
  // Teams keep the position and price at which they picked him.
  if (
    offer?.unconfirmed ||
    ((await isPicked(db, gameId, from)) && !(await isPicked(db, gameId, to)))
  )
    await db
      .deleteFrom("gamePlayers")
      .where((eb) => eb.and({ gameId, playerId: to }))
      .execute();
  const swapped = (column: string): RawBuilder<number> =>
    sql`iif(${sql.ref(column)} = ${from}, cast(${to} as integer), ${sql.ref(column)})`;
  // Its `updatedAt` stays, since a team that is edited after kick-off gets refunded.
  await db
    .updateTable("userTeams")
    .set({
      playerIds: sql`(select json_group_array(${swapped("value")} order by key) from json_each(playerIds))`,
      captainId: swapped("captainId"),
      viceCaptainId: swapped("viceCaptainId"),
    })
    .where("gameId", "=", gameId)
    .where(picks(from))
    .execute();
}

export const mergePlayers = defineCommand({
  name: "player.merge",
  summary:
    "Merges a duplicate into another player, who takes over his picks, statistics, names and source ids.",
  area,
  input: mergeFields,
  async run(context, input) {
    const { db } = context;
    const [duplicate, kept] = await requirePair(context, "players", input);
    const { id, intoId } = input;
    const clubIds = [duplicate.clubId, kept.clubId];
    const leagues = await db
      .selectFrom("clubs")
      .select("leagueId")
      .distinct()
      .where("id", "in", clubIds)
      .execute();
    if (leagues.length > 1)
      throw invalid({
        intoId:
          "Choose a player of the same league. Each league has its own record of him.",
      });

    const games = await gamesOffering(db, id);
    for (const { gameId, fixtureId } of games) {
      if (await isPicked(db, gameId, id, intoId))
        throw conflict(
          "teamHoldsBoth",
          `A team in ${await nameOf(db, fixtureId)} has picked them both, and would be left with ten.`,
        );
    }
    const fixtureIds = new Set([
      ...games.map(({ fixtureId }) => fixtureId),
      ...(await fixturesNaming(db, id)),
    ]);
    const checks: (() => Promise<void>)[] = [];
    for (const fixtureId of fixtureIds) {
      await refuseTeamMates(context, fixtureId, [id, intoId]);
      checks.push(
        await guardSettledScores(db, fixtureId, (playerId) =>
          playerId === id ? intoId : playerId,
        ),
      );
      await renumberReports(context, fixtureId, "player", id, intoId);
    }
    for (const { gameId } of games) await movePicks(db, gameId, id, intoId);

    const { name, feedRef, price, image } = duplicate;
    await db
      .insertInto("playerAliases")
      .orIgnore()
      .values({ playerId: intoId, name, feedRef })
      .execute();
    await retire(context, "players", id, intoId);
    const merged = await updateRow(context, "players", {
      id: intoId,
      feedRef: kept.feedRef ?? feedRef,
      price: kept.price ?? price,
      image: kept.image ?? image,
    });
    await followSquads(context, clubIds);
    for (const fixtureId of fixtureIds) {
      const record = await loadFixtureRecord(context, fixtureId);
      if (!isSettled(record))
        await applyReport(context, record, record.applied);
      await rescoreFixture(context, fixtureId);
      context.emit({
        channel: "PlayerUpdate",
        data: { id: fixtureId, routine: true },
      });
    }
    for (const check of checks) await check();
    return merged;
  },
});

export const removePlayer = defineCommand({
  name: "player.remove",
  summary: "Removes a player whom no match lists and no team has picked.",
  area,
  input: removalFields,
  async run(context, { id }) {
    const { db } = context;
    const player = await requireRow(context, "players", id);
    const refuse = async (use: string, fixtureId: number): Promise<never> => {
      throw conflict(
        "inUse",
        `${player.name} is ${use} ${await nameOf(db, fixtureId)}. Merge him into another player, or make him inactive.`,
        player,
      );
    };
    for (const fixtureId of await fixturesNaming(db, id))
      await refuse("listed in", fixtureId);
    for (const { gameId, fixtureId } of await gamesOffering(db, id)) {
      if (await isPicked(db, gameId, id))
        await refuse("in a team for", fixtureId);
    }
    await retire(context, "players", id);
    return { id };
  },
});
