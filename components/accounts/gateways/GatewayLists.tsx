import { Box, Typography } from "@mui/material";
import type { ReactNode } from "react";
import { RowLink } from "#components/accounts/list/RowLink";
import { DialogButton } from "#components/common/DialogButton";
import { ConfirmDialog, REASON } from "#components/common/form/ConfirmDialog";
import { countColumn, timeColumn } from "#components/common/list/columns";
import { DataList } from "#components/common/list/DataList";
import { Money } from "#components/common/Values";
import { labelledChoices } from "#Modules/client/choices";
import { useAllowed } from "#Modules/client/pageContext";
import type { ItemOf } from "#Modules/shared/api/calls";
import { formatDay } from "#Modules/shared/basics/time";
import { ACCOUNT_LISTS } from "#Modules/shared/money/accountLists";
import { formatMoney } from "#Modules/shared/money/amounts";
import { BOOKING_LABELS } from "#Modules/shared/money/gateways";
import { formatPeriod } from "./ReportPreview";

const BOOKINGS = "GET /v1/adminV2/rftBank/gatewayBookings/list";

type Booking = ItemOf<typeof BOOKINGS>;

const unbroken = (text: string): ReactNode => (
  <Box sx={{ whiteSpace: "nowrap" }}>{text}</Box>
);

function sourceOf({ paymentId, reason, staffName }: Booking): ReactNode {
  return (
    <Box sx={{ minWidth: 160 }}>
      {paymentId && <RowLink list="payments" id={paymentId} />}{" "}
      {reason ?? (!paymentId && "Report")}
      {staffName && (
        <Typography variant="caption" component="div" color="textSecondary">
          Entered by {staffName}
        </Typography>
      )}
    </Box>
  );
}

function undoButton({
  id,
  kind,
  amount,
  currency,
  gatewayName,
  staffName,
}: Booking): ReactNode {
  if (!staffName || amount === 0) return null;
  const dialog = (
    <ConfirmDialog
      destructive
      title="Undo booking"
      call="POST /v1/adminV2/rftBank/gatewayBookings/:id/undo"
      fixed={{ id }}
      fields={[REASON]}
      submitLabel="Undo"
      success="The booking is undone."
    >
      {BOOKING_LABELS[kind]}, {formatMoney(Math.abs(amount), currency)}, at{" "}
      {gatewayName}. The opposite movement is posted today.
    </ConfirmDialog>
  );
  return (
    <DialogButton color="error" dialog={dialog}>
      Undo
    </DialogButton>
  );
}

export function BookingList(): ReactNode {
  const editable = useAllowed({ edit: ACCOUNT_LISTS.payments.area });
  return (
    <DataList
      exportable
      label="Bookings"
      call={BOOKINGS}
      empty="Nothing is booked. Upload a gateway's report to book its fees and transfers."
      filters={[
        { kind: "search", label: "Reference or reason" },
        {
          kind: "choice",
          name: "kind",
          label: "Kind",
          choices: labelledChoices(BOOKING_LABELS),
        },
      ]}
      columns={[
        {
          title: "Day",
          sort: "day",
          cell: ({ day }) => unbroken(formatDay(day)),
        },
        { title: "Gateway", cell: (row) => row.gatewayName },
        { title: "Kind", cell: ({ kind }) => unbroken(BOOKING_LABELS[kind]) },
        {
          title: "Amount",
          sort: "amount",
          align: "right",
          cell: (row) =>
            row.staffName && row.amount === 0 ? (
              "Undone"
            ) : (
              <Money signed {...row} />
            ),
        },
        { title: "Reference", cell: (row) => row.reference },
        { title: "Source", cell: sourceOf },
      ]}
      rareActions={editable ? undoButton : undefined}
    />
  );
}

export function ReportList(): ReactNode {
  return (
    <DataList
      label="Reports"
      call="GET /v1/adminV2/rftBank/gatewayReports/list"
      empty="No report was imported."
      columns={[
        timeColumn("Imported", "createdAt", { sortable: true }),
        { title: "Gateway", cell: (row) => row.gatewayName },
        {
          title: "File",
          cell: ({ name }) => (
            <Box sx={{ minWidth: 120, overflowWrap: "anywhere" }}>
              {name || "–"}
            </Box>
          ),
        },
        { title: "Period", cell: (row) => unbroken(formatPeriod(row)) },
        countColumn("Rows", "rowCount"),
        countColumn("Agreed", "agreeing"),
        countColumn("Resolved", "resolved"),
        countColumn("Differences", "differences"),
        { title: "By", cell: (row) => row.staffName },
      ]}
    />
  );
}
