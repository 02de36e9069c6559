export { showGatewayBalances } from "./balances";
export * from "./byHand";
export * from "./lists";
export * from "./reports/importReport";
export { applyLines, noteMissing } from "./reports/slices";
