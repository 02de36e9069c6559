import { Checkbox } from "@mui/material";
import { useState } from "react";
import type { Column } from "./RowTable";

const COMPACT = { p: 0.5 };

interface Selection<Row> {
  rows: Row[];
  column: Column<Row>;
  clear(): void;
}

/** Tick boxes for the rows on show. A row that leaves the page leaves the selection, so nothing unseen is acted on. */
export function useSelection<Row extends { id: number }>(
  shown: Row[],
  selectable: (row: Row) => boolean,
): Selection<Row> {
  const [ids, setIds] = useState<ReadonlySet<number>>(new Set());
  const offered = shown.filter(selectable);
  const rows = offered.filter(({ id }) => ids.has(id));
  const select = (chosen: Row[]): void =>
    setIds(new Set(chosen.map(({ id }) => id)));
  const column: Column<Row> = {
    title: "Select",
    place: "select",
    heading: (
      <Checkbox
        size="small"
        sx={COMPACT}
        disabled={offered.length === 0}
        checked={rows.length > 0 && rows.length === offered.length}
        onChange={({ target: { checked } }) => select(checked ? offered : [])}
        slotProps={{ input: { "aria-label": "Select all rows" } }}
      />
    ),
    cell: (row) =>
      selectable(row) && (
        <Checkbox
          size="small"
          sx={COMPACT}
          checked={ids.has(row.id)}
          onChange={({ target: { checked } }) =>
            select(
              checked ? [...rows, row] : rows.filter(({ id }) => id !== row.id),
            )
          }
          slotProps={{ input: { "aria-label": `Select row ${row.id}` } }}
        />
      ),
  };
  return { rows, column, clear: () => select([]) };
}
