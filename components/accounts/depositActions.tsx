import type { ReactNode } from "react";
import { DialogButton } from "#components/common/DialogButton";
import { REASON } from "#components/common/form/ConfirmDialog";
import { choicesOf } from "#Modules/client/choices";
import { RowButton, type RowAction } from "./list/ActionButtons";
import { VoidDialog, RefundDialog, type Deposit } from "./TakeBackDialogs";

const resolving = ({
  status,
  reference,
  gatewayName,
}: Deposit): RowAction<"status" | "reason"> => ({
  list: "payments",
  label: "Resolve",
  effect: `Check ${reference} at ${gatewayName} first. A deposit that succeeded is credited to the wallet.`,
  success: "The deposit is resolved.",
  initial: status === "failed" ? { status: "succeeded" } : {},
  fields: [
    {
      name: "status",
      label: "Outcome",
      kind: "choice",
      choices: choicesOf(
        ["succeeded", "failed"].filter((outcome) => outcome !== status),
      ),
    },
    REASON,
  ],
});

function holdActions(row: Deposit): ReactNode {
  const action = { list: "payments", fields: [REASON] } satisfies Partial<
    RowAction<"reason">
  >;
  return (
    <>
      <RowButton
        call="POST /v1/adminV2/rftBank/payments/:id/release"
        row={row}
        action={{
          ...action,
          label: "Release",
          effect: `${row.holdReason} Releasing credits the wallet all the same.`,
          success: "The deposit is released.",
        }}
      />
      <RowButton
        call="POST /v1/adminV2/rftBank/payments/:id/refund"
        row={row}
        action={{
          ...action,
          label: "Return",
          effect: `${row.holdReason} Refund ${row.reference} at ${row.gatewayName}, and record it here.`,
          success: "The deposit is returned.",
          destructive: true,
        }}
      />
    </>
  );
}

const resolveButton = (row: Deposit): ReactNode => (
  <RowButton
    call="POST /v1/adminV2/rftBank/payments/:id/resolve"
    action={resolving(row)}
    row={row}
  />
);

export function depositActions(row: Deposit): ReactNode {
  if (row.status === "pending") return resolveButton(row);
  return row.status === "onHold" && holdActions(row);
}

export function rareDepositActions(row: Deposit): ReactNode {
  const { status, restsOn } = row;
  if (status === "pending") return null;
  if (status === "failed") return resolveButton(row);
  const voidable = restsOn === "staff" && status !== "voided";
  const refundable = status === "succeeded";
  return (
    (voidable || refundable) && (
      <>
        {voidable && (
          <DialogButton color="error" dialog={<VoidDialog deposit={row} />}>
            Void
          </DialogButton>
        )}
        {refundable && (
          <DialogButton color="error" dialog={<RefundDialog deposit={row} />}>
            Refund
          </DialogButton>
        )}
      </>
    )
  );
}
