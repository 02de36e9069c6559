import type { FilterOf } from "#components/common/list/FilterInput";
import { linkedFilter } from "#components/common/list/linkedFilter";
import { choicesOf, useItems } from "#Modules/client/choices";
import { toLabel } from "#Modules/shared/basics/text";
import {
  ACCOUNT_LISTS,
  type AccountList,
} from "#Modules/shared/money/accountLists";
import { COIN } from "#Modules/shared/money/amounts";
import { AmountRange, describeRange } from "./AmountRange";
import type { AccountListCall } from "./RowDialog";

type AccountFilter = FilterOf<AccountListCall>;

const LINKED = [
  ["userId", "User"],
  ["ids", "Id"],
  ["bankFileId", "Bank file"],
  ["gameContestId", "Contest"],
  ["packId", "Pack"],
] as const;

const LINKED_FILTERS: AccountFilter[] = [
  ...LINKED.map(([name, label]) =>
    linkedFilter(name, (value) => `${label} ${value}`),
  ),
  linkedFilter("stale", () => "Pending for more than 24 hours"),
  linkedFilter("stopped", () => "Stopped"),
];

/** The filters of every list, with its own among them. */
export function useAccountFilters(
  list: AccountList,
  own: AccountFilter[],
  oneState: boolean,
): AccountFilter[] {
  const { state, states } = ACCOUNT_LISTS[list];
  const zones = useItems("GET /v1/admin/prizeZone/list") ?? [];
  const currencies = [...new Set(zones.map(({ currency }) => currency))];
  if (list === "sffTransactions") currencies.push(COIN);
  const usualCurrency = currencies[0] ?? COIN;
  const byState: AccountFilter = {
    kind: "choice",
    name: state,
    label: toLabel(state),
    choices: choicesOf(states),
  };
  return [
    { kind: "search", label: "Name, email, phone, ref or id" },
    ...(oneState ? [] : [byState]),
    ...own,
    { kind: "dates" },
    {
      kind: "choice",
      name: "currency",
      label: "Currency",
      choices: choicesOf(currencies),
      clears: ["minAmount", "maxAmount"],
    },
    {
      kind: "custom",
      names: ["minAmount", "maxAmount"],
      render: (listState) => (
        <AmountRange {...listState} usualCurrency={usualCurrency} />
      ),
      describe: (values) => describeRange(values, usualCurrency),
    },
    ...LINKED_FILTERS,
  ];
}
