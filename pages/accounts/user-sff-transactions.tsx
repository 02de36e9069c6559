import { SffTransactionsScreen } from "#components/accounts/SffTransactionsScreen";
import { listSffTransactions } from "#Modules/areas/accounts/lists/transactions";
import { guardPage } from "#Modules/platform/http/guardPage";
import { listQueryOf } from "#Modules/shared/money/accountLists";

export const getServerSideProps = guardPage(
  { view: "dff.accounts.sff" },
  {
    call: "GET /v1/adminV2/rftBank/sffTransactions/list",
    query: listSffTransactions,
    values: (address) => listQueryOf("sffTransactions", address),
  },
);

export default SffTransactionsScreen;
