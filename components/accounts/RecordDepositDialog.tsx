import { Alert } from "@mui/material";
import { useState, type ReactNode } from "react";
import { useGatewayFields } from "#components/accounts/gateways/useGatewayFields";
import { RowLink } from "#components/accounts/list/RowLink";
import { REASON } from "#components/common/form/ConfirmDialog";
import { FormDialog } from "#components/common/form/FormDialog";
import { userChoice } from "./userChoice";

const USER = userChoice("GET /v1/adminV2/rftBank/payments/users");

export function RecordDepositDialog({
  initial,
}: {
  initial?: object;
}): ReactNode {
  const gatewayFields = useGatewayFields();
  const [earlierId, setEarlierId] = useState<number>();
  return (
    <FormDialog
      title="Record deposit"
      call="POST /v1/adminV2/rftBank/payments"
      submitLabel="Record"
      onRefused={({ code, body }) =>
        setEarlierId(
          code === "duplicate"
            ? (body.current as { id: number } | undefined)?.id
            : undefined,
        )
      }
      success={({ items: [deposit] }) =>
        deposit?.status === "onHold"
          ? "The deposit is recorded. It breaks a rule, so it is on hold."
          : "The deposit is recorded."
      }
      initial={initial}
      fields={(entered) => [
        USER,
        ...gatewayFields(entered),
        {
          name: "reference",
          label: "Reference",
          span: 6,
          help: "The gateway's own, so that a late report is not credited twice.",
        },
        {
          name: "createdAt",
          label: "Paid at",
          kind: "time",
          span: 6,
          optional: true,
        },
        REASON,
      ]}
    >
      <div>
        For money that reached a gateway and was never reported. It is credited
        to the wallet, unless it breaks a rule.
      </div>
      {earlierId && (
        <Alert severity="warning">
          This deposit is already known, and recording it again could credit it
          twice. Open <RowLink list="payments" id={earlierId} /> to resolve it,
          or to void it if it was recorded wrongly.
        </Alert>
      )}
    </FormDialog>
  );
}
