import { correctMatch } from "#Modules/areas/dff/fixtures/corrections";
import { cancelGame } from "#Modules/areas/dff/games/callOff";
import { followFixture } from "#Modules/areas/dff/games/follow";
import { createGame } from "#Modules/areas/dff/games/opening";
import { settleGame } from "#Modules/areas/dff/results/settle";
import { topUpGame } from "#Modules/areas/dff/results/topUp";
import type { WriteContext } from "#Modules/platform/operations/context";
import type { Command } from "#Modules/platform/operations/define";
import { DAY, HOUR, MINUTE, shiftTime } from "#Modules/shared/basics/time";
import { inventContests, type Draw } from "./contests";
import { entryTaker, type EnterUsers } from "./entries";
import type { Plan, SamplePart, SampleUser } from "./plan";
import { usersBy } from "./users";

const OPEN_FOR = 3 * DAY;
const OPENED_AHEAD = 9 * DAY;
// Games this recent are left for staff to settle.
const UNSETTLED_FOR = 2 * DAY;
const LEAST_PAST_GAMES = 30;
const ENTRIES_PER_PAST_GAME = 500;
const WAVES = 6;

type Mishap = "calledOff" | "correctedLate";

/** By a game's place in the order of kick-offs. */
const MISHAPS: Record<number, Mishap> = {
  4: "calledOff",
  17: "calledOff",
  25: "correctedLate",
  27: "calledOff",
};

interface Booking {
  fixtureId: number;
  kickoff: string;
  opensAt: string;
  entries: number;
  /** The first `reach` of these users may enter. */
  crowd: SampleUser[];
  reach: number;
}

async function perform<Input extends object, Result>(
  context: WriteContext,
  command: Command<Input, Result>,
  input: Input,
): Promise<Result> {
  const attempt = await context.attempt(command.name, input);
  if (attempt.outcome === "refused") throw attempt.refusal;
  return attempt.answer.items[0] as Result;
}

/** Every fixture around the present, and an even spread of earlier ones that grows with the entries. */
async function chooseFixtures(
  { db }: WriteContext,
  plan: Plan,
): Promise<Booking[]> {
  const { end, size } = plan;
  const fixtures = await db
    .selectFrom("fixtures")
    .select(["id as fixtureId", "kickoff"])
    .$narrowType<{ kickoff: string }>()
    .where("kickoff", "<", shiftTime(end, OPENED_AHEAD))
    .orderBy("kickoff")
    .orderBy("id")
    .execute();
  const recently = shiftTime(end, -UNSETTLED_FOR);
  const pastGames = Math.max(
    LEAST_PAST_GAMES,
    size.entries / ENTRIES_PER_PAST_GAME,
  );
  const stride = Math.max(1, Math.floor(fixtures.length / pastGames));
  return fixtures
    .filter(({ kickoff }, index) => kickoff > recently || index % stride === 0)
    .map((fixture) => {
      const lastEntry = fixture.kickoff < end ? fixture.kickoff : end;
      const opensAt = shiftTime(lastEntry, -OPEN_FOR);
      return {
        ...fixture,
        opensAt,
        entries: 0,
        crowd: plan.users,
        reach: usersBy(plan, opensAt),
      };
    });
}

/** The showpiece takes a tenth, nearly all from the zone of its large contest. Upcoming games are still filling. */
function shareEntries(
  bookings: Booking[],
  showpiece: Booking,
  { size, end }: Plan,
): void {
  showpiece.entries = Math.round(size.entries / 10);
  showpiece.crowd = showpiece.crowd
    .slice(0, showpiece.reach)
    .filter(({ currency }, index) => currency === "INR" || index % 8 === 0);
  showpiece.reach = showpiece.crowd.length;

  const others = bookings.filter((booking) => booking !== showpiece);
  const weightOf = ({ kickoff }: Booking): number => (kickoff > end ? 2 : 3);
  let weight = others.reduce((sum, booking) => sum + weightOf(booking), 0);
  let left = size.entries - showpiece.entries;
  for (const booking of others) {
    booking.entries = Math.round((left * weightOf(booking)) / weight);
    left -= booking.entries;
    weight -= weightOf(booking);
  }
}

