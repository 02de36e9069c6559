import type {
  ReadContext,
  WriteContext,
} from "#Modules/platform/operations/context";
import { requireRow, type Row } from "#Modules/platform/operations/rows";
import { RATINGS } from "#Modules/shared/customers/questions";
import { conflict } from "#Modules/shared/api/refusal";

export type Questionnaire = Row<"questionnaires">;
export type AskedQuestion = Omit<Row<"questions">, "version">;

export const MOST_QUESTIONS = 50;

/** The questions as they stand under Survey > Question, in the order given. */
export function requireQuestions(
  context: ReadContext,
  ids: number[],
): Promise<Row<"questions">[]> {
  return Promise.all(
    ids.map((id) => requireRow(context, "questions", id, "questionIds")),
  );
}

/** Gives a questionnaire its own copy of each question, so that no later edit relabels its answers. */
export async function copyQuestions(
  context: WriteContext,
  { id: questionnaireId, questionIds }: Questionnaire,
): Promise<void> {
  const questions = await requireQuestions(context, questionIds);
  await context.db
    .insertInto("askedQuestions")
    .values(
      questions.map(({ id, text, kind, options }) => ({
        questionnaireId,
        questionId: id,
        text,
        kind,
        options,
      })),
    )
    .execute();
}

/** The questions in order, as they are asked: a rating's options are its scale. */
export async function questionsOf(
  context: ReadContext,
  {
    id: questionnaireId,
    status,
    questionIds,
  }: Pick<Questionnaire, "id" | "status" | "questionIds">,
): Promise<AskedQuestion[]> {
  const questions =
    status === "draft"
      ? await requireQuestions(context, questionIds)
      : await context.db
          .selectFrom("askedQuestions")
          .select(["questionId as id", "text", "kind", "options"])
          .where("questionnaireId", "=", questionnaireId)
          .execute();
  return questions
    .map(({ id, text, kind, options }) => ({
      id,
      text,
      kind,
      options: kind === "rating" ? RATINGS : options,
    }))
    .sort(
      (one, other) =>
        questionIds.indexOf(one.id) - questionIds.indexOf(other.id),
    );
}

export function requireState(
  questionnaire: Questionnaire,
  state: Questionnaire["status"],
  wanted: string,
): void {
  const { name, status } = questionnaire;
  if (status !== state)
    throw conflict(
      "questionnaireState",
      `${name} is ${status}. Only a ${state} questionnaire can ${wanted}.`,
      questionnaire,
    );
}
