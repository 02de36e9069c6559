import { listUserTransactions, readUser } from "#Modules/areas/users/details";
import { blockUser, createUser, editUser } from "#Modules/areas/users/edit";
import { listUserHistory } from "#Modules/areas/users/history/history";
import { addNote, removeNote } from "#Modules/areas/users/history/notes";
import { notifyUser } from "#Modules/areas/users/history/notices";
import {
  importUsers,
  previewUsersImport,
} from "#Modules/areas/users/import/importUsers";
import { closeUser, reopenUser } from "#Modules/areas/users/leaving/closing";
import { eraseUser } from "#Modules/areas/users/leaving/erasure";
import { sendPersonalData } from "#Modules/areas/users/leaving/sendPersonalData";
import { USER_LIST_ACCESS, listUsers } from "#Modules/areas/users/list";
import { clearRestriction } from "#Modules/areas/users/protection/clearing";
import { excludeUser } from "#Modules/areas/users/protection/exclusions";
import { setLimits } from "#Modules/areas/users/protection/limits";
import { readProtection } from "#Modules/areas/users/protection/overview";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /v1/admin/user/list": { access: USER_LIST_ACCESS, operation: listUsers },
  "GET /v1/admin/user/:id": {
    access: { view: "dff.users.list" },
    operation: readUser,
  },
  "GET /v1/admin/user/:id/transactions": {
    access: { view: "dff.users.list" },
    operation: listUserTransactions,
  },
  "GET /v1/admin/user/:id/history": {
    access: { view: "dff.users.list" },
    operation: listUserHistory,
  },
  "POST /v1/admin/user/:id/notes": { operation: addNote },
  "POST /v1/admin/user/:id/notes/:noteId/remove": { operation: removeNote },
  "POST /v1/admin/user/:id/notices": { operation: notifyUser },
  "POST /v1/admin/user": { operation: createUser },
  "POST /v1/admin/user/import": { operation: importUsers },
  "POST /v1/admin/user/import/preview": {
    access: { edit: "dff.users.list" },
    operation: previewUsersImport,
  },
  "PUT /v1/admin/user/:id": { operation: editUser },
  "PUT /v1/admin/user/:id/block": { operation: blockUser },
  "POST /v1/admin/user/:id/exclude": { operation: excludeUser },
  "GET /v1/admin/user/:id/protection": {
    access: { view: "dff.users.list" },
    operation: readProtection,
  },
  "POST /v1/admin/user/:id/clear": { operation: clearRestriction },
  "PUT /v1/admin/user/:id/limits": { operation: setLimits },
  "POST /v1/admin/user/:id/close": { operation: closeUser },
  "POST /v1/admin/user/:id/reopen": { operation: reopenUser },
  "GET /v1/admin/user/:id/export": {
    access: { view: "dff.users.list" },
    summary:
      "Downloads everything that is stored about one customer, as a JSON file.",
    handle: sendPersonalData,
  },
  "POST /v1/admin/user/:id/erase": { operation: eraseUser },
});
