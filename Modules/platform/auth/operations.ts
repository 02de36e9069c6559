export { endSession, rotateTokens, startSession } from "./sessions";
