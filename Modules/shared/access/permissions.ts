import {
  MENUS,
  SCREENS,
  keysUnder,
  type MainMenu,
  type ScreenKey,
} from "./menus";

export const SUPER_ADMIN = "SUPER_ADMIN";
export const APP_SERVICE = "APP_SERVICE";
export const CUSTOMER_ROLE = "RFT_USER";
export const APP_KEY = "app";

type Keys = ScreenKey | readonly ScreenKey[];

/** Who may open a page or make a call. Of several keys, any one is enough, unless `all` is set. */
export type Access =
  | "public"
  | "anyAccount"
  | "staff"
  | "app"
  | { view: Keys; all?: true }
  | { edit: Keys };

export const editGrant = (key: ScreenKey): string => `${key}.edit`;

/** SUPER_ADMIN's grants are rebuilt from the menu table, so that it holds each new screen too. */
export function grantsOfRole(roleCode: string, stored: string[]): string[] {
  return roleCode === SUPER_ADMIN
    ? SCREENS.flatMap(({ key }) => [key, editGrant(key)])
    : stored;
}

/** True when the key is one of the dotted prefixes of a grant. */
export function canView(grants: readonly string[], key: ScreenKey): boolean {
  return grants.some((grant) => grant === key || grant.startsWith(`${key}.`));
}

export function canEdit(grants: readonly string[], key: ScreenKey): boolean {
  return grants.includes(editGrant(key));
}

export function allows(grants: readonly string[], access: Access): boolean {
  if (access === "public" || access === "anyAccount") return true;
  if (access === "app") return grants.includes(APP_KEY);
  if (access === "staff") return !grants.includes(APP_KEY);
  if ("edit" in access)
    return [access.edit].flat().some((key) => canEdit(grants, key));
  const seen = [access.view].flat().map((key) => canView(grants, key));
  return access.all ? seen.every(Boolean) : seen.some(Boolean);
}

export function visibleMenus(grants: readonly string[]): MainMenu[] {
  return MENUS.map((menu) => ({
    ...menu,
    screens: menu.screens.filter(
      (screen) => !screen.inner && canView(grants, screen.key),
    ),
  })).filter((menu) => menu.screens.length > 0);
}

export interface RoleGrants {
  code: string;
  permissions: readonly string[];
}

/** What these roles mean is part of the product, so nobody edits them. */
export const FIXED_ROLES = [SUPER_ADMIN, APP_SERVICE, CUSTOMER_ROLE];

/** Changes on these screens can wait for a second person. */
const CONFIRMING_KEYS = keysUnder(
  "dff.accounts.",
  "dff.matches",
  "dff.sff.seasons",
  "dff.users.list",
);

export const canBeSecondPerson = (grants: readonly string[]): boolean =>
  allows(grants, { edit: CONFIRMING_KEYS });

/**
 * Whether the person may give the role, change it or manage its holders.
 * They must hold all that it gives, and it must not let them be their own second person.
 */
export function coversRole(
  { roleCode, grants }: { roleCode: string; grants: readonly string[] },
  { code, permissions }: RoleGrants,
): boolean {
  if (roleCode === SUPER_ADMIN) return true;
  return (
    code !== SUPER_ADMIN &&
    !canBeSecondPerson(permissions) &&
    permissions.every((permission) => canView(grants, permission as ScreenKey))
  );
}
