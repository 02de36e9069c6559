const script: string = `
-- The operator's own accounts, from which payouts leave.
CREATE TABLE bankAccounts (
  id INTEGER PRIMARY KEY NOT NULL,
  name TEXT NOT NULL COLLATE NOCASE UNIQUE,
  currency TEXT NOT NULL,
  format TEXT NOT NULL CONSTRAINT knownFormat CHECK (format IN ('pain.001.001.03', 'pain.001.001.09', 'csv')),
  holder TEXT NOT NULL,
  iban TEXT,
  bic TEXT,
  accountNumber TEXT,
  -- An IFSC or a sort code.
  branchCode TEXT,
  csvLayout JSON_TEXT NOT NULL,
  enabled BOOLEAN NOT NULL DEFAULT TRUE,
  version INTEGER NOT NULL DEFAULT 1
);

-- Null for a plain list.
ALTER TABLE bankFiles ADD COLUMN bankAccountId INTEGER REFERENCES bankAccounts;
ALTER TABLE bankFiles ADD COLUMN format TEXT NOT NULL DEFAULT 'csv'
  CONSTRAINT knownFormat CHECK (format IN ('pain.001.001.03', 'pain.001.001.09', 'csv'));

-- Why the bank rejected it, or sent it back.
ALTER TABLE payouts ADD COLUMN bankReason TEXT;
-- The days on which a statement booked its debit and its return.
ALTER TABLE payouts ADD COLUMN paidOn TEXT;
ALTER TABLE payouts ADD COLUMN returnedOn TEXT;
`;

export default script;
