const script: string = `
ALTER TABLE balances DROP CONSTRAINT neverOverdrawn;
ALTER TABLE balances ADD CONSTRAINT neverOverdrawn
  CHECK (amount >= 0 OR account = 'house' OR account = 'gateway' OR account = 'transfers' OR account = 'formerSystem');

-- What a customer brought from the operator's former system.
CREATE TABLE openingBalances (
  userId INTEGER PRIMARY KEY NOT NULL REFERENCES users,
  amount INTEGER NOT NULL CONSTRAINT aboveZero CHECK (amount > 0),
  currency TEXT NOT NULL
) STRICT;
`;

export default script;
