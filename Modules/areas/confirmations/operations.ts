export * from "./decide";
export { countConfirmations, listConfirmations } from "./waiting";
