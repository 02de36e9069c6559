import type { ReadContext } from "#Modules/platform/operations/context";
import { requireRow, type Row } from "#Modules/platform/operations/rows";
import { RATINGS } from "#Modules/shared/customers/questions";
import { conflict } from "#Modules/shared/api/refusal";

export type Questionnaire = Row<"questionnaires">;
export type AskedQuestion = Omit<Row<"questions">, "version">;

export const MOST_QUESTIONS = 50;

/** The questions in order, as they are asked: a rating's options are its scale. */
export function questionsOf(
  context: ReadContext,
  { questionIds }: Pick<Questionnaire, "questionIds">,
): Promise<AskedQuestion[]> {
  return Promise.all(
    questionIds.map(async (id) => {
      const { text, kind, options } = await requireRow(
        context,
        "questions",
        id,
        "questionIds",
      );
      return { id, text, kind, options: kind === "rating" ? RATINGS : options };
    }),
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
