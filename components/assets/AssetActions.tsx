import { Alert } from "@mui/material";
import type { ReactNode } from "react";
import { DialogButton } from "#components/common/DialogButton";
import { ConfirmDialog, REASON } from "#components/common/form/ConfirmDialog";
import { TitledDialog } from "#components/common/TitledDialog";
import { useItems } from "#Modules/client/choices";
import { useOpenDialog } from "#Modules/client/dialogs";
import { MERGE_WARNING } from "./mergeWarning";

interface Props {
  noun: "club" | "player";
  row: { id: number; name: string; image: string | null; leagueId: number };
}

const WHAT_MOVES = {
  club: "Its players and matches move to the club that you choose, which files then find under either name. Players and matches that both have are merged as well.",
  player:
    "His picks and statistics move to the player whom you choose, who stays at his own club. Files then find him under either name.",
};

function MergeDialog({ noun, row: { id, name, leagueId } }: Props): ReactNode {
  const open = useOpenDialog();
  const inLeague: {
    id: number;
    name: string;
    clubName?: string;
    position?: string;
  }[] = useItems(`GET /v1/admin/${noun}/list`, { leagueId }) ?? [];
  const choices = inLeague
    .filter((other) => other.id !== id)
    .map((other) => ({
      value: other.id,
      label: other.clubName
        ? `${other.name} (${other.position}, ${other.clubName})`
        : other.name,
    }));
  return (
    <ConfirmDialog
      title={`Merge ${name}`}
      call={`POST /v1/admin/${noun}/:id/merge`}
      fixed={{ id }}
      fields={[
        { name: "intoId", label: "Merge into", kind: "choice", choices },
        REASON,
      ]}
      submitLabel="Merge"
      destructive
      success="Merged."
      onDone={({ items: [merged] }) => {
        if (merged && "notes" in merged && merged.notes.length > 0)
          open(
            <TitledDialog title="Left to merge">
              {merged.notes.map((note, index) => (
                <Alert key={index} severity="warning">
                  {note}
                </Alert>
              ))}
            </TitledDialog>,
          );
      }}
    >
      This record of {name} goes. {WHAT_MOVES[noun]} {MERGE_WARNING}
    </ConfirmDialog>
  );
}

export function AssetActions(props: Props): ReactNode {
  const {
    noun,
    row: { id, name },
  } = props;
  const removal = (
    <ConfirmDialog
      title={`Remove ${name}`}
      call={`DELETE /v1/admin/${noun}/:id`}
      fixed={{ id }}
      submitLabel="Remove"
      destructive
      success="Removed."
    >
      Only a {noun} that nothing uses can be removed. A later file that lists{" "}
      {name} adds the {noun} again, so merge a duplicate instead.
    </ConfirmDialog>
  );
  return (
    <>
      <DialogButton dialog={<MergeDialog {...props} />}>Merge</DialogButton>
      <DialogButton color="error" dialog={removal}>
        Remove
      </DialogButton>
    </>
  );
}
