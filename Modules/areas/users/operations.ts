export { findUser, listUserTransactions, readUser } from "./details";
export { blockUser, createUser, editUser } from "./edit";
export { listUsers } from "./list";
export { excludeUser } from "./protection/exclusions";
