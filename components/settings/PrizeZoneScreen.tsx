import { useRouter } from "next/router";
import type { ReactNode } from "react";
import { DialogButton } from "#components/common/DialogButton";
import { Facts } from "#components/common/Facts";
import { FormDialog } from "#components/common/form/FormDialog";
import { GuardedLink } from "#components/common/GuardedLink";
import { STATUS_COLUMN, countColumn } from "#components/common/list/columns";
import { RowTable } from "#components/common/list/RowTable";
import { Loaded } from "#components/common/Loaded";
import { Screen, Section } from "#components/common/Screen";
import { Money } from "#components/common/Values";
import { PATHS } from "#Modules/shared/access/menus";
import { withQuery } from "#Modules/shared/api/address";
import type { ItemOf } from "#Modules/shared/api/calls";
import { countOf } from "#Modules/shared/basics/text";
import { LIMIT_PERIODS } from "#Modules/shared/customers/protection";
import { formatMoney } from "#Modules/shared/money/amounts";
import { ZONE_FACTS } from "./zoneColumns";
import { zoneFields } from "./zoneFields";

const back = { href: PATHS["settings.core.prizone"], label: "Prize zones" };

function ZoneProtection(
  zone: ItemOf<"GET /v1/admin/prizeZone/:id">,
): ReactNode {
  const needs = [
    zone.requiresKyc && "Verified KYC",
    zone.requiresDateOfBirth && "Date of birth",
  ];
  const limits = Object.values(LIMIT_PERIODS).map(({ ofZone, noun }) => {
    const amount = zone[ofZone];
    return [
      `Deposit limit per ${noun}`,
      amount === null ? "None" : formatMoney(amount, zone.currency),
    ];
  });
  return (
    <Section title="Protection">
      <Facts
        facts={{
          "Minimum age": zone.minAge,
          "Paid play needs": needs.filter(Boolean).join(", ") || "Nothing more",
          ...Object.fromEntries(limits),
        }}
      />
    </Section>
  );
}

function ZoneContests({
  contests,
  currency,
}: ItemOf<"GET /v1/admin/prizeZone/:id">): ReactNode {
  return (
    <Section
      title="Contests"
      subtitle={
        <>
          They are added and changed under{" "}
          <GuardedLink href={PATHS["dff.core"]} access={{ view: "dff.core" }}>
            DFF &gt; Default
          </GuardedLink>
          .
        </>
      }
    >
      <RowTable
        cards
        label="Contests"
        rows={contests}
        empty="This zone has no contest yet."
        columns={[
          { title: "Name", cell: (row) => row.name },
          {
            title: "Entry fee",
            align: "right",
            cell: (row) =>
              row.entryFee === 0 ? (
                "Free"
              ) : (
                <Money amount={row.entryFee} currency={currency} />
              ),
          },
          {
            title: "Prize pool",
            align: "right",
            cell: (row) => <Money amount={row.prizePool} currency={currency} />,
          },
          countColumn("Maximum entries", "maxEntries"),
          STATUS_COLUMN,
        ]}
      />
    </Section>
  );
}

export function PrizeZoneScreen(): ReactNode {
  const id = Number(useRouter().query.id);
  return (
    <Loaded call="GET /v1/admin/prizeZone/:id" input={{ id }} back={back}>
      {(zone) => (
        <Screen
          title={zone.name}
          back={back}
          subtitle={
            <GuardedLink
              href={withQuery(PATHS["dff.users.list"], {
                prizeZoneId: zone.id,
              })}
              access={{ view: "dff.users.list" }}
            >
              {countOf(zone.users, "user")}
            </GuardedLink>
          }
          actions={
            <DialogButton
              access={{ edit: "settings.core.prizone" }}
              variant="contained"
              dialog={
                <FormDialog
                  title="Edit prize zone"
                  call="PUT /v1/admin/prizeZone/:id"
                  fixed={{ id }}
                  initial={zone}
                  fields={zoneFields}
                />
              }
            >
              Edit prize zone
            </DialogButton>
          }
        >
          <Facts
            facts={Object.fromEntries(
              ZONE_FACTS.map(({ title, cell }) => [title, cell(zone)]),
            )}
          />
          <ZoneProtection {...zone} />
          <ZoneContests {...zone} />
        </Screen>
      )}
    </Loaded>
  );
}
