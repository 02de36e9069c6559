import { COIN, formatMoney } from "#Modules/shared/money/amounts";
import { countOf } from "#Modules/shared/basics/text";

/** The three kinds of pack differ only in these. `subject` names their calls and commands. */
export const PACK_TYPES = {
  coins: { area: "dff.subscription.rftc", subject: "coinPack" },
  league: { area: "dff.subscription.leaguepack", subject: "leaguePack" },
  transfers: { area: "dff.subscription.transferpack", subject: "transferPack" },
} as const;

export type PackType = keyof typeof PACK_TYPES;

export function describeContents({
  type,
  quantity,
  leagueName,
}: {
  type: PackType;
  quantity: number;
  leagueName: string | null;
}): string {
  if (type === "coins") return formatMoney(quantity, COIN);
  return type === "league"
    ? `${countOf(quantity, "day")} of ${leagueName}`
    : countOf(quantity, "transfer");
}
