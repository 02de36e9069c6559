import type { Chooser, World } from "./world";

const LEAVING = ["transfer", "gatewayFee", "feeTax", "gatewayDebit"];
const ARRIVING = [
  "transferReturn",
  "gatewayFeeReturn",
  "feeTaxReturn",
  "gatewayCredit",
];

export function gatewayMoves({ random, zones, on }: World): Chooser[] {
  return [
    on(zones, ({ gateway }) => ({
      command: "gatewayBooking.add",
      input: {
        gatewayId: gateway.id,
        movement: random.pick([...LEAVING, ...ARRIVING]),
        amount: random.between(1, 500),
        reason: "As the gateway's invoice says.",
      },
      allowed: true,
      apply() {},
    })),
  ];
}
