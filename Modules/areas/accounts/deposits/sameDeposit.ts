import { erasedReference } from "#Modules/areas/users/leaving/blanking";
import type { ReadContext } from "#Modules/platform/operations/context";
import { standingOn } from "#Modules/platform/operations/standingRequests";
import type { Subject } from "#Modules/shared/api/confirmations";
import type { Payment } from "./moves";

type Named = Pick<Payment, "userId" | "gatewayId" | "amount" | "reference">;

/** A gateway and a reference name a deposit. Staff may pick the wrong gateway, so the user and amount stand in for it. */
const isSame = (one: Named, other: Named): boolean =>
  one.reference.toLowerCase() === other.reference.toLowerCase() &&
  (one.gatewayId === other.gatewayId ||
    (one.userId === other.userId && one.amount === other.amount));

/** The stored deposits that this one may be, with that of its own gateway first. */
export async function depositsLike(
  { db, dataDir }: ReadContext,
  deposit: Named,
): Promise<Payment[]> {
  const { reference } = deposit;
  const found = await db
    .selectFrom("payments")
    .selectAll()
    .where("reference", "in", [reference, erasedReference(dataDir, reference)])
    .orderBy((eb) => eb("gatewayId", "!=", deposit.gatewayId))
    .execute();
  return found.filter((payment) => isSame({ ...payment, reference }, deposit));
}

/** The subject of a request to record the deposit: that of an earlier request for the same one, or else its own. */
export async function recordingOf(
  { db }: ReadContext,
  deposit: Named,
): Promise<Subject> {
  const kind = "newDeposit";
  const requests = await standingOn(db, kind)
    .select(["subject", "input"])
    .execute();
  const earlier = requests.find(({ input }) => isSame(input as Named, deposit));
  return {
    kind,
    id:
      earlier?.subject ??
      `${deposit.gatewayId}:${deposit.reference.toLowerCase()}`,
  };
}
