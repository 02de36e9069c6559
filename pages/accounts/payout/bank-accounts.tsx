import { BankAccountsScreen } from "#components/accounts/bank/BankAccountsScreen";
import { listBankAccounts } from "#Modules/areas/accounts/bankFiles/bankAccounts";
import { guardPage } from "#Modules/platform/http/guardPage";

export const getServerSideProps = guardPage(
  { view: "dff.accounts.payouts" },
  {
    call: "GET /v1/adminV2/rftBank/bankAccounts/list",
    query: listBankAccounts,
  },
);

export default BankAccountsScreen;
