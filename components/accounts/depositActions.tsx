import { Alert } from "@mui/material";
import type { ReactNode } from "react";
import { REASON } from "#components/common/form/ConfirmDialog";
import { choicesOf } from "#Modules/client/choices";
import { useAnswer } from "#Modules/client/useAnswer";
import type { ItemOf } from "#Modules/shared/api/calls";
import { formatMoney } from "#Modules/shared/money/amounts";
import { RowButton, type RowAction } from "./list/ActionButtons";

export type Deposit = ItemOf<"GET /v1/adminV2/rftBank/payments/list">;

function LossWarning({ id, amount, currency }: Deposit): ReactNode {
  const { data } = useAnswer("GET /v1/adminV2/rftBank/payments/:id", { id });
  const { available = amount, requested = 0 } = data?.items[0]?.user ?? {};
  const loss = amount - available - requested;
  return (
    available < amount && (
      <Alert severity="warning" sx={{ mt: 1.5 }}>
        The wallet holds only {formatMoney(available, currency)}.
        {requested > 0 &&
          ` Waiting withdrawal requests will be rejected to cover ${formatMoney(Math.min(requested, amount - available), currency)}.`}
        {loss > 0 &&
          ` The other ${formatMoney(loss, currency)} will be booked as a loss to the house, and the user will be blocked.`}
      </Alert>
    )
  );
}

const refunding = (deposit: Deposit): RowAction<"reason"> => ({
  list: "payments",
  label: "Refund",
  effect: (
    <>
      The money leaves the wallet. Make the refund itself at{" "}
      {deposit.gatewayName}: the console calls no gateway.
      <LossWarning {...deposit} />
    </>
  ),
  success: "The deposit is refunded.",
  fields: [REASON],
  destructive: true,
});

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

export function depositActions(row: Deposit): ReactNode {
  if (row.status === "refunded") return null;
  return row.status === "succeeded" ? (
    <RowButton
      call="POST /v1/adminV2/rftBank/payments/:id/refund"
      action={refunding(row)}
      row={row}
    />
  ) : (
    <RowButton
      call="POST /v1/adminV2/rftBank/payments/:id/resolve"
      action={resolving(row)}
      row={row}
    />
  );
}
