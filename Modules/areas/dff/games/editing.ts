import { z } from "zod";
import type { WriteContext } from "#Modules/platform/operations/context";
import { defineCommand } from "#Modules/platform/operations/define";
import { checkVersion, requireRow } from "#Modules/platform/operations/rows";
import { actOn } from "#Modules/platform/operations/secondPerson";
import { conflict, invalid } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { area, hasEntries, refuseIfFinal, requireOpenGame } from "./game";
import { offeredPlayers, type OfferedPlayer } from "./players";

const priceFields = z.object({ playerId: field.id, price: field.credits });

type Repricing = OfferedPlayer & { newPrice: number };

async function repricings(
  { db }: WriteContext,
  gameId: number,
  prices: z.output<typeof priceFields>[],
): Promise<Repricing[]> {
  const players = await offeredPlayers(db, gameId);
  return prices.flatMap(({ playerId, price }, index) => {
    const player = players.find((offered) => offered.playerId === playerId);
    if (!player)
      throw invalid({
        [`prices.${index}.playerId`]: `Player ${playerId} is not offered in this game.`,
      });
    return price === player.price ? [] : [{ ...player, newPrice: price }];
  });
}

export const editGame = defineCommand({
  name: "game.edit",
  summary: "Changes a game's budget or prices, until its first entry.",
  area,
  input: z.object({
    id: field.id,
    version: field.version,
    budget: field.credits.optional(),
    prices: field.listOf(priceFields).default([]),
  }),
  async run(context, { id, version, prices, ...input }) {
    const { db } = context;
    const game = await requireOpenGame(context, id);
    checkVersion(game, version);
    const { budget = game.budget } = input;
    const changes = await repricings(context, id, prices);
    if (budget === game.budget && changes.length === 0) return game;
    if (await hasEntries(db, id))
      throw conflict(
        "gameFrozen",
        "This game has entries, so its budget and prices can no longer change.",
        game,
      );

    for (const { playerId, newPrice } of changes) {
      await db
        .updateTable("gamePlayers")
        .set({ price: newPrice, repriced: true })
        .where((eb) => eb.and({ gameId: id, playerId }))
        .execute();
    }
    await context.audit({
      entity: "games",
      entityId: id,
      before: {
        budget: game.budget,
        prices: changes.map(({ name, price }) => `${name}: ${price}`),
      },
      after: {
        budget,
        prices: changes.map(({ name, newPrice }) => `${name}: ${newPrice}`),
      },
    });
    return db
      .updateTable("games")
      .set({ budget, version: game.version + 1 })
      .where("id", "=", id)
      .returningAll()
      .executeTakeFirstOrThrow();
  },
});

export const unassignGame = defineCommand({
  name: "game.unassign",
  summary:
    "Removes a game that nobody has entered, with its contests and saved teams. The fixture stays.",
  area,
  input: z.object({ id: field.id, version: field.version }),
  async run(context, { id, version }) {
    const { db } = context;
    const game = await requireRow(context, "games", id);
    checkVersion(game, version);
    const entered = await hasEntries(db, id);
    // A game called off before anyone entered may go, so that its match can be opened afresh.
    if (entered || game.status === "settled") refuseIfFinal(game);
    if (entered)
      throw conflict(
        "gameHasEntries",
        "This game has entries, so it cannot be unassigned. Call it off to refund them.",
        game,
      );

    await actOn(context, { kind: "game", id });
    const contests = db
      .selectFrom("gameContests")
      .select("id")
      .where("gameId", "=", id);
    await db
      .deleteFrom("instances")
      .where("gameContestId", "in", contests)
      .execute();
    for (const table of ["gameContests", "userTeams", "gamePlayers"] as const)
      await db.deleteFrom(table).where("gameId", "=", id).execute();
    await db.deleteFrom("games").where("id", "=", id).execute();
    await context.audit({ entity: "games", entityId: id, before: game });
    return { id, fixtureId: game.fixtureId };
  },
});
