import { z } from "zod";
import { matches } from "#Modules/platform/database/conditions";
import { defineList } from "#Modules/platform/lists/defineList";
import {
  defineCommand,
  type Command,
} from "#Modules/platform/operations/define";
import {
  insertRow,
  requireRow,
  updateRow,
} from "#Modules/platform/operations/rows";
import { conflict } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import {
  MOST_QUESTIONS,
  copyQuestions,
  requireQuestions,
  requireState,
  type Questionnaire,
} from "./asking";

const area = "dff.survey.questionnaire";

const questionnaireFields = z.object({
  name: field.text(),
  questionIds: field
    .listOf(field.id, MOST_QUESTIONS)
    .refine((ids) => ids.length > 0, "Choose at least one question.")
    .refine(
      (ids) => new Set(ids).size === ids.length,
      "A question can be asked only once.",
    ),
});

export const listQuestionnaires = defineList({
  name: "questionnaires.list",
  summary: "Lists questionnaires, with how many users responded.",
  area,
  heavy: true,
  filters: { status: field.oneOf(["draft", "published", "closed"]).optional() },
  id: "questionnaires.id",
  matching: ({ db }, { status }) =>
    db.selectFrom("questionnaires").where(matches({ status })),
  rows: ({ db }) =>
    db
      .selectFrom("questionnaires")
      .selectAll()
      .select((eb) =>
        eb
          .selectFrom("surveyResponses")
          .select(({ fn }) => fn.countAll<number>().as("count"))
          .whereRef("questionnaireId", "=", "questionnaires.id")
          .$asScalar()
          .$notNull()
          .as("responses"),
      ),
  search: ["name"],
  sorts: { id: "id", name: "name" },
  defaultSortType: "desc",
});

export const createQuestionnaire = defineCommand({
  name: "questionnaire.create",
  summary: "Adds a draft questionnaire, with its questions in order.",
  area,
  input: questionnaireFields,
  async run(context, input) {
    await requireQuestions(context, input.questionIds);
    return insertRow(context, "questionnaires", input);
  },
});

export const editQuestionnaire = defineCommand({
  name: "questionnaire.edit",
  summary:
    "Renames a questionnaire, or changes a draft's questions and their order.",
  area,
  input: questionnaireFields
    .partial()
    .extend({ id: field.id, version: field.version }),
  async run(context, input) {
    const questionnaire = await requireRow(context, "questionnaires", input.id);
    const edited = { ...questionnaire, ...input };
    if (
      questionnaire.status !== "draft" &&
      String(edited.questionIds) !== String(questionnaire.questionIds)
    )
      throw conflict(
        "questionsFrozen",
        "Once published, a questionnaire keeps its questions. Add a new one instead.",
        questionnaire,
      );
    await requireQuestions(context, edited.questionIds);
    return updateRow(context, "questionnaires", input);
  },
});

function defineMove(
  verb: string,
  from: Questionnaire["status"],
  status: Questionnaire["status"],
  summary: string,
): Command<{ id: number }, Questionnaire, { id: number }> {
  return defineCommand({
    name: `questionnaire.${verb}`,
    summary,
    area,
    input: z.object({ id: field.id }),
    async run(context, { id }) {
      const questionnaire = await requireRow(context, "questionnaires", id);
      requireState(questionnaire, from, `be ${status}`);
      if (status === "published") await copyQuestions(context, questionnaire);
      return updateRow(context, "questionnaires", { id, status });
    },
  });
}

export const publishQuestionnaire = defineMove(
  "publish",
  "draft",
  "published",
  "Offers a draft questionnaire to users, with its questions as they now stand.",
);

export const closeQuestionnaire = defineMove(
  "close",
  "published",
  "closed",
  "Closes a questionnaire to further answers.",
);
