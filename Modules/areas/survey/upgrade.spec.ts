import { expect, test } from "@jest/globals";
import { migrate } from "#Modules/platform/database/migrate";
import { withReleasedDatabase } from "#testing/releases/open";

test("the upgrade gives answers and purchases back the words that a later edit replaced", () =>
  withReleasedDatabase("1.0.0", async (connection) => {
    const column = (query: string) =>
      connection.sqlite.prepare(query).pluck().all();
    const asked = column(
      "select text from surveyAnswers join questions on questions.id = questionId order by surveyAnswers.id",
    );
    const bought = column(
      "select name from purchases join packs on packs.id = packId order by purchases.id",
    );
    expect(Math.min(asked.length, bought.length)).toBeGreaterThan(0);
    for (const [table, name] of [
      ["questions", "text"],
      ["packs", "name"],
    ]) {
      connection.sqlite.exec(`
        insert into auditLog (createdAt, actorName, area, action, entity, entityId, before)
        select '2999-01-01T00:00:00.000Z', 'Staff', '', 'edit', '${table}', id, json_object('${name}', ${name}) from ${table};
        update ${table} set ${name} = 'Reworded ' || id`);
    }
    await migrate(connection);
    expect(
      column(
        "select text from surveyAnswers join askedQuestions using (questionnaireId, questionId) order by id",
      ),
    ).toEqual(asked);
    expect(column("select packName from purchases order by id")).toEqual(
      bought,
    );
  }));
