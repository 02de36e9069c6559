import { sql } from "kysely";
import { z } from "zod";
import { matches } from "#Modules/platform/database/conditions";
import { followSquads } from "#Modules/areas/dff/games/follow";
import { defineList } from "#Modules/platform/lists/defineList";
import type { ReadContext } from "#Modules/platform/operations/context";
import { defineCommand } from "#Modules/platform/operations/define";
import {
  insertRow,
  requireRow,
  updateRow,
} from "#Modules/platform/operations/rows";
import * as field from "#Modules/shared/api/schemas";
import { POSITIONS } from "#Modules/shared/dff/scoring";
import { refuseLookalike } from "./identity";
import { imageRemoval } from "./images/setImage";

const area = "dff.assets.players";

export const playerFields = z.object({
  clubId: field.id,
  name: field.text(),
  position: field.oneOf(POSITIONS),
  price: field.credits.nullish(),
  feedRef: field.text().nullish(),
  active: field.flag.optional(),
});

async function checkPlayer(
  context: ReadContext,
  player: z.output<typeof playerFields>,
): Promise<void> {
  const club = await requireRow(context, "clubs", player.clubId, "clubId");
  const inLeague = await context.db
    .selectFrom("players")
    .innerJoin("clubs", "clubs.id", "players.clubId")
    .select(["players.id", "players.name", "players.feedRef", "clubId"])
    .where("leagueId", "=", club.leagueId)
    .execute();
  refuseLookalike(player, inLeague, club.name);
}

export const listPlayers = defineList({
  name: "players.list",
  summary: "Lists players. The CSV form can be imported as a squad list.",
  area,
  heavy: true,
  filters: {
    leagueId: field.id.optional(),
    clubId: field.id.optional(),
    position: field.oneOf(POSITIONS).optional(),
    active: field.flag.optional(),
  },
  id: "players.id",
  matching: ({ db }, { leagueId, clubId, position, active }) =>
    db
      .selectFrom("players")
      .innerJoin("clubs", "clubs.id", "players.clubId")
      .where(matches({ leagueId, clubId, position, "players.active": active })),
  rows: ({ db }) =>
    db
      .selectFrom("players")
      .innerJoin("clubs", "clubs.id", "players.clubId")
      .innerJoin("leagues", "leagues.id", "clubs.leagueId")
      .selectAll("players")
      .select([
        "clubs.name as clubName",
        "leagueId",
        "leagues.name as leagueName",
      ]),
  search: ["players.name"],
  sorts: {
    name: sql`fold(players.name)`,
    clubName: sql`fold(clubs.name)`,
    position: sql`instr(${POSITIONS.join()}, position)`,
    price: "price",
    id: "players.id",
  },
  csv: [
    { header: "Name", value: (player) => player.name },
    { header: "Position", value: (player) => player.position },
    { header: "Price", value: (player) => player.price },
    { header: "Club", value: (player) => player.clubName },
    { header: "League", value: (player) => player.leagueName },
    { header: "Reference", value: (player) => player.feedRef },
    { header: "Active", value: (player) => (player.active ? "yes" : "no") },
  ],
});

export const createPlayer = defineCommand({
  name: "player.create",
  summary: "Adds a player to a club, and to that club's unfinished games.",
  area,
  input: playerFields,
  async run(context, input) {
    await checkPlayer(context, input);
    const player = await insertRow(context, "players", input);
    await followSquads(context, [player.clubId]);
    return player;
  },
});

export const editPlayer = defineCommand({
  name: "player.edit",
  summary: "Changes a player. A game with entries keeps him as he was.",
  area,
  input: playerFields
    .partial()
    .extend({ id: field.id, version: field.version, image: imageRemoval }),
  async run(context, input) {
    const before = await requireRow(context, "players", input.id);
    await checkPlayer(context, { ...before, ...input });
    const moves = input.clubId !== undefined && input.clubId !== before.clubId;
    const player = await updateRow(context, "players", {
      ...input,
      listedAt: moves ? context.now : undefined,
    });
    await followSquads(context, [before.clubId, player.clubId]);
    return player;
  },
});
