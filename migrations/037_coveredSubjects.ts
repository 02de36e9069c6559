const script = `
-- The rows that a waiting request would change, besides its own subject.
CREATE TABLE coveredSubjects (
  kind TEXT NOT NULL,
  subjectId INTEGER NOT NULL,
  requestId INTEGER NOT NULL REFERENCES heldActions,
  PRIMARY KEY (kind, subjectId, requestId)
) STRICT, WITHOUT ROWID;
CREATE INDEX coveredSubjectsByRequest ON coveredSubjects (requestId);
`;

export default script;
