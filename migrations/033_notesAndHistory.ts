const script: string = `
CREATE TABLE userNotes (
  id INTEGER PRIMARY KEY AUTOINCREMENT NOT NULL,
  userId INTEGER NOT NULL REFERENCES users,
  text TEXT NOT NULL,
  authorName TEXT NOT NULL,
  createdAt TEXT NOT NULL
) STRICT;
CREATE INDEX userNotesByUser ON userNotes (userId);

-- The notification comes first, so that sending one to everybody adds to a single stretch of the index.
CREATE INDEX outboxByRecipient ON outbox (notificationId, userId);
`;

export default script;
