export * from "./notifications";
export * from "./outbox";
