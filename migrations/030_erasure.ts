const partsOf = (row: string): string =>
  `json_tree(json_array(json(${row}.before), json(${row}.after), ${row}.reason, ${row}.note))`;

const script: string = `
-- An erasure that is under way, with the details that it still looks for. Its last step removes the row.
CREATE TABLE runningErasures (
  userId INTEGER PRIMARY KEY NOT NULL REFERENCES users,
  sought TEXT NOT NULL
) STRICT;

DROP TRIGGER auditLogKeepsValues;
CREATE TRIGGER auditLogKeepsValues
  BEFORE UPDATE OF id, createdAt, staffId, actorName, token, area, action, entity, entityId ON auditLog
  BEGIN SELECT RAISE(ABORT, 'An audit row cannot be changed.'); END;

-- During an erasure, "(erased)" may take the place of any part of a text. Nothing else may differ.
CREATE TRIGGER auditLogOnlyBlanks BEFORE UPDATE ON auditLog
  WHEN NEW.id <> OLD.id OR NOT EXISTS (SELECT 1 FROM runningErasures) OR EXISTS (
    SELECT 1 FROM (
      SELECT fullkey, type, atom AS was, NULL AS becomes FROM ${partsOf("OLD")}
      UNION ALL SELECT fullkey, type, NULL, atom FROM ${partsOf("NEW")})
    GROUP BY fullkey, type
    HAVING CASE
      WHEN count(*) <> 2 THEN TRUE
      WHEN max(was) IS max(becomes) THEN FALSE
      ELSE max(was) NOT GLOB
        replace(replace(replace(replace(max(becomes), '[', '[[]'), '*', '[*]'), '?', '[?]'), '(erased)', '*')
    END)
  BEGIN SELECT RAISE(ABORT, 'An audit row cannot be changed.'); END;

-- By default the search index only marks what it drops, and keeps the letters until its next merge.
INSERT INTO userSearch (userSearch) VALUES ('rebuild');
INSERT INTO userSearch (userSearch, rank) VALUES ('secure-delete', 1);
`;

export default script;
