import {
  TERMS,
  canPay,
  giveBack,
  bringBackPayout,
  mayLeave,
  type Transfer,
} from "./model";
import type { Chooser, World } from "./world";

const reason = "Checked with the bank.";

export function withdrawalMoves({
  random,
  users,
  zones,
  on,
}: World): Chooser[] {
  const withdrawals: Transfer[] = [];
  const payouts: Transfer[] = [];
  const withReason =
    (command: string, states: string[], apply: (row: Transfer) => void) =>
    (row: Transfer) => ({
      command,
      input: { id: row.id, reason },
      subject: row,
      allowed: states.includes(row.status),
      apply: () => apply(row),
    });
  const request: Chooser = () => {
    const user = random.pick(users);
    const amount = random.between(50, 2000);
    return () => ({
      command: "withdrawal.request",
      input: { userId: user.id, amount, destination: `user${user.id}@bank` },
      allowed: amount >= TERMS.minWithdrawal && canPay(user, amount),
      apply({ id }) {
        user.wallet -= amount;
        user.held += amount;
        const row = { id, user, amount, status: "requested" };
        withdrawals.push(row);
        user.withdrawals.push(row);
      },
    });
  };
  const approve = on(withdrawals, (row) => ({
    command: "withdrawal.approve",
    input: { id: row.id },
    subject: row,
    allowed:
      row.status === "requested" && row.user.verified && !row.user.blocked,
    confirmable: () => !row.user.blocked,
    apply({ payoutId }) {
      const payout = { ...row, id: payoutId, status: "pending" };
      row.status = "approved";
      payouts.push(payout);
      row.user.payouts.push(payout);
    },
  }));
  const fail = withReason("payout.fail", ["pending", "sent"], bringBackPayout);
  return [
    request,
    request,
    request,
    approve,
    approve,
    approve,
    on(withdrawals, withReason("withdrawal.reject", ["requested"], giveBack)),
    on(payouts, fail),
    () =>
      on(
        payouts.filter(
          ({ user, status }) => user.loss > 0 && status !== "returned",
        ),
        fail,
      )(),
    on(payouts, withReason("payout.reverse", ["paid"], bringBackPayout)),
    on(payouts, (row) =>
      withReason(
        "payout.resume",
        row.stoppedByLoss ? ["pending"] : [],
        () => (row.stoppedByLoss = false),
      )(row),
    ),
    on(payouts, (row) => ({
      command: "payout.pay",
      input: { id: row.id, reference: `UTR-${row.id}` },
      subject: row,
      allowed: row.status === "sent" || mayLeave(row),
      apply() {
        row.user.held -= row.amount;
        row.status = "paid";
      },
    })),
    on(zones, (zone) => {
      const ready = payouts.filter(
        (row) => row.user.zone === zone && mayLeave(row),
      );
      return {
        command: "bankFile.make",
        input: { currency: zone.currency },
        allowed: ready.length > 0,
        apply: () => ready.forEach((row) => (row.status = "sent")),
      };
    }),
    () => {
      const user = users.find(({ blocked }) => blocked) ?? random.pick(users);
      const blocked = random.chance(0.3);
      return () => ({
        command: "user.block",
        input: { id: user.id, blocked, reason },
        allowed: user.blocked !== blocked,
        apply: () => (user.blocked = blocked),
      });
    },
  ];
}
