import type { Row } from "#Modules/platform/operations/rows";
import type { Random } from "#Modules/shared/basics/random";
import {
  closeQuestionnaire,
  createQuestionnaire,
  publishQuestionnaire,
} from "#Modules/areas/survey/questionnaires";
import { answerQuestionnaire } from "#Modules/areas/survey/responses";
import type { SamplePart } from "./plan";
import { daysAgo, scatterCalls } from "./trade";

type Question = Pick<Row<"questions">, "text" | "kind" | "options">;

const QUESTIONS: Question[] = [
  {
    text: "How did you hear of us?",
    kind: "singleChoice",
    options: ["From a friend", "Social media", "An advert", "A search"],
  },
  {
    text: "How easy was it to pick your first team?",
    kind: "rating",
    options: [],
  },
  { text: "What should we improve first?", kind: "text", options: [] },
  {
    text: "Which contests do you enjoy?",
    kind: "multipleChoice",
    options: [
      "Head to head",
      "Big prize pools",
      "Free practice",
      "Season-long",
    ],
  },
  {
    text: "How happy are you with the speed of withdrawals?",
    kind: "rating",
    options: [],
  },
  {
    text: "When do you usually pick your team?",
    kind: "singleChoice",
    options: ["Days ahead", "On the morning", "Once the lineups are out"],
  },
];

const WISHES = [
  "Show the lineups sooner.",
  "More leagues, please.",
  "Let me copy a team to another contest.",
  "Faster withdrawals at weekends.",
  "Remind me before the deadline.",
];

const QUESTIONNAIRES = [
  {
    name: "First impressions",
    firstQuestion: 0,
    fromDaysAgo: 140,
    toDaysAgo: 90,
  },
  { name: "Mid-season check", firstQuestion: 2, fromDaysAgo: 20, toDaysAgo: 0 },
  { name: "Match day habits", firstQuestion: 3 },
];

function inventAnswer(
  random: Random,
  { kind, options }: Question,
): string | number | string[] {
  if (kind === "text") return random.pick(WISHES);
  if (kind === "rating")
    return Math.max(random.between(1, 5), random.between(1, 5));
  return random
    .shuffled(options)
    .slice(0, kind === "singleChoice" ? 1 : random.between(1, 3));
}

export const inventSurveys: SamplePart = async (context, plan) => {
  const questions = await context.db
    .insertInto("questions")
    .values(QUESTIONS)
    .returningAll()
    .execute();
  for (const {
    name,
    firstQuestion,
    fromDaysAgo,
    toDaysAgo,
  } of QUESTIONNAIRES) {
    const asked = questions.slice(firstQuestion, firstQuestion + 3);
    const { id } = await createQuestionnaire.run(context, {
      name,
      questionIds: asked.map((question) => question.id),
    });
    if (fromDaysAgo === undefined) continue;
    plan.at(daysAgo(plan, fromDaysAgo), (then) =>
      publishQuestionnaire.run(then, { id }),
    );
    scatterCalls(
      plan,
      { share: 0.08, fromDaysAgo, toDaysAgo },
      answerQuestionnaire,
      () => ({
        questionnaireId: id,
        answers: asked.map((question) => ({
          questionId: question.id,
          value: inventAnswer(plan.random, question),
        })),
      }),
    );
    if (toDaysAgo)
      plan.at(daysAgo(plan, toDaysAgo), (then) =>
        closeQuestionnaire.run(then, { id }),
      );
  }
};
