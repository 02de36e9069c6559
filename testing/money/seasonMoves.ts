import { TERMS, canPay, type ModelUser, type Awaitable } from "./model";
import type { Chooser, World } from "./world";

interface Season {
  id: number;
  status: string;
  entrants: ModelUser[];
}

const reason = "Agreed with the league.";

export async function seasonMoves({
  bench,
  random,
  users,
  clubs,
  pricesOf,
  on,
}: World): Promise<Chooser[]> {
  const seasons: Season[] = [];
  const entries: {
    id: number;
    user: ModelUser;
    season: Season;
    prize: number;
    waiting?: Awaitable["waiting"];
  }[] = [];
  const pack = await bench.insert("packs", {
    type: "coins",
    name: "Handful",
    quantity: TERMS.packCoins,
    prices: pricesOf(TERMS.packPrice),
  });

  const enter: Chooser = async () => {
    if (seasons.at(-1)?.status !== "open") {
      const season = await bench.insert("sffSeasons", {
        name: `Season ${seasons.length + 1}`,
        leagueId: clubs.league.id,
        startDate: "2025-08-01",
        endDate: "2030-01-01",
        entryFees: pricesOf(TERMS.seasonFee),
        status: "open",
      });
      seasons.push({ ...season, entrants: [] });
    }
    const season = random.pick(seasons.slice(-2));
    const user = random.pick(users);
    return () => ({
      command: "sffSeason.enter",
      input: { userId: user.id, sffSeasonId: season.id },
      allowed:
        season.status === "open" &&
        !season.entrants.includes(user) &&
        canPay(user, TERMS.seasonFee),
      apply({ id }) {
        user.wallet -= TERMS.seasonFee;
        season.entrants.push(user);
        entries.push({ id, user, season, prize: 0 });
      },
    });
  };

  return [
    enter,
    enter,
    on(seasons, (season) => ({
      command: "sffSeason.close",
      input: { id: season.id },
      allowed: season.status === "open",
      apply: () => (season.status = "closed"),
    })),
    on(seasons, (season) => ({
      command: "sffSeason.cancel",
      input: { id: season.id, reason },
      allowed: season.status === "open",
      apply() {
        season.status = "cancelled";
        for (const user of season.entrants) user.wallet += TERMS.seasonFee;
      },
    })),
    on(entries, (entry) => {
      const prize = random.between(1, 1200);
      return {
        command: "seasonEntry.recordPrize",
        input: { id: entry.id, prize, reason },
        subject: entry,
        allowed:
          entry.season.status === "closed" &&
          prize >= entry.prize + Number(!entry.waiting),
        apply() {
          entry.user.wallet += prize - entry.prize;
          entry.prize = prize;
        },
      };
    }),
    on(
      users,
      (user) => ({
        command: "pack.buy",
        input: { userId: user.id, packId: pack.id },
        allowed: canPay(user, TERMS.packPrice),
        apply() {
          user.wallet -= TERMS.packPrice;
          user.coins += TERMS.packCoins;
        },
      }),
      users.length,
    ),
  ];
}
