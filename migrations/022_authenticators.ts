const script: string = `
ALTER TABLE passwords ADD COLUMN setByAnother BOOLEAN NOT NULL DEFAULT FALSE;
ALTER TABLE roles ADD COLUMN needsAuthenticator BOOLEAN NOT NULL DEFAULT FALSE;

CREATE TABLE authenticators (
  staffId INTEGER NOT NULL UNIQUE REFERENCES staff,
  sealedSecret TEXT NOT NULL,
  -- The half minute of the last code that was taken, so that no code works twice.
  lastStep INTEGER NOT NULL,
  createdAt TEXT NOT NULL
);

CREATE TABLE recoveryCodes (
  staffId INTEGER NOT NULL REFERENCES authenticators (staffId) ON DELETE CASCADE,
  hash TEXT NOT NULL,
  PRIMARY KEY (staffId, hash)
);
`;

export default script;
