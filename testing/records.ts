import { post } from "#Modules/platform/ledger/post";
import { fold } from "#Modules/shared/basics/text";
import type { Workbench } from "./workbench";

let serial = 0;

export const addZone = (bench: Workbench, values = {}) =>
  bench.insert("prizeZones", {
    name: `Zone ${++serial}`,
    countries: [],
    currency: "INR",
    paidContests: true,
    minWithdrawal: 1_00,
    maxWithdrawal: 100_000_00,
    secondPersonThreshold: 10_000_00,
    ...values,
  });

export const addGateway = (bench: Workbench, values = {}) =>
  bench.insert("gateways", {
    name: `Gateway ${++serial}`,
    currency: "INR",
    minDeposit: 1,
    maxDeposit: 1_000_000_00,
    ...values,
  });

/** A verified user of the zone, whose `balance` came from one deposit. */
export async function addUser(
  bench: Workbench,
  zone: any,
  { balance = 0, name = `User ${serial + 1}`, ...values }: any = {},
) {
  const user = await bench.insert("users", {
    name,
    foldedName: fold(name),
    email: `user${++serial}@example.com`,
    prizeZoneId: zone.id,
    kycStatus: "verified",
    createdAt: bench.now,
    ...values,
  });
  if (balance > 0) {
    const money = { userId: user.id, amount: balance, currency: zone.currency };
    const gateway = await addGateway(bench, { currency: zone.currency });
    const payment = await bench.insert("payments", {
      ...money,
      gatewayId: gateway.id,
      reference: `OPENING-${user.id}`,
      status: "succeeded",
      createdAt: bench.now,
    });
    await bench.write((context) =>
      post(context, "deposit", { ...money, sourceId: payment.id }),
    );
  }
  return user;
}
