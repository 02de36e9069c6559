import { PlayersScreen } from "#components/assets/PlayersScreen";
import { guardPage } from "#Modules/platform/http/guardPage";
import { listPlayers } from "#Modules/areas/assets/players";

export const getServerSideProps = guardPage(
  { view: "dff.assets.players" },
  { call: "GET /v1/admin/player/list", query: listPlayers },
);

export default PlayersScreen;
