import { Link } from "@mui/material";
import { USER_COLUMN, timeColumn } from "#components/common/list/columns";
import type { Column } from "#components/common/list/RowTable";
import { Money, Status } from "#components/common/Values";
import type { AccountRow } from "#Modules/areas/accounts/lists/defineAccountList";
import { toLabel } from "#Modules/shared/basics/text";
import {
  ACCOUNT_LISTS,
  type AccountList,
} from "#Modules/shared/money/accountLists";
import { RowRequest } from "./RowRequest";

/** The columns with which every list begins. */
export function openingColumns<Row extends AccountRow>(
  list: AccountList,
  open: (row: Row) => void,
): Column<Row>[] {
  return [
    {
      title: "Id",
      sort: "id",
      cell: (row) => (
        <Link
          component="button"
          variant="body2"
          aria-label={`Open ${ACCOUNT_LISTS[list].noun} ${row.id}`}
          onClick={() => open(row)}
        >
          {row.id}
        </Link>
      ),
    },
    timeColumn("Time", "createdAt", { sortable: true }),
    USER_COLUMN,
  ];
}

export function amountColumn(list: AccountList): Column<AccountRow> {
  const signed = ACCOUNT_LISTS[list].state === "kind";
  return {
    title: "Amount",
    sort: "amount",
    align: "right",
    cell: ({ amount, currency }) => (
      <Money amount={amount} currency={currency} signed={signed} />
    ),
  };
}

export function stateColumn(list: AccountList): Column<AccountRow> {
  const { state } = ACCOUNT_LISTS[list];
  return {
    title: toLabel(state),
    sort: state,
    place: "status",
    cell: (row) => (
      <RowRequest request={row.request}>
        <Status value={String(row[state])} />
      </RowRequest>
    ),
  };
}
