import type { Choice } from "#Modules/client/choices";
import { CUSTOMER_ROLE } from "#Modules/shared/access/permissions";
import { fold } from "#Modules/shared/basics/text";

/** The roles that staff can hold. Those whose names look alike also show their codes. */
export function roleChoices(
  roles: { code: string; name: string }[] = [],
): Choice[] {
  const isShared = (name: string): boolean =>
    roles.filter((role) => fold(role.name) === fold(name)).length > 1;
  return roles
    .filter(({ code }) => code !== CUSTOMER_ROLE)
    .map(({ code, name }) => ({
      value: code,
      label: isShared(name) ? `${name} (${code})` : name,
    }));
}
