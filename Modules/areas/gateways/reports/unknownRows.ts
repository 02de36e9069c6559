import { sql } from "kysely";
import { matches } from "#Modules/platform/database/conditions";
import { prepared } from "#Modules/platform/database/prepared";
import {
  closeDifferences,
  reopenDifferences,
} from "#Modules/areas/accounts/differences/differences";
import type { WriteContext } from "#Modules/platform/operations/context";
import type { Row } from "#Modules/platform/operations/rows";
import { differenceKey, toDifference } from "./differenceKeys";
import { judgeLoose } from "./judge";
import { storedLines } from "./storedLines";

const unknownPayments = prepared(
  (
    db,
    {
      gatewayId,
      reference,
      amount,
    }: Pick<Row<"payments">, "gatewayId" | "reference" | "amount">,
  ) =>
    db
      .selectFrom("gatewayLines")
      .select("key")
      .where("alias", "=", reference)
      .where(sql`+gatewayId`, "=", gatewayId)
      .where("amount", "=", amount)
      .where("paymentId", "is", null),
);

/** Follows each paid deposit, because a report may have told of it before the app or staff did. */
export async function closeUnknownPayment(
  context: WriteContext,
  payment: Row<"payments">,
): Promise<void> {
  const [line] = await unknownPayments(context.db, payment);
  if (line)
    await closeDifferences(
      context,
      matches({
        source: "gateway",
        key: differenceKey(payment.gatewayId, "unknownHere", line.key),
      }),
      `Recorded as deposit ${payment.id}.`,
    );
}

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
