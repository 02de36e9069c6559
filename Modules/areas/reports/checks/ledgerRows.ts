import { sql } from "kysely";
import { MOVEMENTS, type Movement } from "#Modules/shared/money/movements";
import { isMovement } from "#Modules/areas/reports/movementRows";
import type { Check } from "./check";

const rules = Object.values(MOVEMENTS).map(
  ({ book, kind, from, to }) => sql`(${book}, ${kind}, ${from}, ${to})`,
);

const followsItsRule: Check = sql`
  select format('Ledger row %d is no known movement: %s %s, from %s to %s.',
    id, book, kind, fromAccount, toAccount) as fault
  from ledger
  where (book, kind, fromAccount, toAccount) not in (values ${sql.join(rules)})`;

const isBalanced: Check = sql`
  select format('Ledger row %d is not balanced: it moves %d from %s to %s, and changes the wallet by %d.',
    id, amount, fromAccount, toAccount, walletChange) as fault
  from ledger
  where amount <= 0 or walletChange <> amount * ((toAccount = 'wallet') - (fromAccount = 'wallet'))`;

const namesItsOwners: Check = sql`
  select format('Ledger row %d does not say whose account it moves.', id) as fault
  from ledger
  where userId is null and ('wallet' in (fromAccount, toAccount) or 'hold' in (fromAccount, toAccount))
    or gameContestId is null and 'pot' in (fromAccount, toAccount)
    or sffSeasonId is null and 'seasonPot' in (fromAccount, toAccount)`;

function undoes(
  reversal: Movement,
  original: Movement,
  ...others: Movement[]
): Check {
  return sql`
    select format('Ledger row %d is not linked to the row (%s) that it undoes.',
      ledger.id, ${MOVEMENTS[original].label.toLowerCase()}) as fault
    from ledger
    where ${isMovement([reversal])} and not exists (
      select 1 from ledger as original
      where original.id = ledger.reversesId and ${isMovement([original, ...others], "original")}
        and original.userId = ledger.userId and original.currency = ledger.currency
        and original.amount >= ledger.amount
        and (original.sourceId = ledger.sourceId or original.book <> ledger.book))`;
}

export const LEDGER_ROW_CHECKS: Check[] = [
  followsItsRule,
  isBalanced,
  namesItsOwners,
  undoes("depositRefund", "deposit", "holdRelease"),
  undoes("depositVoid", "deposit", "holdRelease"),
  undoes("holdReturn", "depositHold"),
  undoes("holdVoid", "depositHold"),
  undoes("release", "hold"),
  undoes("payoutFailure", "hold"),
  undoes("payoutReversal", "payout"),
  undoes("entryRefund", "entryFee"),
  undoes("seasonRefund", "seasonEntry"),
];
