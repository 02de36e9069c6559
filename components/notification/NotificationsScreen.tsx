import AddIcon from "@mui/icons-material/Add";
import { Tab, Tabs } from "@mui/material";
import type { ReactNode } from "react";
import { DialogButton } from "#components/common/DialogButton";
import { ConfirmDialog } from "#components/common/form/ConfirmDialog";
import {
  STATUS_COLUMN,
  USER_COLUMN,
  timeColumn,
} from "#components/common/list/columns";
import { DataList } from "#components/common/list/DataList";
import { statusFilter } from "#components/common/pickers";
import { Screen } from "#components/common/Screen";
import { Status, Time } from "#components/common/Values";
import type { Notice } from "#Modules/areas/notification/notices";
import { cleared, useAddressState } from "#Modules/client/listState";
import { formatCount } from "#Modules/shared/basics/text";
import { NotificationDialog } from "./NotificationDialog";

const access = { edit: "dff.notification.global" } as const;

function message({ title, body }: Notice): ReactNode {
  return (
    <div style={{ minWidth: 240, overflowWrap: "anywhere" }}>
      <strong>{title}</strong>
      <div>{body}</div>
    </div>
  );
}

function Notifications(): ReactNode {
  return (
    <DataList
      label="Notifications"
      call="GET /v1/admin/notification/list"
      filters={[
        { kind: "search", label: "Search by title or message" },
        statusFilter(["waiting", "sent", "cancelled"]),
      ]}
      empty="No notification has been written yet."
      columns={[
        { title: "Message", sort: "title", cell: message },
        { title: "To", cell: (row) => row.zoneName ?? "All users" },
        timeColumn("Time", "sendAt", { sortable: true }),
        {
          title: "Reached",
          align: "right",
          cell: (row) => (row.reach === null ? "–" : formatCount(row.reach)),
        },
        STATUS_COLUMN,
      ]}
      rowActions={({ id, title, status }) =>
        status === "waiting" && (
          <DialogButton
            access={access}
            color="error"
            dialog={
              <ConfirmDialog
                title={`Cancel "${title}"?`}
                call="POST /v1/admin/notification/:id/cancel"
                fixed={{ id }}
                submitLabel="Cancel notification"
                destructive
              >
                Nobody will get it.
              </ConfirmDialog>
            }
          >
            Cancel
          </DialogButton>
        )
      }
    />
  );
}

function Outbox(): ReactNode {
  return (
    <DataList
      label="Outbox"
      call="GET /v1/admin/outbox/list"
      filters={[
        { kind: "search", label: "Search by user" },
        statusFilter(["waiting", "collected"]),
        { kind: "dates" },
      ]}
      empty="Notices to users wait here until the app collects them."
      columns={[
        USER_COLUMN,
        { title: "Message", cell: message },
        timeColumn("Written", "createdAt", { sortable: true }),
        {
          title: "Collected",
          cell: (row) =>
            row.collectedAt ? (
              <Time value={row.collectedAt} />
            ) : (
              <Status value="waiting" />
            ),
        },
      ]}
    />
  );
}

export function NotificationsScreen(): ReactNode {
  const { values, change } = useAddressState();
  const tab = values.tab === "outbox" ? "outbox" : "";

  return (
    <Screen
      title="Global notification"
      actions={
        <DialogButton
          access={access}
          variant="contained"
          startIcon={<AddIcon />}
          dialog={<NotificationDialog />}
        >
          Write notification
        </DialogButton>
      }
    >
      <Tabs
        value={tab}
        onChange={(_event, chosen: string) =>
          // The two lists take different filters.
          change({ ...cleared(Object.keys(values)), tab: chosen })
        }
      >
        <Tab value="" label="Notifications" />
        <Tab value="outbox" label="Outbox" />
      </Tabs>
      {tab ? <Outbox /> : <Notifications />}
    </Screen>
  );
}
