const script: string = `
-- The API token that a change was made with, by its name and last characters.
ALTER TABLE auditLog ADD COLUMN token TEXT;

-- Null for the command line.
ALTER TABLE tokens ADD COLUMN issuedById INTEGER REFERENCES staff;

ALTER TABLE sessions ADD COLUMN browser TEXT;
-- The refresh token before the present one, until the browser shows that it got the present one.
ALTER TABLE sessions ADD COLUMN spentHash TEXT;
-- These three are null with the local provider.
ALTER TABLE sessions ADD COLUMN sealedTokens TEXT;
ALTER TABLE sessions ADD COLUMN providerRefreshAt TEXT;
ALTER TABLE sessions ADD COLUMN providerExpiresAt TEXT;
-- The server has no provider's token for an earlier session, so it lasts as long as the one in its cookie.
UPDATE sessions SET providerRefreshAt = accessExpiresAt, providerExpiresAt = accessExpiresAt
  WHERE issuer NOT LIKE '%/auth/local';

-- Who an account is at an external provider, whatever becomes of their email there.
CREATE TABLE identities (
  staffId INTEGER NOT NULL REFERENCES staff,
  issuer TEXT NOT NULL,
  subject TEXT NOT NULL,
  PRIMARY KEY (staffId, issuer),
  UNIQUE (issuer, subject)
);
`;

export default script;
