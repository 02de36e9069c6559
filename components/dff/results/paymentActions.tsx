import { Alert, Typography } from "@mui/material";
import type { ReactNode } from "react";
import { DialogButton } from "#components/common/DialogButton";
import { Loaded } from "#components/common/Loaded";
import { TitledDialog } from "#components/common/TitledDialog";
import { useAnswer } from "#Modules/client/useAnswer";
import { matchNameOf } from "#Modules/shared/api/liveEvents";
import type { Match } from "#Modules/shared/dff/match";
import { describePayment } from "#Modules/shared/dff/settlement";
import { PaymentDialog } from "./PaymentDialog";
import {
  PaymentFigures,
  SETTLEMENT_COLUMNS,
  TOP_UP_COLUMNS,
} from "./PaymentFigures";

/** Settles a finished game, and afterwards shows what that paid. */
export function SettleButton({ match }: { match: Match }): ReactNode {
  const id = Number(match.gameId);
  if (match.gameStatus === "settled") {
    const settlement = (
      <TitledDialog title="Settlement" width="md">
        <Loaded call="GET /v1/admin/game/settle/:id" input={{ id }}>
          {(_first, { items }) => (
            <>
              <Typography>
                It paid <b>{describePayment(items)}</b>. Later corrections and
                top-ups are not shown here.
              </Typography>
              <PaymentFigures
                gameId={id}
                items={items}
                columns={SETTLEMENT_COLUMNS}
              />
            </>
          )}
        </Loaded>
      </TitledDialog>
    );
    return (
      <DialogButton variant="outlined" dialog={settlement}>
        View settlement
      </DialogButton>
    );
  }
  return (
    match.gameStatus === "inReview" && (
      <DialogButton
        variant="contained"
        color="success"
        dialog={
          <PaymentDialog
            title={`Settle ${matchNameOf(match)}`}
            payment="settle"
            gameId={id}
            columns={SETTLEMENT_COLUMNS}
            consequence="A game is settled once, and prizes are never taken back."
            submitLabel="Settle and pay"
          />
        }
      >
        Settle
      </DialogButton>
    )
  );
}

/** Shows when a correction has left entries of a settled game underpaid. */
export function TopUpNotice({ match }: { match: Match }): ReactNode {
  const id = Number(match.gameId);
  const { data } = useAnswer(
    "GET /v1/admin/game/topUp/:id",
    match.gameStatus === "settled" ? { id } : null,
  );
  if (!data?.items.some(({ winners }) => winners > 0)) return null;
  const dialog = (
    <PaymentDialog
      title={`Top up ${matchNameOf(match)}`}
      payment="topUp"
      gameId={id}
      columns={TOP_UP_COLUMNS}
      consequence="The house pays it, and nothing is taken back from anyone."
      submitLabel="Pay top-ups"
    />
  );
  return (
    <Alert
      severity="warning"
      action={
        <DialogButton
          color="inherit"
          access={{ edit: "dff.matches" }}
          dialog={dialog}
          sx={{ whiteSpace: "nowrap" }}
        >
          Top up
        </DialogButton>
      }
    >
      After a correction, the house owes {describePayment(data.items)}.
    </Alert>
  );
}
