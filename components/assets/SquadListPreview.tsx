import { Alert, Typography } from "@mui/material";
import type { ReactNode } from "react";
import { RowTable } from "#components/common/list/RowTable";
import type { DataOf } from "#Modules/shared/api/calls";
import { countOf, formatCount } from "#Modules/shared/basics/text";
import { formatPrice } from "./assetParts";

export type Findings = DataOf<"POST /v1/admin/player/import/preview">;

const SHOWN_CHANGES = 500;

function BadRows({ badRows }: Findings): ReactNode {
  return (
    <>
      <Alert severity="error">
        Mend {countOf(badRows.length, "bad row")} and choose the file again.
        Nothing is imported until then.
      </Alert>
      <RowTable
        label="Bad rows"
        rows={badRows}
        columns={[
          { title: "Row", cell: ({ row }) => row },
          { title: "Name", cell: ({ name }) => name },
          { title: "Problem", cell: ({ problem }) => problem },
        ]}
      />
    </>
  );
}

function Changes({ items, added, changed, unchanged }: Findings): ReactNode {
  const rows = items.filter(({ outcome }) => outcome !== "unchanged");
  return (
    <>
      <Alert severity="info">
        This adds {countOf(added, "player")}, changes {formatCount(changed)} and
        leaves {formatCount(unchanged)} unchanged.
      </Alert>
      {rows.length > 0 && (
        <RowTable
          label="Changes"
          rows={rows.slice(0, SHOWN_CHANGES)}
          columns={[
            { title: "Row", cell: ({ row }) => row },
            { title: "Name", cell: ({ name }) => name },
            { title: "Club", cell: ({ clubName }) => clubName },
            { title: "Position", cell: ({ position }) => position },
            {
              title: "Price",
              align: "right",
              cell: ({ price }) => formatPrice(price),
            },
            {
              title: "Change",
              cell: ({ changes }) => changes.join(", ") || "new player",
            },
          ]}
        />
      )}
      {rows.length > SHOWN_CHANGES && (
        <Typography variant="body2">
          And {formatCount(rows.length - SHOWN_CHANGES)} more.
        </Typography>
      )}
    </>
  );
}

export function SquadListPreview(findings: Findings): ReactNode {
  const { ignoredColumns, badRows } = findings;
  return (
    <>
      {ignoredColumns.length > 0 && (
        <Alert severity="warning">
          These columns are not read: {ignoredColumns.join(", ")}.
        </Alert>
      )}
      {badRows.length > 0 ? (
        <BadRows {...findings} />
      ) : (
        <Changes {...findings} />
      )}
    </>
  );
}
