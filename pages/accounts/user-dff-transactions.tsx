import { DffTransactionsScreen } from "#components/accounts/DffTransactionsScreen";
import { listDffTransactions } from "#Modules/areas/accounts/lists/transactions";
import { guardPage } from "#Modules/platform/http/guardPage";
import { listQueryOf } from "#Modules/shared/money/accountLists";

export const getServerSideProps = guardPage(
  { view: "dff.accounts.dff" },
  {
    call: "GET /v1/adminV2/rftBank/dffTransactions/list",
    query: listDffTransactions,
    values: (address) => listQueryOf("dffTransactions", address),
  },
);

export default DffTransactionsScreen;
