import type { ReadContext } from "#Modules/platform/operations/context";
import type { Row } from "#Modules/platform/operations/rows";

/** A user's undecided requests, the newest first. */
export function waitingRequests(
  { db }: ReadContext,
  userId: number,
): Promise<Pick<Row<"withdrawals">, "id" | "amount">[]> {
  return db
    .selectFrom("withdrawals")
    .select(["id", "amount"])
    .where((eb) => eb.and({ userId, status: "requested" }))
    .orderBy("createdAt", "desc")
    .orderBy("id", "desc")
    .execute();
}
