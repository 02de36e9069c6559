import type { Field, FormValues } from "#components/common/form/fields";
import { useItems } from "#Modules/client/choices";

/** A form's choice among all gateways, and an amount in the chosen one's currency. */
export function useGatewayFields(): (
  entered: FormValues,
) => Field<"gatewayId" | "amount">[] {
  const gateways = useItems("GET /v1/admin/gateway/list") ?? [];
  return ({ gatewayId }) => [
    {
      name: "gatewayId",
      label: "Gateway",
      kind: "choice",
      span: 6,
      choices: gateways.map(({ id, name, currency, enabled }) => ({
        value: id,
        label: `${name} (${currency}${enabled ? "" : ", disabled"})`,
      })),
    },
    {
      name: "amount",
      label: "Amount",
      kind: "amount",
      span: 6,
      currency: gateways.find(({ id }) => id === gatewayId)?.currency,
    },
  ];
}
