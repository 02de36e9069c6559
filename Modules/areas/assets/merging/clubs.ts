import type { Fixture } from "#Modules/areas/dff/fixtures/reports";
import { followSquads } from "#Modules/areas/dff/games/follow";
import type { Database } from "#Modules/platform/database/connection";
import type { WriteContext } from "#Modules/platform/operations/context";
import {
  defineCommand,
  type Command,
} from "#Modules/platform/operations/define";
import {
  requireRow,
  updateRow,
  type Row,
} from "#Modules/platform/operations/rows";
import { canEdit } from "#Modules/shared/access/permissions";
import { conflict, invalid } from "#Modules/shared/api/refusal";
import { countOf, fold } from "#Modules/shared/basics/text";
import { formatDay } from "#Modules/shared/basics/time";
import { mergeFixtures } from "./fixtures";
import { mergePlayers } from "./players";
import { mergeFields, removalFields, requirePair, retire } from "./references";
import { renumberReports } from "./reports";

const area = "dff.assets.clubs";

async function belongingsOf(
  db: Database,
  id: number,
): Promise<{ players: Row<"players">[]; fixtures: Fixture[] }> {
  return {
    players: await db
      .selectFrom("players")
      .selectAll()
      .where("clubId", "=", id)
      .execute(),
    fixtures: await db
      .selectFrom("fixtures")
      .selectAll()
      .where((eb) => eb.or({ homeClubId: id, awayClubId: id }))
      .execute(),
  };
}

/** Merges what each club had a record of. Returns a note on each pair that stays. */
async function mergeTwins<Twin extends { id: number }>(
  context: WriteContext,
  command: Pick<Command, "name" | "area">,
  [moved, present]: [Twin[], Twin[]],
  isTwin: (one: Twin, other: Twin) => boolean,
  label: (twin: Twin) => string,
): Promise<string[]> {
  const notes: string[] = [];
  for (const twin of moved) {
    const [into, another] = present.filter((each) => isTwin(twin, each));
    if (!into) continue;
    const certain =
      !another && moved.filter((each) => isTwin(each, into)).length === 1;
    const tried =
      certain && canEdit(context.actor.grants, command.area)
        ? await context.attempt(command.name, { id: twin.id, intoId: into.id })
        : undefined;
    const why = tried?.outcome === "refused" ? ` ${tried.refusal.message}` : "";
    if (tried?.outcome !== "done")
      notes.push(`${label(twin)} is still there twice.${why}`);
  }
  return notes;
}

export const mergeClubs = defineCommand({
  name: "club.merge",
  summary:
    "Merges a duplicate into another club, and then their players of one name and their matches of one day.",
  area,
  input: mergeFields,
  async run(context, input) {
    const { db } = context;
    const [duplicate, kept] = await requirePair(context, "clubs", input);
    const { id, intoId } = input;
    if (duplicate.leagueId !== kept.leagueId)
      throw invalid({
        intoId:
          "Choose a club of the same league. Each league has its own record of a club.",
      });
    const moved = await belongingsOf(db, id);
    const present = await belongingsOf(db, intoId);
    if (
      moved.fixtures.some(({ homeClubId, awayClubId }) =>
        [homeClubId, awayClubId].includes(intoId),
      )
    )
      throw conflict(
        "clubsHaveMet",
        `${duplicate.name} and ${kept.name} have a match against each other, so they are two clubs.`,
      );

    for (const fixture of moved.fixtures)
      await renumberReports(context, fixture.id, "club", id, intoId);
    await db
      .insertInto("clubAliases")
      .orIgnore()
      .values({ clubId: intoId, name: duplicate.name })
      .execute();
    await retire(context, "clubs", id, intoId);
    const { code, codeInvented } =
      kept.codeInvented && !duplicate.codeInvented ? duplicate : kept;
    const merged = await updateRow(context, "clubs", {
      id: intoId,
      code,
      codeInvented,
      feedRef: kept.feedRef ?? duplicate.feedRef,
      image: kept.image ?? duplicate.image,
    });
    const notes = [
      ...(await mergeTwins(
        context,
        mergePlayers,
        [moved.players, present.players],
        (one, other) => fold(one.name) === fold(other.name),
        ({ name }) => name,
      )),
      ...(await mergeTwins(
        context,
        mergeFixtures,
        [moved.fixtures, present.fixtures],
        (one, other) => one.date === other.date,
        ({ date }) => `The match of ${formatDay(date)}`,
      )),
    ];
    await followSquads(context, [intoId]);
    context.emit({ channel: "Fixture", data: { id: null } });
    return { ...merged, notes };
  },
});

export const removeClub = defineCommand({
  name: "club.remove",
  summary: "Removes a club that has no matches and no players.",
  area,
  input: removalFields,
  async run(context, { id }) {
    const club = await requireRow(context, "clubs", id);
    const { fixtures, players } = await belongingsOf(context.db, id);
    if (fixtures.length + players.length > 0) {
      throw conflict(
        "inUse",
        `${club.name} has ${countOf(fixtures.length, "match", "matches")} and ${countOf(players.length, "player")}. Merge it into another club, or make it inactive.`,
        club,
      );
    }
    await retire(context, "clubs", id);
    return { id };
  },
});
