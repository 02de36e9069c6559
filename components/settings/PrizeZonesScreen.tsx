import type { ReactNode } from "react";
import { RecordScreen } from "#components/common/RecordScreen";
import { PATHS } from "#Modules/shared/access/menus";
import { ZONE_COLUMNS } from "./zoneColumns";
import { ZONE_STATUSES, zoneFields } from "./zoneFields";

export function PrizeZonesScreen(): ReactNode {
  return (
    <RecordScreen
      title="Prize zones"
      back={{ href: PATHS["settings.core"], label: "Default settings" }}
      noun="prize zone"
      area="settings.core.prizone"
      calls={{
        list: "GET /v1/admin/prizeZone/list",
        add: "POST /v1/admin/prizeZone",
        edit: "PUT /v1/admin/prizeZone/:id",
      }}
      filters={[
        { kind: "search", label: "Search by name or currency" },
        {
          kind: "choice",
          name: "status",
          label: "Status",
          choices: ZONE_STATUSES,
        },
      ]}
      columns={ZONE_COLUMNS}
      defaults={{ status: "active", minAge: 18 }}
      fields={zoneFields}
    />
  );
}
