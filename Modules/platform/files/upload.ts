import type { ReadContext } from "#Modules/platform/operations/context";
import { LIMITS } from "#Modules/shared/api/limits";
import type {
  Answers,
  BadRow,
  ChoiceId,
  Findings,
  Question,
} from "#Modules/shared/api/uploads";
import { newAllowance, type Spend } from "./allowance";
import type { UploadedFile } from "./file";
import { weigh } from "./weigh";

/** One reading of some files. While a question is open or a row is bad, nothing that it writes is kept. */
export interface Upload {
  files: UploadedFile[];
  /** Whatever is written will be undone, so slow writes that the answer does not show can be left out. */
  previewing: boolean;
  /** The chosen id. Without one the question is open, and the reading goes on to find the others. */
  ask(question: Question): ChoiceId | undefined;
  /** For a question without whose answer the reading cannot go on. */
  insist(question: Question): ChoiceId;
  noteBadRow(badRow: BadRow): void;
  findings: Findings;
  spend: Spend;
  /** Those given now, over the column matches of earlier imports. */
  answers: Map<string, ChoiceId>;
}

/** Thrown through an import that needs an answer before it can read on. */
export class ReadingStopped extends Error {}

const SHOWN_CHARACTERS = 200;

export async function openUpload(
  { db }: ReadContext,
  files: UploadedFile[],
  given: Answers,
  previewing: boolean,
): Promise<Upload> {
  const spend = newAllowance();
  for (const file of files) weigh(file, spend);
  const remembered = await db.selectFrom("columnMatches").selectAll().execute();
  const answers = new Map<string, ChoiceId>([
    ...remembered.map(({ key, answer }) => [key, answer] as const),
    ...Object.entries(given),
  ]);
  const findings: Findings = {
    questions: [],
    answered: [],
    badRows: [],
    badRowCount: 0,
    sheets: [],
    stopped: false,
  };
  const asked = new Set<string>();

  function ask(question: Question): ChoiceId | undefined {
    const answer = String(answers.get(question.key));
    const choice = question.choices.find(({ id }) => String(id) === answer);
    const list = choice ? "answered" : "questions";
    if (!asked.has(list + question.key)) findings[list].push(question);
    asked.add(list + question.key);
    if (findings.questions.length >= LIMITS.openQuestions)
      throw new ReadingStopped();
    return choice?.id;
  }

  return {
    files,
    previewing,
    findings,
    spend,
    answers,
    ask,
    insist(question) {
      const id = ask(question);
      if (id === undefined) throw new ReadingStopped();
      return id;
    },
    noteBadRow({ name, problem, ...place }) {
      if (++findings.badRowCount > LIMITS.namedBadRows) return;
      findings.badRows.push({
        ...place,
        name: name.slice(0, SHOWN_CHARACTERS),
        problem: problem.slice(0, SHOWN_CHARACTERS),
      });
    },
  };
}
