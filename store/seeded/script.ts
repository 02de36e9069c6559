import { isGoal } from "#Modules/shared/dff/matchFacts";
import { seededRandom, type Random } from "#Modules/shared/basics/random";
import { POSITIONS, type Position } from "#Modules/shared/dff/scoring";
import { SQUAD_SIZE } from "#Modules/shared/dff/squadRules";
import {
  SIDES,
  bySide,
  otherSide,
  type Footballer,
  type IncidentKind,
  type Pair,
  type Side,
} from "#store/feed";

export const NORMAL_TIME = 90;
const WITH_EXTRA_TIME = 120;

export interface Moment {
  minute: number;
  kind: IncidentKind | "save";
  side: Side;
  playerId?: number;
  otherPlayerId?: number;
}

/** A whole match, decided before it begins. */
interface Script {
  starters: Pair<Footballer[]>;
  moments: Moment[];
  length: number;
  shootOut: Pair | null;
}

type Weights = Record<Position, number>;
const FORMATIONS: Weights[] = [
  { GK: 1, DEF: 4, MID: 4, FWD: 2 },
  { GK: 1, DEF: 4, MID: 3, FWD: 3 },
  { GK: 1, DEF: 3, MID: 5, FWD: 2 },
  { GK: 1, DEF: 4, MID: 5, FWD: 1 },
];
const SCORERS: Weights = { GK: 0, DEF: 1, MID: 3, FWD: 7 };
const PROVIDERS: Weights = { GK: 0, DEF: 2, MID: 5, FWD: 3 };
const TACKLERS: Weights = { GK: 0, DEF: 4, MID: 3, FWD: 1 };
const KEEPERS: Weights = { GK: 1, DEF: 0, MID: 0, FWD: 0 };

/** How often each thing happens to one side in ninety minutes. */
const RATES: [Moment["kind"], number][] = [
  ["goal", 1.2],
  ["penaltyGoal", 0.11],
  ["ownGoal", 0.04],
  ["penaltyMissed", 0.02],
  ["penaltySaved", 0.03],
  ["yellowCard", 1.8],
  ["redCard", 0.06],
  ["save", 3],
  ["substitution", 9],
];
const FIRST_SUBSTITUTION = 55;
const MOST_SUBSTITUTIONS = 5;

interface Team {
  playing: Footballer[];
  bench: Footballer[];
  booked: Footballer[];
}

function pickTeam(random: Random, squad: Footballer[]): Team {
  const formation = random.pick(FORMATIONS);
  const shuffled = random.shuffled(squad);
  const playing = POSITIONS.flatMap((position) =>
    shuffled
      .filter((player) => player.position === position)
      .slice(0, formation[position]),
  );
  const spare = shuffled.filter(
    (player) => !playing.includes(player) && player.position !== "GK",
  );
  playing.push(...spare.splice(0, SQUAD_SIZE - playing.length));
  return { playing, bench: spare.slice(0, MOST_SUBSTITUTIONS), booked: [] };
}

/** Who takes part in a moment, or null when it cannot happen. A club with no squad still scores. */
function cast(
  random: Random,
  kind: Moment["kind"],
  team: Team,
  rivals: Team,
): (Footballer | undefined)[] | null {
  const choose = (
    players: Footballer[],
    weights: Weights,
  ): Footballer | undefined =>
    random.pick(
      players.flatMap((player) =>
        Array<Footballer>(weights[player.position]).fill(player),
      ),
    );
  const without = (player?: Footballer): Footballer[] =>
    team.playing.filter((other) => other !== player);

  switch (kind) {
    case "goal": {
      const scorer = choose(team.playing, SCORERS);
      return random.chance(0.75)
        ? [scorer, choose(without(scorer), PROVIDERS)]
        : [scorer];
    }
    case "penaltyGoal":
    case "penaltyMissed":
      return [choose(team.playing, SCORERS)];
    case "penaltySaved":
      return [choose(team.playing, SCORERS), choose(rivals.playing, KEEPERS)];
    case "ownGoal":
      return [choose(team.playing, TACKLERS)];
    case "save":
      return [choose(team.playing, KEEPERS)];
    case "yellowCard":
    case "redCard": {
      const offender = choose(
        team.playing.filter((player) => !team.booked.includes(player)),
        TACKLERS,
      );
      if (!offender) return null;
      team.booked.push(offender);
      if (kind === "redCard") team.playing = without(offender);
      return [offender];
    }
    case "substitution": {
      const fresh = team.bench.shift();
      const tired = team.playing.find(
        ({ position }) => position === fresh?.position,
      );
      if (!fresh || !tired) return null;
      team.playing = [...without(tired), fresh];
      return [fresh, tired];
    }
  }
}

export const sideCredited = ({ kind, side }: Moment): Side =>
  kind === "ownGoal" ? otherSide(side) : side;

export const scoreAfter = (moments: Moment[]): Pair =>
  bySide(
    (side) =>
      moments.filter(
        (moment) => isGoal(moment.kind) && sideCredited(moment) === side,
      ).length,
  );

function inventShootOut(random: Random): Pair {
  const winner = random.pick(SIDES);
  const scored = random.between(3, 5);
  return bySide((side) =>
    side === winner ? scored : scored - random.between(1, 2),
  );
}

/** The same seed and squads always give the same match. */
export function writeScript(
  seed: number,
  squads: Pair<Footballer[]>,
  needsWinner: boolean,
): Script {
  const random = seededRandom(seed);
  const teams = bySide((side) => pickTeam(random, squads[side]));
  const starters = bySide((side) => teams[side].playing);
  const moments: Moment[] = [];
  const undecided = (): boolean =>
    needsWinner && new Set(scoreAfter(moments)).size === 1;

  let length = NORMAL_TIME;
  for (let minute = 1; minute <= length; minute++) {
    for (const side of SIDES) {
      let roll = random.fraction() * NORMAL_TIME;
      const kind = RATES.find(([, rate]) => (roll -= rate) < 0)?.[0];
      if (!kind || (kind === "substitution" && minute < FIRST_SUBSTITUTION))
        continue;
      const players = cast(random, kind, teams[side], teams[otherSide(side)]);
      if (players)
        moments.push({
          minute,
          kind,
          side,
          playerId: players[0]?.id,
          otherPlayerId: players[1]?.id,
        });
    }
    if (minute === NORMAL_TIME && undecided()) length = WITH_EXTRA_TIME;
  }
  return {
    starters,
    moments,
    length,
    shootOut: undecided() ? inventShootOut(random) : null,
  };
}
