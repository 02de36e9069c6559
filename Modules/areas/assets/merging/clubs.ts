import {
  pairWithFixtures,
  roundKey,
  type Meeting,
} from "#Modules/areas/dff/fixtures/files/meetings";
import {
  clubIdsOf,
  reportOfRow,
  type Fixture,
} from "#Modules/areas/dff/fixtures/reports";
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
import { conflict, forbidden, invalid } from "#Modules/shared/api/refusal";
import { groupBy } from "#Modules/shared/basics/groupBy";
import { countOf, fold } from "#Modules/shared/basics/text";
import { formatDay } from "#Modules/shared/basics/time";
import { bySide } from "#store/feed";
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

/** What each of the two clubs had a record of. */
interface Twins {
  id: number;
  intoId: number;
  label: string;
}

function doubledPlayers(
  moved: Row<"players">[],
  present: Row<"players">[],
): Twins[] {
  const namesakes = groupBy([...moved, ...present], ({ name }) => fold(name));
  return [...namesakes.values()].flatMap(([one, other, third]) =>
    one && other && !third && one.clubId !== other.clubId
      ? { id: one.id, intoId: other.id, label: one.name }
      : [],
  );
}

/** Pairs them as an import would have, had it known the two clubs to be one. */
function doubledFixtures(
  moved: Fixture[],
  present: Fixture[],
  { id, intoId }: Omit<Twins, "label">,
): Twins[] {
  const toMeeting = (fixture: Fixture): Meeting & { id: number } => ({
    ...reportOfRow(fixture),
    id: fixture.id,
    clubIds: bySide((side) =>
      clubIdsOf(fixture)[side] === id ? intoId : clubIdsOf(fixture)[side],
    ),
    round: roundKey(fixture.round),
    refs: [],
  });
  return [...groupBy(moved, ({ dffSeasonId }) => dffSeasonId)].flatMap(
    ([seasonId, fixtures]) => {
      const known = present.filter(
        ({ dffSeasonId }) => dffSeasonId === seasonId,
      );
      return [
        ...pairWithFixtures(fixtures.map(toMeeting), known.map(toMeeting), {}),
      ].map(([one, other]) => ({
        id: one.id,
        intoId: other.id,
        label: `The match of ${formatDay(one.date)}`,
      }));
    },
  );
}

/** Returns a note on each pair that stays. */
async function mergeTwins(
  context: WriteContext,
  command: Pick<Command, "name" | "area">,
  pairs: Twins[],
): Promise<string[]> {
  const notes: string[] = [];
  for (const { label, ...ids } of pairs) {
    const tried = canEdit(context.actor.grants, command.area)
      ? await context.attempt(command.name, ids)
      : { refusal: forbidden() };
    if ("refusal" in tried)
      notes.push(`${label} could not be merged. ${tried.refusal.message}`);
  }
  return notes;
}

export const mergeClubs = defineCommand({
  name: "club.merge",
  summary:
    "Merges a duplicate into another club, and then the players and matches that both had.",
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
        doubledPlayers(moved.players, present.players),
      )),
      ...(await mergeTwins(
        context,
        mergeFixtures,
        doubledFixtures(moved.fixtures, present.fixtures, input),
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
