import { z } from "zod";
import {
  shownTo,
  seesDestinations,
} from "#Modules/areas/accounts/withdrawals/destinations";
import { requireCustomer } from "#Modules/areas/users/customer";
import { ownDestinations } from "#Modules/areas/users/leaving/closing";
import { hasRows } from "#Modules/platform/lists/defineList";
import type { ReadContext } from "#Modules/platform/operations/context";
import { defineQuery } from "#Modules/platform/operations/define";
import { requireRow } from "#Modules/platform/operations/rows";
import { requestOn } from "#Modules/platform/operations/standingRequests";
import * as field from "#Modules/shared/api/schemas";
import { sumOf } from "#Modules/shared/basics/sums";
import { obstacleTo, stillRuns, todayOf } from "./allowed";
import { openMatches } from "./clearing";
import { byAccount, duplicatesOf } from "./duplicates";
import { readLimits } from "./limits";

/** Where a request to close the account would send its money. */
async function destinationAskedIn(
  context: ReadContext,
  requestId: number,
): Promise<string | null> {
  const { input } = await requireRow(context, "heldActions", requestId);
  const { destination } = input as { destination?: string };
  return destination
    ? shownTo(context.actor, { destination }).destination
    : null;
}

export const readProtection = defineQuery({
  name: "user.readProtection",
  summary:
    "Gives what restricts a customer, with their deposit limits, likely duplicates, money on hold and any request for a second person.",
  input: z.object({ id: field.id }),
  async run(context, { id }) {
    const { db, actor } = context;
    const user = await requireCustomer(context, id);
    const matches = await openMatches(context, id);
    const request = await requestOn(context, { kind: "user", id });
    const onHold = await db
      .selectFrom("payments")
      .select(["amount", "refundedAmount"])
      .where((eb) => eb.and({ userId: id, status: "onHold" }))
      .execute();
    const destinations = db
      .selectFrom("withdrawals")
      .where("userId", "=", id)
      .where("accountKey", "is not", null);
    const [latest] = seesDestinations(actor)
      ? await ownDestinations(context, id)
      : [];
    return {
      excludedUntil: stillRuns(user.excludedUntil, todayOf(context))
        ? user.excludedUntil
        : null,
      restrictedBy: byAccount(matches),
      matchIds: matches.map((match) => match.id),
      paidPlayObstacle: obstacleTo(context, user, "payToPlay")?.message ?? null,
      limits: await readLimits.run(context, { id }),
      duplicates: await duplicatesOf(db, id),
      depositsOnHold: sumOf(onHold, (row) => row.amount - row.refundedAmount),
      latestDestination: latest?.destination ?? null,
      erasable:
        Boolean(user.closedAt) &&
        (!user.erasedAt || (await hasRows(destinations))),
      request,
      requestedDestination:
        request && (await destinationAskedIn(context, request.id)),
    };
  },
});
