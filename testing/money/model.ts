// The rules of money, written again as plainly as possible. It shares no code with the product.

export interface ModelUser extends Awaitable {
  id: number;
  zone: any;
  verified: boolean;
  blocked: boolean;
  closed?: boolean;
  isExcluded?(): boolean;
  wallet: number;
  held: number;
  coins: number;
  /** What the house lost on their deposits, and has not got back. */
  loss: number;
  deposits: Deposit[];
  withdrawals: Transfer[];
  payouts: Transfer[];
  referrer?: ModelUser;
  rewarded?: boolean;
}

/** A row on which a request for a second person can wait. */
export interface Awaitable {
  waiting?: { id: number; command: string };
}

export interface Transfer extends Awaitable {
  id: number;
  user: ModelUser;
  amount: number;
  status: string;
  stoppedByLoss?: boolean;
}

export interface Deposit extends Transfer {
  reference: string;
  refunded: number;
  unreported?: boolean;
}

export interface ModelEntry {
  user: ModelUser;
  captainId: number;
  paid: number;
}

export const TERMS = {
  entryFee: 301,
  seats: 4,
  minEntries: 2,
  entriesPerUser: 3,
  prizes: [701, 250],
  seasonFee: 450,
  packPrice: 199,
  packCoins: 25,
  referralReward: 100,
  minWithdrawal: 100,
};

const sum = (amounts: number[]) =>
  amounts.reduce((one, other) => one + other, 0);

export const isLockedOut = (user: ModelUser) =>
  Boolean(user.blocked || user.closed);

export const mayPlay = (user: ModelUser) =>
  !isLockedOut(user) && !user.isExcluded?.();

export const canPay = (user: ModelUser, amount: number) =>
  mayPlay(user) && user.wallet >= amount;

export const DEPOSIT_STEPS = ["pending", "failed", "succeeded", "refunded"];

export function advance(deposit: Deposit, status: string) {
  const { user } = deposit;
  if (
    deposit.status === "onHold" ||
    DEPOSIT_STEPS.indexOf(status) <= DEPOSIT_STEPS.indexOf(deposit.status)
  )
    return;
  if (status !== "succeeded") deposit.status = status;
  else if (mayPlay(user)) credit(deposit);
  else deposit.status = "onHold";
}

export function credit(deposit: Deposit) {
  const { user } = deposit;
  deposit.status = "succeeded";
  user.wallet += deposit.amount - deposit.refunded;
  if (
    user.referrer &&
    mayPlay(user.referrer) &&
    mayPlay(user) &&
    !user.rewarded
  ) {
    user.referrer.coins += TERMS.referralReward;
    user.rewarded = true;
  }
}

function shortfallOf({ user, status }: Deposit, amount: number) {
  let missing = status === "onHold" ? 0 : amount - user.wallet;
  const rejected = user.withdrawals.toReversed().filter((row) => {
    const needed = row.status === "requested" && missing > 0;
    if (needed) missing -= row.amount;
    return needed;
  });
  return { rejected, loss: Math.max(0, missing) };
}

export function effectsOf(deposit: Deposit, amount: number) {
  const { rejected, loss } = shortfallOf(deposit, amount);
  return {
    refundedAmount: deposit.refunded,
    rejected: sum(rejected.map((row) => row.amount)),
    loss,
  };
}

export function undoDeposit(
  deposit: Deposit,
  amount: number,
  way: "refunded" | "voided",
) {
  const { user } = deposit;
  const { rejected, loss } = shortfallOf(deposit, amount);
  rejected.forEach(giveBack);
  const wasCredited = deposit.status !== "onHold";
  if (wasCredited) user.wallet -= amount - loss;
  user.loss += loss;
  if (loss > 0) user.payouts.forEach((row) => (row.stoppedByLoss = true));
  if (way === "refunded") {
    user.blocked ||= loss > 0;
    deposit.refunded += amount;
  }
  if (way === "voided" || deposit.refunded === deposit.amount)
    deposit.status = way;
  if (
    wasCredited &&
    user.rewarded &&
    user.deposits.every(({ status }) => status !== "succeeded")
  ) {
    user.referrer!.coins -= TERMS.referralReward;
    user.rewarded = false;
  }
}

export function hearOf(deposit: Deposit, status: string, refunds: number) {
  const known = () =>
    [deposit.status, deposit.refunded, !deposit.unreported].join();
  const before = known();
  const step = status === "refunded" ? "succeeded" : status;
  advance(deposit, step);
  if (step === "succeeded") deposit.unreported = false;
  if (refunds > deposit.refunded)
    undoDeposit(deposit, refunds - deposit.refunded, "refunded");
  if (known() !== before) deposit.waiting = undefined;
}

export function giveBack(row: Transfer) {
  if (row.status !== "paid") row.user.held -= row.amount;
  row.user.wallet += row.amount;
  row.status = "returned";
  row.waiting = undefined;
}

export function bringBackPayout(payout: Transfer) {
  const { user } = payout;
  const repaid = Math.min(payout.amount, user.loss);
  giveBack(payout);
  user.wallet -= repaid;
  user.loss -= repaid;
  if (user.loss === 0)
    user.payouts.forEach((row) => (row.stoppedByLoss = false));
}

export const mayLeave = ({ status, waiting, stoppedByLoss, user }: Transfer) =>
  status === "pending" &&
  !waiting &&
  !stoppedByLoss &&
  !user.blocked &&
  user.deposits.every((row) => row.waiting?.command !== "deposit.void");

function prizesByPlace(entries: number, guaranteed: boolean) {
  if (guaranteed) return TERMS.prizes.slice(0, entries);
  const fill = entries / TERMS.seats;
  const pool = Math.floor(sum(TERMS.prizes) * fill);
  const kept = TERMS.prizes.slice(0, Math.ceil(TERMS.prizes.length * fill));
  const shares = kept.map((prize) => Math.floor((pool * prize) / sum(kept)));
  return shares.map(
    (share, place) => share + Number(place < pool - sum(shares)),
  );
}

/** What each entry of an instance is still due when one player alone scored, so that his captains lead. */
export function prizesDue(
  entries: ModelEntry[],
  guaranteed: boolean,
  starId: number,
) {
  const places = prizesByPlace(entries.length, guaranteed);
  return [true, false].flatMap((leads) => {
    const tied = entries.filter(
      ({ captainId }) => (captainId === starId) === leads,
    );
    const pooled = sum(places.splice(0, tied.length));
    return tied.map((entry, index) => {
      const prize =
        Math.floor(pooled / tied.length) + Number(index < pooled % tied.length);
      return { entry, due: Math.max(0, prize - entry.paid) };
    });
  });
}
