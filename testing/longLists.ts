import * as accounts from "#Modules/areas/accounts/operations";
import { addFixture } from "./fixtures";
import { offerContest, openGame, stageGame } from "./games";
import { addGateway } from "./records";

/** Each Accounts list's page and its totals by day. */
export const LIST_QUERIES = {
  payments: [accounts.listPayments, accounts.paymentsByDay],
  withdrawals: [accounts.listWithdrawals, accounts.withdrawalsByDay],
  payouts: [accounts.listPayouts, accounts.payoutsByDay],
  dffTransactions: [
    accounts.listDffTransactions,
    accounts.dffTransactionsByDay,
  ],
  sffTransactions: [
    accounts.listSffTransactions,
    accounts.sffTransactionsByDay,
  ],
};

/**
 * A workbench with 600 withdrawals and payouts and 12,000 rows in each other list, of July 2025, with many equal times and amounts.
 * User 1 is "Common Name", user 2 "Rare Name", and user 3 has no rows. Every other link is 1 or 2, and the money does not add up.
 */
export async function openLongLists() {
  const { bench, zone, newUser } = await stageGame();
  await offerContest(
    bench,
    await openGame(bench, (await addFixture(bench)).id),
    zone,
  );
  for (const name of ["Common Name", "Rare Name"]) {
    await newUser({ name, balance: 0 });
    await addGateway(bench);
  }
  await newUser({ name: "Monday Visitor", balance: 0 });
  bench.engine.sqlite.exec(`
    pragma foreign_keys = off;
    drop trigger ledgerMovesBalances;
    create temp table drawn as
      with recursive counted (n) as (select 1 union all select n + 1 from counted where n < 12000)
      select n, 1 + (n % 41 = 0) as userId, 1 + (n % 3 = 0) as link, 100 + n % 7 * 100 as amount,
        iif(n % 5, 'INR', 'GBP') as currency, n % 11 > 0 as usual,
        strftime('%Y-%m-%dT%H:%M:%fZ', '2025-07-01', (n * 37 % 500) || ' hours') as createdAt from counted;

    insert into payments (userId, gatewayId, reference, amount, currency, status, createdAt)
      select userId, link, 'REF-' || n, amount, currency, iif(usual, 'pending', 'failed'), createdAt from drawn;
    update payments set status = 'failed' where id % 13 = 0;
    insert into withdrawals (userId, destination, amount, currency, status, createdAt)
      select userId, 'Account ' || n, amount, currency, iif(usual, 'approved', 'rejected'), createdAt from drawn where n <= 600;
    insert into payouts (withdrawalId, userId, bankFileId, reference, amount, currency, status, createdAt)
      select n, userId, link, 'REF-' || n, amount, currency, iif(usual, 'paid', 'failed'), createdAt from drawn where n <= 600;
    insert into ledger (book, kind, fromAccount, toAccount, walletChange, userId, gameContestId, amount, currency, createdAt)
      select 'dff', iif(usual, 'entryFee', 'prize'), iif(usual, 'wallet', 'pot'), iif(usual, 'pot', 'wallet'),
        iif(usual, -amount, amount), userId, link, amount, currency, createdAt from drawn order by createdAt;
    insert into ledger (book, kind, fromAccount, toAccount, walletChange, userId, sffSeasonId, packId, amount, currency, createdAt)
      select 'sff', iif(usual, 'packPurchase', 'prize'), iif(usual, 'wallet', 'house'), iif(usual, 'house', 'wallet'),
        iif(usual, -amount, amount), userId, iif(usual, null, link), iif(usual, link, null), amount, currency, createdAt
      from drawn order by createdAt`);
  return bench;
}
