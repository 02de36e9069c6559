import { z } from "zod";
import { followSquads } from "#Modules/areas/dff/games/follow";
import { tooMuch } from "#Modules/platform/files/allowance";
import { defineImport } from "#Modules/platform/files/defineImport";
import { badCell, readSheet } from "#Modules/platform/files/sheet/readSheet";
import type { Upload } from "#Modules/platform/files/upload";
import type { WriteContext } from "#Modules/platform/operations/context";
import { insertRow, updateRow } from "#Modules/platform/operations/rows";
import { LIMITS } from "#Modules/shared/api/limits";
import * as field from "#Modules/shared/api/schemas";
import { fold } from "#Modules/shared/basics/text";
import { clubFinder, type ImportScope } from "./findClub";
import { identifyPlayers, type Identified, type Listing } from "./findPlayer";
import { SQUAD_LIST, playerReader } from "./readPlayer";

interface PlannedRow extends Identified {
  outcome: "added" | "changed" | "unchanged";
  /** Such as `price 8.5 → 9`. */
  changes: string[];
}

async function readListings(
  context: WriteContext,
  upload: Upload,
  scope: ImportScope,
): Promise<{ listings: Listing[]; ignoredColumns: string[] }> {
  const findClub = await clubFinder(context, upload, scope);
  const sheets = upload.files.map((file) =>
    readSheet(upload, file, SQUAD_LIST),
  );
  if (sheets.flatMap(({ rows }) => rows).length > LIMITS.importRows)
    throw tooMuch(LIMITS.importRows, "rows");
  const listings: Listing[] = [];
  for (const sheet of sheets) {
    const readPlayer = playerReader(upload, sheet);
    const rows = sheet.map((row) => {
      const listed = readPlayer(row);
      if (!listed.club && !scope.clubId)
        throw badCell(
          "It names no club. Fill in its Club column, or choose a club for the list.",
        );
      return { row, listed };
    });
    for (const { row, listed } of rows) {
      const { club: clubName, league, ...player } = listed;
      const club = await findClub(listed);
      if (club)
        listings.push({
          sheet,
          row,
          club,
          player: { ...player, clubId: club.id },
        });
    }
  }
  return {
    listings,
    ignoredColumns: [
      ...new Set(sheets.flatMap((sheet) => sheet.ignoredColumns)),
    ],
  };
}

function planRow(identified: Identified): PlannedRow {
  const { known, club } = identified;
  if (!known) return { ...identified, outcome: "added", changes: [] };
  const { price, feedRef, active } = known;
  // An empty cell overwrites nothing, but one who joins a club is there to be picked.
  const player = {
    price,
    feedRef,
    active: active || known.clubId !== club.id,
    ...identified.player,
  };
  // Only his reference can give him a new name.
  const referred = feedRef && feedRef === identified.player.feedRef;
  if (!referred || fold(player.name) === fold(known.name))
    player.name = known.name;
  const changes = Object.entries({
    name: [known.name, player.name],
    club: [known.clubName, club.name],
    position: [known.position, player.position],
    price: [price, player.price],
    reference: [feedRef, player.feedRef],
    active: [active, player.active].map((flag) => (flag ? "yes" : "no")),
  })
    .filter(([, [before, after]]) => before !== after)
    .map(([what, [before, after]]) => `${what} ${before ?? "none"} → ${after}`);
  return {
    ...identified,
    player,
    outcome: changes.length > 0 ? "changed" : "unchanged",
    changes,
  };
}

async function savePlayers(
  context: WriteContext,
  rows: PlannedRow[],
): Promise<void> {
  const clubIds = new Set<number>();
  for (const { player, known, alias, outcome } of rows) {
    const listedAt = known?.clubId === player.clubId ? undefined : context.now;
    if (known)
      await updateRow(context, "players", {
        ...player,
        id: known.id,
        listedAt,
      });
    else await insertRow(context, "players", player);
    if (known && alias)
      await context.db
        .insertInto("playerAliases")
        .orIgnore()
        .values({ playerId: known.id, name: alias })
        .execute();
    if (outcome !== "unchanged")
      clubIds.add(player.clubId).add((known ?? player).clubId);
  }
  await followSquads(context, [...clubIds]);
}

const NO_PLAYERS = { added: 0, changed: 0, unchanged: 0 };

export const [importSquadList, previewSquadList] = defineImport({
  name: "squadList",
  summary:
    "Adds, changes and moves players from squad lists in CSV or .xlsx: every row, or none.",
  area: "dff.assets.players",
  input: z.object({
    clubId: field.id.optional(),
    leagueId: field.id.optional(),
  }),
  blank: { items: [], ...NO_PLAYERS, ignoredColumns: [] },
  async run(context, scope, upload) {
    const { listings, ignoredColumns } = await readListings(
      context,
      upload,
      scope,
    );
    const rows = (await identifyPlayers(context.db, upload, listings)).map(
      planRow,
    );
    const counts = { ...NO_PLAYERS };
    for (const { outcome } of rows) counts[outcome]++;
    if (!upload.previewing) await savePlayers(context, rows);
    const shown = rows.map(
      ({ row: { row }, club, player, outcome, changes }) => ({
        row,
        ...player,
        clubName: club.name,
        outcome,
        changes,
      }),
    );
    // Programs read the import's counts from its one item.
    const items: ((typeof shown)[number] | typeof counts)[] = upload.previewing
      ? shown
      : [counts];
    return { items, ...counts, ignoredColumns };
  },
});
