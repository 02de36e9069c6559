import { PayoutsScreen } from "#components/accounts/PayoutsScreen";
import { listPayouts } from "#Modules/areas/accounts/lists/payouts";
import { guardPage } from "#Modules/platform/http/guardPage";
import { listQueryOf } from "#Modules/shared/money/accountLists";

export const getServerSideProps = guardPage(
  { view: "dff.accounts.payouts" },
  {
    call: "GET /v1/adminV2/rftBank/payouts/list",
    query: listPayouts,
    values: (address) => listQueryOf("payouts", address),
  },
);

export default PayoutsScreen;
