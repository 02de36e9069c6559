import type { ReactNode } from "react";
import { REASON } from "#components/common/form/ConfirmDialog";
import { FormDialog } from "#components/common/form/FormDialog";
import { pickList, useItems } from "#Modules/client/choices";

const USERS = pickList({
  call: "GET /v1/adminV2/rftBank/payments/users",
  searched: true,
  toChoice: ({ id, name, email, phone, currency }) => ({
    value: id,
    label: `${[name, phone, email].filter(Boolean).join(", ")} (${currency})`,
  }),
});

export function RecordDepositDialog(): ReactNode {
  const gateways =
    useItems("GET /v1/admin/gateway/list", {
      enabled: true,
    }) ?? [];
  return (
    <FormDialog
      title="Record deposit"
      call="POST /v1/adminV2/rftBank/payments"
      submitLabel="Record"
      success="The deposit is recorded."
      fields={({ gatewayId }) => [
        {
          name: "userId",
          label: "User",
          kind: "choice",
          choices: USERS,
          help: "Type a name, email or phone.",
        },
        {
          name: "gatewayId",
          label: "Gateway",
          kind: "choice",
          span: 6,
          choices: gateways.map(({ id, name, currency }) => ({
            value: id,
            label: `${name} (${currency})`,
          })),
        },
        {
          name: "amount",
          label: "Amount",
          kind: "amount",
          span: 6,
          currency: gateways.find(({ id }) => id === gatewayId)?.currency,
        },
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
        to the wallet.
      </div>
    </FormDialog>
  );
}
