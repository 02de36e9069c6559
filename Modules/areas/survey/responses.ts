import { z } from "zod";
import { matches } from "#Modules/platform/database/conditions";
import {
  defineCommand,
  defineQuery,
} from "#Modules/platform/operations/define";
import { insertRow, requireRow } from "#Modules/platform/operations/rows";
import { conflict, invalid } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { fold } from "#Modules/shared/basics/text";
import {
  MOST_QUESTIONS,
  questionsOf,
  requireState,
  type AskedQuestion,
} from "./asking";

const answerValue = z.union(
  [field.text(2000), z.number(), z.array(field.text()).min(1).max(20)],
  {
    error:
      "Give an option, a list of options, a rating, or text of 1 to 2,000 characters.",
  },
);

/** The values to keep for an answer, with options in the question's own spelling. */
function valuesOf(
  { kind, options }: AskedQuestion,
  value: z.output<typeof answerValue>,
  name: string,
): string[] {
  const given = [value].flat().map(String);
  if (given.length > 1 && kind !== "multipleChoice")
    throw invalid({ [name]: "This question takes one answer." });
  if (kind === "text") return given;
  const chosen = new Set(given.map(fold));
  const known = options.filter((option) => chosen.has(fold(option)));
  if (known.length < chosen.size)
    throw invalid({ [name]: `Use one of: ${options.join(", ")}.` });
  return known;
}

export const listQuestionnaireOffers = defineQuery({
  name: "questionnaires.offers",
  summary:
    "Lists the published questionnaires that a user has not answered, with their questions in order.",
  input: z.object({ userId: field.id }),
  async run(context, { userId }) {
    await requireRow(context, "users", userId, "userId");
    const unanswered = await context.db
      .selectFrom("questionnaires")
      .leftJoin("surveyResponses", (join) =>
        join
          .onRef("questionnaireId", "=", "questionnaires.id")
          .on("userId", "=", userId),
      )
      .select(["questionnaires.id", "name", "status", "questionIds"])
      .where("status", "=", "published")
      .where("surveyResponses.id", "is", null)
      .orderBy("questionnaires.id")
      .execute();
    return Promise.all(
      unanswered.map(async (each) => ({
        id: each.id,
        name: each.name,
        questions: await questionsOf(context, each),
      })),
    );
  },
});

export const answerQuestionnaire = defineCommand({
  name: "questionnaire.answer",
  summary:
    "Records a user's answers to a published questionnaire, once. Questions may be skipped.",
  area: "dff.survey.questionnaire",
  input: z.object({
    userId: field.id,
    questionnaireId: field.id,
    answers: z
      .array(z.object({ questionId: field.id, value: answerValue }))
      .min(1)
      .max(MOST_QUESTIONS),
  }),
  async run(context, { userId, questionnaireId, answers }) {
    const { db, now } = context;
    const user = await requireRow(context, "users", userId, "userId");
    const questionnaire = await requireRow(
      context,
      "questionnaires",
      questionnaireId,
      "questionnaireId",
    );
    requireState(questionnaire, "published", "be answered");
    const earlier = await db
      .selectFrom("surveyResponses")
      .selectAll()
      .where(matches({ questionnaireId, userId }))
      .executeTakeFirst();
    if (earlier)
      throw conflict(
        "alreadyAnswered",
        `${user.name} has already answered this questionnaire.`,
        earlier,
      );

    const open = new Map(
      (await questionsOf(context, questionnaire)).map((question) => [
        question.id,
        question,
      ]),
    );
    const response = await insertRow(context, "surveyResponses", {
      questionnaireId,
      userId,
      createdAt: now,
    });
    const rows = answers.flatMap(({ questionId, value: given }, index) => {
      const question = open.get(questionId);
      if (!question)
        throw invalid({
          [`answers.${index}.questionId`]:
            "Answer this questionnaire's own questions, each once.",
        });
      open.delete(questionId);
      return valuesOf(question, given, `answers.${index}.value`).map(
        (value) => ({
          responseId: response.id,
          questionnaireId,
          questionId,
          value,
        }),
      );
    });
    await db.insertInto("surveyAnswers").values(rows).execute();
    return response;
  },
});
