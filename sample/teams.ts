import type { Game } from "#Modules/areas/dff/games/game";
import {
  faultInPicks,
  type Picks,
  type PricedPlayer,
} from "#Modules/areas/dff/games/squads";
import type { Random } from "#Modules/shared/basics/random";
import { fold } from "#Modules/shared/basics/text";
import { POSITIONS } from "#Modules/shared/dff/scoring";
import { SQUAD_SIZE } from "#Modules/shared/dff/squadRules";

// Captains vary within each, which gives a large game variety enough.
const MOST_SQUADS = 200;
const FORMATIONS = [
  [1, 4, 4, 2],
  [1, 4, 3, 3],
  [1, 3, 5, 2],
  [1, 3, 4, 3],
  [1, 5, 4, 1],
];
const FIRST_WORDS =
  "Royal Flying Mighty Golden Midnight Thunder Rapid Iron Lucky Fearless Monsoon Crimson Offside Total Sunday Electric".split(
    " ",
  );
const LAST_WORDS =
  "Strikers Panthers Nutmegs Wingers Titans Volleys Legends Mavericks Sweepers Rockets Dynamos Wizards Eleven Galácticos".split(
    " ",
  );

const NAMES = FIRST_WORDS.flatMap((first) =>
  LAST_WORDS.map((last) => `${first} ${last}`),
).map((name) => ({ name, foldedName: fold(name) }));

function withCaptains(random: Random, playerIds: number[]): Picks {
  const captain = random.between(0, SQUAD_SIZE - 1);
  const viceCaptain =
    (captain + random.between(1, SQUAD_SIZE - 1)) % SQUAD_SIZE;
  return {
    playerIds,
    captainId: playerIds[captain] as number,
    viceCaptainId: playerIds[viceCaptain] as number,
  };
}

/** Returns a maker of named teams that keep the game's squad rules. */
export function teamMaker(
  random: Random,
  game: Game,
  players: PricedPlayer[],
): () => Picks & { name: string; foldedName: string } {
  const lines = POSITIONS.map((line) =>
    players
      .filter(({ position }) => position === line)
      .map(({ playerId }) => playerId),
  );
  const squads: number[][] = [];

  function newSquad(): number[] {
    const formation = random.pick(FORMATIONS);
    const squad = lines.flatMap((line, index) =>
      random.shuffled(line).slice(0, formation[index]),
    );
    if (faultInPicks(withCaptains(random, squad), players, game))
      return newSquad();
    squads.push(squad);
    return squad;
  }

  return () => ({
    ...random.pick(NAMES),
    ...withCaptains(
      random,
      squads.length < MOST_SQUADS ? newSquad() : random.pick(squads),
    ),
  });
}
