import type { ReactNode } from "react";
import { PacksScreen } from "#components/subscription/PacksScreen";
import { guardPage } from "#Modules/platform/http/guardPage";
import { listLeaguePacks } from "#Modules/areas/subscription/packs";
import { PRICED_ZONES } from "#Modules/areas/subscription/pricedZones";

export const getServerSideProps = guardPage(
  { view: "dff.subscription.leaguepack" },
  { call: "GET /v1/admin/leaguePack/list", query: listLeaguePacks },
  PRICED_ZONES,
);

export default function LeaguePacksPage(): ReactNode {
  return <PacksScreen type="league" />;
}
