import { Box, Button, Paper, Stack, Typography } from "@mui/material";
import type { ReactNode } from "react";
import { Problem, RetryButton } from "#components/common/Loaded";
import {
  cleared,
  useAddressState,
  type ListState,
} from "#Modules/client/listState";
import { useAnswer } from "#Modules/client/useAnswer";
import type { Paged } from "#Modules/shared/api/answers";
import type {
  CallAnswering,
  ReadCall,
  ItemOf,
  InputOf,
  DataOf,
} from "#Modules/shared/api/calls";
import { ExportButton } from "./ExportButton";
import { FilterBar, isApplied } from "./FilterBar";
import type { Filter, FilterOf } from "./FilterInput";
import { ListPagination } from "./ListPagination";
import { RowTable, type Column, type RowTableProps } from "./RowTable";
import { useSelection } from "./useSelection";

export type ListCall = CallAnswering<Paged<{ id: number }>> & ReadCall;
export type RowOf<C extends ListCall> = ItemOf<C> & { id: number };

/** What a list shows of its rows, and offers for them. */
export interface RowsProps<Row> extends Omit<
  RowTableProps<Row>,
  "rows" | "order" | "onSort"
> {
  /** Adds tick boxes, and shows these buttons while any is ticked. */
  bulkActions?(rows: Row[], clearSelection: () => void): ReactNode;
  selectable?(row: Row): boolean;
}

export interface DataListProps<C extends ListCall> extends RowsProps<
  NoInfer<RowOf<C>>
> {
  call: C;
  /** Input that always applies, and is not in the page's address. */
  fixed?: NoInfer<Partial<InputOf<C>>>;
  /** By default the page's address holds the page, order and filters. */
  state?: ListState;
  filters?: NoInfer<FilterOf<C>[]>;
  exportable?: boolean;
  /** Stands between the filters and the rows, such as totals. */
  summary?(data: DataOf<C>): ReactNode;
}

/** A list call's rows with filters, sorting, paging, selection and export. */
export function DataList<C extends ListCall>(
  props: DataListProps<C>,
): ReactNode {
  type Row = RowOf<C>;
  const {
    call,
    fixed,
    exportable,
    bulkActions,
    selectable = () => true,
    summary,
  } = props;
  const filters: Filter[] = props.filters ?? [];
  const addressState = useAddressState();
  const state = props.state ?? addressState;
  const query = state.values;
  const { data: answer, error } = useAnswer(call, fixed, {
    query,
    keepPreviousData: true,
  });
  const data = answer as Paged<Row> | undefined;
  const selection = useSelection(data?.items ?? [], selectable);

  const columns: Column<Row>[] = [
    ...(bulkActions ? [selection.column] : []),
    ...props.columns,
  ];

  return (
    <Stack spacing={1} sx={{ minWidth: 0 }}>
      {(filters.length > 0 || exportable) && (
        <FilterBar filters={filters} state={state}>
          {exportable && (
            <ExportButton call={call} input={fixed} query={query} />
          )}
        </FilterBar>
      )}
      {error ? (
        <Problem
          error={error}
          action={
            error.fields ? (
              <Button
                color="inherit"
                onClick={() =>
                  state.change(cleared(Object.keys(error.fields ?? {})))
                }
              >
                Clear filters
              </Button>
            ) : (
              <RetryButton />
            )
          }
        />
      ) : (
        <>
          {answer && summary?.(answer)}
          <Box>
            <RowTable
              cards
              {...props}
              columns={columns}
              rows={data?.items}
              order={data && { sortBy: data.sortBy, sortType: data.sortType }}
              onSort={(order) => state.change({ ...order })}
              empty={
                filters.some((filter) => isApplied(filter, state))
                  ? "Nothing matches. Change or clear the filters."
                  : props.empty
              }
            />
            {data && <ListPagination data={data} state={state} />}
          </Box>
          {bulkActions && selection.rows.length > 0 && (
            <Paper
              elevation={8}
              sx={{
                position: "sticky",
                bottom: 16,
                zIndex: 3,
                p: 1.5,
                display: "flex",
                flexWrap: "wrap",
                gap: 1.5,
                alignItems: "center",
              }}
            >
              <Typography sx={{ mr: "auto", pl: 1 }}>
                {selection.rows.length} selected
              </Typography>
              {bulkActions(selection.rows, selection.clear)}
            </Paper>
          )}
        </>
      )}
    </Stack>
  );
}
