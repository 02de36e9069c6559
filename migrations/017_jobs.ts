const script: string = `
-- Work that a command has fixed, and that is done in slices. Its rows go as it is done.
CREATE TABLE jobs (
  id INTEGER PRIMARY KEY AUTOINCREMENT NOT NULL,
  subject TEXT NOT NULL,
  label TEXT NOT NULL,
  area TEXT NOT NULL,
  actor JSON_TEXT NOT NULL,
  total INTEGER NOT NULL,
  done INTEGER NOT NULL DEFAULT 0,
  -- Why its next slice was last refused.
  problem TEXT,
  createdAt TEXT NOT NULL
);

CREATE TABLE jobSlices (
  id INTEGER PRIMARY KEY NOT NULL,
  jobId INTEGER NOT NULL REFERENCES jobs,
  command TEXT NOT NULL,
  input JSON_TEXT NOT NULL
);
CREATE INDEX jobSlicesByJob ON jobSlices (jobId);
`;

export default script;
