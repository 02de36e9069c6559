import { z } from "zod";
import { matches } from "#Modules/platform/database/conditions";
import { sheetOf } from "#Modules/platform/lists/sheet";
import { defineList } from "#Modules/platform/lists/defineList";
import type { ReadContext } from "#Modules/platform/operations/context";
import { defineQuery } from "#Modules/platform/operations/define";
import { requireRow } from "#Modules/platform/operations/rows";
import * as field from "#Modules/shared/api/schemas";
import { sumOf } from "#Modules/shared/basics/sums";
import { questionsOf, type AskedQuestion } from "./asking";

const area = "dff.survey.questionnaire";

export interface QuestionResult extends Omit<AskedQuestion, "options"> {
  /** How many users answered it. */
  answered: number;
  /** Of a rating. */
  average: number | null;
  options: { option: string; count: number }[];
}

async function resultOf(
  { db }: ReadContext,
  questionnaireId: number,
  question: AskedQuestion,
): Promise<QuestionResult> {
  const answers = db
    .selectFrom("surveyAnswers")
    .where(matches({ questionId: question.id, questionnaireId }));
  const { answered } = await answers
    .select(({ fn }) =>
      fn.count<number>("responseId").distinct().as("answered"),
    )
    .executeTakeFirstOrThrow();
  const counts =
    question.kind === "text"
      ? []
      : await answers
          .select(({ fn }) => ["value", fn.countAll<number>().as("count")])
          .groupBy("value")
          .execute();
  const options = question.options.map((option) => ({
    option,
    count: counts.find(({ value }) => value === option)?.count ?? 0,
  }));
  const average =
    question.kind === "rating" && answered > 0
      ? sumOf(options, ({ option, count }) => Number(option) * count) / answered
      : null;
  return { ...question, answered, average, options };
}

async function resultsOf(
  context: ReadContext,
  { id }: { id: number },
): Promise<QuestionResult[]> {
  const questions = await questionsOf(
    context,
    await requireRow(context, "questionnaires", id),
  );
  return Promise.all(
    questions.map((question) => resultOf(context, id, question)),
  );
}

export const questionnaireResults = defineQuery({
  name: "questionnaire.results",
  summary: "Counts the answers to each question of a questionnaire.",
  heavy: true,
  input: z.object({ id: field.id }),
  run: resultsOf,
  csv: {
    area,
    fileName: "surveyResults",
    async *sheet(context, input) {
      const lines = (await resultsOf(context, input)).flatMap<
        QuestionResult & { option?: string; count?: number }
      >((result) =>
        result.kind === "text"
          ? [result]
          : result.options.map((option) => ({ ...result, ...option })),
      );
      yield* sheetOf(
        [
          { header: "Question", value: (line) => line.text },
          { header: "Answered by", value: (line) => line.answered },
          { header: "Option", value: (line) => line.option },
          { header: "Chosen by", value: (line) => line.count },
        ],
        [lines],
        context.timeZone,
      );
    },
  },
});

export const listSurveyAnswers = defineList({
  name: "surveyAnswers.list",
  summary: "Lists every answer to a questionnaire, with who gave it.",
  area,
  heavy: true,
  filters: { questionnaireId: field.id, questionId: field.id.optional() },
  id: "surveyAnswers.id",
  matching: ({ db }, { questionnaireId, questionId }) =>
    db
      .selectFrom("surveyAnswers")
      .where(matches({ questionnaireId, questionId })),
  rows: ({ db }) =>
    db
      .selectFrom("surveyAnswers")
      .innerJoin("surveyResponses", "surveyResponses.id", "responseId")
      .innerJoin("users", "users.id", "userId")
      .innerJoin("askedQuestions as asked", (join) =>
        join
          .onRef("asked.questionnaireId", "=", "surveyAnswers.questionnaireId")
          .onRef("asked.questionId", "=", "surveyAnswers.questionId"),
      )
      .select([
        "surveyAnswers.id",
        "userId",
        "name as userName",
        "surveyAnswers.questionId",
        "text as question",
        "value",
        "surveyResponses.createdAt",
      ]),
  search: ["value"],
  sorts: { createdAt: "id" },
  defaultSortType: "desc",
  csv: [
    { header: "Answered", time: (row) => row.createdAt },
    { header: "User id", value: (row) => row.userId },
    { header: "User", value: (row) => row.userName },
    { header: "Question", value: (row) => row.question },
    { header: "Answer", value: (row) => row.value },
  ],
});
