const script: string = `
-- Null for text in which no account is certain.
ALTER TABLE withdrawals ADD COLUMN destinationKind TEXT
  CONSTRAINT knownDestinationKind CHECK (destinationKind IN ('iban', 'ifsc', 'upi', 'sortCode', 'phone'));
-- The same for one real account, in whichever form it was given.
ALTER TABLE withdrawals ADD COLUMN accountKey TEXT;
UPDATE withdrawals SET destinationKind = destinationKindOf(destination), accountKey = accountKeyOf(destination);
CREATE INDEX withdrawalsByAccount ON withdrawals (accountKey, userId);

-- What a bank's or a gateway's file says, where the console's records say otherwise.
CREATE TABLE differences (
  id INTEGER PRIMARY KEY NOT NULL,
  source TEXT NOT NULL CONSTRAINT knownSource CHECK (source IN ('bank', 'gateway')),
  -- The same in every file that shows this difference.
  key TEXT NOT NULL,
  kind TEXT NOT NULL,
  summary TEXT NOT NULL,
  gatewayId INTEGER REFERENCES gateways,
  paymentId INTEGER REFERENCES payments,
  bankFileId INTEGER REFERENCES bankFiles,
  payoutId INTEGER REFERENCES payouts,
  reference TEXT,
  amount INTEGER,
  currency TEXT,
  -- When it happened, if the file says.
  day TEXT,
  status TEXT NOT NULL DEFAULT 'open' CONSTRAINT knownStatus CHECK (status IN ('open', 'settled')),
  createdAt TEXT NOT NULL,
  settledAt TEXT,
  settledBy TEXT,
  reason TEXT,
  CONSTRAINT settledWithReason CHECK ((status = 'settled') = (reason IS NOT NULL AND settledAt IS NOT NULL)),
  UNIQUE (source, key)
) STRICT;
CREATE INDEX differencesByStatus ON differences (status, source);
`;

export default script;
