export { listLedger } from "./ledgerList";
export { showMonthClose } from "./monthClose";
export { showStatement } from "./statement";
export * from "#Modules/areas/accounts/adjustments/adjust";
export * from "#Modules/areas/accounts/adjustments/list";
