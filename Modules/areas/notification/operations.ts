export * from "./notifications";
export {
  acknowledgeOutbox,
  collectOutbox,
  expireNotices,
  listOutbox,
} from "./outbox";
