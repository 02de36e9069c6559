import { Alert } from "@mui/material";
import type { ReactNode } from "react";
import { RowTable } from "#components/common/list/RowTable";
import type { Findings } from "#Modules/shared/api/uploads";
import { countOf } from "#Modules/shared/basics/text";

export function BadRows({
  findings: { badRows, badRowCount },
  namesFiles,
}: {
  findings: Findings;
  namesFiles: boolean;
}): ReactNode {
  return (
    <>
      <Alert severity="error">
        Mend {countOf(badRowCount, "bad row")} and choose the file again.
        Nothing is imported until then.
        {badRowCount > badRows.length && ` ${badRows.length} of them follow.`}
      </Alert>
      <RowTable
        label="Bad rows"
        rows={badRows}
        columns={[
          {
            title: "Row",
            cell: ({ row, file }) => (namesFiles ? `${row} of ${file}` : row),
          },
          { title: "For", cell: ({ name }) => name },
          { title: "Problem", cell: ({ problem }) => problem },
        ]}
      />
    </>
  );
}
