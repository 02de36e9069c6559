/** Adds the marks of rows that have a user's id, email, phone, foldedName and dateOfBirth. */
const addMarks = (rows: string): string => `
  INSERT INTO userMarks (mark, userId, kind)
  SELECT value, details.id, key
  FROM (${rows}) AS details, json_each(json_object(
    'email', lower(email),
    'phone', phone,
    'birth', dateOfBirth || ' ' || replace(replace(replace(replace(foldedName, ' ', ''), '-', ''), '.', ''), char(39), '')))
  WHERE value IS NOT NULL
  ON CONFLICT DO NOTHING;`;

const formerDetails = `
  SELECT users.id, before ->> 'email' AS email, before ->> 'phone' AS phone, before ->> 'foldedName' AS foldedName, dateOfBirth
  FROM auditLog JOIN users ON users.id = entityId
  WHERE entity = 'users' AND before IS NOT NULL`;

const script: string = `
ALTER TABLE users ADD COLUMN dateOfBirth TEXT;
-- The operator's own id for the customer.
ALTER TABLE users ADD COLUMN externalId TEXT;
-- The last day of the user's own exclusion, and of the longest one that their account matches. 9999-12-31 is for good.
ALTER TABLE users ADD COLUMN excludedUntil TEXT;
ALTER TABLE users ADD COLUMN restrictedUntil TEXT;
ALTER TABLE users ADD COLUMN closedAt TEXT;
ALTER TABLE users ADD COLUMN erasedAt TEXT CONSTRAINT closedBeforeErased CHECK (erasedAt IS NULL OR closedAt IS NOT NULL);
CREATE UNIQUE INDEX usersByExternalId ON users (externalId) WHERE externalId IS NOT NULL;
CREATE INDEX usersByExclusion ON users (excludedUntil) WHERE excludedUntil IS NOT NULL;
CREATE INDEX usersByRestriction ON users (restrictedUntil) WHERE restrictedUntil IS NOT NULL;
CREATE INDEX usersByClosing ON users (closedAt) WHERE closedAt IS NOT NULL;

ALTER TABLE prizeZones ADD COLUMN minAge INTEGER NOT NULL DEFAULT 18;
ALTER TABLE prizeZones ADD COLUMN requiresKyc BOOLEAN NOT NULL DEFAULT FALSE;
ALTER TABLE prizeZones ADD COLUMN requiresDateOfBirth BOOLEAN NOT NULL DEFAULT FALSE;
ALTER TABLE prizeZones ADD COLUMN depositLimitPerDay INTEGER;
ALTER TABLE prizeZones ADD COLUMN depositLimitPerWeek INTEGER;
ALTER TABLE prizeZones ADD COLUMN depositLimitPerMonth INTEGER;

-- A customer's own limit. From raisedAt on it is raisedTo, where null is no limit.
CREATE TABLE depositLimits (
  userId INTEGER NOT NULL REFERENCES users,
  period TEXT NOT NULL CONSTRAINT knownPeriod CHECK (period IN ('perDay', 'perWeek', 'perMonth')),
  amount INTEGER NOT NULL,
  raisedTo INTEGER,
  raisedAt TEXT,
  PRIMARY KEY (userId, period)
) STRICT, WITHOUT ROWID;

-- What a person is known again by: each email, phone, and name with date of birth that an account has ever had.
CREATE TABLE userMarks (
  mark TEXT NOT NULL,
  userId INTEGER NOT NULL REFERENCES users,
  kind TEXT NOT NULL CONSTRAINT knownKind CHECK (kind IN ('email', 'phone', 'birth')),
  PRIMARY KEY (userId, mark)
) STRICT, WITHOUT ROWID;
${addMarks("SELECT * FROM users")}
${addMarks(formerDetails)}
CREATE INDEX userMarksByMark ON userMarks (mark);
CREATE TRIGGER userMarksBegin AFTER INSERT ON users BEGIN
  ${addMarks("SELECT * FROM users WHERE id = NEW.id")}
END;
CREATE TRIGGER userMarksFollow AFTER UPDATE OF email, phone, foldedName, dateOfBirth ON users WHEN NEW.erasedAt IS NULL BEGIN
  ${addMarks("SELECT * FROM users WHERE id = NEW.id")}
  -- A date of birth that comes after a change of name belongs to the former name too.
  ${addMarks(`${formerDetails} AND entityId = NEW.id`)}
END;

-- The marks of excluded users as keyed hashes, which outlive an erasure.
CREATE TABLE excludedMarks (
  hash TEXT NOT NULL,
  userId INTEGER NOT NULL REFERENCES users,
  PRIMARY KEY (hash, userId)
) STRICT, WITHOUT ROWID;

-- An account that shares a kind of mark with an excluded one.
CREATE TABLE exclusionMatches (
  id INTEGER PRIMARY KEY NOT NULL,
  userId INTEGER NOT NULL REFERENCES users,
  excludedId INTEGER NOT NULL REFERENCES users,
  kind TEXT NOT NULL CONSTRAINT knownKind CHECK (kind IN ('email', 'phone', 'birth')),
  clearedAt TEXT,
  UNIQUE (userId, excludedId, kind)
) STRICT;
CREATE INDEX exclusionMatchesByExcluded ON exclusionMatches (excludedId);

ALTER TABLE payments DROP CONSTRAINT knownStatus;
ALTER TABLE payments ADD CONSTRAINT knownStatus
  CHECK (status = 'pending' OR status = 'succeeded' OR status = 'failed' OR status = 'refunded' OR status = 'voided'
    OR status = 'onHold');

-- The rule that a paid deposit broke, and how much of it staff later released to the wallet.
CREATE TABLE depositHolds (
  paymentId INTEGER PRIMARY KEY NOT NULL REFERENCES payments,
  reason TEXT NOT NULL,
  released INTEGER NOT NULL DEFAULT 0
) STRICT;

-- A deposit that reached the wallet long after it was begun counts towards limits from then.
CREATE TABLE lateCredits (
  paymentId INTEGER PRIMARY KEY NOT NULL REFERENCES payments,
  creditedAt TEXT NOT NULL
) STRICT;
`;

export default script;
