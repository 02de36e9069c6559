import type { EntryResult } from "#Modules/areas/dff/results/teamResult";
import { formatMoney } from "#Modules/shared/money/amounts";
import { countOf, formatCount } from "#Modules/shared/basics/text";

function whyRefunded({ stage, instanceCancelled }: EntryResult): string {
  if (stage === "cancelled") return "the contest was called off";
  return instanceCancelled
    ? "too few teams had entered by kick-off"
    : "it was made or edited after play began";
}

/** Why an entry won or did not, in words that staff can pass on to the customer. */
export function verdictOn(entry: EntryResult): string {
  const { placing, stage, currency } = entry;
  if (!placing) return `The entry was refunded: ${whyRefunded(entry)}.`;
  if (stage === "unscored") return "No points have been scored yet.";

  const { rank, sharedBy, prize, due, paidPlaces, lastPaid } = placing;
  const money = (amount: number): string => formatMoney(amount, currency);
  const settled = stage === "settled";
  const tie =
    sharedBy > 1 ? `, tied with ${countOf(sharedBy - 1, "other")}` : "";
  const place = `${settled ? "It finished" : "It stands"} at rank ${formatCount(rank)} of ${formatCount(placing.entries)}${tie}`;

  if (due > prize)
    return `${place}, after a correction. That is worth ${money(due)}, so a top-up of ${money(due - prize)} is due.`;
  if (prize > due)
    return `${place}, after a correction. That is worth ${money(due)}, and it keeps the ${money(prize)} that it was paid.`;
  if (prize > 0)
    return `${place}, and ${settled ? "won" : "would win"} ${money(prize)}.`;
  if (!lastPaid) return `${place}. This contest pays no prizes.`;
  if (lastPaid.behindBy === 0)
    return `${place}. The shared prize is too small to reach them all, and goes to the earliest entries.`;
  const paid =
    paidPlaces === 1
      ? "Only the first place is"
      : `The top ${formatCount(paidPlaces)} are`;
  return `${place}. ${paid} paid, and it is ${countOf(lastPaid.behindBy, "point")} short of the last paid place, which has ${formatCount(lastPaid.points)}.`;
}
