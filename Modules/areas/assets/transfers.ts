import type { Upload } from "#Modules/platform/files/upload";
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
