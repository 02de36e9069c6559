import type { ReactNode } from "react";
import { DialogButton } from "#components/common/DialogButton";
import { ConfirmDialog } from "#components/common/form/ConfirmDialog";
import type { Target } from "#components/common/form/formProps";
import { ContestDialog } from "#components/dff/contests/ContestDialog";
import type { ContestWithInstances } from "#Modules/areas/dff/games/contestLists";
import { toLabel } from "#Modules/shared/basics/text";
import { CallOffDialog } from "./CallOffDialog";

const MANIPULATE = "PUT /v1/admin/contest/manipulate/gameContest/:id";

export function ContestActions({
  contest,
}: {
  contest: ContestWithInstances;
}): ReactNode {
  const { id, name, status, frozen } = contest;
  if (status !== "open" && status !== "paused") return null;
  const toggle = status === "paused" ? "resume" : "pause";
  const formFor = (
    action: "edit" | "pause" | "resume",
  ): Target<typeof MANIPULATE> & { title: string } => ({
    call: MANIPULATE,
    fixed: { id, action },
    title: `${toLabel(action)} ${name}`,
  });
  const toggleDialog = (
    <ConfirmDialog {...formFor(toggle)} submitLabel={toLabel(toggle)}>
      {toggle === "pause"
        ? "It takes no new entries. Those that it has still play, and can be edited until the lock."
        : "It takes entries again until the lock."}
    </ConfirmDialog>
  );
  return (
    <>
      {!frozen && (
        <DialogButton
          dialog={
            <ContestDialog {...formFor("edit")} initial={contest} fixedZone />
          }
        >
          Edit
        </DialogButton>
      )}
      <DialogButton dialog={toggleDialog}>{toLabel(toggle)}</DialogButton>
    </>
  );
}

export function cancelButton({
  id,
  gameId,
  name,
  status,
}: ContestWithInstances): ReactNode {
  if (status === "settled" || status === "cancelled") return null;
  return (
    <DialogButton
      color="error"
      dialog={
        <CallOffDialog
          title={`Cancel ${name}`}
          gameId={gameId}
          gameContestId={id}
          submitLabel="Cancel and refund"
        />
      }
    >
      Cancel
    </DialogButton>
  );
}
