import { ClubsScreen } from "#components/assets/ClubsScreen";
import { guardPage } from "#Modules/platform/http/guardPage";
import { listClubs } from "#Modules/areas/assets/clubs";

export const getServerSideProps = guardPage(
  { view: "dff.assets.clubs" },
  { call: "GET /v1/admin/club/list", query: listClubs },
);

export default ClubsScreen;
