const script: string = `
-- A row is both entries of one movement: its amount leaves one account and reaches another.
CREATE TABLE ledger (
  id INTEGER PRIMARY KEY NOT NULL,
  createdAt TEXT NOT NULL,
  book TEXT NOT NULL CHECK (book = 'payments' OR book = 'withdrawals' OR book = 'payouts' OR book = 'dff' OR book = 'sff' OR book = 'coins' OR book = 'house'),
  kind TEXT NOT NULL,
  currency TEXT NOT NULL,
  amount INTEGER NOT NULL CHECK (amount > 0),
  fromAccount TEXT NOT NULL,
  toAccount TEXT NOT NULL CHECK (toAccount <> fromAccount),
  walletChange INTEGER NOT NULL
    CHECK (walletChange = amount * ((toAccount = 'wallet') - (fromAccount = 'wallet'))),
  userId INTEGER REFERENCES users,
  -- The payment, withdrawal, payout, entry, season entry, purchase or referral; the kind tells which.
  sourceId INTEGER,
  gameContestId INTEGER REFERENCES gameContests,
  sffSeasonId INTEGER REFERENCES sffSeasons,
  packId INTEGER REFERENCES packs,
  reversesId INTEGER REFERENCES ledger,
  staffId INTEGER REFERENCES staff
) STRICT;
CREATE INDEX ledgerByTime ON ledger (createdAt, id, book, kind, currency);
-- These two carry all that a list of a few users or contests sorts and totals by.
CREATE INDEX ledgerByUser ON ledger (userId, book, kind, currency, walletChange, createdAt) WHERE userId IS NOT NULL;
CREATE INDEX ledgerByContest ON ledger (gameContestId, book, kind, currency, createdAt, id, walletChange, userId)
  WHERE gameContestId IS NOT NULL;
CREATE UNIQUE INDEX ledgerReversedOnce ON ledger (reversesId) WHERE reversesId IS NOT NULL;

CREATE INDEX dffTransactionsByTime ON ledger (createdAt, id, walletChange, userId, currency) WHERE book = 'dff';
CREATE INDEX dffTransactionsByAmount ON ledger (walletChange, id, createdAt, userId, currency) WHERE book = 'dff';
CREATE INDEX dffTransactionsByStateTime ON ledger (kind, createdAt, id, walletChange, userId, currency) WHERE book = 'dff';
CREATE INDEX dffTransactionsByStateAmount ON ledger (kind, walletChange, id, createdAt, userId, currency) WHERE book = 'dff';

CREATE INDEX sffTransactionsByTime ON ledger (createdAt, id, walletChange, userId, currency) WHERE book = 'sff';
CREATE INDEX sffTransactionsByAmount ON ledger (walletChange, id, createdAt, userId, currency) WHERE book = 'sff';
CREATE INDEX sffTransactionsByStateTime ON ledger (kind, createdAt, id, walletChange, userId, currency) WHERE book = 'sff';
CREATE INDEX sffTransactionsByStateAmount ON ledger (kind, walletChange, id, createdAt, userId, currency) WHERE book = 'sff';
CREATE TRIGGER ledgerKeepsRows BEFORE DELETE ON ledger
  BEGIN SELECT RAISE(ABORT, 'A ledger row cannot be deleted.'); END;
CREATE TRIGGER ledgerKeepsValues BEFORE UPDATE ON ledger
  BEGIN SELECT RAISE(ABORT, 'A ledger row cannot be changed.'); END;

-- The owner is a user (wallet, hold), a game contest (pot), a season (seasonPot), or else 0.
CREATE TABLE balances (
  account TEXT NOT NULL,
  ownerId INTEGER NOT NULL,
  currency TEXT NOT NULL,
  amount INTEGER NOT NULL,
  CONSTRAINT neverOverdrawn
    CHECK (amount >= 0 OR account = 'house' OR account = 'gateway'),
  PRIMARY KEY (account, ownerId, currency)
) STRICT, WITHOUT ROWID;
CREATE TRIGGER ledgerMovesBalances AFTER INSERT ON ledger BEGIN
  -- SQLite checks the row offered to an upsert, so a debit must offer the new balance.
  INSERT INTO balances VALUES (NEW.fromAccount, CASE NEW.fromAccount WHEN 'wallet' THEN NEW.userId WHEN 'hold' THEN NEW.userId
    WHEN 'pot' THEN NEW.gameContestId WHEN 'seasonPot' THEN NEW.sffSeasonId ELSE 0 END, NEW.currency, coalesce((
    SELECT amount FROM balances WHERE (account, ownerId, currency) = (NEW.fromAccount, CASE NEW.fromAccount WHEN 'wallet' THEN NEW.userId WHEN 'hold' THEN NEW.userId
    WHEN 'pot' THEN NEW.gameContestId WHEN 'seasonPot' THEN NEW.sffSeasonId ELSE 0 END, NEW.currency)
  ), 0) - NEW.amount)
  ON CONFLICT DO UPDATE SET amount = excluded.amount;
  INSERT INTO balances VALUES (NEW.toAccount, CASE NEW.toAccount WHEN 'wallet' THEN NEW.userId WHEN 'hold' THEN NEW.userId
    WHEN 'pot' THEN NEW.gameContestId WHEN 'seasonPot' THEN NEW.sffSeasonId ELSE 0 END, NEW.currency, NEW.amount)
  ON CONFLICT DO UPDATE SET amount = amount + excluded.amount;
END;

-- Counts and sums by the console's day, so that totals need not read the rows.
CREATE TABLE dailyTotals (
  source TEXT NOT NULL,
  day TEXT NOT NULL,
  currency TEXT NOT NULL,
  state TEXT NOT NULL,
  count INTEGER NOT NULL,
  amount INTEGER NOT NULL,
  PRIMARY KEY (source, state, currency, day)
) STRICT, WITHOUT ROWID;
`;

export default script;
