import { formatCount } from "#Modules/shared/basics/text";
import { Person } from "../Person";
import { Money, Status, Time } from "../Values";
import type { Column } from "./RowTable";

export const USER_COLUMN: Column<{ userId: number; userName: string }> = {
  title: "User",
  cell: (row) => <Person name={row.userName} userId={row.userId} />,
};

export const STATUS_COLUMN: Column<{ status: string }> = {
  title: "Status",
  cell: (row) => <Status value={row.status} />,
};

/** The row's field of that name, in the row's currency. A sortable column sends the name as `sortBy`. */
export function moneyColumn<Name extends string>(
  title: string,
  name: Name,
  { sortable = false } = {},
): Column<Record<NoInfer<Name>, number> & { currency: string }> {
  return {
    title,
    sort: sortable ? name : undefined,
    align: "right",
    cell: (row) => <Money amount={row[name]} currency={row.currency} />,
  };
}

export function timeColumn<Name extends string>(
  title: string,
  name: Name,
  { sortable = false } = {},
): Column<Record<NoInfer<Name>, string | null>> {
  return {
    title,
    sort: sortable ? name : undefined,
    cell: (row) => <Time value={row[name]} />,
  };
}

export function countColumn<Name extends string>(
  title: string,
  name: Name,
): Column<Record<NoInfer<Name>, number>> {
  return { title, align: "right", cell: (row) => formatCount(row[name]) };
}
