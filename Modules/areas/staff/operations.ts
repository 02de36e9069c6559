export {
  createAccount,
  editStaff,
  listStaff,
  unbindIdentity,
} from "./accounts";
export { createToken, revokeToken } from "./apiTokens";
export { countAuditLog } from "./audit/counts";
export { listAudit, listAuditPeople } from "./auditLog";
export { setPassword } from "./passwordChanges";
export { editProfile } from "./profile";
export { createRole, deleteRole, editRole, listRoles } from "./roles";
export {
  deleteAuthenticator,
  spendCode,
  storeAuthenticator,
} from "./authenticators";
export { endOtherSessions, endOwnSession } from "./ownSessions";
