import { Typography, Box } from "@mui/material";
import type { ReactNode } from "react";
import { DialogButton } from "#components/common/DialogButton";
import {
  BulkDialog,
  REASON,
  ConfirmDialog,
} from "#components/common/form/ConfirmDialog";
import { usePageContext } from "#Modules/client/pageContext";
import type { StandingRequest } from "#Modules/shared/api/confirmations";
import { countOf, toLabel } from "#Modules/shared/basics/text";

type WaitingRequest = Pick<
  StandingRequest,
  "id" | "summary" | "requestedById" | "requestedBy" | "requestReason"
>;

const DECISIONS = {
  confirm: {
    effect: "What you confirm is checked again, and takes effect at once.",
    form: { success: "Confirmed." },
  },
  decline: {
    effect: "What you decline is not done. It can be asked for again.",
    form: { success: "Declined.", destructive: true, fields: [REASON] },
  },
  withdraw: {
    effect: "What you withdraw is not done. You can ask for it again.",
    form: { success: "Withdrawn.", destructive: true },
  },
};

type Decision = keyof typeof DECISIONS;

const colourFor = (decision: Decision): "success" | "error" =>
  decision === "confirm" ? "success" : "error";

function Subjects({
  rows,
  decision,
}: {
  rows: WaitingRequest[];
  decision: Decision;
}): ReactNode {
  return (
    <>
      {rows.map(({ id, summary, requestedBy, requestReason }) => (
        <Box key={id} sx={{ mb: 1.5, overflowWrap: "anywhere" }}>
          <Typography sx={{ fontWeight: 500 }}>{summary}</Typography>
          <Typography variant="body2">
            Asked by {requestedBy}
            {requestReason && `: “${requestReason}”`}
          </Typography>
        </Box>
      ))}
      <Typography color="textSecondary">
        {DECISIONS[decision].effect}
      </Typography>
    </>
  );
}

function DecideOne({
  row,
  decision,
}: {
  row: WaitingRequest;
  decision: Decision;
}): ReactNode {
  const label = toLabel(decision);
  const dialog = (
    <ConfirmDialog
      {...DECISIONS[decision].form}
      title={`${label} this request?`}
      submitLabel={label}
      call={`POST /v1/admin/confirmation/:id/${decision}`}
      fixed={{ id: row.id }}
    >
      <Subjects rows={[row]} decision={decision} />
    </ConfirmDialog>
  );
  return (
    <DialogButton color={colourFor(decision)} dialog={dialog}>
      {label}
    </DialogButton>
  );
}

/** Confirm and Decline, or Withdraw for whoever asked. */
export function Decisions({ request }: { request: WaitingRequest }): ReactNode {
  const { viewer } = usePageContext();
  return request.requestedById === viewer.id ? (
    <DecideOne row={request} decision="withdraw" />
  ) : (
    <>
      <DecideOne row={request} decision="confirm" />
      <DecideOne row={request} decision="decline" />
    </>
  );
}

export function DecideMany({
  rows,
  decision,
  onDone,
}: {
  rows: WaitingRequest[];
  decision: "confirm" | "decline";
  onDone(): void;
}): ReactNode {
  const label = toLabel(decision);
  const dialog = (
    <BulkDialog
      {...DECISIONS[decision].form}
      title={`${label} ${countOf(rows.length, "request")}?`}
      submitLabel={label}
      call={`POST /v1/admin/confirmation/${decision}`}
      rows={rows}
      describe={(row) => row.summary}
      onDone={onDone}
    >
      <Subjects rows={rows} decision={decision} />
    </BulkDialog>
  );
  return (
    <DialogButton
      variant={decision === "confirm" ? "contained" : "outlined"}
      color={colourFor(decision)}
      dialog={dialog}
    >
      {label} selected
    </DialogButton>
  );
}
