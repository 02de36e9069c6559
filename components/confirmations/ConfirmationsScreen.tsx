import { Tab, Tabs, Typography, Link } from "@mui/material";
import type { ReactNode } from "react";
import { SWRConfig } from "swr";
import { timeColumn } from "#components/common/list/columns";
import { DataList, type RowsProps } from "#components/common/list/DataList";
import type { Column } from "#components/common/list/RowTable";
import { Person } from "#components/common/Person";
import { Screen } from "#components/common/Screen";
import { useAddressState } from "#Modules/client/listState";
import { usePageContext } from "#Modules/client/pageContext";
import type { ItemOf } from "#Modules/shared/api/calls";
import {
  CONFIRMATION_REFRESH_MS,
  CONFIRMATION_STATES,
} from "#Modules/shared/api/confirmations";
import { toLabel } from "#Modules/shared/basics/text";
import { DecideMany, Decisions } from "./DecisionButtons";

type WaitingRequest = ItemOf<"GET /v1/admin/confirmation/list">;

const KEEP_CURRENT = { refreshInterval: CONFIRMATION_REFRESH_MS };

function Reason({
  label,
  text,
}: {
  label: string;
  text: string | null;
}): ReactNode {
  return (
    text && (
      <Typography variant="body2" color="textSecondary">
        {label}: {text}
      </Typography>
    )
  );
}

const REQUEST_COLUMNS: Column<WaitingRequest>[] = [
  {
    title: "Request",
    cell: (row) => (
      <div style={{ minWidth: 220, overflowWrap: "anywhere" }}>
        <Link href={row.link}>{row.summary}</Link>
        <Reason label="Reason" text={row.requestReason} />
        <Reason label={toLabel(row.status)} text={row.reason} />
      </div>
    ),
  },
  { title: "Asked by", cell: (row) => <Person name={row.requestedBy} /> },
  timeColumn("Asked", "createdAt", { sortable: true }),
];

const DECISION_COLUMNS: Column<WaitingRequest>[] = [
  {
    title: "Decided by",
    cell: (row) => row.decidedBy && <Person name={row.decidedBy} />,
  },
  timeColumn("Decided", "decidedAt"),
];

function queueFor(viewerId: number): Partial<RowsProps<WaitingRequest>> {
  return {
    columns: REQUEST_COLUMNS,
    empty: "Nothing waits for a second person.",
    selectable: (row) => row.requestedById !== viewerId,
    rowActions: (row) => <Decisions request={row} />,
    bulkActions: (rows, clear) => (
      <>
        <DecideMany rows={rows} decision="decline" onDone={clear} />
        <DecideMany rows={rows} decision="confirm" onDone={clear} />
      </>
    ),
  };
}

export function ConfirmationsScreen(): ReactNode {
  const { viewer } = usePageContext();
  const { values, change } = useAddressState();
  const status =
    CONFIRMATION_STATES.find((state) => state === values.status) ?? "waiting";
  return (
    <Screen
      title="Confirmations"
      subtitle="Actions that need a second person with the same permission. Follow a request's link to check it first."
    >
      <Tabs
        aria-label="State"
        value={status}
        onChange={(_event, chosen) =>
          change({
            status: chosen,
            sortType: chosen === "waiting" ? "" : "desc",
          })
        }
      >
        {CONFIRMATION_STATES.map((state) => (
          <Tab key={state} value={state} label={toLabel(state)} />
        ))}
      </Tabs>
      <SWRConfig value={KEEP_CURRENT}>
        <DataList
          key={status}
          label="Requests"
          call="GET /v1/admin/confirmation/list"
          filters={[{ kind: "search", label: "Search the requests" }]}
          columns={[...REQUEST_COLUMNS, ...DECISION_COLUMNS]}
          empty={`No request has been ${status}.`}
          {...(status === "waiting" && queueFor(viewer.id))}
        />
      </SWRConfig>
    </Screen>
  );
}
