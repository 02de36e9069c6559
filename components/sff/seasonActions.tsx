import { Typography } from "@mui/material";
import type { ReactNode } from "react";
import { DialogButton } from "#components/common/DialogButton";
import { ConfirmDialog, REASON } from "#components/common/form/ConfirmDialog";
import { toLabel } from "#Modules/shared/basics/text";
import { EntrantsDialog } from "./EntrantsDialog";
import { SeasonFacts } from "./SeasonFacts";
import type { ListedSeason } from "./seasonTotals";

const MOVES: {
  verb: "open" | "close" | "cancel";
  from: string[];
  effect: string;
  feesLabel?: string;
  destructive?: boolean;
}[] = [
  {
    verb: "open",
    from: ["draft"],
    effect:
      "Users can then enter until its last day. A zone's fee freezes at its first entry.",
  },
  {
    verb: "close",
    from: ["open"],
    effect:
      "It takes no more entries, and its prizes can be recorded. It cannot be reopened or refunded.",
    feesLabel: "Fees that go to the house",
  },
  {
    verb: "cancel",
    from: ["draft", "open"],
    effect:
      "Every entrant gets their fee back, and a notice. This cannot be undone.",
    feesLabel: "To refund",
    destructive: true,
  },
];

function moveButtons(
  { id, name, status }: ListedSeason,
  verbs: string[],
): ReactNode {
  const moves = MOVES.filter(
    ({ verb, from }) => verbs.includes(verb) && from.includes(status),
  );
  return (
    moves.length > 0 &&
    moves.map(({ verb, effect, feesLabel, destructive }) => (
      <DialogButton
        key={verb}
        access={{ edit: "dff.sff.seasons" }}
        color={destructive ? "error" : "primary"}
        dialog={
          <ConfirmDialog
            title={`${toLabel(verb)} ${name}?`}
            call={`POST /v1/admin/sffSeason/:id/${verb}`}
            fixed={{ id }}
            submitLabel={`${toLabel(verb)} season`}
            destructive={destructive}
            fields={destructive ? [REASON] : []}
          >
            <Typography gutterBottom>{effect}</Typography>
            {feesLabel && <SeasonFacts id={id} feesLabel={feesLabel} />}
          </ConfirmDialog>
        }
      >
        {toLabel(verb)}
      </DialogButton>
    ))
  );
}

export const seasonActions = (season: ListedSeason): ReactNode =>
  season.status === "draft" ? (
    moveButtons(season, ["open"])
  ) : (
    <DialogButton dialog={<EntrantsDialog season={season} />}>
      Entrants
    </DialogButton>
  );

export const rareSeasonActions = (season: ListedSeason): ReactNode =>
  moveButtons(season, ["close", "cancel"]);
