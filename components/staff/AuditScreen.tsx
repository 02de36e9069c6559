import { Alert } from "@mui/material";
import type { ReactNode } from "react";
import { DialogButton } from "#components/common/DialogButton";
import { Facts } from "#components/common/Facts";
import { timeColumn } from "#components/common/list/columns";
import { DataList } from "#components/common/list/DataList";
import { RowTable } from "#components/common/list/RowTable";
import { Person } from "#components/common/Person";
import { Screen } from "#components/common/Screen";
import { TitledDialog } from "#components/common/TitledDialog";
import { Aside, Clipped, Time } from "#components/common/Values";
import { pickList, byIdAndName } from "#Modules/client/choices";
import { useOpenDialog } from "#Modules/client/dialogs";
import { usePageContext } from "#Modules/client/pageContext";
import {
  MOST_SEARCHED_CUSTOMERS,
  actionLabel,
  areaLabel,
  describeChanges,
} from "#Modules/shared/access/auditWords";
import { SCREENS } from "#Modules/shared/access/menus";
import { canView } from "#Modules/shared/access/permissions";
import type { ItemOf } from "#Modules/shared/api/calls";

type Entry = ItemOf<"GET /v1/admin/audit/list">;

const SUMMED_UP_CHANGES = 4;

function TwoLines({
  first,
  second,
  width,
}: {
  first: string;
  second: string | null;
  width: number;
}): ReactNode {
  return (
    <div style={{ maxWidth: width }}>
      <Clipped text={first} />
      <Aside>
        <Clipped text={second ?? ""} />
      </Aside>
    </div>
  );
}

const wrapped = (text: string = "–"): ReactNode => (
  <span style={{ overflowWrap: "anywhere" }}>{text}</span>
);

function EntryDialog({ entry }: { entry: Entry }): ReactNode {
  return (
    <TitledDialog title={actionLabel(entry.action)} width="md">
      <Facts
        facts={{
          Who: entry.actorName,
          "With the API token": entry.token,
          When: <Time value={entry.createdAt} />,
          Area: areaLabel(entry.area),
          Record: entry.record,
          Reason: entry.reason,
          Note: entry.note,
        }}
      />
      <RowTable
        label="Changes"
        rows={entry.changes}
        empty="No field changed."
        columns={[
          { title: "Field", cell: ({ field }) => field },
          { title: "Before", cell: ({ before }) => wrapped(before) },
          { title: "After", cell: ({ after }) => wrapped(after) },
        ]}
      />
    </TitledDialog>
  );
}

export function AuditScreen(): ReactNode {
  const { viewer } = usePageContext();
  const open = useOpenDialog();
  const areas = SCREENS.filter(({ key }) => canView(viewer.grants, key));
  return (
    <Screen
      title="Audit Log"
      subtitle="Every change on the screens that you may see."
    >
      {areas.length === 1 && (
        <Alert severity="info">
          The log shows changes only on the screens that your role may view, and
          it may view no other screen. Ask an administrator to add those whose
          changes you need to see.
        </Alert>
      )}
      <DataList
        summary={({ tooManyCustomers }) =>
          tooManyCustomers && (
            <Alert severity="info">
              More than {MOST_SEARCHED_CUSTOMERS} users have such a name, so
              their records were not searched. Type more of the name, or a
              record such as “User #12”.
            </Alert>
          )
        }
        exportable
        label="Audit Log"
        call="GET /v1/admin/audit/list"
        filters={[
          { kind: "search", label: "Search the log" },
          {
            kind: "choice",
            name: "staffId",
            label: "Person",
            choices: pickList({
              call: "GET /v1/admin/audit/people",
              toChoice: byIdAndName,
            }),
          },
          {
            kind: "choice",
            name: "area",
            label: "Area",
            choices: areas.map(({ key }) => ({
              value: key,
              label: areaLabel(key),
            })),
          },
          { kind: "dates" },
        ]}
        columns={[
          timeColumn("When", "createdAt", { sortable: true }),
          {
            title: "Who",
            cell: ({ actorName, token }) =>
              token ? (
                <TwoLines
                  first={`Token ${token}`}
                  second={`of ${actorName}`}
                  width={220}
                />
              ) : (
                <Person name={actorName} />
              ),
          },
          {
            title: "What",
            place: "lead",
            cell: (entry) => (
              <TwoLines
                first={actionLabel(entry.action)}
                second={areaLabel(entry.area)}
                width={220}
              />
            ),
          },
          {
            title: "Record and change",
            cell: (entry) => (
              <TwoLines
                first={entry.record ?? "–"}
                second={[
                  entry.reason,
                  describeChanges(entry.changes.slice(0, SUMMED_UP_CHANGES)),
                ]
                  .filter(Boolean)
                  .join(" · ")}
                width={380}
              />
            ),
          },
        ]}
        onOpen={(entry) => open(<EntryDialog entry={entry} />)}
        rowActions={(entry) => (
          <DialogButton dialog={<EntryDialog entry={entry} />}>
            Details
          </DialogButton>
        )}
      />
    </Screen>
  );
}
