import type { FormValues, FieldOf } from "#components/common/form/fields";
import { choicesOf, currencyChoices } from "#Modules/client/choices";
import { LIMIT_PERIODS } from "#Modules/shared/customers/protection";
import { COUNTRY_CHOICES } from "./choices";

export const ZONE_STATUSES = choicesOf(["active", "inactive"]);

export const ZONE_AMOUNTS = [
  { name: "minWithdrawal", label: "Minimum withdrawal", span: 6 },
  { name: "maxWithdrawal", label: "Maximum withdrawal", span: 6 },
  {
    name: "secondPersonThreshold",
    label: "Second-person threshold",
    help: "Once one user's approved withdrawals, or credits on staff's word, pass this within 24 hours, a second person must confirm.",
  },
] as const;

type ZoneField = FieldOf<"POST /v1/admin/prizeZone">;

export function zoneFields(entered: FormValues): ZoneField[] {
  const currency = entered.currency as string | undefined;
  return [
    { name: "name", label: "Name" },
    {
      name: "countries",
      label: "Countries",
      kind: "choice",
      choices: COUNTRY_CHOICES,
      multiple: true,
      optional: true,
      help: "A country is in one zone.",
    },
    {
      name: "currency",
      label: "Currency",
      kind: "choice",
      choices: currencyChoices(),
      help: "It freezes once money has moved or anything is priced in it.",
    },
    ...ZONE_AMOUNTS.map((amount): ZoneField => ({
      ...amount,
      kind: "amount",
      currency,
    })),
    {
      name: "status",
      label: "Status",
      kind: "choice",
      choices: ZONE_STATUSES,
      help: "An inactive zone takes no new users, entries or purchases. Its users can still withdraw.",
    },
    {
      name: "paidContests",
      label: "Allow paid contests",
      kind: "switch",
      help: "Some countries forbid paid fantasy contests. Check the law in each of the zone's countries first.",
    },
    {
      name: "minAge",
      label: "Minimum age",
      kind: "number",
      help: "Anyone younger neither deposits nor plays for money.",
    },
    {
      name: "requiresKyc",
      label: "Paid play needs verified KYC",
      kind: "switch",
    },
    {
      name: "requiresDateOfBirth",
      label: "Paid play needs a date of birth",
      kind: "switch",
      help: "Otherwise a missing date of birth restricts nobody.",
    },
    ...Object.values(LIMIT_PERIODS).map(({ ofZone, noun }): ZoneField => ({
      name: ofZone,
      label: `Deposit limit per ${noun}`,
      kind: "amount",
      currency,
      optional: true,
    })),
  ];
}
