import type { ReactNode } from "react";
import { PacksScreen } from "#components/subscription/PacksScreen";
import { guardPage } from "#Modules/platform/http/guardPage";
import { listTransferPacks } from "#Modules/areas/subscription/packs";
import { PRICED_ZONES } from "#Modules/areas/subscription/pricedZones";

export const getServerSideProps = guardPage(
  { view: "dff.subscription.transferpack" },
  { call: "GET /v1/admin/transferPack/list", query: listTransferPacks },
  PRICED_ZONES,
);

export default function TransferPacksPage(): ReactNode {
  return <PacksScreen type="transfers" />;
}
