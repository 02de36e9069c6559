const script: string = `
CREATE TABLE gatewayReports (
  id INTEGER PRIMARY KEY NOT NULL,
  gatewayId INTEGER NOT NULL REFERENCES gateways,
  name TEXT NOT NULL,
  startDate TEXT,
  endDate TEXT,
  rowCount INTEGER NOT NULL,
  agreeing INTEGER NOT NULL,
  resolved INTEGER NOT NULL,
  differences INTEGER NOT NULL,
  staffId INTEGER REFERENCES staff,
  createdAt TEXT NOT NULL
) STRICT;

-- Each row that a report has held, so that no later report counts it again.
CREATE TABLE gatewayLines (
  gatewayId INTEGER NOT NULL REFERENCES gateways,
  key TEXT NOT NULL,
  kind TEXT NOT NULL,
  amount INTEGER NOT NULL,
  day TEXT,
  paymentId INTEGER REFERENCES payments,
  -- What finds it later: its reference while it has no deposit, or the order id by which refunds will name it.
  alias TEXT COLLATE NOCASE,
  -- Its fee and tax are booked.
  charged BOOLEAN NOT NULL,
  -- Its net is part of a booked transfer.
  transferred BOOLEAN NOT NULL,
  PRIMARY KEY (gatewayId, key)
) WITHOUT ROWID;
CREATE INDEX gatewayLinesByPayment ON gatewayLines (paymentId) WHERE paymentId IS NOT NULL;
CREATE INDEX gatewayLinesByAlias ON gatewayLines (alias) WHERE alias IS NOT NULL;
`;

export default script;
