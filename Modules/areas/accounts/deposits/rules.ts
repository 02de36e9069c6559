import { requireCustomer } from "#Modules/areas/users/customer";
import { obstacleTo } from "#Modules/areas/users/protection/allowed";
import {
  limitObstacle,
  type CountedDeposit,
} from "#Modules/areas/users/protection/limits";
import type { ReadContext } from "#Modules/platform/operations/context";
import { requireRow, type Row } from "#Modules/platform/operations/rows";
import { conflict, invalid, type Refusal } from "#Modules/shared/api/refusal";
import { formatMoney } from "#Modules/shared/money/amounts";

/** The rule of its gateway that a new deposit breaks, if any. */
export async function gatewayObstacle(
  context: ReadContext,
  {
    gatewayId,
    amount,
    restsOn,
  }: Pick<Row<"payments">, "gatewayId" | "amount" | "restsOn">,
): Promise<Refusal | undefined> {
  const { name, enabled, currency, minDeposit, maxDeposit } = await requireRow(
    context,
    "gateways",
    gatewayId,
  );
  // Staff record money that has already arrived, perhaps before the gateway was disabled.
  if (!enabled && restsOn === "report")
    return conflict(
      "gatewayDisabled",
      `${name} is disabled, and takes no new deposit.`,
    );
  if (amount < minDeposit || amount > maxDeposit)
    return invalid({
      amount: `${name} takes ${formatMoney(minDeposit, currency)} to ${formatMoney(maxDeposit, currency)}.`,
    });
}

/** The rule or limit of its customer that a deposit breaks, if any. */
export async function customerObstacle(
  context: ReadContext,
  deposit: CountedDeposit & { userId: number },
): Promise<Refusal | undefined> {
  const user = await requireCustomer(context, deposit.userId);
  return (
    obstacleTo(context, user, "deposit") ??
    limitObstacle(context, user, deposit)
  );
}
