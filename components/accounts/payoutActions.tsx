import { Alert } from "@mui/material";
import type { ReactNode } from "react";
import { REASON } from "#components/common/form/ConfirmDialog";
import type { ItemOf } from "#Modules/shared/api/calls";
import { formatMoney } from "#Modules/shared/money/amounts";
import { BulkButton, RowButton, type RowAction } from "./list/ActionButtons";

export type Payout = ItemOf<"GET /v1/adminV2/rftBank/payouts/list">;

const PAY: RowAction<"reference"> = {
  list: "payouts",
  label: "Mark paid",
  effect: "The held money leaves for the bank, and the user is told.",
  success: "The payout is marked as paid.",
  fields: [{ name: "reference", label: "Bank reference" }],
};

const RESUME: RowAction<"reason"> = {
  list: "payouts",
  label: "Resume",
  effect:
    "The loss on the user's deposit no longer stops this payout, and stays with the house. A blocked user must be unblocked too.",
  success: "The loss no longer stops the payout.",
  fields: [REASON],
};

function returning(label: string, rows: Payout[]): RowAction<"reason"> {
  const owing = new Map(
    rows.filter((row) => row.unrepaidLoss > 0).map((row) => [row.userId, row]),
  );
  return {
    list: "payouts",
    label,
    effect: (
      <>
        The money goes back to the wallet, so make sure that the user does not
        have it already.
        {[...owing.values()].map(
          ({ userId, userName, unrepaidLoss, currency }) => (
            <Alert key={userId} severity="info" sx={{ mt: 1.5 }}>
              The house lost {formatMoney(unrepaidLoss, currency)} on deposits
              of {userName}. That is repaid first, and they keep only what is
              left.
            </Alert>
          ),
        )}
      </>
    ),
    success: "The payout's money is returned.",
    fields: [REASON],
    destructive: true,
  };
}

export const awaitsOutcome = ({ status }: Payout): boolean =>
  status === "pending" || status === "sent";

export function payoutActions(row: Payout): ReactNode {
  if (!awaitsOutcome(row)) return null;
  if (row.stop === "loss")
    return (
      <RowButton
        call="POST /v1/adminV2/rftBank/payouts/:id/resume"
        action={RESUME}
        row={row}
      />
    );
  return (
    !row.stop && (
      <RowButton
        call="POST /v1/adminV2/rftBank/payouts/:id/pay"
        action={PAY}
        row={row}
      />
    )
  );
}

export function rarePayoutActions(row: Payout): ReactNode {
  if (row.status === "paid")
    return (
      <RowButton
        call="POST /v1/adminV2/rftBank/payouts/:id/reverse"
        action={returning("Reverse", [row])}
        row={row}
      />
    );
  return (
    awaitsOutcome(row) && (
      <RowButton
        call="POST /v1/adminV2/rftBank/payouts/:id/fail"
        fixed={{ from: row.status === "sent" ? "sent" : "pending" }}
        action={returning("Mark failed", [row])}
        row={row}
      />
    )
  );
}

export function payoutBulkActions(
  rows: Payout[],
  clear: () => void,
): ReactNode {
  return (
    <>
      <BulkButton
        call="POST /v1/adminV2/rftBank/payouts/fail"
        fixed={{
          pendingIds: rows
            .filter(({ status }) => status === "pending")
            .map(({ id }) => id),
        }}
        action={returning("Mark failed", rows)}
        rows={rows}
        onDone={clear}
      />
      <BulkButton
        call="POST /v1/adminV2/rftBank/payouts/pay"
        action={PAY}
        rows={rows.filter(({ stop }) => !stop)}
        onDone={clear}
      />
    </>
  );
}
