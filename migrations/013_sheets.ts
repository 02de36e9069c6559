const script: string = `
-- Columns that staff matched, under the key of the question, which holds a digest of the sheet's headings.
CREATE TABLE columnMatches (
  key TEXT PRIMARY KEY NOT NULL,
  answer TEXT NOT NULL
) WITHOUT ROWID;

-- A code that was made from the name is only a label, and finds no club.
ALTER TABLE clubs ADD COLUMN codeInvented BOOLEAN NOT NULL DEFAULT FALSE;
-- Such a code begins with two letters of the name in a file, and no staff member has typed it.
UPDATE clubs SET codeInvented = TRUE
WHERE EXISTS (
  SELECT 1 FROM clubAliases WHERE clubId = clubs.id AND instr(
    replace(replace(replace(replace(fold(clubAliases.name), ' ', ''), '.', ''), '-', ''), '''', ''),
    fold(substr(clubs.code, 1, 2)))
) AND NOT EXISTS (
  SELECT 1 FROM auditLog WHERE entity = 'clubs' AND entityId = clubs.id AND auditLog.after ->> 'code' = clubs.code
);

-- The id that the last squad list gave him. Such ids start again each season, so it counts only together with his name.
ALTER TABLE players ADD COLUMN listedId TEXT;

-- An upload waits for a second person with its files, which hold customers' details.
CREATE TRIGGER decidedRequestDropsFiles AFTER UPDATE OF status ON heldActions
WHEN NEW.status <> 'waiting' AND coalesce(json_type(NEW.input, '$.packedFiles'), json_type(NEW.input, '$.prepared')) IS NOT NULL BEGIN
  UPDATE heldActions SET input = json_remove(input, '$.packedFiles', '$.prepared') WHERE id = NEW.id;
END;
`;

export default script;
