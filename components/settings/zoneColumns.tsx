import { Link } from "@mui/material";
import { STATUS_COLUMN } from "#components/common/list/columns";
import type { Column } from "#components/common/list/RowTable";
import { Money } from "#components/common/Values";
import type { ItemOf } from "#Modules/shared/api/calls";
import { ZONE_AMOUNTS } from "./zoneFields";

type Zone = ItemOf<"GET /v1/admin/prizeZone/list">;

/** What the list and a zone's own page both show. */
export const ZONE_FACTS: Column<Zone>[] = [
  {
    title: "Countries",
    cell: (zone) => zone.countryNames.join(", ") || "None",
  },
  { title: "Currency", sort: "currency", cell: (zone) => zone.currency },
  ...ZONE_AMOUNTS.map(({ name, label }): Column<Zone> => ({
    title: label,
    align: "right",
    cell: (zone) => <Money amount={zone[name]} currency={zone.currency} />,
  })),
  {
    title: "Contests",
    cell: (zone) => (zone.paidContests ? "Paid and free" : "Free only"),
  },
  STATUS_COLUMN,
];

export const ZONE_COLUMNS: Column<Zone>[] = [
  {
    title: "Name",
    sort: "name",
    cell: ({ id, name }) => (
      <Link href={`/settings/core/prize-zone-details/${id}`}>{name}</Link>
    ),
  },
  ...ZONE_FACTS,
];
