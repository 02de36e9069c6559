import { listOutbox } from "#Modules/areas/notification/outbox";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /v1/admin/outbox/list": {
    access: { view: "dff.notification.global" },
    operation: listOutbox,
  },
});
