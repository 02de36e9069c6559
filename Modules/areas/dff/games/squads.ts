import { Refusal } from "#Modules/shared/api/refusal";
import { POSITIONS, type Position } from "#Modules/shared/dff/scoring";
import { SQUAD_SIZE, type SquadRules } from "#Modules/shared/dff/squadRules";
import { sumOf } from "#Modules/shared/basics/sums";

export interface PricedPlayer {
  playerId: number;
  clubId: number;
  position: Position;
  price: number;
}

export interface Picks {
  playerIds: number[];
  captainId: number;
  viceCaptainId: number;
}

export interface SquadLimits {
  budget: number;
  squadRules: SquadRules;
}

// Prices add up in tenths, where sums are exact.
const tenthsOf = (players: PricedPlayer[]): number =>
  sumOf(players, ({ price }) => Math.round(price * 10));

export const costOf = (players: PricedPlayer[]): number =>
  tenthsOf(players) / 10;

/** The cheapest legal eleven among the players of a match's two clubs, if they can make one. */
export function cheapestSquad(
  players: PricedPlayer[],
  rules: SquadRules,
): PricedPlayer[] | undefined {
  const byPrice = players.toSorted((one, other) => one.price - other.price);
  const ofFirstClub = ({ clubId }: PricedPlayer): boolean =>
    clubId === players[0]?.clubId;
  // Position by position, keeps the cheapest part of a squad for each split between the clubs.
  let parts = [{ first: 0, second: 0, tenths: 0, squad: [] as PricedPlayer[] }];
  for (const position of POSITIONS) {
    const { min, max } = rules.positions[position];
    const offered = byPrice.filter((player) => player.position === position);
    const firsts = offered.filter(ofFirstClub).slice(0, max);
    const seconds = offered.filter((player) => !ofFirstClub(player));
    const cheapest = new Map<string, (typeof parts)[number]>();
    for (let some = 0; some <= firsts.length; some++) {
      const most = Math.min(max - some, seconds.length);
      for (let more = Math.max(0, min - some); more <= most; more++) {
        const added = [...firsts.slice(0, some), ...seconds.slice(0, more)];
        for (const part of parts) {
          const first = part.first + some;
          const second = part.second + more;
          const tenths = part.tenths + tenthsOf(added);
          const split = `${first}:${second}`;
          if (
            Math.max(first, second) <= rules.maxPerClub &&
            tenths < (cheapest.get(split)?.tenths ?? Infinity)
          )
            cheapest.set(split, {
              first,
              second,
              tenths,
              squad: [...part.squad, ...added],
            });
        }
      }
    }
    parts = [...cheapest.values()];
  }
  return parts
    .filter(({ squad }) => squad.length === SQUAD_SIZE)
    .sort((one, other) => one.tenths - other.tenths)[0]?.squad;
}

function broken(
  code: string,
  message: string,
  field: keyof Picks = "playerIds",
): Refusal {
  return new Refusal(400, { code, message, fields: { [field]: message } });
}

/** The first squad rule that the picks break. */
export function faultInPicks(
  { playerIds, captainId, viceCaptainId }: Picks,
  players: PricedPlayer[],
  { budget, squadRules }: SquadLimits,
): Refusal | undefined {
  const picked = new Set(playerIds);
  const squad = players.filter(({ playerId }) => picked.has(playerId));
  if (playerIds.length !== SQUAD_SIZE)
    return broken(
      "squadSize",
      `Pick ${SQUAD_SIZE} players, not ${playerIds.length}.`,
    );
  if (picked.size < SQUAD_SIZE)
    return broken("playerRepeated", "Pick each player once.");
  const stranger = playerIds.find(
    (id) => !squad.some(({ playerId }) => playerId === id),
  );
  if (stranger)
    return broken(
      "playerNotOffered",
      `Player ${stranger} is not offered in this game. Pick another.`,
    );
  for (const position of POSITIONS) {
    const { min, max } = squadRules.positions[position];
    const { length } = squad.filter((player) => player.position === position);
    if (length < min || length > max)
      return broken(
        "positionCount",
        `Pick ${min === max ? min : `${min} to ${max}`} ${position}, not ${length}.`,
      );
  }
  const { length: fromOneClub } = squad.filter(
    ({ clubId }) => clubId === squad[0]?.clubId,
  );
  if (Math.max(fromOneClub, SQUAD_SIZE - fromOneClub) > squadRules.maxPerClub)
    return broken(
      "clubLimit",
      `Pick at most ${squadRules.maxPerClub} players from one club.`,
    );
  if (costOf(squad) > budget)
    return broken(
      "overBudget",
      `These players cost ${costOf(squad)} credits, and the budget is ${budget}.`,
    );
  if (!picked.has(captainId))
    return broken(
      "captainNotPicked",
      "Choose the captain from the eleven.",
      "captainId",
    );
  if (!picked.has(viceCaptainId))
    return broken(
      "viceCaptainNotPicked",
      "Choose the vice-captain from the eleven.",
      "viceCaptainId",
    );
  return captainId === viceCaptainId
    ? broken(
        "captainIsViceCaptain",
        "Choose a vice-captain other than the captain.",
        "viceCaptainId",
      )
    : undefined;
}
