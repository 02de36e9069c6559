// A cell as 1.0.0 wrote it: an apostrophe before a formula's first sign, and quotes where CSV needs them.
function cell(column: string): string {
  const text = `iif(instr('=+-@＝＋－＠' || char(9, 13), substr(${column}, 1, 1)), char(39), '') || ${column}`;
  return `iif(${column} GLOB '*[",' || char(10, 13) || ']*', '"' || replace(${text}, '"', '""') || '"', ${text})`;
}

const script: string = `
ALTER TABLE payments ADD COLUMN refundedAmount INTEGER NOT NULL DEFAULT 0
  CONSTRAINT refundFitsDeposit CHECK (refundedAmount BETWEEN 0 AND amount);
UPDATE payments SET refundedAmount = amount WHERE status = 'refunded';
CREATE INDEX refundsByUser ON payments (userId, status, refundedAmount) WHERE refundedAmount > 0;

-- A deposit that staff recorded rests on their word until a report says that it was paid.
ALTER TABLE payments ADD COLUMN restsOn TEXT NOT NULL DEFAULT 'report'
  CONSTRAINT knownBasis CHECK (restsOn IN ('report', 'staff'));
UPDATE payments SET restsOn = 'staff'
WHERE id IN (SELECT entityId FROM auditLog WHERE entity = 'payments' AND action = 'deposit.record');

ALTER TABLE payments DROP CONSTRAINT knownStatus;
ALTER TABLE payments ADD CONSTRAINT knownStatus
  CHECK (status = 'pending' OR status = 'succeeded' OR status = 'failed' OR status = 'refunded' OR status = 'voided');

-- Each part refund links to its deposit.
DROP INDEX ledgerReversedOnce;
CREATE UNIQUE INDEX ledgerReversedOnce ON ledger (reversesId) WHERE reversesId IS NOT NULL AND book <> 'payments';

-- The deposit whose loss stops this payout, which was pending when the loss was booked.
ALTER TABLE payouts ADD COLUMN lossPaymentId INTEGER REFERENCES payments;
UPDATE payouts SET lossPaymentId = (
  SELECT max(sourceId) FROM ledger
  WHERE userId = payouts.userId AND book = 'payments' AND kind = 'loss' AND createdAt >= payouts.createdAt)
WHERE status = 'pending';

CREATE TABLE bankFileContents (
  bankFileId INTEGER PRIMARY KEY NOT NULL REFERENCES bankFiles,
  bytes BLOB NOT NULL
) STRICT;
INSERT INTO bankFileContents
SELECT bankFileId, CAST(
  char(65279) || 'Payout id,Name,Destination,Amount,Currency' || char(13, 10) || group_concat(
    concat_ws(',', id, ${cell("name")}, ${cell("destination")},
      CASE
        WHEN instr('BIF CLP DJF GNF ISK JPY KMF KRW PYG RWF UGX VND VUV XAF XOF XPF', currency) THEN amount
        WHEN instr('BHD IQD JOD KWD LYD OMR TND', currency) THEN format('%d.%03d', amount / 1000, amount % 1000)
        ELSE format('%d.%02d', amount / 100, amount % 100)
      END,
      currency) || char(13, 10),
    '' ORDER BY id)
  AS BLOB)
FROM (
  SELECT payouts.*, users.name, destination
  FROM payouts JOIN users ON users.id = payouts.userId JOIN withdrawals ON withdrawals.id = withdrawalId
  WHERE bankFileId IS NOT NULL)
GROUP BY bankFileId;
`;

export default script;
