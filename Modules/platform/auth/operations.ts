export { bindIdentity } from "./identities";
export { refuseSignIn } from "./refusedSignIns";
export {
  endSession,
  retireSpentToken,
  rotateTokens,
  startSession,
  storeProviderTokens,
} from "./sessions";
