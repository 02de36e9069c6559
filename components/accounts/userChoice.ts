import type { Field } from "#components/common/form/fields";
import { pickList } from "#Modules/client/choices";

/** A form's picker of the user whose money moves. Each screen's call has that screen's permission. */
export const userChoice = (
  call: `GET /v1/adminV2/rftBank/${"payments" | "adjustments"}/users`,
): Field<"userId"> => ({
  name: "userId",
  label: "User",
  kind: "choice",
  help: "Type a name, email or phone.",
  choices: pickList({
    call,
    searched: true,
    toChoice: ({ id, name, email, phone, currency }) => ({
      value: id,
      label: `${[name, phone, email].filter(Boolean).join(", ")} (${currency})`,
    }),
  }),
});
