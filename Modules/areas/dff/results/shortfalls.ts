import { sql } from "kysely";
import { z } from "zod";
import type { GameContest } from "#Modules/areas/dff/games/game";
import { defineQuery } from "#Modules/platform/operations/define";
import { requireRow } from "#Modules/platform/operations/rows";
import * as field from "#Modules/shared/api/schemas";
import { sumOf } from "#Modules/shared/basics/sums";
import { countOf, formatCount } from "#Modules/shared/basics/text";
import { paidPlacesOf } from "#Modules/shared/dff/prizeBands";
import { formatMoney } from "#Modules/shared/money/amounts";
import { placePrizes, prizeTermsOf } from "./prizes";
import { playedContests } from "./ranking";

/** Why an instance that is not full pays less than its table shows, if it does. */
export function explainPartFilled(
  contest: GameContest,
  { guaranteed, entryCount }: { guaranteed: boolean; entryCount: number },
): string | null {
  const prizes = placePrizes(prizeTermsOf(contest, guaranteed), entryCount);
  const pool = sumOf(prizes, (prize) => prize);
  if (entryCount === 0 || pool === contest.prizePool) return null;
  const payout = (amount: number, places: number): string =>
    `${formatMoney(amount, contest.currency)} to ${countOf(places, "place")}`;
  const rule = guaranteed
    ? "Its prizes are guaranteed, but a place that nobody took is not paid."
    : "Its prizes are not guaranteed, so the pool and the paid places shrink with the entries.";
  return `It filled ${formatCount(entryCount)} of ${countOf(contest.maxEntries, "seat")}, and pays ${payout(pool, prizes.length)} instead of the advertised ${payout(contest.prizePool, paidPlacesOf(contest.prizeBands))}. ${rule}`;
}

function explainCancelled(
  { minEntries, entryFee, currency }: GameContest,
  refunded: number,
): string {
  const cause = `It was cancelled at kick-off for too few entries: the minimum is ${formatCount(minEntries)}.`;
  if (refunded === 0) return `${cause} Nobody had entered.`;
  const entries = countOf(refunded, "entry", "entries");
  return entryFee === 0
    ? `${cause} It had ${entries}, and no fees to refund.`
    : `${cause} ${formatMoney(refunded * entryFee, currency)} was refunded to ${entries}.`;
}

export interface Shortfall {
  gameContestId: number;
  /** The contest, and of a repeating one, which instances. */
  title: string;
  cancelled: boolean;
  explanation: string;
}

export const listShortfalls = defineQuery({
  name: "game.shortfalls",
  summary:
    "Says why each of a locked game's contests that did not fill pays fewer places, or was cancelled with refunds.",
  heavy: true,
  input: z.object({ id: field.id }),
  async run(context, { id }) {
    const { db } = context;
    const game = await requireRow(context, "games", id);
    const shortfalls: Shortfall[] = [];
    for (const contest of game.status === "open"
      ? []
      : await playedContests(db, id)) {
      const groups = await db
        .selectFrom("instances")
        .select([
          "cancelled",
          "guaranteed",
          "entryCount",
          sql<string>`iif(count(*) = 1, 'instance ' || min(number), 'each of ' || count(*) || ' instances')`.as(
            "which",
          ),
          sql<number>`sum(iif(cancelled, (select count(*) from entries where instanceId = instances.id), 0))`.as(
            "refunded",
          ),
        ])
        .where("gameContestId", "=", contest.id)
        .whereRef("entryCount", "<", "seats")
        // A repeating contest opens its next instance before anybody asks for it.
        .where(
          sql<boolean>`(number = 1 or exists (select 1 from entries where instanceId = instances.id))`,
        )
        .groupBy(["cancelled", "guaranteed", "entryCount"])
        .execute();
      for (const { cancelled, which, refunded, ...fill } of groups) {
        const explanation = cancelled
          ? explainCancelled(contest, refunded)
          : explainPartFilled(contest, fill);
        const title = `${contest.name} (${contest.currency})${contest.repeating ? `, ${which}` : ""}`;
        if (explanation)
          shortfalls.push({
            gameContestId: contest.id,
            title,
            cancelled,
            explanation,
          });
      }
    }
    return shortfalls;
  },
});
