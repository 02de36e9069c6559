import { z } from "zod";
import { matches } from "#Modules/platform/database/conditions";
import { defineList, hasRows } from "#Modules/platform/lists/defineList";
import { defineCommand } from "#Modules/platform/operations/define";
import {
  insertRow,
  requireRow,
  updateRow,
  type Row,
} from "#Modules/platform/operations/rows";
import {
  QUESTION_KINDS,
  hasOptions,
} from "#Modules/shared/customers/questions";
import { conflict, invalid } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { fold } from "#Modules/shared/basics/text";

const area = "dff.survey.question";

const questionFields = z.object({
  text: field.text(300),
  kind: field.oneOf(QUESTION_KINDS),
  options: z.array(field.text()).max(20).optional(),
});

function soundOptions({
  kind,
  options = [],
}: Partial<Row<"questions">>): string[] {
  if (!hasOptions(kind)) return [];
  if (options.length < 2)
    throw invalid({ options: "Give at least two options." });
  if (new Set(options.map(fold)).size < options.length)
    throw invalid({ options: "Two options are the same." });
  return options;
}

export const listQuestions = defineList({
  name: "questions.list",
  summary: "Lists survey questions, with how often each was answered.",
  area,
  heavy: true,
  filters: { kind: questionFields.shape.kind.optional() },
  id: "questions.id",
  matching: ({ db }, { kind }) =>
    db.selectFrom("questions").where(matches({ kind })),
  rows: ({ db }) =>
    db
      .selectFrom("questions")
      .selectAll()
      .select((eb) =>
        eb
          .selectFrom("surveyAnswers")
          .select(({ fn }) =>
            fn.count<number>("responseId").distinct().as("count"),
          )
          .whereRef("questionId", "=", "questions.id")
          .$asScalar()
          .$notNull()
          .as("answered"),
      ),
  search: ["text", "options"],
  sorts: { id: "id", text: "text", kind: "kind" },
  defaultSortType: "desc",
});

export const createQuestion = defineCommand({
  name: "question.create",
  summary: "Adds a question.",
  area,
  input: questionFields,
  run: (context, input) =>
    insertRow(context, "questions", { ...input, options: soundOptions(input) }),
});

export const editQuestion = defineCommand({
  name: "question.edit",
  summary:
    "Changes a question for questionnaires that are not yet published. One with answers keeps its kind and options.",
  area,
  input: questionFields
    .partial()
    .extend({ id: field.id, version: field.version }),
  async run(context, input) {
    const question = await requireRow(context, "questions", input.id);
    const edited = { ...question, ...input };
    const options = soundOptions(edited);
    const reshaped =
      edited.kind !== question.kind ||
      JSON.stringify(options) !== JSON.stringify(question.options);
    const answers = context.db
      .selectFrom("surveyAnswers")
      .where("questionId", "=", question.id);
    if (reshaped && (await hasRows(answers)))
      throw conflict(
        "questionAnswered",
        "This question has answers, so it keeps its kind and options. Add a new question instead.",
        question,
      );
    return updateRow(context, "questions", { ...input, options });
  },
});
