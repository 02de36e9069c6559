import { sql } from "kysely";
import {
  closeDifferences,
  reopenDifferences,
} from "#Modules/areas/accounts/differences/differences";
import type { WriteContext } from "#Modules/platform/operations/context";
import type { Row } from "#Modules/platform/operations/rows";
import { toDifference } from "./differenceKeys";
import { judgeLoose } from "./judge";
import { storedLines } from "./storedLines";

/** Follows a void. What reports said under the deposit's reference is unknown here again, and is listed as that. */
export async function unlinkDeposit(
  context: WriteContext,
  { id, gatewayId, reference, currency }: Row<"payments">,
): Promise<void> {
  const { db } = context;
  const named = await storedLines(db, gatewayId, "alias", [reference]);
  const lines = [
    ...(await storedLines(db, gatewayId, "paymentId", [id])),
    ...named.filter(({ paymentId }) => !paymentId),
  ];
  await db
    .updateTable("gatewayLines")
    .set({
      paymentId: null,
      alias: sql`iif(kind = 'payment', ${reference}, null)`,
    })
    .where("paymentId", "=", id)
    .execute();
  // Rows of another kind or currency differ whatever becomes of the deposit.
  await closeDifferences(
    context,
    sql`paymentId = ${id} and kind <> 'unexplained' and currency = ${currency}`,
    `Deposit ${id} was voided.`,
  );
  const findings = lines
    .filter(({ kind }) => kind !== "other")
    .flatMap(({ key, kind, amount, day }) =>
      judgeLoose(
        {
          key,
          kind,
          amount,
          reference,
          day: day ?? undefined,
          row: 0,
          net: amount,
          fee: 0,
          tax: 0,
        },
        currency,
      ),
    );
  await reopenDifferences(
    context,
    "gateway",
    findings.flatMap((finding) =>
      toDifference({ id: gatewayId, currency }, finding),
    ),
  );
}
