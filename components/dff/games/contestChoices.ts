import type { FormValues } from "#components/common/form/fields";
import type { Caution } from "#components/common/form/formProps";
import { lossCaution } from "#components/dff/contests/lossCaution";
import { useItems, type Choice } from "#Modules/client/choices";
import type { ItemOf } from "#Modules/shared/api/calls";
import { countOf } from "#Modules/shared/basics/text";
import { formatMoney } from "#Modules/shared/money/amounts";

export const feeOf = ({
  entryFee,
  currency,
}: {
  entryFee: number;
  currency: string;
}): string => (entryFee > 0 ? formatMoney(entryFee, currency) : "Free");

const CONTESTS = "GET /v1/admin/contest/list";

const useActiveContests = (): ItemOf<typeof CONTESTS>[] | undefined =>
  useItems(CONTESTS, { status: "active" });

/** The `caution` of a form that offers the contests in its `contestId` or `contestIds`. */
export function useOfferCaution(): (values: FormValues) => Caution | undefined {
  const contests = useActiveContests() ?? [];
  return ({ contestId, contestIds = [contestId] }) =>
    lossCaution(
      contests.filter(({ id }) => (contestIds as unknown[]).includes(id)),
    );
}

/** The contests that a game can take, zone by zone, with a hint for when there are none. */
export function useContestChoices(attachedIds: number[] = []): {
  choices: Choice[];
  help?: string;
} {
  const contests = useActiveContests()?.filter(
    ({ id }) => !attachedIds.includes(id),
  );
  return {
    choices: (contests ?? [])
      .sort((one, other) => one.prizeZoneId - other.prizeZoneId)
      .map((contest) => ({
        value: contest.id,
        label: [
          contest.name,
          contest.prizeZoneName,
          feeOf(contest),
          countOf(contest.maxEntries, "seat"),
          contest.prizePool > 0
            ? `pays ${formatMoney(contest.prizePool, contest.currency)}`
            : "no prizes",
        ].join(" · "),
      })),
    help:
      contests?.length === 0
        ? "There is none to choose. Design one in DFF > Default."
        : undefined,
  };
}
