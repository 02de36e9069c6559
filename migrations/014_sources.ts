const script: string = `
-- Each source's own ids. A scheme is a run of ids in which none is used twice, such as 'opta' or 'fpl 2026'.
CREATE TABLE leagueRefs (
  scheme TEXT NOT NULL,
  ref TEXT NOT NULL,
  leagueId INTEGER NOT NULL REFERENCES leagues ON DELETE CASCADE,
  PRIMARY KEY (scheme, ref)
) WITHOUT ROWID;

CREATE TABLE clubRefs (
  clubId INTEGER NOT NULL REFERENCES clubs ON DELETE CASCADE,
  scheme TEXT NOT NULL,
  ref TEXT NOT NULL,
  PRIMARY KEY (clubId, scheme, ref)
) WITHOUT ROWID;

CREATE TABLE playerRefs (
  playerId INTEGER NOT NULL REFERENCES players ON DELETE CASCADE,
  scheme TEXT NOT NULL,
  ref TEXT NOT NULL,
  PRIMARY KEY (playerId, scheme, ref)
) WITHOUT ROWID;

CREATE TABLE fixtureRefs (
  fixtureId INTEGER NOT NULL REFERENCES fixtures ON DELETE CASCADE,
  scheme TEXT NOT NULL,
  ref TEXT NOT NULL,
  PRIMARY KEY (fixtureId, scheme, ref)
) WITHOUT ROWID;

-- When his club was last known. A file from before then does not move him.
ALTER TABLE players ADD COLUMN listedAt TEXT;

-- What each source last said of when a match is played, whether or not its word stands.
CREATE TABLE fixtureSchedules (
  fixtureId INTEGER NOT NULL REFERENCES fixtures ON DELETE CASCADE,
  source TEXT NOT NULL,
  date TEXT NOT NULL,
  kickoff TEXT,
  status TEXT NOT NULL,
  PRIMARY KEY (fixtureId, source)
) WITHOUT ROWID;
INSERT INTO fixtureSchedules
  SELECT fixtureId, filed ->> 'source', filed ->> 'date', filed ->> 'kickoff', filed ->> 'status'
  FROM fixtureReports WHERE filed ->> 'source' IN ('openfootball', 'matchFile');
-- A report held the league file's overruled word as 'date,kickoff,status'.
INSERT OR IGNORE INTO fixtureSchedules
  SELECT fixtureId, 'openfootball', word ->> 0, nullif(word ->> 1, ''), word ->> 2
  FROM (SELECT fixtureId, '["' || replace(filed ->> 'superseded', ',', '","') || '"]' AS word FROM fixtureReports)
  WHERE word IS NOT NULL;

-- What a source keeps of its files, for later ones that name things by id alone.
CREATE TABLE keptParts (
  source TEXT NOT NULL,
  name TEXT NOT NULL,
  content TEXT NOT NULL,
  PRIMARY KEY (source, name)
);

-- The file is sound, and waits for staff to answer a question.
ALTER TABLE placedFiles ADD COLUMN asks BOOLEAN NOT NULL DEFAULT FALSE;

-- It is read again after each import, which may have brought an answer or a file that it leans on.
ALTER TABLE placedFiles ADD COLUMN waits BOOLEAN NOT NULL DEFAULT FALSE;

-- The matches that a refused or waiting file is about.
CREATE TABLE placedFileMatches (
  fixtureId INTEGER NOT NULL REFERENCES fixtures ON DELETE CASCADE,
  name TEXT NOT NULL REFERENCES placedFiles ON DELETE CASCADE,
  PRIMARY KEY (fixtureId, name)
) WITHOUT ROWID;
`;

export default script;
