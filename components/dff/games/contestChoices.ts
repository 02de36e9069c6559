import { useItems, type Choice } from "#Modules/client/choices";
import { formatMoney } from "#Modules/shared/money/amounts";

export const feeOf = ({
  entryFee,
  currency,
}: {
  entryFee: number;
  currency: string;
}): string => (entryFee > 0 ? formatMoney(entryFee, currency) : "Free");

/** The contests that a game can take, zone by zone, with a hint for when there are none. */
export function useContestChoices(attachedIds: number[] = []): {
  choices: Choice[];
  help?: string;
} {
  const contests = useItems("GET /v1/admin/contest/list", {
    status: "active",
  })?.filter(({ id }) => !attachedIds.includes(id));
  return {
    choices: (contests ?? [])
      .sort((one, other) => one.prizeZoneId - other.prizeZoneId)
      .map((contest) => ({
        value: contest.id,
        label: [contest.name, contest.prizeZoneName, feeOf(contest)].join(
          " · ",
        ),
      })),
    help:
      contests?.length === 0
        ? "There is none to choose. Design one in DFF > Default."
        : undefined,
  };
}
