import type { ReactNode } from "react";
import { DataList } from "#components/common/list/DataList";
import { linkedFilter } from "#components/common/list/linkedFilter";
import type { Column } from "#components/common/list/RowTable";
import { Person } from "#components/common/Person";
import { Screen } from "#components/common/Screen";
import { Money } from "#components/common/Values";
import { PICK_LISTS } from "#Modules/client/choices";
import { useAddressState } from "#Modules/client/listState";
import type { ItemOf } from "#Modules/shared/api/calls";
import { countOf } from "#Modules/shared/basics/text";
import { formatDay } from "#Modules/shared/basics/time";
import { MOVEMENTS, MOVEMENT_NAMES } from "#Modules/shared/money/movements";
import { ACCOUNTS, ACCOUNT_LABELS } from "#Modules/shared/money/reports";
import { FormerZoneNotice } from "./FormerZoneNotice";
import { LINE_COLUMNS } from "./lineColumns";
import { Totals } from "./Totals";
import { useCurrencyFilter } from "./useCurrencyFilter";
import { useWayToMonthClose } from "./useWayToMonthClose";

const LEDGER = "GET /v1/admin/ledger/list";
const ACCOUNT_CHOICES = ACCOUNTS.map((value) => ({
  value,
  label: ACCOUNT_LABELS[value],
}));
const MOVEMENT_CHOICES = MOVEMENT_NAMES.map((value) => ({
  value,
  label: MOVEMENTS[value].label,
}));

const BANK_COLUMNS: Column<ItemOf<typeof LEDGER>>[] = [
  { title: "Bank reference", cell: (line) => line.bankReference },
  {
    title: "Statement date",
    cell: ({ datedOn }) => datedOn && formatDay(datedOn),
  },
];

export function LedgerScreen(): ReactNode {
  const { account, statement, month } = useAddressState().values;
  const wayToClose = useWayToMonthClose();
  return (
    <Screen
      title="Ledger"
      subtitle="Every movement of money, by the time it was posted. With an account chosen, what leaves it is negative."
      back={month ? wayToClose : undefined}
    >
      <DataList
        label="Ledger rows"
        call={LEDGER}
        exportable
        filters={[
          { kind: "search", label: "Search by name, email or phone" },
          { kind: "dates" },
          {
            kind: "choice",
            name: "account",
            label: "Account",
            choices: ACCOUNT_CHOICES,
          },
          {
            kind: "choice",
            name: "movement",
            label: "Movement",
            choices: MOVEMENT_CHOICES,
          },
          {
            kind: "choice",
            name: "gatewayId",
            label: "Gateway",
            choices: PICK_LISTS.gateways,
          },
          useCurrencyFilter(),
          linkedFilter(
            "statement",
            (whose) => `As on the ${whose}'s statement`,
          ),
          linkedFilter("bankAccountId", (id) =>
            id === "0" ? "No bank account named" : `Bank account ${id}`,
          ),
          linkedFilter("datedFrom", (day) => `Dated from ${formatDay(day)}`),
          linkedFilter("datedTo", (day) => `Dated up to ${formatDay(day)}`),
        ]}
        summary={({ totals, span }) => (
          <>
            <FormerZoneNotice {...span} />
            <Totals
              sums={totals.map(({ count, ...sum }) => ({
                ...sum,
                label: `${sum.currency}, ${countOf(count, "row")}`,
              }))}
            />
          </>
        )}
        empty="No money has moved yet. The first deposit will show here."
        columns={[
          ...LINE_COLUMNS,
          ...(statement === "bank" ? BANK_COLUMNS : []),
          {
            title: "User",
            cell: ({ userId, userName }) =>
              userId && userName && <Person name={userName} userId={userId} />,
          },
          {
            title: "Amount",
            align: "right",
            cell: (line) => (
              <Money signed={Boolean(account ?? statement)} {...line} />
            ),
          },
        ]}
      />
    </Screen>
  );
}
