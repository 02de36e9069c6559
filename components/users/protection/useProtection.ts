import { useAnswer } from "#Modules/client/useAnswer";
import type { ItemOf } from "#Modules/shared/api/calls";

export type User = ItemOf<"GET /v1/admin/user/:id">;
export type Protection = ItemOf<"GET /v1/admin/user/:id/protection">;

export const CHANGE_USERS = { edit: "dff.users.list" } as const;

/** Undefined while it loads. The parts of the page that ask share one call. */
export const useProtection = ({ id }: User): Protection | undefined =>
  useAnswer("GET /v1/admin/user/:id/protection", { id }).data?.items[0];
