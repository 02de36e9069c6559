import { listUserTransactions, readUser } from "#Modules/areas/users/details";
import { blockUser, createUser, editUser } from "#Modules/areas/users/edit";
import { USER_LIST_ACCESS, listUsers } from "#Modules/areas/users/list";
import { excludeUser } from "#Modules/areas/users/protection/exclusions";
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
  "POST /v1/admin/user": { operation: createUser },
  "PUT /v1/admin/user/:id": { operation: editUser },
  "PUT /v1/admin/user/:id/block": { operation: blockUser },
  "POST /v1/admin/user/:id/exclude": { operation: excludeUser },
});
