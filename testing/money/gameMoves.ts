import { addFixture, finishFixture } from "../fixtures";
import { addTeam, offerContest, openGame } from "../games";
import { paying } from "../results";
import {
  TERMS,
  canPay,
  prizesDue,
  isLockedOut,
  type ModelEntry,
} from "./model";
import type { Chooser, World } from "./world";

interface Contest {
  id: number;
  zone: any;
  guaranteed: boolean;
  cancelled: boolean;
  instances: ModelEntry[][];
}

interface Game {
  id: number;
  fixture: any;
  status: "open" | "finished" | "settled" | "cancelled";
  starId: number;
  contests: Contest[];
}

const reason = "The pitch is flooded.";
const isFinal = ({ status }: Game) =>
  status === "settled" || status === "cancelled";

function refund(instance: ModelEntry[]) {
  for (const { user } of instance.splice(0)) user.wallet += TERMS.entryFee;
}

function callOff(contest: Contest) {
  contest.cancelled = true;
  contest.instances.forEach(refund);
}

const owedIn = ({ contests, starId }: Game) =>
  contests.flatMap(({ instances, guaranteed }) =>
    instances.flatMap((entries, index) =>
      prizesDue(entries, guaranteed && index === 0, starId),
    ),
  );

function pay(game: Game) {
  game.status = "settled";
  for (const { entry, due } of owedIn(game)) {
    entry.paid += due;
    entry.user.wallet += due;
  }
}

async function newGame({ bench, random, zones, clubs }: World): Promise<Game> {
  const fixture = await addFixture(bench, {
    ...clubs,
    kickoff: "2030-01-01T15:00:00.000Z",
  });
  const game = await openGame(bench, fixture.id);
  const contests: Contest[] = [];
  for (const zone of zones) {
    const guaranteed = random.chance(0.5);
    const { id } = await offerContest(bench, game, zone, {
      entryFee: TERMS.entryFee,
      minEntries: TERMS.minEntries,
      maxEntries: TERMS.seats,
      entriesPerUser: TERMS.entriesPerUser,
      guaranteed,
      repeating: true,
      prizeBands: paying(...TERMS.prizes),
    });
    contests.push({ id, zone, guaranteed, cancelled: false, instances: [[]] });
  }
  return { id: game.id, fixture, status: "open", starId: 0, contests };
}

export function gameMoves(world: World): Chooser[] {
  const { bench, random, users, clubs, on } = world;
  const games: Game[] = [];
  const idsAt = (club: any, places: number[]): number[] =>
    places.map((place) => club.players[place].id);
  const playerIds = [
    ...idsAt(clubs.home, [0, 2, 3, 4, 5]),
    ...idsAt(clubs.away, [7, 8, 9, 10, 12, 13]),
  ];
  const stars = playerIds.slice(0, 2);

  const enter: Chooser = async () => {
    if (games.at(-1)?.status !== "open") games.push(await newGame(world));
    const game = games.at(-1)!;
    const user = random.pick(users);
    const contest = random.chance(0.1)
      ? random.pick(game.contests)
      : game.contests.find(({ zone }) => zone === user.zone)!;
    const captainId = random.pick(stars);
    if (isLockedOut(user)) return undefined;
    const team = await addTeam(bench, game.id, user, {
      playerIds,
      captainId,
      viceCaptainId: playerIds[10],
    });
    let entered = false;
    return () => ({
      command: "entry.create",
      input: { teamId: team.id, gameContestId: contest.id },
      allowed:
        !entered &&
        !contest.cancelled &&
        contest.zone === user.zone &&
        canPay(user, TERMS.entryFee) &&
        contest.instances.flat().filter((entry) => entry.user === user).length <
          TERMS.entriesPerUser,
      apply() {
        entered = true;
        user.wallet -= TERMS.entryFee;
        if (
          contest.instances.at(-1)!.push({ user, captainId, paid: 0 }) ===
          TERMS.seats
        )
          contest.instances.push([]);
      },
    });
  };

  const finish: Chooser = async () => {
    const game = games.at(-1);
    if (game?.status !== "open") return undefined;
    Object.assign(game, { status: "finished", starId: random.pick(stars) });
    await finishFixture(bench, game.fixture, { [game.starId]: {} });
    for (const { instances, guaranteed } of game.contests)
      instances
        .slice(Number(guaranteed))
        .filter(({ length }) => length < TERMS.minEntries)
        .forEach(refund);
  };

  const correctAndTopUp: Chooser = async () => {
    const game = games.findLast(({ status }) => status === "settled");
    if (!game) return undefined;
    game.starId = random.pick(stars);
    await bench.db
      .updateTable("playerLines")
      .set({ playerId: game.starId })
      .where("fixtureId", "=", game.fixture.id)
      .execute();
    return () => ({
      command: "game.topUp",
      input: { id: game.id },
      allowed: owedIn(game).some(({ due }) => due > 0),
      apply: () => pay(game),
    });
  };

  const cancelGame = on(games, (game) => ({
    command: "game.cancel",
    input: { id: game.id, reason },
    allowed: !isFinal(game),
    apply() {
      game.status = "cancelled";
      game.contests.forEach(callOff);
    },
  }));
  const cancelContest = on(games, (game) => {
    const contest = random.pick(game.contests);
    return {
      command: "gameContest.manipulate",
      input: { id: contest.id, action: "cancel", reason },
      allowed: !isFinal(game) && !contest.cancelled,
      apply: () => callOff(contest),
    };
  });
  const settle = on(games, (game) => ({
    command: "game.settle",
    input: { id: game.id },
    allowed: game.status === "finished",
    apply: () => pay(game),
  }));

  return [
    ...Array<Chooser>(12).fill(enter),
    finish,
    settle,
    settle,
    correctAndTopUp,
    cancelGame,
    cancelContest,
  ];
}
