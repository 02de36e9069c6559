import { rescoreFixture } from "#Modules/areas/dff/results/rescore";
import { EMPTY_LINE } from "#Modules/shared/dff/scoring";
import { DAY, shiftTime } from "#Modules/shared/basics/time";
import { finishFixture } from "./fixtures";
import { enterTeam, stageGame } from "./games";
import { addUser } from "./records";

const OPENING_BALANCE = 1000_00;

/** A prize table with one band for each amount. */
export const paying = (...amounts: number[]) =>
  amounts.map((amount, index) => ({
    fromRank: index + 1,
    toRank: index + 1,
    amount,
  }));

/**
 * A game with one contest, in which the test decides who beats whom.
 * Every team has the same eleven, whose bonuses are such that no two pairs of captains score alike.
 */
export async function openContest(terms = {}) {
  const { bench, zone, fixture, game, contest, wallet } =
    await stageGame(terms);
  const playerIds: number[] = [
    ...[0, 2, 3, 4, 5, 7].map((index) => fixture.home.players[index].id),
    ...[7, 8, 9, 12, 13].map((index) => fixture.away.players[index].id),
  ];
  const bonusOf = (id: number) => 3 ** playerIds.indexOf(id);
  const captains = playerIds
    .flatMap((captainId) =>
      playerIds
        .filter((id) => id !== captainId)
        .map((viceCaptainId) => ({
          captainId,
          viceCaptainId,
          gain: bonusOf(captainId) + bonusOf(viceCaptainId) / 2,
        })),
    )
    .sort((one, other) => other.gain - one.gain);

  /** Enters a new user for each place: 1 beats 2, and equal places tie. */
  async function enter(
    places: number[],
    { into = contest, name = undefined as string | undefined, team = {} } = {},
  ) {
    const entries: any[] = [];
    for (const place of places) {
      const user = await addUser(bench, zone, {
        name,
        balance: OPENING_BALANCE,
      });
      entries.push(
        await enterTeam(bench, into, user, {
          playerIds,
          ...captains[place - 1],
          ...team,
        }),
      );
    }
    return entries;
  }

  function finish(news = {}) {
    bench.now = shiftTime(fixture.kickoff, DAY);
    const lines = Object.fromEntries(
      playerIds.map((id) => [id, { bonus: bonusOf(id) }]),
    );
    return finishFixture(bench, fixture, lines, news);
  }

  /** Changes a line, so that the teams of that place, one of the first ten, now beat all others. */
  function promote(place: number, bonus = 1_000_000) {
    return bench.write(async (context) => {
      await context.db
        .updateTable("playerLines")
        .set({ statistics: { ...EMPTY_LINE, minutes: 90, bonus } })
        .where("playerId", "=", captains[place - 1]!.viceCaptainId)
        .execute();
      await rescoreFixture(context, fixture.id);
    });
  }

  /** What each entry's wallet has gained since it paid its fee. */
  const winnings = (entries: any[]) =>
    Promise.all(
      entries.map(
        async ({ userId }) =>
          (await wallet(userId)) - OPENING_BALANCE + contest.entryFee,
      ),
    );

  return {
    bench,
    zone,
    fixture,
    game,
    contest,
    playerIds,
    enter,
    finish,
    promote,
    winnings,
  };
}
