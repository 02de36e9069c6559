import { WithdrawalsScreen } from "#components/accounts/WithdrawalsScreen";
import { listWithdrawals } from "#Modules/areas/accounts/lists/withdrawals";
import { guardPage } from "#Modules/platform/http/guardPage";
import { listQueryOf } from "#Modules/shared/money/accountLists";

export const getServerSideProps = guardPage(
  { view: "dff.accounts.withdrawals" },
  {
    call: "GET /v1/adminV2/rftBank/withdrawals/list",
    query: listWithdrawals,
    values: (address) => listQueryOf("withdrawals", address),
  },
);

export default WithdrawalsScreen;
