export * from "./decide";
export {
  countConfirmations,
  listConfirmations,
  listStandingRequests,
} from "./waiting";
