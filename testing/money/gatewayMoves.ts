import { expect } from "@jest/globals";
import { showGatewayBalances } from "#Modules/areas/gateways/balances";
import { fileOf } from "../uploads";
import { hearOf, type Deposit } from "./model";
import type { Chooser, Move, World } from "./world";

const LEAVING = ["transfer", "gatewayFee", "feeTax", "gatewayDebit"];
const BY_HAND = [
  ...LEAVING,
  "transferReturn",
  "gatewayFeeReturn",
  "feeTaxReturn",
  "gatewayCredit",
];
const [FEE, TAX] = [10, 2];

export function gatewayMoves({ random, zones, users, on }: World): Chooser[] {
  /** The refunds that the gateway has made of each deposit that it has reported. */
  const reported = new Map<Deposit, number[]>();
  const totalOf = (refunds: number[]) =>
    refunds.reduce((one, other) => one + other, 0);
  let turn = 0;
  for (const zone of zones) zone.takenFromGateway = 0;

  function bookByHand(zone: any): Move {
    const movement = BY_HAND[turn++ % BY_HAND.length]!;
    const amount = random.between(1, 500);
    return {
      command: "gatewayBooking.add",
      input: {
        gatewayId: zone.gateway.id,
        movement,
        amount,
        reason: "As invoiced.",
      },
      allowed: true,
      apply: () =>
        (zone.takenFromGateway += LEAVING.includes(movement)
          ? amount
          : -amount),
    };
  }

  /** Covers the zone's latest deposits, so it overlaps earlier reports. Each payment is transferred on its own. */
  function importReport(zone: any): Move {
    const deposits = users
      .filter((user) => user.zone === zone)
      .flatMap((user) => user.deposits)
      .filter(({ status }) => status !== "voided")
      .sort((one, other) => one.id - other.id)
      .slice(-3)
      .map((deposit) => {
        const refunds = [...(reported.get(deposit) ?? [])];
        const left = deposit.amount - totalOf(refunds);
        if (left > 0 && random.chance(0.15))
          refunds.push(random.between(1, left));
        return { deposit, refunds };
      });
    const rows = deposits.flatMap(
      ({ deposit: { id, reference, amount }, refunds }) => [
        `pay_${id},payment,${reference},${amount},${FEE + TAX},${TAX},setl_${id}`,
        ...refunds.map(
          (refund, n) => `rfnd_${id}_${n},refund,${reference},${refund},0,0,`,
        ),
      ],
    );
    const file = fileOf(
      ["entity_id,type,payment_id,amount,fee,tax,settlement_id", ...rows].join(
        "\n",
      ),
    );
    return {
      command: "gatewayReport.import",
      input: { gatewayId: zone.gateway.id, units: "minor", files: [file] },
      allowed: rows.length > 0,
      apply() {
        for (const { deposit, refunds } of deposits) {
          if (!reported.has(deposit)) zone.takenFromGateway += deposit.amount;
          reported.set(deposit, refunds);
          hearOf(deposit, "succeeded", totalOf(refunds));
        }
      },
    };
  }

  return [on(zones, bookByHand), on(zones, importReport)];
}

export async function expectSameGatewayBalances({
  bench,
  zones,
  users,
}: World) {
  for (const zone of zones) {
    const paidIn = users
      .filter((user) => user.zone === zone)
      .flatMap((user) => user.deposits)
      .filter(({ status }) => !["pending", "failed", "voided"].includes(status))
      .reduce((sum, { amount, refunded }) => sum + amount - refunded, 0);
    const { closing } = await bench.one(showGatewayBalances, {
      gatewayId: zone.gateway.id,
    });
    expect(closing).toBe(paidIn - zone.takenFromGateway);
  }
}