/** Entrants are spread evenly over the crowd, so that nobody has more than their share of teams. */
function waveOf(
  { entries, crowd, reach }: Booking,
  first: number,
  wave: number,
): SampleUser[] {
  const users: SampleUser[] = [];
  const startOf = (number: number): number =>
    Math.floor((number * entries) / WAVES);
  for (let entry = startOf(wave); entry < startOf(wave + 1); entry++)
    users.push(
      crowd[
        (first + Math.floor((entry * reach) / entries)) % reach
      ] as SampleUser,
    );
  return users;
}

async function correctLate(
  context: WriteContext,
  fixtureId: number,
  gameId: number,
): Promise<void> {
  const lines = await context.db
    .selectFrom("playerLines")
    .select(["playerId", "statistics"])
    .where("fixtureId", "=", fixtureId)
    .execute();
  const players = lines
    .filter(
      ({ statistics }) => statistics.minutes >= 60 && statistics.bonus === 0,
    )
    .slice(-3)
    .map(({ playerId }) => ({ playerId, statistics: { bonus: 3 } }));
  const reason = "The feed left out these players' bonus.";
  await perform(context, correctMatch, { id: fixtureId, players, reason });
  // In a small sample nobody may be owed more, and the top-up is then refused.
  await context.attempt(topUpGame.name, { id: gameId });
}

function planGame(
  plan: Plan,
  booking: Booking,
  draws: Draw[],
  mishap?: Mishap,
): void {
  const { at, end, random } = plan;
  const { fixtureId, kickoff, opensAt } = booking;
  const first = random.between(0, booking.reach - 1);
  let id: number;
  let enter: EnterUsers;

  at(opensAt, async (context) => {
    const contestIds = draws.map(({ contestId }) => contestId);
    const game = await perform(context, createGame, { fixtureId, contestIds });
    id = game.id;
    enter = await entryTaker(context.db, plan, game, draws);
  });
  for (let wave = 0; wave < WAVES; wave++) {
    const delay = ((wave + random.fraction()) * (OPEN_FOR - HOUR)) / WAVES;
    at(shiftTime(opensAt, delay), (context) =>
      enter(context, waveOf(booking, first, wave)),
    );
  }
  if (mishap === "calledOff") {
    const reason = "The game was opened with the wrong prices.";
    return at(shiftTime(kickoff, -20 * MINUTE), (context) =>
      perform(context, cancelGame, { id, reason }),
    );
  }
  at(kickoff, (context) => followFixture(context, fixtureId));
  if (kickoff < shiftTime(end, -UNSETTLED_FOR))
    at(shiftTime(kickoff, 4 * HOUR), (context) =>
      perform(context, settleGame, { id }),
    );
  if (mishap === "correctedLate")
    at(shiftTime(kickoff, DAY), (context) =>
      correctLate(context, fixtureId, id),
    );
}

export const inventGames: SamplePart = async (context, plan) => {
  const bookings = await chooseFixtures(context, plan);
  const over = shiftTime(plan.end, -3 * HOUR);
  const showpiece = bookings.findLast(
    ({ kickoff }) => kickoff < over,
  ) as Booking;
  shareEntries(bookings, showpiece, plan);
  const offers = await inventContests(context, {
    usualGame: (bookings[0] as Booking).entries,
    showpiece: showpiece.entries,
    mostPerUser: Math.max(
      ...bookings.map(({ entries, reach }) => Math.ceil(entries / reach)),
    ),
  });
  for (const [index, booking] of bookings.entries()) {
    const draws = booking === showpiece ? offers.showpiece : offers.usual;
    planGame(plan, booking, draws, MISHAPS[index]);
  }
};
