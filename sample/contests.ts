import { soundTerms } from "#Modules/areas/dff/contests/terms";
import { generatePrizeTable } from "#Modules/areas/dff/prizeTable/generate";
import type { WriteContext } from "#Modules/platform/operations/context";
import { insertRow } from "#Modules/platform/operations/rows";
import { MAX_SEATS, type ContestTerms } from "#Modules/shared/dff/contestTerms";
import { presetInputs } from "#Modules/shared/dff/prizePresets";

/** How many entries the contests are sized for. */
interface Demand {
  usualGame: number;
  showpiece: number;
  mostPerUser: number;
}

/** A contest with how strongly it draws its zone's users, against the others of the same game. */
export interface Draw {
  contestId: number;
  pull: number;
}

type Design = Pick<ContestTerms, "name" | "entryFee" | "maxEntries"> &
  Partial<ContestTerms> & {
    currency: string;
    pull: number;
    showpieceOnly?: boolean;
  };

function roundSeats(wanted: number): number {
  const step = Math.max(5, 10 ** (Math.floor(Math.log10(wanted)) - 1));
  return Math.min(MAX_SEATS, Math.max(20, Math.ceil(wanted / step) * step));
}

function headToHead(name: string, currency: string, entryFee: number): Design {
  const prizeBands = [{ fromRank: 1, toRank: 1, amount: entryFee * 1.8 }];
  return {
    name,
    currency,
    entryFee,
    prizeBands,
    maxEntries: 2,
    entriesPerUser: 1,
    repeating: true,
    pull: 2,
  };
}

function designsFor({ usualGame, showpiece, mostPerUser }: Demand): Design[] {
  // These never fill and admit every team, so they take whoever cannot pay.
  const practice = {
    entryFee: 0,
    minEntries: 1,
    maxEntries: roundSeats(Math.max(usualGame / 4, mostPerUser)),
    entriesPerUser: Math.max(5, mostPerUser),
    repeating: true,
    pull: 1,
  };
  const guaranteed = { currency: "INR", guaranteed: true };
  return [
    {
      ...guaranteed,
      name: "Grand Slam",
      entryFee: 20_00,
      maxEntries: roundSeats(showpiece),
      entriesPerUser: 20,
      pull: 300,
      showpieceOnly: true,
    },
    {
      ...guaranteed,
      name: "Mega Contest",
      entryFee: 49_00,
      maxEntries: roundSeats(usualGame * 0.28),
      pull: 4,
    },
    {
      name: "Top Half Wins",
      currency: "INR",
      entryFee: 10_00,
      minEntries: 4,
      maxEntries: 100,
      repeating: true,
      prizeBands: [{ fromRank: 1, toRank: 50, amount: 18_00 }],
      pull: 3,
    },
    headToHead("Head to Head", "INR", 25_00),
    {
      name: "Terrace Pool",
      currency: "GBP",
      entryFee: 1_00,
      minEntries: 3,
      maxEntries: roundSeats(usualGame * 0.2),
      pull: 5,
    },
    headToHead("Derby Duel", "GBP", 2_00),
    { ...practice, name: "Practice Arena", currency: "INR" },
    { ...practice, name: "Sunday Kickabout", currency: "GBP" },
    { ...practice, name: "Friendly Cup", currency: "EUR" },
  ];
}

/** Adds the contests, and returns those that a usual game and the showpiece offer. */
export async function inventContests(
  context: WriteContext,
  demand: Demand,
): Promise<{ usual: Draw[]; showpiece: Draw[] }> {
  const offers = { usual: [] as Draw[], showpiece: [] as Draw[] };
  for (const design of designsFor(demand)) {
    const zone = await context.db
      .selectFrom("prizeZones")
      .select("id")
      .where("currency", "=", design.currency)
      .executeTakeFirstOrThrow();
    const curve = !design.prizeBands && presetInputs("suggested", design);
    const terms = await soundTerms(context, {
      prizeZoneId: zone.id,
      minEntries: 2,
      entriesPerUser: 5,
      guaranteed: false,
      repeating: false,
      prizeBands: curve ? generatePrizeTable(curve) : [],
      ...design,
    });
    const { id } = await insertRow(context, "contests", terms);
    const draw = { contestId: id, pull: design.pull };
    offers.showpiece.push(draw);
    if (!design.showpieceOnly) offers.usual.push(draw);
  }
  return offers;
}
