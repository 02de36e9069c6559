const script: string = `
-- What staff credited to a wallet, or with a negative amount debited from it, against the house.
CREATE TABLE adjustments (
  id INTEGER PRIMARY KEY NOT NULL,
  userId INTEGER NOT NULL REFERENCES users,
  amount INTEGER NOT NULL CONSTRAINT notZero CHECK (amount <> 0),
  currency TEXT NOT NULL,
  category TEXT NOT NULL
    CONSTRAINT knownCategory CHECK (category IN ('goodwill', 'correction', 'promotion', 'recovery')),
  reason TEXT NOT NULL,
  -- The part of a recovery that repaid a loss on the user's deposits. Negative where it was given back.
  repaidLoss INTEGER NOT NULL DEFAULT 0,
  staffId INTEGER REFERENCES staff,
  createdAt TEXT NOT NULL
) STRICT;
CREATE INDEX adjustmentsByUser ON adjustments (userId, repaidLoss);
CREATE INDEX adjustmentsByTime ON adjustments (createdAt);

ALTER TABLE ledger DROP CONSTRAINT knownBook;
ALTER TABLE ledger ADD CONSTRAINT knownBook
  CHECK (book = 'payments' OR book = 'withdrawals' OR book = 'payouts' OR book = 'dff' OR book = 'sff'
    OR book = 'coins' OR book = 'house' OR book = 'gateways' OR book = 'adjustments');

ALTER TABLE staffAmounts DROP CONSTRAINT knownKind;
ALTER TABLE staffAmounts ADD CONSTRAINT knownKind CHECK (kind IN ('approval', 'credit', 'coins'));

-- Unless the operator has taken away its right to credit a wallet.
UPDATE roles SET permissions = json_insert(permissions, '$[#]', 'dff.accounts.adjustments.edit')
WHERE code = 'FINANCE' AND 'dff.accounts.payments.edit' IN (SELECT value FROM json_each(permissions));
`;

export default script;
