import { sql } from "kysely";
import { z } from "zod";
import { matches } from "#Modules/platform/database/conditions";
import { defineList, hasRows } from "#Modules/platform/lists/defineList";
import type { ReadContext } from "#Modules/platform/operations/context";
import { defineCommand } from "#Modules/platform/operations/define";
import {
  insertRow,
  requireRow,
  updateRow,
} from "#Modules/platform/operations/rows";
import { conflict } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { refuseLookalike } from "./identity";
import { imageRemoval } from "./images/setImage";

const area = "dff.assets.clubs";

const clubFields = z.object({
  leagueId: field.id,
  name: field.text(),
  code: field.text(5).toUpperCase(),
  feedRef: field.text().nullish(),
  active: field.flag.optional(),
});

async function checkClub(
  context: ReadContext,
  club: z.output<typeof clubFields>,
): Promise<void> {
  const league = await requireRow(
    context,
    "leagues",
    club.leagueId,
    "leagueId",
  );
  const clubs = await context.db
    .selectFrom("clubs")
    .select(["id", "name", "feedRef"])
    .where("leagueId", "=", league.id)
    .execute();
  refuseLookalike(club, clubs, league.name);
}

export const listClubs = defineList({
  name: "clubs.list",
  summary: "Lists clubs, each with its number of active players.",
  area,
  heavy: true,
  filters: { leagueId: field.id.optional(), active: field.flag.optional() },
  id: "clubs.id",
  matching: ({ db }, { leagueId, active }) =>
    db.selectFrom("clubs").where(matches({ leagueId, active })),
  rows: ({ db }) =>
    db
      .selectFrom("clubs")
      .innerJoin("leagues", "leagues.id", "clubs.leagueId")
      .selectAll("clubs")
      .select("leagues.name as leagueName")
      .select(
        sql<number>`(select count(*) from players where clubId = clubs.id and players.active)`.as(
          "players",
        ),
      ),
  search: ["clubs.name", "clubs.code"],
  sorts: { name: sql`fold(clubs.name)`, code: "clubs.code", id: "clubs.id" },
});

export const createClub = defineCommand({
  name: "club.create",
  summary: "Adds a club to a league.",
  area,
  input: clubFields,
  async run(context, input) {
    await checkClub(context, input);
    return insertRow(context, "clubs", input);
  },
});

export const editClub = defineCommand({
  name: "club.edit",
  summary: "Changes a club. Its league freezes at its first fixture.",
  area,
  input: clubFields
    .partial()
    .extend({ id: field.id, version: field.version, image: imageRemoval }),
  async run(context, input) {
    const club = await requireRow(context, "clubs", input.id);
    const edited = { ...club, ...input };
    await checkClub(context, edited);
    const fixtures = context.db
      .selectFrom("fixtures")
      .where("leagueId", "=", club.leagueId)
      .where((eb) => eb.or({ homeClubId: club.id, awayClubId: club.id }));
    if (edited.leagueId !== club.leagueId && (await hasRows(fixtures))) {
      throw conflict(
        "leagueFrozen",
        `${club.name} has fixtures in its league. Add it to the other league as a club of its own.`,
        club,
      );
    }
    const codeInvented = club.codeInvented && edited.code === club.code;
    return updateRow(context, "clubs", { ...input, codeInvented });
  },
});
