import type { ReactNode } from "react";
import { DialogButton } from "#components/common/DialogButton";
import { ConfirmDialog } from "#components/common/form/ConfirmDialog";
import type { Field } from "#components/common/form/fields";
import { STATUS_COLUMN, USER_COLUMN } from "#components/common/list/columns";
import { DataList } from "#components/common/list/DataList";
import { LEAGUE_CHOICE, statusFilter } from "#components/common/pickers";
import { RecordScreen } from "#components/common/RecordScreen";
import { TitledDialog } from "#components/common/TitledDialog";
import { Money } from "#components/common/Values";
import type { Pack } from "#Modules/areas/subscription/packs";
import { useLocalState } from "#Modules/client/listState";
import { sumOf } from "#Modules/shared/basics/sums";
import { formatCount } from "#Modules/shared/basics/text";
import {
  PACK_TYPES,
  describeContents,
  type PackType,
} from "#Modules/shared/customers/packs";
import { PURCHASE_COLUMNS } from "./purchaseColumns";
import { useZonePricing } from "./zonePrices";

const SCREENS: Record<
  PackType,
  { title: string; contents: Field<"quantity" | "leagueId">[] }
> = {
  coins: {
    title: "RFTC",
    contents: [{ name: "quantity", label: "Coins", kind: "number" }],
  },
  league: {
    title: "League-Pack",
    contents: [
      {
        ...LEAGUE_CHOICE,
        span: 6,
      },
      { name: "quantity", label: "Days of access", kind: "number", span: 6 },
    ],
  },
  transfers: {
    title: "Paid Transfer Pack",
    contents: [{ name: "quantity", label: "Transfers", kind: "number" }],
  },
};

function SalesDialog({ pack }: { pack: Pack }): ReactNode {
  return (
    <TitledDialog title={`Sales of ${pack.name}`} width="md">
      <DataList
        label="Sales"
        call={`GET /v1/admin/${PACK_TYPES[pack.type].subject}/sales`}
        fixed={{ packId: pack.id }}
        state={useLocalState({ limit: 10 })}
        filters={[
          { kind: "search", label: "Search by user" },
          { kind: "dates" },
        ]}
        exportable
        empty="Nobody has bought this pack yet."
        columns={[USER_COLUMN, ...PURCHASE_COLUMNS]}
      />
    </TitledDialog>
  );
}

function RetireButton({ pack }: { pack: Pack }): ReactNode {
  const retiring = pack.status === "active";
  const verb = retiring ? "Retire" : "Restore";
  return (
    <DialogButton
      color={retiring ? "error" : "primary"}
      dialog={
        <ConfirmDialog
          title={`${verb} ${pack.name}?`}
          call={`PUT /v1/admin/${PACK_TYPES[pack.type].subject}/:id`}
          fixed={{ id: pack.id, status: retiring ? "retired" : "active" }}
          submitLabel={verb}
          destructive={retiring}
        >
          {retiring
            ? "It goes off sale. Users keep what they have bought."
            : "It goes on sale again, at its present prices."}
        </ConfirmDialog>
      }
    >
      {verb}
    </DialogButton>
  );
}

export function PacksScreen({ type }: { type: PackType }): ReactNode {
  const { area, subject } = PACK_TYPES[type];
  const pricing = useZonePricing(
    "prices",
    "Price",
    () => "Empty if it is not sold there.",
  );
  return (
    <RecordScreen
      title={SCREENS[type].title}
      noun="pack"
      area={area}
      calls={{
        list: `GET /v1/admin/${subject}/list`,
        add: `POST /v1/admin/${subject}`,
        edit: `PUT /v1/admin/${subject}/:id`,
      }}
      filters={[
        { kind: "search", label: "Search by name" },
        statusFilter(["active", "retired"]),
      ]}
      columns={[
        { title: "Name", sort: "name", cell: (row) => row.name },
        { title: "Contents", sort: "quantity", cell: describeContents },
        {
          title: "Prices",
          align: "right",
          cell: pricing.cell,
        },
        {
          title: "Sold",
          align: "right",
          cell: (row) => formatCount(sumOf(row.sales, ({ count }) => count)),
        },
        {
          title: "Takings",
          align: "right",
          cell: (row) =>
            row.sales.map((sum) => (
              <div key={sum.currency}>
                <Money {...sum} />
              </div>
            )),
        },
        STATUS_COLUMN,
      ]}
      rowActions={(pack) => (
        <DialogButton dialog={<SalesDialog pack={pack} />}>Sales</DialogButton>
      )}
      rareActions={(pack) => <RetireButton pack={pack} />}
      fields={[
        { name: "name", label: "Name" },
        ...SCREENS[type].contents,
        ...pricing.fields,
      ]}
      toInitial={pricing.toInitial}
      toInput={pricing.toInput}
    />
  );
}
