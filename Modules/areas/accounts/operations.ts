export * from "./bankFileMaking";
export * from "./bankFiles";
export * from "./deposits";
export * from "./lists/payments";
export * from "./lists/payouts";
export * from "./lists/pickLists";
export * from "./lists/transactions";
export * from "./lists/withdrawals";
export * from "./payouts";
export * from "./refunds";
export * from "./wallets";
export {
  approveWithdrawal,
  approveWithdrawals,
  rejectWithdrawal,
  rejectWithdrawals,
  requestWithdrawal,
} from "./withdrawals";
