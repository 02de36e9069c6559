const script: string = `
-- A questionnaire's own copy of each question, made when it is published.
CREATE TABLE askedQuestions (
  questionnaireId INTEGER NOT NULL REFERENCES questionnaires,
  questionId INTEGER NOT NULL REFERENCES questions,
  text TEXT NOT NULL,
  kind TEXT NOT NULL CONSTRAINT knownKind CHECK (kind IN ('singleChoice', 'multipleChoice', 'rating', 'text')),
  options JSON_TEXT NOT NULL,
  PRIMARY KEY (questionnaireId, questionId)
) WITHOUT ROWID;

-- Where a question was reworded after the first response, the audit log still has the words that were answered.
INSERT INTO askedQuestions
SELECT questionnaires.id, questions.id, coalesce((
    SELECT before ->> 'text' FROM auditLog
    WHERE entity = 'questions' AND entityId = questions.id AND before ->> 'text' IS NOT NULL
      AND createdAt > (SELECT min(createdAt) FROM surveyResponses WHERE questionnaireId = questionnaires.id)
    ORDER BY auditLog.id LIMIT 1
  ), text), kind, options
FROM questionnaires, json_each(questionIds) AS asked JOIN questions ON questions.id = asked.value
WHERE status <> 'draft';

-- Likewise, a pack's first renaming after a purchase tells the name that it was bought under.
ALTER TABLE purchases ADD COLUMN packName TEXT NOT NULL DEFAULT '';
UPDATE purchases SET packName = coalesce((
    SELECT before ->> 'name' FROM auditLog
    WHERE entity = 'packs' AND entityId = packId AND before ->> 'name' IS NOT NULL
      AND auditLog.createdAt > purchases.createdAt
    ORDER BY auditLog.id LIMIT 1
  ), (SELECT name FROM packs WHERE id = packId));

-- Input now loses the invisible marks at its ends, and a deposit that is reported again must still be recognised.
WITH marks (invisible) AS (VALUES (char(32, 1564, 8203, 8206, 8207, 8234, 8235, 8236, 8237, 8238, 8288, 8294, 8295, 8296, 8297)))
UPDATE OR IGNORE payments SET reference = trim(reference, invisible)
FROM marks WHERE trim(reference, invisible) NOT IN (reference, '');

-- Search compares references without their spaces. Few have any, so only those are indexed again.
CREATE INDEX paymentsBySpacedReference ON payments (replace(reference, ' ', '') COLLATE NOCASE)
  WHERE instr(reference, ' ') > 0;
CREATE INDEX payoutsBySpacedReference ON payouts (replace(reference, ' ', '') COLLATE NOCASE)
  WHERE instr(reference, ' ') > 0;
`;

export default script;
