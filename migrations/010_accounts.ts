const script: string = `
CREATE TABLE payments (
  id INTEGER PRIMARY KEY NOT NULL,
  userId INTEGER NOT NULL REFERENCES users,
  gatewayId INTEGER NOT NULL REFERENCES gateways,
  reference TEXT NOT NULL COLLATE NOCASE,
  amount INTEGER NOT NULL CHECK (amount > 0),
  currency TEXT NOT NULL,
  status TEXT NOT NULL CHECK (status = 'pending' OR status = 'succeeded' OR status = 'failed' OR status = 'refunded'),
  createdAt TEXT NOT NULL,
  UNIQUE (reference, gatewayId)
) STRICT;

CREATE INDEX paymentsByTime ON payments (createdAt, id, amount, userId, currency, gatewayId) ;
CREATE INDEX paymentsByAmount ON payments (amount, id, createdAt, userId, currency, gatewayId) ;
CREATE INDEX paymentsByStateTime ON payments (status, createdAt, id, amount, userId, currency, gatewayId) ;
CREATE INDEX paymentsByStateAmount ON payments (status, amount, id, createdAt, userId, currency, gatewayId) ;
CREATE INDEX paymentsByState ON payments (status);
CREATE INDEX paymentsByUser ON payments (userId, status, currency, gatewayId, amount, createdAt);

CREATE TABLE withdrawals (
  id INTEGER PRIMARY KEY NOT NULL,
  userId INTEGER NOT NULL REFERENCES users,
  destination TEXT NOT NULL,
  -- The same for one account however it was typed.
  destinationKey TEXT AS (lower(replace(replace(destination, ' ', ''), '-', ''))),
  amount INTEGER NOT NULL CHECK (amount > 0),
  currency TEXT NOT NULL,
  status TEXT NOT NULL CHECK (status IN ('requested', 'approved', 'rejected')),
  createdAt TEXT NOT NULL
) STRICT;

CREATE INDEX withdrawalsByTime ON withdrawals (createdAt, id, amount, userId, currency) ;
CREATE INDEX withdrawalsByAmount ON withdrawals (amount, id, createdAt, userId, currency) ;
CREATE INDEX withdrawalsByStateTime ON withdrawals (status, createdAt, id, amount, userId, currency) ;
CREATE INDEX withdrawalsByStateAmount ON withdrawals (status, amount, id, createdAt, userId, currency) ;
CREATE INDEX withdrawalsByState ON withdrawals (status);
CREATE INDEX withdrawalsByUser ON withdrawals (userId, status, currency, amount, createdAt);
CREATE INDEX withdrawalsByDestination ON withdrawals (destinationKey, userId);

CREATE TABLE bankFiles (
  id INTEGER PRIMARY KEY NOT NULL,
  currency TEXT NOT NULL,
  count INTEGER NOT NULL CHECK (count > 0),
  amount INTEGER NOT NULL,
  madeBy TEXT NOT NULL,
  createdAt TEXT NOT NULL
) STRICT;

CREATE TABLE payouts (
  id INTEGER PRIMARY KEY NOT NULL,
  withdrawalId INTEGER NOT NULL UNIQUE REFERENCES withdrawals,
  userId INTEGER NOT NULL REFERENCES users,
  bankFileId INTEGER REFERENCES bankFiles,
  reference TEXT COLLATE NOCASE,
  amount INTEGER NOT NULL CHECK (amount > 0),
  currency TEXT NOT NULL,
  status TEXT NOT NULL CHECK (status IN ('pending', 'sent', 'paid', 'failed', 'reversed')),
  createdAt TEXT NOT NULL
) STRICT;

CREATE INDEX payoutsByTime ON payouts (createdAt, id, amount, userId, currency) ;
CREATE INDEX payoutsByAmount ON payouts (amount, id, createdAt, userId, currency) ;
CREATE INDEX payoutsByStateTime ON payouts (status, createdAt, id, amount, userId, currency) ;
CREATE INDEX payoutsByStateAmount ON payouts (status, amount, id, createdAt, userId, currency) ;
CREATE INDEX payoutsByState ON payouts (status);
CREATE INDEX payoutsByUser ON payouts (userId, status, currency, amount, createdAt);
CREATE INDEX payoutsByReference ON payouts (reference);
CREATE INDEX payoutsByFile ON payouts (bankFileId);

-- What staff approved or credited, which counts towards a zone's second-person threshold.
CREATE TABLE staffAmounts (
  userId INTEGER NOT NULL REFERENCES users,
  kind TEXT NOT NULL CHECK (kind IN ('approval', 'credit')),
  amount INTEGER NOT NULL,
  createdAt TEXT NOT NULL
) STRICT;
CREATE INDEX staffAmountsByUser ON staffAmounts (userId, kind, createdAt);
`;

export default script;
