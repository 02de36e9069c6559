const script: string = `
-- Who did what to which kind of record. Millions of audit rows share a few hundred of these.
CREATE TABLE auditKinds (
  id INTEGER PRIMARY KEY NOT NULL,
  staffId INTEGER,
  actorName TEXT NOT NULL,
  token TEXT,
  area TEXT NOT NULL,
  action TEXT NOT NULL,
  entity TEXT
) STRICT;
CREATE INDEX auditKindsByAction ON auditKinds (action, actorName);

-- The audit rows of each kind in each quarter of an hour since 1970. Every zone's midnight begins such a quarter.
CREATE TABLE auditCounts (
  quarter INTEGER NOT NULL,
  kindId INTEGER NOT NULL REFERENCES auditKinds,
  count INTEGER NOT NULL,
  firstAt TEXT NOT NULL,
  lastAt TEXT NOT NULL,
  PRIMARY KEY (quarter, kindId)
) STRICT, WITHOUT ROWID;

-- The last audit row that is counted. The timer counts the later ones.
CREATE TABLE auditCounted (lastId INTEGER NOT NULL) STRICT;
INSERT INTO auditCounted VALUES (0);

DROP INDEX auditLogByStaff;
DROP INDEX auditLogByArea;
CREATE INDEX auditLogByReason ON auditLog (reason) WHERE reason IS NOT NULL;
`;

export default script;
