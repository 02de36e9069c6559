import type { ReactNode } from "react";
import { PacksScreen } from "#components/subscription/PacksScreen";
import { guardPage } from "#Modules/platform/http/guardPage";
import { listCoinPacks } from "#Modules/areas/subscription/packs";
import { PRICED_ZONES } from "#Modules/areas/subscription/pricedZones";

export const getServerSideProps = guardPage(
  { view: "dff.subscription.rftc" },
  { call: "GET /v1/admin/coinPack/list", query: listCoinPacks },
  PRICED_ZONES,
);

export default function CoinPacksPage(): ReactNode {
  return <PacksScreen type="coins" />;
}
