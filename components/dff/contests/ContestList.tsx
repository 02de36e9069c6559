import AddIcon from "@mui/icons-material/Add";
import { Stack } from "@mui/material";
import type { ReactNode } from "react";
import { DialogButton } from "#components/common/DialogButton";
import { ConfirmDialog } from "#components/common/form/ConfirmDialog";
import { moneyColumn } from "#components/common/list/columns";
import { DataList } from "#components/common/list/DataList";
import type { Column } from "#components/common/list/RowTable";
import { statusFilter } from "#components/common/pickers";
import { Section } from "#components/common/Screen";
import { Money, Status } from "#components/common/Values";
import { PICK_LISTS } from "#Modules/client/choices";
import { useAllowed } from "#Modules/client/pageContext";
import type { ItemOf } from "#Modules/shared/api/calls";
import { formatCount } from "#Modules/shared/basics/text";
import { paidPlacesOf } from "#Modules/shared/dff/prizeBands";
import { ContestDialog } from "./ContestDialog";

type Contest = ItemOf<"GET /v1/admin/contest/list">;

const ACCESS = { edit: "dff.core" } as const;

const COLUMNS: Column<Contest>[] = [
  { title: "Name", sort: "name", cell: (row) => row.name },
  { title: "Prize zone", cell: (row) => row.prizeZoneName },
  {
    title: "Entry fee",
    sort: "entryFee",
    align: "right",
    cell: (row) =>
      row.entryFee > 0 ? (
        <Money amount={row.entryFee} currency={row.currency} />
      ) : (
        "Free"
      ),
  },
  {
    title: "Entries",
    sort: "maxEntries",
    align: "right",
    cell: (row) =>
      [...new Set([row.minEntries, row.maxEntries])].map(formatCount).join("–"),
  },
  moneyColumn("Pool", "prizePool", { sortable: true }),
  {
    title: "Winners",
    align: "right",
    cell: (row) => formatCount(paidPlacesOf(row.prizeBands)),
  },
  {
    title: "Terms",
    place: "status",
    cell: (row) => (
      <Stack direction="row" sx={{ gap: 0.5, flexWrap: "wrap" }}>
        <Status value={row.status} />
        {row.guaranteed && <Status value="guaranteed" />}
        {row.repeating && <Status value="repeating" />}
        {row.entryFee > 0 && !row.paidContests && (
          <Status value="paused" label="Its zone allows no paid entry" />
        )}
      </Stack>
    ),
  },
];

function RetireButton({
  contest: { id, name, status, version },
}: {
  contest: Contest;
}): ReactNode {
  const retiring = status === "active";
  const label = retiring ? "Retire" : "Restore";
  const dialog = (
    <ConfirmDialog
      title={`${label} ${name}`}
      call="PUT /v1/admin/contest/:id"
      fixed={{ id, status: retiring ? "retired" : "active", version }}
      submitLabel={label}
      destructive={retiring}
    >
      {retiring
        ? "No further game can take this contest. Games that have it keep it."
        : "Games can take this contest again."}
    </ConfirmDialog>
  );
  return (
    <DialogButton color={retiring ? "error" : "primary"} dialog={dialog}>
      {label}
    </DialogButton>
  );
}

function actionsFor(contest: Contest): ReactNode {
  const clone = (
    <ContestDialog
      title="Clone contest"
      call="POST /v1/admin/contest/clone"
      initial={{ ...contest, name: `${contest.name} (copy)` }}
      fixed={{ contestId: contest.id }}
    />
  );
  return (
    <>
      <DialogButton
        dialog={
          <ContestDialog
            title="Edit contest"
            call="PUT /v1/admin/contest/:id"
            fixed={{ id: contest.id }}
            initial={contest}
          />
        }
      >
        Edit
      </DialogButton>
      <DialogButton dialog={clone}>Clone</DialogButton>
    </>
  );
}

export function ContestList(): ReactNode {
  const editable = useAllowed(ACCESS);
  const add = (
    <DialogButton
      access={ACCESS}
      variant="contained"
      startIcon={<AddIcon />}
      dialog={
        <ContestDialog title="Add contest" call="POST /v1/admin/contest" />
      }
    >
      Add contest
    </DialogButton>
  );
  return (
    <Section
      title="Contests"
      subtitle="Templates. A game takes its own copy of each contest that is attached to it."
      actions={add}
    >
      <DataList
        label="Contests"
        call="GET /v1/admin/contest/list"
        columns={COLUMNS}
        filters={[
          { kind: "search", label: "Search by name" },
          {
            kind: "choice",
            name: "prizeZoneId",
            label: "Zone",
            choices: PICK_LISTS.prizeZones,
          },
          statusFilter(["active", "retired"]),
        ]}
        {...(editable && {
          rowActions: actionsFor,
          rareActions: (contest: Contest) => <RetireButton contest={contest} />,
        })}
        empty="No contests yet. Add one, then open a match day with it under Matches."
      />
    </Section>
  );
}
