import { ReconciliationScreen } from "#components/accounts/gateways/ReconciliationScreen";
import { showGatewayBalances } from "#Modules/areas/gateways/balances";
import { guardPage } from "#Modules/platform/http/guardPage";

export const getServerSideProps = guardPage(
  { view: "dff.accounts.payments" },
  {
    call: "GET /v1/adminV2/rftBank/gatewayBookings/balances",
    query: showGatewayBalances,
    values: ({ gatewayId, startDate, endDate }) => ({
      gatewayId,
      startDate,
      endDate,
    }),
  },
);

export default ReconciliationScreen;
