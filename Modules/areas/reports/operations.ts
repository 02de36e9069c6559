export { listLedger } from "./ledgerList";
export { showMonthClose } from "./monthClose";
export { showStatement } from "./statement";
export { listCustomerBalances } from "./customerBalances";
export { listAccountCodes, setAccountCodes } from "./month/accountCodes";
export { showJournal } from "./month/journal";
export { showTieOut } from "./month/tieOut";
