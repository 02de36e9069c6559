import { addAdjustment } from "#Modules/areas/accounts/adjustments/adjust";
import { userStatus } from "#Modules/areas/users/protection/allowed";
import { DAY, shiftTime } from "#Modules/shared/basics/time";
import type { AdjustmentCategory } from "#Modules/shared/money/adjustments";
import { COIN } from "#Modules/shared/money/amounts";
import type { SamplePart } from "./plan";

interface Story {
  category: AdjustmentCategory;
  inCoins?: true;
  /** Each amount by its reason. */
  steps: Record<string, number>;
}

const STORIES: Story[] = [
  {
    category: "goodwill",
    steps: { "The app was down before the deadline.": 5_00 },
  },
  {
    category: "goodwill",
    steps: {
      "A payout took a week.": 20_00,
      "The gesture was meant to be half of that.": -10_00,
    },
  },
  {
    category: "correction",
    steps: { "An entry fee was shown wrongly.": 2_50 },
  },
  {
    category: "correction",
    steps: { "One complaint was settled twice.": -3_00 },
  },
  {
    category: "promotion",
    inCoins: true,
    steps: {
      "Won the derby quiz.": 200,
      "The quiz was a tie, so its prize is shared.": -100,
    },
  },
  {
    category: "recovery",
    steps: {
      "The bank's charge for a returned payout.": -4_00,
      "The bank waived half of its charge.": 2_00,
    },
  },
];
const DAYS_APART = 4;
const ROUNDS = 4;
const ENOUGH_FOR_A_DEBIT = 10_00;

export const inventAdjustments: SamplePart = async (
  _context,
  { at, end, staff },
) => {
  const stories = Array<Story[]>(ROUNDS).fill(STORIES).flat();
  for (const [index, { category, inCoins, steps }] of stories.entries()) {
    at(shiftTime(end, -(1 + index * DAYS_APART) * DAY), async (context) => {
      const wallet = await context.db
        .selectFrom("balances")
        .innerJoin("users", "users.id", "ownerId")
        .select(["ownerId", "currency"])
        .where("account", "=", "wallet")
        .where("currency", "!=", COIN)
        .where("amount", ">=", ENOUGH_FOR_A_DEBIT)
        .where(userStatus(context), "=", "active")
        .orderBy("ownerId")
        .limit(1)
        .offset(index)
        .executeTakeFirst();
      if (!wallet) return;
      const currency = inCoins ? COIN : wallet.currency;
      for (const [reason, amount] of Object.entries(steps))
        await addAdjustment.run(
          { ...context, actor: staff.finance },
          { userId: wallet.ownerId, amount, currency, category, reason },
        );
    });
  }
};
