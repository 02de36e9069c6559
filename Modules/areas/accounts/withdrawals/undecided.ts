import type { ReadContext } from "#Modules/platform/operations/context";
import type { Row } from "#Modules/platform/operations/rows";

/** The newest comes first. */
export function undecidedWithdrawals(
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
