export { readLeaderboard } from "./leaderboard";
export { listMatchMoney } from "./matchMoney";
export { listPlayerPoints } from "./playerPoints";
export { previewSettlement, settleGame } from "./settle";
export { previewSettlements, settleGames } from "./settleMany";
export { explainTeam } from "./teamResult";
export { markUncheckedGames, previewTopUp, topUpGame } from "./topUp";
