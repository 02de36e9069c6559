const script: string = `
-- A statistic that scores for nobody in a game, because its source did not carry it.
CREATE TABLE waivers (
  gameId INTEGER NOT NULL REFERENCES games ON DELETE CASCADE,
  statistic TEXT NOT NULL,
  reason TEXT NOT NULL,
  authorName TEXT NOT NULL,
  createdAt TEXT NOT NULL,
  PRIMARY KEY (gameId, statistic)
) WITHOUT ROWID;

-- A game contest whose entries and picks are as they were when it got this stamp.
-- The stamp is random, because a counter could come round again after a rollback.
CREATE TABLE entryStamps (
  gameContestId INTEGER PRIMARY KEY NOT NULL REFERENCES gameContests ON DELETE CASCADE,
  stamp TEXT NOT NULL DEFAULT (hex(randomblob(8)))
);
INSERT INTO entryStamps (gameContestId) SELECT id FROM gameContests WHERE status IN ('locked', 'inReview', 'settled');

-- A compact copy of a large contest's entries, up to and including the one that it names.
CREATE TABLE entryBlocks (
  id INTEGER PRIMARY KEY NOT NULL,
  gameContestId INTEGER NOT NULL REFERENCES entryStamps ON DELETE CASCADE,
  instanceNumber INTEGER NOT NULL,
  entryId INTEGER NOT NULL,
  entries INTEGER NOT NULL,
  playerIds JSON_TEXT NOT NULL,
  instanceIds BLOB NOT NULL,
  entryIds BLOB NOT NULL,
  userIds BLOB NOT NULL,
  picks BLOB NOT NULL
);
CREATE INDEX entryBlocksByContest ON entryBlocks (gameContestId);

-- Ranks are now worked out on reading, and nothing uses leaderboards or scoredGames.
DROP TRIGGER entryDropsLeaderboard;
DROP TRIGGER refundDropsLeaderboard;
DROP TRIGGER teamDropsLeaderboards;
CREATE TRIGGER entryDropsStamp AFTER INSERT ON entries BEGIN
  DELETE FROM entryStamps WHERE gameContestId = NEW.gameContestId;
END;
CREATE TRIGGER refundDropsStamp AFTER UPDATE ON entries BEGIN
  DELETE FROM entryStamps WHERE gameContestId = NEW.gameContestId;
END;
CREATE TRIGGER picksDropStamps AFTER UPDATE OF playerIds, captainId, viceCaptainId ON userTeams BEGIN
  DELETE FROM entryStamps WHERE gameContestId IN (SELECT gameContestId FROM entries WHERE teamId = NEW.id);
END;
`;

export default script;
