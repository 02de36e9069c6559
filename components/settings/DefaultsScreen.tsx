import { Button } from "@mui/material";
import NextLink from "next/link";
import type { ReactNode } from "react";
import { DialogButton } from "#components/common/DialogButton";
import { Facts } from "#components/common/Facts";
import { DataList } from "#components/common/list/DataList";
import { Loaded } from "#components/common/Loaded";
import { Screen, Section } from "#components/common/Screen";
import { Money } from "#components/common/Values";
import { useAllowed } from "#Modules/client/pageContext";
import { PATHS } from "#Modules/shared/access/menus";
import { COIN } from "#Modules/shared/money/amounts";
import { DefaultsDialog } from "./DefaultsDialog";
import { SetupChecklist } from "./SetupChecklist";
import { TimeZoneWarnings } from "./TimeZoneWarnings";
import { ZONE_COLUMNS } from "./zoneColumns";

function ZonesOverview(): ReactNode {
  return (
    useAllowed({ view: "settings.core.prizone" }) && (
      <Section
        title="Prize zones"
        actions={
          <Button
            component={NextLink}
            prefetch={false}
            href={PATHS["settings.core.prizone"]}
            variant="outlined"
          >
            Manage prize zones
          </Button>
        }
      >
        <DataList
          label="Prize zones"
          call="GET /v1/admin/prizeZone/list"
          columns={ZONE_COLUMNS}
          empty="There is no prize zone yet."
        />
      </Section>
    )
  );
}

export function DefaultsScreen(): ReactNode {
  return (
    <Loaded call="GET /v1/admin/settings">
      {(settings) => (
        <Screen
          title="Default settings"
          actions={
            <DialogButton
              access={{ edit: "settings.core" }}
              variant="contained"
              dialog={<DefaultsDialog settings={settings} />}
            >
              Edit settings
            </DialogButton>
          }
        >
          <TimeZoneWarnings />
          <Facts
            facts={{
              "Time zone": settings.timeZone,
              "Calling code": settings.callingCode,
              "Referral reward": (
                <Money amount={settings.referralReward} currency={COIN} />
              ),
            }}
          />
          {settings.checklist && (
            <SetupChecklist checklist={settings.checklist} />
          )}
          <ZonesOverview />
        </Screen>
      )}
    </Loaded>
  );
}
