import type { ReactNode } from "react";
import { DataList } from "#components/common/list/DataList";
import { useLocalState } from "#Modules/client/listState";
import { PURCHASE_COLUMNS } from "./purchaseColumns";

export function UserPurchases({ userId }: { userId: number }): ReactNode {
  return (
    <DataList
      label="Purchases"
      call="GET /v1/admin/purchase/list"
      fixed={{ userId }}
      state={useLocalState({ limit: 10 })}
      empty="This user has bought no packs."
      columns={[
        { title: "Pack", cell: (row) => row.packName },
        ...PURCHASE_COLUMNS,
      ]}
    />
  );
}
