import type { WriteContext } from "#Modules/platform/operations/context";
import { enterSffSeason } from "#Modules/areas/sff/entries";
import {
  cancelSffSeason,
  closeSffSeason,
  openSffSeason,
} from "#Modules/areas/sff/lifecycle";
import { makeMatchDays } from "#Modules/areas/sff/matchDays";
import { recordSeasonPrize } from "#Modules/areas/sff/prizes";
import { createSffSeason } from "#Modules/areas/sff/seasons";
import { dayOf } from "#Modules/shared/basics/time";
import type { SamplePart } from "./plan";
import { daysAgo, pricesAround, scatterCalls } from "./trade";

const PRIZE_SHARES = [0.4, 0.25, 0.15];

async function closeWithPrizes(
  context: WriteContext,
  id: number,
): Promise<void> {
  await closeSffSeason.run(context, { id });
  const entries = await context.db
    .selectFrom("seasonEntries")
    .selectAll()
    .where("sffSeasonId", "=", id)
    .where("fee", ">", 0)
    .orderBy("id")
    .execute();
  for (const currency of new Set(entries.map((entry) => entry.currency))) {
    const rivals = entries.filter((entry) => entry.currency === currency);
    for (const [place, share] of PRIZE_SHARES.entries()) {
      const winner = rivals[place];
      if (!winner) break;
      const prize = Math.ceil((share * winner.fee * rivals.length) / 100) * 100;
      await recordSeasonPrize.run(context, {
        id: winner.id,
        prize,
        reason: `Finished in place ${place + 1}.`,
      });
    }
  }
}

const callOff = (context: WriteContext, id: number): Promise<unknown> =>
  cancelSffSeason.run(context, {
    id,
    reason: "The league changed its format.",
  });

// Days count back from today.
const SEASONS = [
  {
    name: "Albion Opening Stage",
    league: 0,
    units: 4,
    first: 150,
    last: 40,
    finish: closeWithPrizes,
  },
  {
    name: "Shield Challenge",
    league: 2,
    units: 2,
    first: 70,
    last: 12,
    finish: callOff,
  },
  { name: "Albion Title Race", league: 0, units: 6, first: 30, last: -60 },
  { name: "Monsoon Marathon", league: 1, units: 3, first: 50, last: -60 },
  { name: "Monsoon Finals", league: 1, units: 5, first: -20, last: -90 },
];

export const inventSffSeasons: SamplePart = async (context, plan) => {
  const leagues = await context.db
    .selectFrom("leagues")
    .select("id")
    .orderBy("id")
    .execute();
  for (const { name, league, units, first, last, finish } of SEASONS) {
    const fees = await pricesAround(context, units);
    const { id } = await createSffSeason.run(context, {
      name,
      leagueId: leagues[league]?.id as number,
      startDate: dayOf(daysAgo(plan, first), context.timeZone),
      endDate: dayOf(daysAgo(plan, last), context.timeZone),
      entryFees: fees.map((fee) =>
        fee.paidContests ? fee : { ...fee, amount: 0 },
      ),
    });
    if (first < 0) continue;
    plan.at(daysAgo(plan, first + 10), async (then) => {
      await openSffSeason.run(then, { id });
      await then.attempt(makeMatchDays.name, {
        sffSeasonId: id,
        minutesBefore: 90,
      });
    });
    scatterCalls(
      plan,
      {
        share: 0.12,
        fromDaysAgo: first + 9,
        toDaysAgo: Math.max(last + 20, 0),
      },
      enterSffSeason,
      () => ({ sffSeasonId: id }),
    );
    if (finish) plan.at(daysAgo(plan, last), (then) => finish(then, id));
  }
};
