import { useItems } from "#Modules/client/choices";
import { useAddressState } from "#Modules/client/listState";

/** The gateway that the page is filtered by, or the only one that there is. */
export function useGatewayInView(): number | undefined {
  const { gatewayId } = useAddressState().values;
  const gateways = useItems("GET /v1/admin/gateway/list") ?? [];
  return gateways.find(
    ({ id }) => gateways.length === 1 || String(id) === gatewayId,
  )?.id;
}
