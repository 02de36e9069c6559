import type { ReadContext } from "#Modules/platform/operations/context";
import { requireRow, type Row } from "#Modules/platform/operations/rows";
import { conflict } from "#Modules/shared/api/refusal";

export type Customer = Row<"users"> & { zone: Row<"prizeZones"> };

/** A user with their zone. When the id came from a form's `field`, the error goes to that field. */
export async function requireCustomer(
  context: ReadContext,
  userId: number,
  field?: string,
): Promise<Customer> {
  const user = await requireRow(context, "users", userId, field);
  return {
    ...user,
    zone: await requireRow(context, "prizeZones", user.prizeZoneId),
  };
}

export function refuseIfErased({ erasedAt }: Row<"users">): void {
  if (erasedAt)
    throw conflict(
      "userErased",
      "This account was erased, and cannot be changed.",
    );
}
