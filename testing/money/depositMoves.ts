import {
  DEPOSIT_STEPS,
  hearOf,
  advance,
  effectsOf,
  undoDeposit,
  credit,
  mayPlay,
  type Deposit,
} from "./model";
import type { Chooser, Move, World } from "./world";

const reason = "Checked with the gateway.";

export function depositMoves({ random, users, on }: World): Chooser[] {
  const deposits: Deposit[] = [];
  const recorded: Deposit[] = [];
  let serial = 0;

  const onFresh =
    (move: (deposit: Deposit) => Move): Chooser =>
    () => {
      const deposit = {
        id: 0,
        user: random.pick(users),
        amount: random.between(1, 3000),
        refunded: 0,
        status: "pending",
        reference: `REF-${++serial}`,
      };
      return () => move(deposit);
    };
  const fieldsOf = ({ user, amount, reference }: Deposit) => ({
    userId: user.id,
    gatewayId: user.zone.gateway.id,
    amount,
    reference,
  });
  function keep(deposit: Deposit, id: number) {
    if (deposit.id) return;
    deposit.id = id;
    deposits.push(deposit);
    deposit.user.deposits.push(deposit);
  }

  const report =
    (chosen?: string) =>
    (known: Deposit): Move => {
      // A voided deposit's reference is free, so a report of it makes a new one.
      const deposit =
        known.status === "voided"
          ? (deposits.find(
              (row) => row.reference === known.reference && row !== known,
            ) ?? {
              ...known,
              id: 0,
              status: "pending",
              refunded: 0,
              unreported: false,
            })
          : known;
      const status = chosen ?? random.pick(DEPOSIT_STEPS);
      const refundedAmount =
        DEPOSIT_STEPS.indexOf(status) > 1 && random.chance(0.4)
          ? random.between(1, deposit.amount)
          : undefined;
      return {
        command: "deposit.report",
        input: { ...fieldsOf(deposit), status, refundedAmount },
        allowed:
          status !== "pending" || deposit.id > 0 || mayPlay(deposit.user),
        apply({ id }) {
          keep(deposit, id);
          hearOf(
            deposit,
            status,
            refundedAmount ?? (status === "refunded" ? deposit.amount : 0),
          );
        },
      };
    };
  const misreport = (deposit: Deposit): Move => ({
    command: "deposit.report",
    input: {
      ...fieldsOf(deposit),
      status: "succeeded",
      ...(deposit.status === "voided"
        ? { currency: "USD" }
        : { amount: deposit.amount + 1 }),
    },
    allowed: false,
    apply() {},
  });
  const record = (deposit: Deposit): Move => ({
    command: "deposit.record",
    input: { ...fieldsOf(deposit), reason },
    subject: deposit,
    allowed: !deposit.id,
    apply({ id }) {
      keep(deposit, id);
      recorded.push(Object.assign(deposit, { unreported: true }));
      advance(deposit, "succeeded");
    },
  });
  const resolve = (deposit: Deposit): Move => ({
    command: "deposit.resolve",
    input: { id: deposit.id, status: "succeeded", reason },
    subject: deposit,
    allowed: ["pending", "failed"].includes(deposit.status),
    apply: () => advance(deposit, "succeeded"),
  });
  function refund(deposit: Deposit): Move {
    const left = deposit.amount - deposit.refunded;
    const part = random.chance(0.5)
      ? random.between(1, deposit.amount)
      : undefined;
    const amount = part ?? left;
    return {
      command: "deposit.refund",
      input: {
        id: deposit.id,
        amount: part,
        shown: effectsOf(deposit, amount),
        reason,
      },
      subject: deposit,
      allowed:
        ["succeeded", "onHold"].includes(deposit.status) && amount <= left,
      apply: () => undoDeposit(deposit, amount, "refunded"),
    };
  }
  function undo(deposit: Deposit): Move {
    const left = deposit.amount - deposit.refunded;
    const effects = () => JSON.stringify(effectsOf(deposit, left));
    const asked = effects();
    return {
      command: "deposit.void",
      input: { id: deposit.id, reason },
      subject: deposit,
      allowed: Boolean(deposit.unreported) && deposit.status !== "voided",
      confirmable: () => effects() === asked,
      apply: () => undoDeposit(deposit, left, "voided"),
    };
  }
  const release = (deposit: Deposit): Move => ({
    command: "deposit.release",
    input: { id: deposit.id, reason },
    subject: deposit,
    allowed: deposit.status === "onHold",
    apply: () => credit(deposit),
  });
  const onHold =
    (rows: Deposit[], move: (deposit: Deposit) => Move): Chooser =>
    () =>
      on(
        rows.filter(({ status }) => status === "onHold"),
        move,
      )();
  /** Takes back a deposit whose money has left the wallet. */
  const onSpent =
    (rows: Deposit[], move: (deposit: Deposit) => Move): Chooser =>
    () =>
      on(
        rows.filter(
          ({ status, amount, user }) =>
            status === "succeeded" && amount > user.wallet,
        ),
        move,
      )();

  return [
    ...DEPOSIT_STEPS.map((status) => onFresh(report(status))),
    onFresh(record),
    onFresh(record),
    on(deposits, report(), 6),
    on(deposits, misreport),
    on(deposits, resolve),
    on(deposits, refund, 40),
    on(deposits, undo),
    onSpent(recorded, undo),
    onSpent(deposits, refund),
    () =>
      on(
        deposits.filter(
          ({ user, status }) => user.rewarded && status === "succeeded",
        ),
        report("refunded"),
      )(),
    onHold(deposits, release),
    onHold(deposits, refund),
    onHold(recorded, undo),
  ];
}
