import { PaymentsScreen } from "#components/accounts/PaymentsScreen";
import { listPayments } from "#Modules/areas/accounts/lists/payments";
import { guardPage } from "#Modules/platform/http/guardPage";
import { listQueryOf } from "#Modules/shared/money/accountLists";

export const getServerSideProps = guardPage(
  { view: "dff.accounts.payments" },
  {
    call: "GET /v1/adminV2/rftBank/payments/list",
    query: listPayments,
    values: (address) => listQueryOf("payments", address),
  },
);

export default PaymentsScreen;
