import path from "node:path";
import { beforeAll, expect, test } from "@jest/globals";
import { withDatabase } from "#Modules/platform/database/connection";
import { playMoney } from "#testing/money/play";
import type { Workbench } from "#testing/workbench";
import { verifyLedger } from "./verify";

let bench: Workbench;
// The first run that leaves a row for every damage.
beforeAll(async () => {
  for (let seed = 1; seed <= 10; seed++) {
    ({ bench } = await playMoney(seed, 700));
    const has = (rows: string) =>
      bench.engine.sqlite.prepare(`select 1 from ${rows}`).get();
    if (DAMAGES.every(([, target]) => has(target!))) return;
  }
}, 300_000);

/** Damages a copy of the database at the first id that `target` finds. `#` stands for that id. */
async function faultsAfter(target: string, damage: string) {
  const copy = path.join(bench.dataDir, "copy.db");
  await bench.engine.sqlite.backup(copy);
  return withDatabase(copy, async ({ db, sqlite }) => {
    const id = String(
      sqlite.prepare(`select min(id) from ${target}`).pluck().get(),
    );
    sqlite.exec(`
      pragma synchronous = off; pragma foreign_keys = off; pragma ignore_check_constraints = on;
      drop trigger ledgerKeepsRows; drop trigger ledgerKeepsValues;
      ${damage.replaceAll("#", id)};
      pragma ignore_check_constraints = off`);
    return { id, faults: (await verifyLedger(db)).join("\n") };
  });
}

const DEPOSIT = "ledger where kind = 'deposit'";
const PRIZE = "ledger where book = 'dff' and kind = 'prize'";
const SETTLED =
  "gameContests where id in (select gameContestId from ledger where kind = 'prize')";

// prettier-ignore
const DAMAGES = [
  ["a changed amount", DEPOSIT, "update ledger set amount = amount + 1, walletChange = amount + 1 where id = #", "ledger row # has"],
  ["one side of a row changed", DEPOSIT, "update ledger set walletChange = 0 where id = #", "Ledger row # is not balanced"],
  ["money from the wrong account", DEPOSIT, "update ledger set fromAccount = 'house' where id = #", "Ledger row # is no known movement"],
  ["a row without its user", DEPOSIT, "update ledger set userId = null where id = #", "Ledger row # does not say whose"],
  ["a missing deposit", "payments where id in (select sourceId from ledger where kind = 'deposit')", "delete from ledger where kind = 'deposit' and sourceId = #", "Payment #, of user"],
  ["a payment that moved on alone", "payments where status = 'failed'", "update payments set status = 'succeeded' where id = #", "Payment #, of user"],
  ["a refund in name only", "payments where status = 'succeeded'", "update payments set refundedAmount = refundedAmount + 1 where id = #", "posted (deposit refund)"],
  ["a part refund called whole", "payments where status = 'succeeded'", "update payments set status = 'refunded' where id = #", "Payment # is refunded, but"],
  ["a void in name only", "payments where status = 'succeeded'", "update payments set status = 'voided' where id = #", "posted (deposit voided)"],
  ["a repayment without its payout", "ledger where kind = 'repayment'", "update ledger set sourceId = 999 where id = #", "Ledger row # repays more than payout 999"],
  ["a repayment without a loss", "users", "delete from ledger where kind in ('loss', 'voidLoss')", "more than the house lost"],
  ["a fee booked in name only", "gatewayBookings where kind = 'fee'", "update gatewayBookings set amount = amount - 1 where id = #", "Booking #, at gateway"],
  ["a transfer posted as a fee", "gatewayBookings where kind = 'fee'", "update gatewayBookings set kind = 'transfer' where id = #", "is no movement of booking #"],
  ["a deposit at the wrong gateway", DEPOSIT, "update ledger set gatewayId = 3 - gatewayId where id = #", "Ledger row # names gateway"],
  ["a changed adjustment", "adjustments", "update adjustments set amount = 2 * amount where id = #", "Adjustment #, of user"],
  ["a recovery of no loss", "adjustments", "update adjustments set repaidLoss = 999999 where id = #", "more than the house lost"],
  ["a reward kept in name only", "referrals", "update referrals set reward = 7 where id = #", "Referral #, of user"],
  ["a bank file without its bytes", "bankFiles", "delete from bankFileContents", "Bank file # has no stored contents"],
  ["a rejection that released nothing", "withdrawals where status = 'approved'", "update withdrawals set status = 'rejected' where id = #", "Withdrawal #, of user"],
  ["a payout above its request", "withdrawals where status = 'approved'", "update payouts set amount = amount + 1 where withdrawalId = #", "Withdrawal # is approved, and payout"],
  ["a failed payout marked as paid", "payouts where status = 'failed'", "update payouts set status = 'paid' where id = #", "Payout #, of user"],
  ["a release without its link", "ledger where kind = 'release'", "update ledger set reversesId = null where id = #", "Ledger row # is not linked"],
  ["an entry refunded in name only", "entries where refundedAt is null", "update entries set refundedAt = joinedAt where id = #", "Entry #, of user"],
  ["a prize to another user", PRIZE, "update ledger set userId = userId % 8 + 1 where id = #", "Ledger row # pays entry"],
  ["a prize that was not settled on", SETTLED, "update ledger set amount = amount + 1 where kind = 'prize' and gameContestId = #", "Game contest # was settled with"],
  ["money left in a settled pot", SETTLED, "update balances set amount = 1 where account = 'pot' and ownerId = #", "Game contest # is settled, but its pot holds 1"],
  ["a changed wallet", "users", "update balances set amount = amount + 1 where account = 'wallet' and ownerId = #", "the wallet of user # is"],
  ["a wallet below zero", "users", "update balances set amount = -1 where account = 'wallet' and ownerId = #", "CHECK constraint failed in balances"],
  ["a changed hold", "users", "replace into balances values ('hold', #, 'INR', 99999)", "User # has 99999 INR on hold"],
  ["a miscounted instance", "instances where entryCount > 0", "update instances set entryCount = 0 where id = #", "Instance # counts 0"],
  ["a changed fill", "gameContests", "update contestFills set seats = seats + 1 where gameContestId = #", "The stored fill of game contest #"],
  ["a changed season fee", "seasonEntries", "update seasonEntries set fee = 1 where id = #", "Season entry #, of user"],
  ["coins that were never bought", "purchases", "update purchases set quantity = 1 where id = #", "Purchase #, of user"],
  ["a changed bank file", "bankFiles", "update bankFiles set amount = amount - 1 where id = #", "Bank file # does not add up"],
  ["a changed daily total", "users", "update dailyTotals set amount = amount + 7 where source = 'payouts'", "is off by 0 in count and 7 in amount"],
  ["a link to no row", "payments", "update payments set gatewayId = 99 where id = #", "Row # of payments points to a row of gateways"],
  ["more faults than it lists", "users", "delete from dailyTotals", "There are more of that kind."],
];

test.each(DAMAGES)(
  "verify names %s",
  async (_damage, target, damage, fault) => {
    const { id, faults } = await faultsAfter(target, damage);
    expect(faults).toContain(fault.replace("#", id));
  },
);
