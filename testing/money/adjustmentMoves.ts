import { mayPlay, type ModelUser } from "./model";
import type { Chooser, World } from "./world";

const CATEGORIES = ["goodwill", "correction", "promotion", "recovery"];

export function adjustmentMoves({ random, users }: World): Chooser[] {
  const recoveries = new Map<ModelUser, { kept: number; repaid: number }>();

  function recover(user: ModelUser, amount: number) {
    const sums = recoveries.get(user) ?? { kept: 0, repaid: 0 };
    recoveries.set(user, sums);
    sums.kept -= amount;
    const repaid =
      amount < 0
        ? Math.min(-amount, user.loss)
        : Math.min(0, Math.max(0, sums.kept) - sums.repaid);
    sums.repaid += repaid;
    user.loss -= repaid;
    if (user.loss === 0)
      user.payouts.forEach((row) => (row.stoppedByLoss = false));
  }

  return [
    () => {
      const user = random.pick(users);
      const purse = random.chance(0.3) ? "coins" : "wallet";
      const category = random.pick(CATEGORIES);
      const amount = random.pick([1, -1]) * random.between(1, 600);
      const currency = purse === "coins" ? "RFTC" : user.zone.currency;
      return () => ({
        command: "adjustment.add",
        input: {
          userId: user.id,
          amount,
          currency,
          category,
          reason: "As agreed.",
        },
        allowed:
          user[purse] + amount >= 0 &&
          (mayPlay(user) || category !== "promotion" || amount < 0),
        apply() {
          user[purse] += amount;
          if (category === "recovery" && purse === "wallet")
            recover(user, amount);
        },
      });
    },
  ];
}
