import { dayOf, addDays } from "#Modules/shared/basics/time";
import {
  TERMS,
  giveBack,
  bringBackPayout,
  mayLeave,
  isLockedOut,
  type Transfer,
  type ModelUser,
} from "./model";
import type { Chooser, World } from "./world";

const reason = "Checked with the bank.";

export function withdrawalMoves({
  random,
  users,
  zones,
  on,
  bench,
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
  function hold(user: ModelUser, amount: number, id: number) {
    user.wallet -= amount;
    user.held += amount;
    const row = { id, user, amount, status: "requested" };
    withdrawals.push(row);
    user.withdrawals.push(row);
    return row;
  }
  function makePayout(row: Transfer, id: number) {
    const payout = { ...row, id, status: "pending" };
    row.status = "approved";
    payouts.push(payout);
    row.user.payouts.push(payout);
  }
  const closeOrReopen: Chooser = () => {
    const closed = users.find((user) => user.closed);
    const user = closed ?? random.pick(users);
    if (closed && random.chance(0.8))
      return () => ({
        command: "user.reopen",
        input: { id: user.id, reason },
        subject: user,
        allowed: Boolean(user.closed),
        apply: () => (user.closed = false),
      });
    return () => {
      const amount = user.wallet;
      return {
        command: "user.close",
        input: { id: user.id, reason, destination: `user${user.id}@bank` },
        subject: user,
        allowed: !user.closed || amount > 0,
        confirmable: () => user.wallet === amount,
        apply({ withdrawalId, payoutId }) {
          user.closed = true;
          if (amount === 0) return;
          const row = hold(user, amount, withdrawalId);
          if (user.verified && !user.blocked) makePayout(row, payoutId);
        },
      };
    };
  };
  const exclude = on(
    users,
    (user) => {
      const today = () => dayOf(bench.now, "Asia/Kolkata");
      const until = addDays(today(), 5);
      return {
        command: "user.exclude",
        input: { id: user.id, until, reason },
        allowed: true,
        apply: () => (user.isExcluded = () => today() <= until),
      };
    },
    users.length,
  );
  const request: Chooser = () => {
    const user = random.pick(users);
    const amount = random.between(50, 2000);
    return () => ({
      command: "withdrawal.request",
      input: { userId: user.id, amount, destination: `user${user.id}@bank` },
      allowed:
        amount >= TERMS.minWithdrawal &&
        !isLockedOut(user) &&
        user.wallet >= amount,
      apply: ({ id }) => hold(user, amount, id),
    });
  };
  const approve = on(withdrawals, (row) => ({
    command: "withdrawal.approve",
    input: { id: row.id },
    subject: row,
    allowed:
      row.status === "requested" && row.user.verified && !row.user.blocked,
    confirmable: () => !row.user.blocked,
    apply: ({ payoutId }) => makePayout(row, payoutId),
  }));
  const fail = withReason("payout.fail", ["pending", "sent"], bringBackPayout);
  return [
    closeOrReopen,
    exclude,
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
