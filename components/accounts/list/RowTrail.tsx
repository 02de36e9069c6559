import { Typography } from "@mui/material";
import type { ReactNode } from "react";
import {
  STATUS_COLUMN,
  moneyColumn,
  timeColumn,
} from "#components/common/list/columns";
import { RowTable, type RowTableProps } from "#components/common/list/RowTable";
import type { Trail } from "#Modules/areas/accounts/lists/trail";
import { ACCOUNT_LABELS } from "#Modules/shared/money/reports";

function TitledTable<Row extends object>(table: RowTableProps<Row>): ReactNode {
  return (
    <div>
      <Typography variant="h3" sx={{ mt: 1 }}>
        {table.label}
      </Typography>
      <RowTable {...table} />
    </div>
  );
}

export function RowTrail({ history, ledgerLines }: Trail): ReactNode {
  return (
    <>
      {history.length > 0 && (
        <TitledTable
          label="History"
          rows={history}
          columns={[
            timeColumn("Time", "createdAt"),
            STATUS_COLUMN,
            { title: "By", cell: (step) => step.actorName },
            {
              title: "Reason",
              cell: ({ reason, note }) =>
                [reason, note].filter(Boolean).join(" · "),
            },
          ]}
        />
      )}
      <TitledTable
        label="Ledger lines"
        rows={ledgerLines}
        empty="No money has moved."
        columns={[
          timeColumn("Posted", "createdAt"),
          { title: "Row", cell: (line) => line.id },
          {
            title: "Movement",
            cell: ({ label, reversesId }) =>
              reversesId ? `${label}, reversing row ${reversesId}` : label,
          },
          { title: "From", cell: (line) => ACCOUNT_LABELS[line.fromAccount] },
          { title: "To", cell: (line) => ACCOUNT_LABELS[line.toAccount] },
          { title: "By", cell: (line) => line.staffName ?? "System" },
          moneyColumn("Amount", "amount"),
        ]}
      />
    </>
  );
}
