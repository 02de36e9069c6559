import { NotificationsScreen } from "#components/notification/NotificationsScreen";
import { guardPage } from "#Modules/platform/http/guardPage";
import { listNotifications } from "#Modules/areas/notification/notifications";

export const getServerSideProps = guardPage(
  { view: "dff.notification.global" },
  { call: "GET /v1/admin/notification/list", query: listNotifications },
);

export default NotificationsScreen;
