import { Stack } from "@mui/material";
import type { ReactNode } from "react";
import { Facts } from "#components/common/Facts";
import { REASON, ConfirmDialog } from "#components/common/form/ConfirmDialog";
import { SubmitProgress } from "#components/common/JobProgress";
import { countColumn } from "#components/common/list/columns";
import { RowTable, type Column } from "#components/common/list/RowTable";
import { Loaded } from "#components/common/Loaded";
import { Money } from "#components/common/Values";
import type { ItemOf, DataOf } from "#Modules/shared/api/calls";
import { jobSubjectOf } from "#Modules/shared/dff/settlement";

const COLUMNS: Column<ItemOf<"GET /v1/admin/game/cancel/:id">>[] = [
  { title: "Contest", cell: (row) => row.name },
  countColumn("Entries", "entries"),
  countColumn("Users", "users"),
  { title: "Refund", align: "right", cell: (row) => <Money {...row} /> },
];

function Refunds({
  items,
  totals,
}: DataOf<"GET /v1/admin/game/cancel/:id">): ReactNode {
  const sums = totals
    .filter(({ amount }) => amount > 0)
    .map((total) => [
      `Refund in ${total.currency}`,
      <strong key={total.currency}>
        <Money {...total} />
      </strong>,
    ]);
  return (
    <>
      {sums.length > 0 && <Facts facts={Object.fromEntries(sums)} />}
      <RowTable
        label="Refunds"
        rows={items}
        columns={COLUMNS}
        empty="There is no entry to refund."
      />
    </>
  );
}

interface Props {
  title: string;
  gameId: number;
  gameContestId?: number;
  submitLabel: string;
}

/** Cancels a game, or one of its contests, after a preview of the refunds. */
export function CallOffDialog({
  gameId,
  gameContestId,
  ...form
}: Props): ReactNode {
  const target = gameContestId
    ? ({
        call: "PUT /v1/admin/contest/manipulate/gameContest/:id",
        fixed: { id: gameContestId, action: "cancel" },
      } as const)
    : ({
        call: "POST /v1/admin/game/cancel/:id",
        fixed: { id: gameId },
      } as const);
  return (
    <ConfirmDialog
      {...target}
      {...form}
      destructive
      fields={[
        {
          ...REASON,
          help: "Users read it in their notice, and the audit log keeps it.",
        },
      ]}
      success="Cancelled. Every entry is refunded."
    >
      <Stack spacing={2}>
        <span>
          Each entry is refunded and its user gets a notice. This cannot be
          undone.
        </span>
        <SubmitProgress subjects={[jobSubjectOf(gameId)]} />
        <Loaded
          call="GET /v1/admin/game/cancel/:id"
          input={{ id: gameId, gameContestId }}
        >
          {(_first, refunds) => <Refunds {...refunds} />}
        </Loaded>
      </Stack>
    </ConfirmDialog>
  );
}
