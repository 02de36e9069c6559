const script: string = `
-- The answers that a repeat gets, oldest first.
CREATE TABLE storedAnswers (
  id INTEGER PRIMARY KEY AUTOINCREMENT NOT NULL,
  -- Milliseconds since 1970, which take a quarter of the room of a time in text.
  storedAt INTEGER NOT NULL,
  -- Whether the call became a request for a second person.
  waits BOOLEAN NOT NULL,
  -- JSON, whose commonest phrases may be shortened.
  body TEXT NOT NULL,
  -- The key that goes when this answer does. Null where it is kept for good.
  expiringHash BLOB
);

ALTER TABLE idempotencyKeys RENAME TO earlierKeys;
CREATE TABLE idempotencyKeys (
  -- Of the account, the route and the key.
  hash BLOB PRIMARY KEY NOT NULL,
  -- Of the input.
  fingerprint BLOB NOT NULL,
  -- Leads to no row once the answer has expired.
  answerId INTEGER NOT NULL,
  recordId INTEGER
) STRICT, WITHOUT ROWID;

-- A call's ledger rows have its account and its very time.
INSERT INTO storedAnswers
SELECT rowid, round(unixepoch(createdAt, 'subsec') * 1000), status = 202, answer, iif(
  status = 202 OR EXISTS (SELECT 1 FROM ledger WHERE createdAt = earlierKeys.createdAt AND staffId = earlierKeys.staffId),
  NULL, substr(sha256(concat_ws(' ', staffId, route, key)), 1, 12))
FROM earlierKeys;
INSERT INTO idempotencyKeys
SELECT substr(sha256(concat_ws(' ', staffId, route, key)), 1, 12), substr(sha256(fingerprint), 1, 8), rowid,
  iif(json_type(answer, '$.items[0].id') = 'integer', answer ->> '$.items[0].id', NULL)
FROM earlierKeys ORDER BY 1;
DROP TABLE earlierKeys;

-- Collected global notices are now removed, and the customer app must never see an old id on a new notice.
PRAGMA writable_schema = ON;
UPDATE sqlite_schema SET sql = replace(sql, 'id INTEGER PRIMARY KEY NOT NULL', 'id INTEGER PRIMARY KEY AUTOINCREMENT NOT NULL')
  WHERE name = 'outbox';
PRAGMA writable_schema = RESET;
INSERT INTO sqlite_sequence (name, seq) SELECT 'outbox', coalesce(max(id), 0) FROM outbox;
CREATE INDEX outboxExpiring ON outbox (collectedAt) WHERE notificationId IS NOT NULL AND collectedAt IS NOT NULL;
`;

export default script;
