const script: string = `
-- A called-off game stays with its refunds, and a new one takes its place on the match.
-- Giving the UNIQUE's index a name changes no stored row, and lets it be dropped.
PRAGMA writable_schema = ON;
UPDATE sqlite_schema SET sql = replace(sql, 'NOT NULL UNIQUE REFERENCES fixtures', 'NOT NULL REFERENCES fixtures')
  WHERE name = 'games';
UPDATE sqlite_schema SET name = 'gamesOnePerFixture', sql = 'CREATE UNIQUE INDEX gamesOnePerFixture ON games (fixtureId)'
  WHERE name = 'sqlite_autoindex_games_1';
PRAGMA writable_schema = RESET;
DROP INDEX gamesOnePerFixture;
ALTER TABLE games ADD COLUMN replaced BOOLEAN NOT NULL DEFAULT FALSE
  CONSTRAINT replacedOnceCalledOff CHECK (NOT replaced OR status = 'cancelled');
CREATE INDEX gamesByFixture ON games (fixtureId);
CREATE UNIQUE INDEX gamesOnePerFixture ON games (fixtureId) WHERE NOT replaced;

-- The kick-off that the game had before it last moved. Until then a lock may be a mistake, and can be undone.
ALTER TABLE games ADD COLUMN reopensUntil TEXT;

-- Null until it is worked out, which takes a ranking of every entry.
ALTER TABLE games ADD COLUMN topUpDue BOOLEAN DEFAULT FALSE;
UPDATE games SET topUpDue = NULL WHERE status = 'settled' AND EXISTS (
  SELECT 1 FROM auditLog WHERE entity = 'fixtures' AND entityId = fixtureId AND +createdAt >= settledAt);
CREATE INDEX gamesToCheck ON games (id) WHERE topUpDue IS NULL;

-- News of a match that is not in force, because a correction overrules it or its file was not confirmed.
CREATE TABLE raisedDoubts (
  fixtureId INTEGER NOT NULL REFERENCES fixtures ON DELETE CASCADE,
  kind TEXT NOT NULL CONSTRAINT knownKind CHECK (kind IN ('status', 'kickoff', 'upload')),
  message TEXT NOT NULL,
  raisedAt TEXT NOT NULL,
  PRIMARY KEY (fixtureId, kind)
) WITHOUT ROWID;

CREATE TABLE dismissedDoubts (
  fixtureId INTEGER NOT NULL REFERENCES fixtures ON DELETE CASCADE,
  -- It changes with the news, so that other news is doubted afresh.
  key TEXT NOT NULL,
  PRIMARY KEY (fixtureId, key)
) WITHOUT ROWID;
`;

export default script;
