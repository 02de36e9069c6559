export * from "./adjustments/adjust";
export * from "./adjustments/list";
export * from "./bankFiles/bankAccounts";
export * from "./bankFiles/making";
export * from "./bankFiles/bankFiles";
export { applySomeOfReply } from "./bankReplies/applying";
export * from "./bankReplies/importReply";
export * from "./deposits/deposits";
export * from "./differences/operations";
export * from "./lists/payments";
export * from "./lists/payouts";
export * from "./lists/pickLists";
export * from "./lists/transactions";
export * from "./lists/withdrawals";
export * from "./payouts/payouts";
export * from "./deposits/refunds";
export * from "./wallets";
export {
  approveWithdrawal,
  approveWithdrawals,
  rejectWithdrawal,
  rejectWithdrawals,
  requestWithdrawal,
} from "./withdrawals/withdrawals";
export { releaseDeposit } from "./deposits/holds";
