/**
 * `wallet` and `hold` belong to a user, `pot` to a game contest and `seasonPot` to an SFF season.
 * `suspense` has the paid deposits that a rule keeps out of wallets.
 * `gateway` and `bank` are the outside world, where deposits come from and payouts go.
 * `transfers` is the part of it that gateways have sent on to the operator's bank.
 * `formerSystem` is where the balances of customers who moved in came from.
 */
export type Account =
  | "wallet"
  | "hold"
  | "suspense"
  | "pot"
  | "seasonPot"
  | "house"
  | "gateway"
  | "bank"
  | "transfers"
  | "formerSystem";

type LedgerBook =
  | "payments"
  | "withdrawals"
  | "payouts"
  | "dff"
  | "sff"
  | "coins"
  | "house"
  | "gateways"
  | "adjustments";

interface MovementRule {
  label: string;
  book: LedgerBook;
  kind: string;
  from: Account;
  to: Account;
}

const rule = (
  label: string,
  book: LedgerBook,
  kind: string,
  from: Account,
  to: Account,
): MovementRule => ({
  label,
  book,
  kind,
  from,
  to,
});

/** Every way in which money can move. A book and a kind name one of them. */
// prettier-ignore
export const MOVEMENTS = {
  deposit:        rule("Deposit",                "payments",    "deposit",        "gateway",   "wallet"),
  depositRefund:  rule("Deposit refund",         "payments",    "refund",         "wallet",    "gateway"),
  depositLoss:    rule("Loss on a refund",       "payments",    "loss",           "house",     "gateway"),
  depositVoid:    rule("Deposit voided",         "payments",    "void",           "wallet",    "gateway"),
  voidLoss:       rule("Loss on a void",         "payments",    "voidLoss",       "house",     "gateway"),
  depositHold:    rule("Deposit put on hold",    "payments",    "onHold",         "gateway",   "suspense"),
  holdRelease:    rule("Deposit released",       "payments",    "holdRelease",    "suspense",  "wallet"),
  holdReturn:     rule("Deposit returned",       "payments",    "holdReturn",     "suspense",  "gateway"),
  holdVoid:       rule("Deposit on hold voided", "payments",    "holdVoid",       "suspense",  "gateway"),
  hold:           rule("Withdrawal requested",   "withdrawals", "hold",           "wallet",    "hold"),
  release:        rule("Withdrawal rejected",    "withdrawals", "release",        "hold",      "wallet"),
  payout:         rule("Payout",                 "payouts",     "payout",         "hold",      "bank"),
  payoutFailure:  rule("Failed payout",          "payouts",     "failure",        "hold",      "wallet"),
  payoutReversal: rule("Reversed payout",        "payouts",     "reversal",       "bank",      "wallet"),
  lossRepayment:  rule("Loss repaid",            "payouts",     "repayment",      "wallet",    "house"),
  entryFee:       rule("Entry fee",              "dff",         "entryFee",       "wallet",    "pot"),
  entryRefund:    rule("Entry refund",           "dff",         "refund",         "pot",       "wallet"),
  prize:          rule("Prize",                  "dff",         "prize",          "pot",       "wallet"),
  topUp:          rule("Top-up",                 "dff",         "topUp",          "house",     "wallet"),
  contribution:   rule("House's contribution",   "house",       "contribution",   "house",     "pot"),
  margin:         rule("Contest margin",         "house",       "margin",         "pot",       "house"),
  seasonEntry:    rule("Season entry",           "sff",         "seasonEntry",    "wallet",    "seasonPot"),
  seasonRefund:   rule("Season refund",          "sff",         "refund",         "seasonPot", "wallet"),
  seasonPrize:    rule("Season prize",           "sff",         "prize",          "house",     "wallet"),
  seasonTakings:  rule("Closed season's fees",   "house",       "seasonTakings",  "seasonPot", "house"),
  packPurchase:   rule("Pack purchase",          "sff",         "packPurchase",   "wallet",    "house"),
  packCoins:      rule("Coins bought",           "coins",       "packCoins",      "house",     "wallet"),
  referralReward: rule("Referral reward",        "coins",       "referralReward", "house",     "wallet"),
  referralReturn: rule("Reward taken back",      "coins",       "referralReturn", "wallet",    "house"),
  openingBalance: rule("Opening balance moved in", "house",     "openingBalance", "formerSystem", "wallet"),
  gatewayFee:     rule("Gateway fee",            "gateways",    "fee",            "house",     "gateway"),
  gatewayFeeReturn: rule("Gateway fee returned", "gateways",    "feeReturn",      "gateway",   "house"),
  feeTax:         rule("Tax on fees",            "gateways",    "tax",            "house",     "gateway"),
  feeTaxReturn:   rule("Tax on fees returned",   "gateways",    "taxReturn",      "gateway",   "house"),
  transfer:       rule("Transfer to the bank",   "gateways",    "transfer",       "transfers", "gateway"),
  transferReturn: rule("Transfer returned",      "gateways",    "transferReturn", "gateway",   "transfers"),
  gatewayDebit:   rule("Other gateway debit",    "gateways",    "debit",          "house",     "gateway"),
  gatewayCredit:  rule("Other gateway credit",   "gateways",    "credit",         "gateway",   "house"),

  goodwillAdjustmentCredit:   rule("Adjustment: goodwill credit",   "adjustments", "goodwillCredit",   "house",  "wallet"),
  goodwillAdjustmentDebit:    rule("Adjustment: goodwill debit",    "adjustments", "goodwillDebit",    "wallet", "house"),
  correctionAdjustmentCredit: rule("Adjustment: correction credit", "adjustments", "correctionCredit", "house",  "wallet"),
  correctionAdjustmentDebit:  rule("Adjustment: correction debit",  "adjustments", "correctionDebit",  "wallet", "house"),
  promotionAdjustmentCredit:  rule("Adjustment: promotion credit",  "adjustments", "promotionCredit",  "house",  "wallet"),
  promotionAdjustmentDebit:   rule("Adjustment: promotion debit",   "adjustments", "promotionDebit",   "wallet", "house"),
  recoveryAdjustmentCredit:   rule("Adjustment: recovery credit",   "adjustments", "recoveryCredit",   "house",  "wallet"),
  recoveryAdjustmentDebit:    rule("Adjustment: recovery debit",    "adjustments", "recoveryDebit",    "wallet", "house"),
};

export type Movement = keyof typeof MOVEMENTS;

export const MOVEMENT_NAMES = Object.keys(MOVEMENTS) as Movement[];

const BY_BOOK_AND_KIND = new Map(
  MOVEMENT_NAMES.map((name) => [
    `${MOVEMENTS[name].book}.${MOVEMENTS[name].kind}`,
    name,
  ]),
);

export const movementOf = (book: string, kind: string): Movement =>
  BY_BOOK_AND_KIND.get(`${book}.${kind}`) as Movement;
