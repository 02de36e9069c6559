import { useItems } from "#Modules/client/choices";
import { usePageContext } from "#Modules/client/pageContext";
import {
  allows,
  coversRole,
  type Access,
} from "#Modules/shared/access/permissions";
import type { ItemOf } from "#Modules/shared/api/calls";

export const MANAGE_STAFF: Access = { edit: "dff.users.staff" };

export type Role = ItemOf<"GET /v1/admin/role/list"> & {
  /** Whether the visitor may give it, and manage those who hold it. */
  inReach: boolean;
};

export function useRoles(): Role[] | undefined {
  const { viewer } = usePageContext();
  return useItems("GET /v1/admin/role/list")?.map((role) => ({
    ...role,
    inReach: allows(viewer.grants, MANAGE_STAFF) && coversRole(viewer, role),
  }));
}
