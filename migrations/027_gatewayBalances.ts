const script: string = `
ALTER TABLE ledger DROP CONSTRAINT knownBook;
ALTER TABLE ledger ADD CONSTRAINT knownBook
  CHECK (book = 'payments' OR book = 'withdrawals' OR book = 'payouts' OR book = 'dff' OR book = 'sff'
    OR book = 'coins' OR book = 'house' OR book = 'gateways');

ALTER TABLE balances DROP CONSTRAINT neverOverdrawn;
ALTER TABLE balances ADD CONSTRAINT neverOverdrawn
  CHECK (amount >= 0 OR account = 'house' OR account = 'gateway' OR account = 'transfers');

-- Older rows name no gateway. Theirs is the one that their payment had first.
ALTER TABLE ledger ADD COLUMN gatewayId INTEGER REFERENCES gateways;
ALTER TABLE payments ADD COLUMN firstGatewayId INTEGER REFERENCES gateways;

INSERT INTO dailyTotals
SELECT 'gateway.' || gatewayId || '.payments', dayOf(createdAt, (SELECT timeZone FROM preferences)),
  currency, kind, sum(count), sum(amount)
FROM (
  SELECT payments.gatewayId, min(ledger.createdAt) AS createdAt, ledger.currency, kind,
    count(*) AS count, sum(ledger.amount) AS amount
  FROM ledger NOT INDEXED CROSS JOIN payments ON payments.id = sourceId
  WHERE book = 'payments'
  GROUP BY unixepoch(ledger.createdAt) / 900, 1, 3, 4)
GROUP BY 1, 2, 3, 4;

-- What reports and staff have booked at a gateway, under the day on which it happened there.
CREATE TABLE gatewayBookings (
  id INTEGER PRIMARY KEY NOT NULL,
  gatewayId INTEGER NOT NULL REFERENCES gateways,
  kind TEXT NOT NULL
    CONSTRAINT knownKind CHECK (kind IN ('deposit', 'refund', 'fee', 'tax', 'transfer', 'transferReturn', 'other')),
  -- Later reports add to the booking that has this: a transfer's reference, or the day of some fees.
  key TEXT COLLATE NOCASE,
  reference TEXT,
  day TEXT NOT NULL,
  -- Negative when the money left the gateway.
  amount INTEGER NOT NULL,
  -- The amount was given outright, so rows that name the transfer add nothing.
  stated BOOLEAN NOT NULL DEFAULT FALSE,
  paymentId INTEGER REFERENCES payments,
  -- Whoever entered it by hand, until a report says the same.
  staffId INTEGER REFERENCES staff,
  reason TEXT,
  postedOn TEXT NOT NULL,
  UNIQUE (gatewayId, kind, key)
);
CREATE INDEX gatewayBookingsByDay ON gatewayBookings (day);
`;

export default script;
