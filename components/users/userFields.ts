import type { FieldOf } from "#components/common/form/fields";
import { ZONE_CHOICE } from "#components/common/pickers";
import { choicesOf } from "#Modules/client/choices";
import { KYC_STATUSES } from "#Modules/shared/customers/kyc";

export const KYC_CHOICE = {
  kind: "choice",
  name: "kycStatus",
  label: "KYC",
  choices: choicesOf(KYC_STATUSES),
  help: "Only a verified user's withdrawals can be approved. A rejected one neither deposits nor plays for money.",
} as const;

export const USER_FIELDS: FieldOf<"POST /v1/admin/user">[] = [
  { name: "name", label: "Name" },
  { name: "email", label: "Email" },
  {
    name: "phone",
    label: "Phone",
    optional: true,
    help: "Without a calling code it is read as a number of the prize zone.",
  },
  {
    name: "dateOfBirth",
    label: "Date of birth",
    kind: "day",
    optional: true,
    span: 6,
  },
  {
    name: "externalId",
    label: "Own id",
    optional: true,
    span: 6,
    help: "Their id in your own systems.",
  },
  { ...ZONE_CHOICE, span: 6, help: "It freezes once money has moved." },
  { ...KYC_CHOICE, span: 6 },
];
