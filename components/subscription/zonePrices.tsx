import type { ReactNode } from "react";
import type { Field, FormValues } from "#components/common/form/fields";
import { Clipped, Money } from "#components/common/Values";
import { useItems } from "#Modules/client/choices";
import type { Row } from "#Modules/platform/operations/rows";
import { priceIn, type ZonePrice } from "#Modules/shared/money/zonePrice";

interface ZonePricing<Name extends string, Priced = Record<Name, ZonePrice[]>> {
  /** An amount for each zone. */
  fields: Field<`${Name}.${number}.amount`>[];
  toInitial(row: Priced): object;
  toInput(values: FormValues): object;
  cell(row: Priced): ReactNode;
}

/** Shows and edits a record's prices per zone. The page preloads the zones, so a form never opens without them. */
export function useZonePricing<Name extends string>(
  name: Name,
  noun: string,
  helpFor: (zone: Row<"prizeZones">) => string,
): ZonePricing<Name> {
  const zones = useItems("GET /v1/admin/prizeZone/list") ?? [];
  return {
    fields: zones.map((zone, index) => ({
      name: `${name}.${index}.amount`,
      label: `${noun} in ${zone.name}`,
      help: zone.status === "active" ? helpFor(zone) : "This zone is inactive.",
      kind: "amount",
      currency: zone.currency,
      optional: true,
      span: 6,
    })),
    toInitial: (row) => ({
      ...row,
      [name]: zones.map((zone) => priceIn(row[name], zone) ?? {}),
    }),
    toInput: (values) => ({
      ...values,
      [name]: zones.map(({ id, currency }, index) => ({
        prizeZoneId: id,
        currency,
        ...(values[name] as object[])[index],
      })),
    }),
    cell: (row) =>
      zones.map((zone) => {
        const price = priceIn(row[name], zone);
        return (
          price && (
            <div
              key={zone.id}
              style={{
                display: "flex",
                justifyContent: "end",
                minWidth: 160,
                whiteSpace: "pre",
              }}
            >
              <Clipped text={zone.name} />:{" "}
              {price.amount > 0 ? <Money {...price} /> : "free"}
            </div>
          )
        );
      }),
  };
}
