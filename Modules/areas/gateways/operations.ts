export * from "./byHand";
