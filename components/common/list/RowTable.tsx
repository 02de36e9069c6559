import {
  Skeleton,
  TableBody,
  TableCell,
  TableHead,
  TableRow,
  TableSortLabel,
  Typography,
} from "@mui/material";
import type { MouseEvent, ReactNode } from "react";
import { ActionMenu } from "../ActionMenu";
import { TableFrame } from "./TableFrame";

type Place = "select" | "lead" | "amount" | "status" | "actions";

export interface Column<Row> {
  title: string;
  /** Stands in the heading in place of the title. */
  heading?: ReactNode;
  cell: (row: Row) => ReactNode;
  /** Its `sortBy` value, if the list can be sorted by it. */
  sort?: string;
  /** Amounts and counts go right. */
  align?: "right" | "center";
  /** Where it stands in a phone's card, if not among the labelled details. */
  place?: Place;
}

interface Order {
  sortBy: string;
  sortType: "asc" | "desc";
}

export interface RowTableProps<Row> {
  label: string;
  columns: Column<Row>[];
  /** Undefined while they load. */
  rows: Row[] | undefined;
  /** Says what to do when there are no rows. */
  empty?: ReactNode;
  tint?(row: Row): "warning" | "error" | undefined;
  /** A click on the row. Give keyboard users a link or button in a cell as well. */
  onOpen?(row: Row): void;
  order?: Order;
  onSort?(order: Order): void;
  /** The row's next actions, which stay in view. */
  rowActions?(row: Row): ReactNode;
  /** Its rare and destructive ones, which go in a menu. */
  rareActions?(row: Row): ReactNode;
  /** On a phone, each row becomes a card. So it is by default where rows have actions. */
  cards?: boolean;
}

const PLACES_BY_TITLE: Partial<Record<string, Place>> = {
  User: "lead",
  Amount: "amount",
  Status: "status",
};

/** The columns with their places, and the actions last. Unless another column leads, the first does. */
function columnsOf<Row>({
  columns,
  rowActions,
  rareActions,
}: RowTableProps<Row>): Column<Row>[] {
  const placed = columns.map((column): Column<Row> => ({
    place: PLACES_BY_TITLE[column.title],
    ...column,
  }));
  const lead =
    placed.find(({ place }) => place === "lead") ??
    placed.find(({ place }) => !place);
  if (lead) lead.place = "lead";
  if (rowActions || rareActions)
    placed.push({
      title: "Actions",
      align: "right",
      place: "actions",
      cell: (row) => (
        <>
          {rowActions?.(row)}
          <ActionMenu>{rareActions?.(row)}</ActionMenu>
        </>
      ),
    });
  return placed;
}

function bodyCell<Row>(
  { title, align, place, cell }: Column<Row>,
  row: Row,
): ReactNode {
  const content = cell(row);
  return (
    <td
      key={title}
      data-align={align}
      data-place={place}
      data-label={place ? undefined : title}
      data-text={typeof content === "string" ? "" : undefined}
    >
      {content}
    </td>
  );
}

function isPlainClick({ target, currentTarget }: MouseEvent): boolean {
  return (
    // React also brings clicks from the row's menu, which lies outside it.
    currentTarget.contains(target as Element) &&
    !(target as Element).closest("a, button, input, label") &&
    getSelection()?.isCollapsed !== false
  );
}

function HeadCell<Row>({
  column,
  order,
  onSort,
}: { column: Column<Row> } & Pick<
  RowTableProps<Row>,
  "order" | "onSort"
>): ReactNode {
  const { title, heading = title, sort, align, place } = column;
  const direction = sort && order?.sortBy === sort ? order.sortType : undefined;
  return (
    <TableCell
      align={align}
      data-align={align}
      data-place={place}
      sortDirection={direction}
    >
      {sort && onSort ? (
        <TableSortLabel
          active={Boolean(direction)}
          direction={direction}
          onClick={() =>
            onSort({
              sortBy: sort,
              sortType: direction === "asc" ? "desc" : "asc",
            })
          }
        >
          {heading}
        </TableSortLabel>
      ) : (
        heading
      )}
    </TableCell>
  );
}

/** A flat table of the rows given. */
export function RowTable<Row extends object>(
  props: RowTableProps<Row>,
): ReactNode {
  const {
    label,
    rows,
    empty = "Nothing here yet.",
    tint,
    onOpen,
    order,
    onSort,
    cards = Boolean(props.rowActions),
  } = props;
  const columns = columnsOf(props);
  return (
    <div>
      <TableFrame label={label} busy={!rows} cards={cards}>
        <TableHead>
          <TableRow>
            {columns.map((column) => (
              <HeadCell
                key={column.title}
                column={column}
                order={order}
                onSort={onSort}
              />
            ))}
          </TableRow>
        </TableHead>
        <TableBody>
          {rows?.map((row, index) => (
            <tr
              key={"id" in row ? String(row.id) : index}
              data-tint={tint?.(row)}
              data-opens={onOpen && ""}
              onClick={(event) => isPlainClick(event) && onOpen?.(row)}
            >
              {columns.map((column) => bodyCell(column, row))}
            </tr>
          ))}
        </TableBody>
      </TableFrame>
      {!rows &&
        [1, 2, 3, 4, 5].map((line) => <Skeleton key={line} height={41} />)}
      {rows?.length === 0 && (
        <Typography
          component="div"
          color="textSecondary"
          align="center"
          sx={{ p: 4 }}
        >
          {empty}
        </Typography>
      )}
    </div>
  );
}
