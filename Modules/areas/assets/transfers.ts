import { followSquads } from "#Modules/areas/dff/games/follow";
import type { Upload } from "#Modules/platform/files/upload";
import type { WriteContext } from "#Modules/platform/operations/context";
import { requireRow, updateRow } from "#Modules/platform/operations/rows";
import { NEW_RECORD } from "#Modules/shared/api/uploads";
import { fold } from "#Modules/shared/basics/text";
import { goesBy, likelyPlayers } from "./likeness";

export interface Candidate {
  id: number;
  /** His own name first. */
  names: string[];
  clubId: number;
  clubName: string;
}

/**
 * For a listed player whom neither an id nor his name has found in his club. A name alone cannot tell a transfer from a
 * namesake, so it asks. `candidates` are the league's players whom the files do not list themselves.
 * Undefined is a new player, or an open question.
 */
export function askWhichPlayer<Player extends Candidate>(
  upload: Upload,
  { name, club }: { name: string; club: { id: number; name: string } },
  candidates: Player[],
): Player | undefined {
  const likely = likelyPlayers(
    name,
    candidates.filter(
      (player) => player.clubId === club.id || goesBy(player, name),
    ),
  );
  if (likely.length === 0) return undefined;
  const chosen = upload.ask({
    // By name, because the id of a club that the same upload adds changes with the other answers.
    key: `player:${fold(club.name)}:${fold(name)}`,
    kind: "player",
    name,
    prompt: `Who is “${name}” of ${club.name}?`,
    choices: [
      ...likely.map(({ id, names: [known = ""], clubId, clubName }) => ({
        id,
        name:
          clubId === club.id ? known : `${known}, who moves from ${clubName}`,
      })),
      { id: NEW_RECORD, name: "A new player" },
    ],
  });
  return likely.find(({ id }) => id === chosen);
}

/** A player has one record, so he is never at two clubs. A game with entries keeps him as he was. */
export async function movePlayer(
  context: WriteContext,
  id: number,
  clubId: number,
  listedAt: string = context.now,
): Promise<void> {
  const before = await requireRow(context, "players", id);
  if (before.clubId === clubId) return;
  await updateRow(context, "players", { id, clubId, listedAt });
  await followSquads(context, [before.clubId, clubId]);
}
