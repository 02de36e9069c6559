const script: string = `
-- The ledger's days up to lastDay ended while the console had this time zone, and keep its midnights.
CREATE TABLE formerTimeZones (
  lastDay TEXT PRIMARY KEY NOT NULL,
  timeZone TEXT NOT NULL
) STRICT, WITHOUT ROWID;

-- The operator's own code for an account of the journal, such as 'wallet', or for a part of one, such as 'gateway.2'.
CREATE TABLE accountCodes (
  currency TEXT NOT NULL,
  key TEXT NOT NULL,
  code TEXT NOT NULL,
  PRIMARY KEY (currency, key)
) STRICT, WITHOUT ROWID;

-- The few rows that a bank's statement can show.
CREATE INDEX ledgerAtBank ON ledger (createdAt) WHERE book = 'payouts' OR book = 'gateways';
`;

export default script;
