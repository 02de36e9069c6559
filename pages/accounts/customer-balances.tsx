import { CustomerBalancesScreen } from "#components/reports/CustomerBalancesScreen";
import { listCustomerBalances } from "#Modules/areas/reports/customerBalances";
import { guardPage } from "#Modules/platform/http/guardPage";
import { LEDGER_ACCESS } from "#Modules/shared/money/reports";

export const getServerSideProps = guardPage(LEDGER_ACCESS, {
  call: "GET /v1/admin/ledger/customerBalances",
  query: listCustomerBalances,
});

export default CustomerBalancesScreen;
