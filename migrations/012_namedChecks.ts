const script: string = `
-- A named check can be replaced by ALTER TABLE, with no rebuild of its table.
-- Naming one changes no stored row, so this is the short procedure of sqlite.org/lang_altertable.html.
PRAGMA writable_schema = ON;
UPDATE sqlite_schema SET sql = replace(sql, 'CHECK (colourMode ', 'CONSTRAINT knownColourMode CHECK (colourMode ')
  WHERE type = 'table' AND name IN ('staff');
UPDATE sqlite_schema SET sql = replace(sql, 'CHECK (status ', 'CONSTRAINT knownStatus CHECK (status ')
  WHERE type = 'table' AND name IN ('heldActions', 'prizeZones', 'fixtures', 'contests', 'games',
    'gameContests', 'sffSeasons', 'packs', 'notifications', 'questionnaires', 'referrals', 'payments',
    'withdrawals', 'payouts');
UPDATE sqlite_schema SET sql = replace(sql, 'CHECK (feed ', 'CONSTRAINT knownFeed CHECK (feed ')
  WHERE type = 'table' AND name IN ('leagues');
UPDATE sqlite_schema SET sql = replace(sql, 'CHECK (kycStatus ', 'CONSTRAINT knownKycStatus CHECK (kycStatus ')
  WHERE type = 'table' AND name IN ('users');
UPDATE sqlite_schema SET sql = replace(sql, 'CHECK (position ', 'CONSTRAINT knownPosition CHECK (position ')
  WHERE type = 'table' AND name IN ('players', 'gamePlayers');
UPDATE sqlite_schema SET sql = replace(sql, 'CHECK (type ', 'CONSTRAINT knownType CHECK (type ')
  WHERE type = 'table' AND name IN ('packs');
UPDATE sqlite_schema SET sql = replace(sql, 'CHECK (kind ', 'CONSTRAINT knownKind CHECK (kind ')
  WHERE type = 'table' AND name IN ('questions', 'staffAmounts');
UPDATE sqlite_schema SET sql = replace(sql, 'CHECK (book ', 'CONSTRAINT knownBook CHECK (book ')
  WHERE type = 'table' AND name IN ('ledger');
PRAGMA writable_schema = RESET;

-- The sources under store/ say which feeds there are. This also raises the schema's version.
ALTER TABLE leagues DROP CONSTRAINT knownFeed;
`;

export default script;
