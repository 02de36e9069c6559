import { z } from "zod";
import { followSquads } from "#Modules/areas/dff/games/follow";
import type { ReadContext } from "#Modules/platform/operations/context";
import {
  defineCommand,
  defineQuery,
} from "#Modules/platform/operations/define";
import { insertRow, updateRow } from "#Modules/platform/operations/rows";
import { invalid, isRefusal } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { countOf, fold } from "#Modules/shared/basics/text";
import { clubFinder } from "./findClub";
import { playerFinder, type KnownPlayer, type Listing } from "./findPlayer";
import { readPlayer } from "./readPlayer";
import { readRows } from "./readRows";

const input = z.object({
  text: z.string(),
  clubId: field.id.optional(),
  leagueId: field.id.optional(),
});

interface BadRow {
  row: number;
  name: string;
  problem: string;
}

interface PlannedRow extends Listing {
  known?: KnownPlayer;
  outcome: "added" | "changed" | "unchanged";
  /** Such as `price 8.5 → 9`. */
  changes: string[];
}

interface ImportPlan {
  rows: PlannedRow[];
  badRows: BadRow[];
  ignoredColumns: string[];
}

const SHOWN_CHARACTERS = 200;

function planRow(listing: Listing, known: KnownPlayer | undefined): PlannedRow {
  if (!known) return { ...listing, outcome: "added", changes: [] };
  const { price, feedRef, active } = known;
  // Neither an empty cell nor a name in other case or accents overwrites anything.
  const player = { price, feedRef, active, ...listing.player };
  if (fold(player.name) === fold(known.name)) player.name = known.name;
  const changes = Object.entries({
    name: [known.name, player.name],
    club: [known.clubName, listing.club.name],
    position: [known.position, player.position],
    price: [price, player.price],
    reference: [feedRef, player.feedRef],
    active: [active, player.active].map((flag) => (flag ? "yes" : "no")),
  })
    .filter(([, [before, after]]) => before !== after)
    .map(([what, [before, after]]) => `${what} ${before ?? "none"} → ${after}`);
  const outcome = changes.length > 0 ? "changed" : "unchanged";
  return { ...listing, player, known, outcome, changes };
}

async function planImport(
  context: ReadContext,
  { text, ...scope }: z.output<typeof input>,
): Promise<ImportPlan> {
  const sheet = readRows(text);
  const problems = new Map(
    sheet.rows.map(({ row, problem }) => [row, problem]),
  );

  /** Maps the rows that are sound so far. A refusal becomes that row's problem. */
  function mapSound<From extends { row: number }, To>(
    rows: From[],
    map: (row: From) => To,
  ): To[] {
    return rows.flatMap((each) => {
      try {
        return problems.get(each.row) ? [] : [map(each)];
      } catch (error) {
        if (!isRefusal(error)) throw error;
        problems.set(each.row, error.message);
        return [];
      }
    });
  }

  const findClub = await clubFinder(context, scope);
  const listings = mapSound(sheet.rows, (each) => {
    const club = findClub(each);
    return { row: each.row, club, player: readPlayer(each, club.id) };
  });
  const findPlayer = await playerFinder(context.db, listings);
  const rows = mapSound(listings, (each) => planRow(each, findPlayer(each)));
  const badRows = sheet.rows.flatMap(({ row, cells: { name = "" } }) => {
    const problem = problems.get(row)?.slice(0, SHOWN_CHARACTERS);
    return problem
      ? { row, name: name.slice(0, SHOWN_CHARACTERS), problem }
      : [];
  });
  return { rows, badRows, ignoredColumns: sheet.ignoredColumns };
}

function tally(rows: PlannedRow[]): Record<PlannedRow["outcome"], number> {
  const counts = { added: 0, changed: 0, unchanged: 0 };
  for (const { outcome } of rows) counts[outcome]++;
  return counts;
}

export const previewSquadList = defineQuery({
  name: "squadList.preview",
  summary:
    "Shows what importing a CSV squad list would do, and names each bad row.",
  heavy: true,
  input,
  async run(context, given) {
    const { rows, ...findings } = await planImport(context, given);
    const items = rows.map(({ row, club, player, outcome, changes }) => ({
      row,
      ...player,
      clubName: club.name,
      outcome,
      changes,
    }));
    return { items, ...tally(rows), ...findings };
  },
});

export const importSquadList = defineCommand({
  name: "squadList.import",
  summary:
    "Adds and changes players from a CSV squad list: every row, or none.",
  area: "dff.assets.players",
  input,
  async run(context, given) {
    const { rows, badRows } = await planImport(context, given);
    const [firstBad] = badRows;
    if (firstBad) {
      throw invalid(
        Object.fromEntries(
          badRows.map(({ row, problem }) => [`row ${row}`, problem]),
        ),
        `Nothing was imported, because of ${countOf(badRows.length, "bad row")}. Row ${firstBad.row}: ${firstBad.problem}`,
      );
    }
    const clubIds = new Set<number>();
    for (const { player, known, outcome } of rows) {
      if (outcome === "unchanged") continue;
      if (known)
        await updateRow(context, "players", { ...player, id: known.id });
      else await insertRow(context, "players", player);
      clubIds.add(player.clubId).add((known ?? player).clubId);
    }
    await followSquads(context, [...clubIds]);
    return tally(rows);
  },
});
