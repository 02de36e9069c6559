const script: string = `
-- A request's subject is a kind and an id, whichever command asked.
ALTER TABLE heldActions ADD COLUMN subjectKind TEXT NOT NULL DEFAULT '';
UPDATE heldActions SET
  subjectKind = iif(command = 'deposit.record', 'newDeposit', substr(command, 1, instr(command, '.') - 1)),
  subject = coalesce(input ->> 'id', subject);

-- The one request that its subject shows: it waits, or was declined and nothing has been done since.
ALTER TABLE heldActions ADD COLUMN standing BOOLEAN NOT NULL DEFAULT FALSE;
UPDATE heldActions SET standing = TRUE
WHERE status IN ('waiting', 'declined')
  AND id IN (SELECT max(id) FROM heldActions GROUP BY subjectKind, subject)
  AND CASE command
    WHEN 'withdrawal.approve' THEN (SELECT status FROM withdrawals WHERE id = subject) = 'requested'
    WHEN 'payout.fail' THEN (SELECT status FROM payouts WHERE id = subject) IN ('pending', 'sent')
    WHEN 'payout.reverse' THEN (SELECT status FROM payouts WHERE id = subject) = 'paid'
    WHEN 'deposit.resolve' THEN (SELECT status FROM payments WHERE id = subject) IN ('pending', 'failed')
    WHEN 'deposit.record' THEN NOT EXISTS (
      SELECT 1 FROM payments WHERE reference = input ->> 'reference' AND gatewayId = input ->> 'gatewayId')
    WHEN 'seasonEntry.recordPrize' THEN NOT EXISTS (
      SELECT 1 FROM auditLog
      WHERE entity = 'seasonEntries' AND entityId = subject AND auditLog.createdAt > heldActions.createdAt)
    WHEN 'game.settle' THEN (SELECT status FROM games WHERE id = subject) NOT IN ('settled', 'cancelled')
    ELSE TRUE
  END;

ALTER TABLE heldActions DROP CONSTRAINT knownStatus;
ALTER TABLE heldActions ADD CONSTRAINT knownStatus
  CHECK (status IN ('waiting', 'confirmed', 'declined', 'withdrawn', 'replaced', 'overtaken'));
UPDATE heldActions
SET status = 'overtaken', reason = 'What it was about has moved on.', decidedAt = strftime('%Y-%m-%dT%H:%M:%fZ')
WHERE status = 'waiting' AND NOT standing;

DROP INDEX heldActionsWaiting;
CREATE UNIQUE INDEX heldActionsStanding ON heldActions (subjectKind, subject) WHERE standing;
`;

export default script;
