import { Typography } from "@mui/material";
import type { ReactNode } from "react";
import { DialogButton } from "#components/common/DialogButton";
import { Facts } from "#components/common/Facts";
import { timeColumn } from "#components/common/list/columns";
import { DataList } from "#components/common/list/DataList";
import { RowTable } from "#components/common/list/RowTable";
import { Person } from "#components/common/Person";
import { Screen } from "#components/common/Screen";
import { TitledDialog } from "#components/common/TitledDialog";
import { Time } from "#components/common/Values";
import { pickList, byIdAndName } from "#Modules/client/choices";
import { useOpenDialog } from "#Modules/client/dialogs";
import { usePageContext } from "#Modules/client/pageContext";
import { MENUS } from "#Modules/shared/access/menus";
import { canView } from "#Modules/shared/access/permissions";
import type { ItemOf } from "#Modules/shared/api/calls";
import { toLabel } from "#Modules/shared/basics/text";
import { changesOf } from "./auditChanges";

type Entry = ItemOf<"GET /v1/admin/audit/list">;

const AREAS = MENUS.flatMap((menu) =>
  menu.screens.map(({ key, title }) => ({
    value: key,
    label: `${menu.title} › ${title}`,
  })),
);
const SUMMED_UP_CHANGES = 4;

const areaOf = ({ area }: Entry): string =>
  AREAS.find(({ value }) => value === area)?.label ?? area;
const actionOf = ({ action }: Entry): string =>
  toLabel(action.replace(".", ": "));
const recordOf = ({ entity, entityId }: Entry): string | null =>
  entity && `${toLabel(entity)}${entityId ? ` #${entityId}` : ""}`;

function summaryOf(entry: Entry): string {
  return changesOf(entry)
    .slice(0, SUMMED_UP_CHANGES)
    .map(
      ({ field, before, after }) =>
        `${field}: ${[before, after].filter(Boolean).join(" → ")}`,
    )
    .join("; ");
}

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
      <Typography noWrap variant="body2">
        {first}
      </Typography>
      <Typography
        noWrap
        component="div"
        variant="caption"
        color="textSecondary"
      >
        {second}
      </Typography>
    </div>
  );
}

const wrapped = (text: string = "–"): ReactNode => (
  <span style={{ overflowWrap: "anywhere" }}>{text}</span>
);

function EntryDialog({ entry }: { entry: Entry }): ReactNode {
  return (
    <TitledDialog title={actionOf(entry)} width="md">
      <Facts
        facts={{
          Who: entry.actorName,
          "With the API token": entry.token,
          When: <Time value={entry.createdAt} />,
          Area: areaOf(entry),
          Record: recordOf(entry),
          Reason: entry.reason,
          Note: entry.note,
        }}
      />
      <RowTable
        label="Changes"
        rows={changesOf(entry)}
        empty="No field changed."
        columns={[
          { title: "Field", cell: ({ field }) => field },
          { title: "Before", cell: ({ before }) => wrapped(before) },
          { title: "After", cell: ({ after }) => wrapped(after) },
        ]}
      />
      <Typography variant="caption" color="textSecondary">
        Values are as stored: amounts in minor units, such as paise or pence,
        and times in UTC.
      </Typography>
    </TitledDialog>
  );
}

export function AuditScreen(): ReactNode {
  const { viewer } = usePageContext();
  const open = useOpenDialog();
  return (
    <Screen
      title="Audit Log"
      subtitle="Every change on the screens that you may see."
    >
      <DataList
        exportable
        label="Audit Log"
        call="GET /v1/admin/audit/list"
        filters={[
          { kind: "search", label: "Search by action or reason" },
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
            choices: AREAS.filter(({ value }) => canView(viewer.grants, value)),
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
            cell: (entry) => (
              <TwoLines
                first={actionOf(entry)}
                second={areaOf(entry)}
                width={220}
              />
            ),
          },
          {
            title: "Record and change",
            cell: (entry) => (
              <TwoLines
                first={recordOf(entry) ?? "–"}
                second={[entry.reason, summaryOf(entry)]
                  .filter(Boolean)
                  .join(" · ")}
                width={320}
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
