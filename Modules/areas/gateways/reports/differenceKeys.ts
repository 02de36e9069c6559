import type { NewDifference } from "#Modules/areas/accounts/differences/differences";
import type { Gateway } from "#Modules/areas/gateways/book";
import type { DifferenceKind } from "#Modules/shared/money/differences";
import type { Finding } from "./judge";

/** `subject` is a line's key or, where the report has no line, a deposit's id. */
export const differenceKey = (
  gatewayId: number,
  kind: DifferenceKind,
  subject: string | number,
): string => `${gatewayId} ${kind} ${subject}`;

export function toDifference(
  gateway: Gateway,
  { line, difference: kind, summary, amount }: Finding,
): NewDifference[] {
  if (!kind) return [];
  const { paymentId, reference, day, currency = gateway.currency } = line;
  const key = differenceKey(gateway.id, kind, line.key);
  return [
    {
      key,
      kind,
      summary,
      gatewayId: gateway.id,
      paymentId,
      reference,
      amount,
      currency,
      day,
    },
  ];
}
