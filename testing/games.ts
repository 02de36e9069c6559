import { attachContest } from "#Modules/areas/dff/games/attach";
import { enterContest } from "#Modules/areas/dff/games/entries";
import { createGame } from "#Modules/areas/dff/games/opening";
import { offeredPlayers } from "#Modules/areas/dff/games/players";
import { cheapestSquad } from "#Modules/areas/dff/games/squads";
import { saveTeam } from "#Modules/areas/dff/games/teams";
import { balanceOf } from "#Modules/platform/ledger/balances";
import {
  requireRow,
  type TableWithId,
} from "#Modules/platform/operations/rows";
import { poolOf } from "#Modules/shared/dff/prizeBands";
import { DEFAULT_SQUAD_RULES } from "#Modules/shared/dff/squadRules";
import { addFixture } from "./fixtures";
import { addUser, addZone } from "./records";
import { openWorkbench, type Workbench } from "./workbench";

let serial = 0;

/** A contest template: by default 10 seats at 10.00, at least 2, of which the winner takes 80.00. */
export function addContest(bench: Workbench, zone: any, terms: any = {}) {
  const { prizeBands = [{ fromRank: 1, toRank: 1, amount: 80_00 }] } = terms;
  return bench.insert("contests", {
    name: `Contest ${++serial}`,
    prizeZoneId: zone.id,
    entryFee: 10_00,
    minEntries: 2,
    maxEntries: 10,
    entriesPerUser: 1,
    guaranteed: false,
    repeating: false,
    prizeBands,
    prizePool: poolOf(prizeBands),
    ...terms,
  });
}

export const openGame = (bench: Workbench, fixtureId: number, values = {}) =>
  bench.one(createGame, { fixtureId, ...values });

/** A game contest on those terms. */
export async function offerContest(
  bench: Workbench,
  game: any,
  zone: any,
  terms = {},
) {
  const contest = await addContest(bench, zone, terms);
  return bench.one(attachContest, { gameId: game.id, contestId: contest.id });
}

/** A saved team: the cheapest legal eleven with the first two as captains, unless `picks` says otherwise. */
export async function addTeam(
  bench: Workbench,
  gameId: number,
  user: any,
  picks: any = {},
) {
  const playerIds =
    picks.playerIds ??
    cheapestSquad(
      await offeredPlayers(bench.db, gameId),
      DEFAULT_SQUAD_RULES,
    )!.map(({ playerId }) => playerId);
  return bench.one(saveTeam, {
    gameId,
    userId: user.id,
    name: `Team ${++serial}`,
    playerIds,
    captainId: playerIds[0],
    viceCaptainId: playerIds[1],
    ...picks,
  });
}

/** Saves a new team for the user, enters it, and returns the entry. */
export async function enterTeam(
  bench: Workbench,
  gameContest: any,
  user: any,
  picks = {},
) {
  const team = await addTeam(bench, gameContest.gameId, user, picks);
  return bench.one(enterContest, {
    teamId: team.id,
    gameContestId: gameContest.id,
  });
}

/** A new database with one open game that offers one contest. Each of its users begins with 100.00. */
export async function stageGame(terms = {}, fixtureValues = {}) {
  const bench = await openWorkbench();
  const zone = await addZone(bench);
  const fixture = await addFixture(bench, fixtureValues);
  const game = await openGame(bench, fixture.id);
  const contest = await offerContest(bench, game, zone, terms);
  const newUser = (values = {}) =>
    addUser(bench, zone, { balance: 100_00, ...values });
  return {
    bench,
    zone,
    fixture,
    game,
    contest,
    newUser,
    /** Enters a new team of that user, or of a new one. */
    enter: async (user?: any, into = contest) =>
      enterTeam(bench, into, user ?? (await newUser())),
    wallet: (userId: number) =>
      balanceOf(bench.db, "wallet", userId, zone.currency),
    pot: () => balanceOf(bench.db, "pot", contest.id, zone.currency),
    reread: (table: TableWithId, { id }: any): Promise<any> =>
      requireRow(bench, table, id),
    rows: bench.rows,
    alter: bench.alter,
  };
}
