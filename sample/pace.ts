import type { Random } from "#Modules/shared/basics/random";
import { DAY, HOUR } from "#Modules/shared/basics/time";

// From Sunday, and by three hours from midnight in UTC.
const WEEKDAYS = [1.4, 0.75, 0.8, 0.95, 0.7, 1.05, 1.7];
const HOURS = [0.4, 0.8, 1, 1.3, 1.9, 1.8, 0.9, 0.3];
const CAMPAIGN_CHANCE = 0.04;

/** How many of a sorted list's first items meet the test. */
export function countLeading<Item>(
  items: readonly Item[],
  test: (item: Item) => boolean,
): number {
  let [low, high] = [0, items.length];
  while (low < high) {
    const middle = (low + high) >> 1;
    if (test(items[middle] as Item)) low = middle + 1;
    else high = middle;
  }
  return low;
}

/**
 * Trade that grows, peaks in the evening and at weekends, and jumps after a campaign.
 * The result gives the time by which a share of it, from 0 to 1, has happened.
 */
export function naturalPace(
  random: Random,
  from: number,
  to: number,
): (share: number) => string {
  const hours = Math.ceil((to - from) / HOUR);
  const hourLength = (to - from) / hours;
  const sums = [0];
  let [total, campaign, luck] = [0, 0, 1];
  for (let hour = 0; hour < hours; hour++) {
    const time = new Date(from + hour * hourLength);
    if (hour % (DAY / HOUR) === 0) {
      campaign = random.chance(CAMPAIGN_CHANCE) ? 1.6 : campaign * 0.6;
      luck = 0.7 + 0.6 * random.fraction();
    }
    const habit =
      Number(WEEKDAYS[time.getUTCDay()]) *
      Number(HOURS[Math.floor(time.getUTCHours() / 3)]);
    sums.push((total += habit * luck * (1 + campaign) * (2 + hour / hours)));
  }
  return (share) => {
    const wanted = share * total;
    const hour = Math.max(0, countLeading(sums, (sum) => sum < wanted) - 1);
    const [before, after] = [Number(sums[hour]), Number(sums[hour + 1])];
    const within = (wanted - before) / (after - before);
    return new Date(from + (hour + within) * hourLength).toISOString();
  };
}
