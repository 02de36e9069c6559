import {
  cancelNotification,
  countReach,
  createNotification,
  listNotifications,
} from "#Modules/areas/notification/notifications";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /v1/admin/notification/list": {
    access: { view: "dff.notification.global" },
    operation: listNotifications,
  },
  "GET /v1/admin/notification/reach": {
    access: { view: "dff.notification.global" },
    operation: countReach,
  },
  "POST /v1/admin/notification": { operation: createNotification },
  "POST /v1/admin/notification/:id/cancel": { operation: cancelNotification },
});
