import { TablePagination } from "@mui/material";
import { useEffect, type ReactNode } from "react";
import type { ListState } from "#Modules/client/listState";
import type { Paged } from "#Modules/shared/api/answers";
import { DEFAULT_PAGE_ROWS } from "#Modules/shared/api/limits";
import { formatCount } from "#Modules/shared/basics/text";

const PAGE_SIZES = [10, 25, DEFAULT_PAGE_ROWS, 100, 250];

/** Ties TablePagination to a list's state. */
export function ListPagination({
  data,
  state,
}: {
  data: Paged<unknown>;
  state: ListState;
}): ReactNode {
  const lastPage = Math.max(1, Math.ceil(data.total / data.limit));
  const pastTheEnd =
    data.pageNo > lastPage && String(data.pageNo) === state.values.pageNo;
  // Acting on a page's last row can take the page away.
  useEffect(() => {
    if (pastTheEnd) state.change({ pageNo: lastPage });
  }, [pastTheEnd, lastPage, state]);
  return (
    data.total > 0 && (
      <TablePagination
        component="div"
        showFirstButton
        showLastButton
        count={data.total}
        page={Math.min(data.pageNo, lastPage) - 1}
        onPageChange={(_event, page) => state.change({ pageNo: page + 1 })}
        labelRowsPerPage="Rows"
        rowsPerPage={data.limit}
        rowsPerPageOptions={[...new Set([...PAGE_SIZES, data.limit])]}
        onRowsPerPageChange={({ target }) =>
          state.change({ limit: target.value })
        }
        labelDisplayedRows={({ from, to, count }) =>
          `${formatCount(from)}–${formatCount(to)} of ${formatCount(count)}`
        }
        slotProps={{
          toolbar: { sx: { flexWrap: "wrap", justifyContent: "end" } },
          spacer: { hidden: true },
        }}
      />
    )
  );
}
