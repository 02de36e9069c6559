import { GatewaysScreen } from "#components/settings/GatewaysScreen";
import { guardPage } from "#Modules/platform/http/guardPage";
import { listGateways } from "#Modules/areas/settings/gateways";

export const getServerSideProps = guardPage(
  { view: "settings.gateways" },
  { call: "GET /v1/admin/gateway/list", query: listGateways },
);

export default GatewaysScreen;
