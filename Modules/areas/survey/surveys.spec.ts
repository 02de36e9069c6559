import { expect, test } from "@jest/globals";
import { openMarket } from "#testing/market";
import { refusalOf } from "#testing/workbench";
import * as survey from "./operations";

const [SINGLE, MULTIPLE, RATING, TEXT] = [1, 2, 3, 4];

async function draftSurvey() {
  const market = await openMarket();
  const { bench } = market;
  for (const kind of ["singleChoice", "multipleChoice", "rating", "text"])
    await bench.call(survey.createQuestion, {
      text: `A ${kind}?`,
      kind,
      options: ["Red", "Blue"],
    });
  const { id } = await bench.one(survey.createQuestionnaire, {
    name: "Colours",
    questionIds: [SINGLE, MULTIPLE, RATING, TEXT],
  });
  const answer = (user: any, ...pairs: [number, unknown][]) =>
    bench.call(survey.answerQuestionnaire, {
      userId: user.id,
      questionnaireId: id,
      answers: pairs.map(([questionId, value]) => ({ questionId, value })),
    });
  return {
    ...market,
    id,
    answer,
    publish: () => bench.call(survey.publishQuestionnaire, { id }),
  };
}

test("a choice needs two different options, and keeps them once answered", async () => {
  const { bench, publish, answer, asha } = await draftSurvey();
  const edit = (change: object) =>
    bench.one(survey.editQuestion, { id: SINGLE, ...change });
  for (const options of [["Red"], ["Red", " red "]])
    expect((await refusalOf(edit({ options }))).fields).toHaveProperty(
      "options",
    );
  await edit({ options: ["Red", "Green"] });
  await publish();
  await answer(asha, [SINGLE, "Green"]);
  for (const change of [
    { options: ["Red", "Blue"] },
    { kind: "multipleChoice" },
  ])
    expect((await refusalOf(edit(change))).code).toBe("questionAnswered");
  expect(await edit({ text: "Which?" })).toMatchObject({
    text: "Which?",
    options: ["Red", "Green"],
  });
});

test("a questionnaire is offered in order, and answered once, only while published", async () => {
  const { bench, id, publish, answer, asha, ben } = await draftSurvey();
  const offers = async () =>
    (await bench.call(survey.listQuestionnaireOffers, { userId: asha.id }))
      .items;
  const order = (...questionIds: number[]) =>
    bench.call(survey.editQuestionnaire, { id, questionIds });
  await order(TEXT, SINGLE);
  expect(await offers()).toEqual([]);
  await publish();
  expect(await offers()).toMatchObject([
    { questions: [{ id: TEXT }, { id: SINGLE }] },
  ]);
  expect((await refusalOf(order(SINGLE, TEXT))).code).toBe("questionsFrozen");
  await answer(asha, [TEXT, "Fine"]);
  expect(await offers()).toEqual([]);
  expect((await refusalOf(answer(asha, [TEXT, "Again"]))).code).toBe(
    "alreadyAnswered",
  );
  await bench.call(survey.closeQuestionnaire, { id });
  expect((await refusalOf(answer(ben, [TEXT, "Late"]))).code).toBe(
    "questionnaireState",
  );
});

test("an answer that does not fit its question is refused, and nothing of the response is kept", async () => {
  const { bench, publish, answer, asha } = await draftSurvey();
  await publish();
  const misfits: [number, unknown][] = [
    [SINGLE, "Pink"],
    [SINGLE, ["Red", "Blue"]],
    [RATING, 6],
    [RATING, 2.5],
    [MULTIPLE, []],
    [TEXT, "Twice"],
    [99, "Red"],
  ];
  for (const misfit of misfits) {
    const { fields } = await refusalOf(answer(asha, [TEXT, "Fine"], misfit));
    expect(Object.keys(fields!)[0]).toMatch(/^answers\.1\./);
  }
  expect((await bench.one(survey.listQuestionnaires)).responses).toBe(0);
});

test("results count each option and average the ratings, on screen and in the exports", async () => {
  const { bench, id, publish, answer, asha, ben } = await draftSurvey();
  await publish();
  await answer(
    asha,
    [SINGLE, " red"],
    [MULTIPLE, ["Red", "Blue", "blue"]],
    [RATING, 5],
    [TEXT, "=1+1"],
  );
  await answer(ben, [MULTIPLE, "Blue"], [RATING, "2"]);
  expect(
    (await bench.call(survey.questionnaireResults, { id })).items,
  ).toMatchObject([
    { answered: 1, options: [{ option: "Red", count: 1 }, { count: 0 }] },
    { answered: 2, options: [{ count: 1 }, { count: 2 }] },
    { answered: 2, average: 3.5 },
    { answered: 1, options: [] },
  ]);
  expect(await bench.csv(survey.questionnaireResults, { id })).toContain(
    "A multipleChoice?,2,Blue,2",
  );
  expect(
    await bench.csv(survey.listSurveyAnswers, { questionnaireId: id }),
  ).toContain("Asha Rao,A text?,'=1+1");
});

test("a published questionnaire and its answers keep their words, and a draft takes the new ones", async () => {
  const { bench, id, publish, answer, asha, ben } = await draftSurvey();
  await publish();
  await answer(asha, [SINGLE, "Red"]);
  await bench.call(survey.editQuestion, {
    id: SINGLE,
    text: "Which do you dislike?",
  });
  const text = "A singleChoice?";
  expect(await bench.one(survey.questionnaireResults, { id })).toMatchObject({
    text,
  });
  expect(
    await bench.one(survey.listSurveyAnswers, { questionnaireId: id }),
  ).toMatchObject({ question: text });
  const { questions } = await bench.one(survey.listQuestionnaireOffers, {
    userId: ben.id,
  });
  expect(questions[0]).toMatchObject({ text });

  const draft = await bench.one(survey.createQuestionnaire, {
    name: "Later",
    questionIds: [SINGLE],
  });
  expect((await bench.one(survey.questionnaireResults, draft)).text).toBe(
    "Which do you dislike?",
  );
});
