export { listLedger } from "./ledgerList";
export { showMonthClose } from "./monthClose";
export { showStatement } from "./statement";
