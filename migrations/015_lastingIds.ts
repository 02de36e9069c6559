const script: string = `
-- These can now be removed, and the audit log and the customer app must never see an old id on a new record.
-- AUTOINCREMENT changes no stored row, so the tables need no rebuild.
PRAGMA writable_schema = ON;
UPDATE sqlite_schema SET sql = replace(sql, 'id INTEGER PRIMARY KEY NOT NULL', 'id INTEGER PRIMARY KEY AUTOINCREMENT NOT NULL')
  WHERE name IN ('clubs', 'players', 'fixtures');
PRAGMA writable_schema = RESET;
INSERT INTO sqlite_sequence (name, seq)
  SELECT 'clubs', coalesce(max(id), 0) FROM clubs
  UNION ALL SELECT 'players', coalesce(max(id), 0) FROM players
  UNION ALL SELECT 'fixtures', coalesce(max(id), 0) FROM fixtures;
`;

export default script;
