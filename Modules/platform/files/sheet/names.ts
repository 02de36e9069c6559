import { fold } from "#Modules/shared/basics/text";
import type { SheetLayout } from "./layout";
import type { SheetRow } from "./readSheet";

/** For a layout whose rows are people. `headings` are more words for the whole name. */
export const nameColumns = (
  ...headings: string[]
): SheetLayout<NameField>["columns"] => ({
  name: {
    label: "Name",
    headings: ["name", "full name", ...headings],
    required: true,
    unless: ["lastName"],
  },
  firstName: {
    label: "First name",
    headings: ["first name", "given name", "forename"],
  },
  lastName: {
    label: "Last name",
    headings: ["last name", "second name", "family name", "surname"],
  },
});

type NameField = "name" | "firstName" | "lastName";

/** Beside only one of the two halves, "Name" is the other half, unless it already holds that one. */
export function fullName({
  name,
  firstName,
  lastName,
}: SheetRow<NameField>["cells"]): string {
  const half = fold(firstName ?? lastName ?? "");
  if (
    name &&
    ((firstName && lastName) || ` ${fold(name)} `.includes(` ${half} `))
  )
    return name;
  return [firstName, name, lastName].filter(Boolean).join(" ");
}
