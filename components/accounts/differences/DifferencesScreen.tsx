import { Box, Tab, Tabs, Typography } from "@mui/material";
import type { ReactNode } from "react";
import { BankFileLink } from "#components/accounts/bank/BankFiles";
import { RowLink } from "#components/accounts/list/RowLink";
import { RecordDepositDialog } from "#components/accounts/RecordDepositDialog";
import { DialogButton } from "#components/common/DialogButton";
import {
  BulkDialog,
  ConfirmDialog,
  REASON,
} from "#components/common/form/ConfirmDialog";
import { timeColumn } from "#components/common/list/columns";
import { DataList } from "#components/common/list/DataList";
import { linkedFilter } from "#components/common/list/linkedFilter";
import type { Column } from "#components/common/list/RowTable";
import { GATEWAY_CHOICE } from "#components/common/pickers";
import { Screen } from "#components/common/Screen";
import { Money, Time } from "#components/common/Values";
import { choicesOf, labelledChoices } from "#Modules/client/choices";
import { useAddressState } from "#Modules/client/listState";
import { useAllowed } from "#Modules/client/pageContext";
import type { ItemOf } from "#Modules/shared/api/calls";
import { countOf } from "#Modules/shared/basics/text";
import { formatDay } from "#Modules/shared/basics/time";
import {
  DIFFERENCE_AREAS,
  DIFFERENCE_KINDS,
  DIFFERENCE_SOURCES,
} from "#Modules/shared/money/differences";

type Difference = ItemOf<"GET /v1/adminV2/rftBank/differences/list">;

const SETTLING = {
  submitLabel: "Settle",
  fields: [{ ...REASON, help: "What you found, and what you did about it." }],
};
const EFFECT =
  "Settling moves no money, so correct the payout or deposit first if it is wrong.";

function subjectOf({ payoutId, paymentId, bankFileId }: Difference): ReactNode {
  if (payoutId) return <RowLink list="payouts" id={payoutId} />;
  if (paymentId) return <RowLink list="payments" id={paymentId} />;
  return bankFileId && <BankFileLink id={bankFileId} />;
}

const COLUMNS: Column<Difference>[] = [
  timeColumn("Found", "createdAt", { sortable: true }),
  {
    title: "Source",
    place: "lead",
    cell: (row) => (
      <Box sx={{ minWidth: 100 }}>
        <div>{row.gatewayName ?? "Bank"}</div>
        {subjectOf(row)}
      </Box>
    ),
  },
  {
    title: "Difference",
    cell: ({ kind, summary }) => (
      <Box sx={{ minWidth: 220, py: 0.5 }}>
        <Typography variant="subtitle2" component="div">
          {DIFFERENCE_KINDS[kind]}
        </Typography>
        {summary}
      </Box>
    ),
  },
  { title: "Reference", cell: (row) => row.reference },
  {
    title: "Amount",
    sort: "amount",
    align: "right",
    cell: ({ amount, currency }) =>
      amount !== null &&
      currency && <Money amount={amount} currency={currency} />,
  },
];

const SETTLED: Column<Difference> = {
  title: "Settled",
  cell: ({ reason, settledBy, settledAt }) => (
    <>
      {reason}
      <Typography variant="caption" component="div" color="textSecondary">
        {settledBy}, <Time value={settledAt} />
      </Typography>
    </>
  ),
};

function settleButton({ id, summary }: Difference): ReactNode {
  const dialog = (
    <ConfirmDialog
      {...SETTLING}
      title="Settle difference"
      call="POST /v1/adminV2/rftBank/differences/:id/settle"
      fixed={{ id }}
      success="The difference is settled."
    >
      <strong>{summary}</strong> {EFFECT}
    </ConfirmDialog>
  );
  return (
    <DialogButton color="success" dialog={dialog}>
      Settle
    </DialogButton>
  );
}

function recordButton({
  kind,
  gatewayId,
  reference,
  amount,
}: Difference): ReactNode {
  const dialog = (
    <RecordDepositDialog initial={{ gatewayId, reference, amount }} />
  );
  return (
    kind === "unknownHere" && (
      <DialogButton dialog={dialog}>Record deposit</DialogButton>
    )
  );
}

function settleManyButton(rows: Difference[], clear: () => void): ReactNode {
  const dialog = (
    <BulkDialog
      {...SETTLING}
      title={`Settle ${countOf(rows.length, "difference")}`}
      call="POST /v1/adminV2/rftBank/differences/settle"
      rows={rows}
      describe={({ summary }) => summary}
      onDone={clear}
    >
      {EFFECT}
    </BulkDialog>
  );
  return (
    <DialogButton variant="contained" color="success" dialog={dialog}>
      Settle ({rows.length})
    </DialogButton>
  );
}

export function DifferencesScreen(): ReactNode {
  const { values, change } = useAddressState();
  const showsOpen = values.status !== "settled";
  const editable = {
    bank: useAllowed({ edit: DIFFERENCE_AREAS.bank }),
    gateway: useAllowed({ edit: DIFFERENCE_AREAS.gateway }),
  };
  const maySettle = (row: Difference): boolean => editable[row.source];
  const offersSettling = showsOpen && (editable.bank || editable.gateway);
  return (
    <Screen
      title="Differences"
      subtitle="Where a bank's or a gateway's file disagrees with the console. Each stays open until someone settles it."
    >
      <Tabs
        aria-label="Differences to show"
        value={showsOpen ? "" : "settled"}
        onChange={(_event, status) => change({ status })}
      >
        <Tab value="" label="Open" />
        <Tab value="settled" label="Settled" />
      </Tabs>
      <DataList
        exportable
        label="Differences"
        call="GET /v1/adminV2/rftBank/differences/list"
        empty={showsOpen ? "No difference is open." : "None is settled yet."}
        filters={[
          { kind: "search", label: "Reference or words" },
          {
            kind: "choice",
            name: "source",
            label: "Source",
            choices: choicesOf(DIFFERENCE_SOURCES),
          },
          {
            kind: "choice",
            name: "kind",
            label: "Kind",
            choices: labelledChoices(DIFFERENCE_KINDS),
          },
          GATEWAY_CHOICE,
          { kind: "dates" },
          linkedFilter("datedTo", (day) => `Dated up to ${formatDay(day)}`),
        ]}
        columns={showsOpen ? COLUMNS : [...COLUMNS, SETTLED]}
        selectable={maySettle}
        {...(offersSettling && {
          rowActions: (row: Difference) =>
            maySettle(row) && (
              <>
                {recordButton(row)}
                {settleButton(row)}
              </>
            ),
          bulkActions: settleManyButton,
        })}
      />
    </Screen>
  );
}
