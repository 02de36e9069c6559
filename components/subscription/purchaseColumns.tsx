import { timeColumn } from "#components/common/list/columns";
import type { Column } from "#components/common/list/RowTable";
import { Money, Time } from "#components/common/Values";
import { describeContents } from "#Modules/shared/customers/packs";
import type { Purchase } from "#Modules/areas/subscription/purchaseLists";

export const PURCHASE_COLUMNS: Column<Purchase>[] = [
  {
    title: "Contents",
    cell: (row) => (
      <>
        {describeContents(row)}
        {row.accessUntil && (
          <>
            , until <Time value={row.accessUntil} />
          </>
        )}
      </>
    ),
  },
  timeColumn("Bought", "createdAt", { sortable: true }),
  { title: "Paid", align: "right", cell: (row) => <Money {...row} /> },
];
