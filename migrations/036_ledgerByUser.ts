const script: string = `
-- With the amount, a search of the ledger is totalled from the index alone.
DROP INDEX ledgerByUser;
CREATE INDEX ledgerByUser ON ledger (userId, book, kind, currency, walletChange, createdAt, amount)
  WHERE userId IS NOT NULL;
`;

export default script;
