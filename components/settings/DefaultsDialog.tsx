import type { ReactNode } from "react";
import { FormDialog } from "#components/common/form/FormDialog";
import {
  timeZoneChoices,
  useItems,
  type Choice,
} from "#Modules/client/choices";
import { reloadPageContext } from "#Modules/client/reloadPageContext";
import { COIN } from "#Modules/shared/money/amounts";
import type { Country } from "./choices";

/** Each calling code once, with the countries that share it. */
function callingCodeChoices(countries: Country[] = []): Choice[] {
  const labels = new Map<string, string>();
  for (const { callingCode, name } of countries)
    labels.set(
      callingCode,
      `${labels.get(callingCode) ?? callingCode}, ${name}`,
    );
  return [...labels].map(([value, label]) => ({ value, label }));
}

export function DefaultsDialog({ settings }: { settings: object }): ReactNode {
  const countries = useItems("GET /v1/admin/country/list");
  return (
    <FormDialog
      title="Edit settings"
      call="PUT /v1/admin/settings"
      initial={settings}
      // The time zone comes with the page's props.
      onDone={reloadPageContext}
      fields={[
        {
          name: "timeZone",
          label: "Time zone",
          kind: "choice",
          choices: timeZoneChoices(),
          help: "Times show in it, and it decides where days and months end. The ledger's past days and months keep their figures.",
        },
        {
          name: "callingCode",
          label: "Calling code",
          kind: "choice",
          choices: callingCodeChoices(countries),
          help: "For a phone that is typed without one, and is no number of its user's zone.",
        },
        {
          name: "referralReward",
          label: "Referral reward",
          kind: "amount",
          currency: COIN,
          help: "Paid to the referrer on the referred user's first successful deposit.",
        },
      ]}
    />
  );
}
