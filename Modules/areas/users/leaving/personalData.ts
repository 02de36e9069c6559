import { sql } from "kysely";
import { z } from "zod";
import { shownTo } from "#Modules/areas/accounts/withdrawals/destinations";
import { listUserTeams } from "#Modules/areas/dff/games/teamList";
import { selectNotices } from "#Modules/areas/notification/outbox";
import { ledgerLines, toLedgerLine } from "#Modules/areas/reports/movementRows";
import { readUser } from "#Modules/areas/users/details";
import type { ReadContext } from "#Modules/platform/operations/context";
import {
  defineQuery,
  defineCommand,
} from "#Modules/platform/operations/define";
import type { ScreenKey } from "#Modules/shared/access/menus";
import { canView } from "#Modules/shared/access/permissions";
import * as field from "#Modules/shared/api/schemas";
import { MOVEMENTS } from "#Modules/shared/money/movements";
import { tablesOf, type AnyRow } from "./schema";

/** What the console works out for itself, or would tell of another customer. */
const NEVER_EXPORTED = [
  "userMarks",
  "excludedMarks",
  "exclusionMatches",
  "runningErasures",
  "staffAmounts",
];

/** The parts that hold more than a customer's page shows, with the screen that shows it. */
const SCREEN_OF_PART: Record<string, ScreenKey> = {
  payments: "dff.accounts.payments",
  withdrawals: "dff.accounts.withdrawals",
  payouts: "dff.accounts.payouts",
  surveyAnswers: "dff.survey.questionnaire",
  referrals: "dff.refer.list",
};

async function allTeams(
  context: ReadContext,
  userId: number,
): Promise<object[]> {
  const input = field.parseInput(listUserTeams.input, { userId });
  return (
    await listUserTeams.run(context, {
      ...input,
      limit: Number.MAX_SAFE_INTEGER,
    })
  ).items;
}

/** The parts that need more, or less, than a table's rows. Each takes the place of the table of its name. */
async function preparedParts(
  context: ReadContext,
  userId: number,
): Promise<Record<string, object[]>> {
  const { db, actor } = context;
  const changes = db
    .selectFrom("auditLog")
    .select(["createdAt", "action", "before", "after", "reason"])
    .where((eb) => eb.and({ entity: "users", entityId: userId }));
  const ledger = await ledgerLines(context)
    .where("ledger.userId", "=", userId)
    .orderBy("ledger.id")
    .execute();
  const withdrawals = await db
    .selectFrom("withdrawals")
    .select(["id", "destination", "amount", "currency", "status", "createdAt"])
    .where("userId", "=", userId)
    .execute();

  const notices = selectNotices(context).where("userId", "=", userId);
  const answers = db
    .selectFrom("surveyResponses as responses")
    .innerJoin(
      "askedQuestions as asked",
      "asked.questionnaireId",
      "responses.questionnaireId",
    )
    .innerJoin("surveyAnswers as answers", (join) =>
      join
        .onRef("answers.questionId", "=", "asked.questionId")
        .onRef("answers.questionnaireId", "=", "asked.questionnaireId")
        .onRef("responseId", "=", "responses.id"),
    )
    .select(["responseId", "text as question", "value as answer"])
    .where("userId", "=", userId);
  const referrals = db
    .selectFrom("referrals")
    .selectAll()
    .where((eb) => eb.or({ referrerId: userId, referredId: userId }));
  return {
    changes: await changes.execute(),
    ledger: ledger
      .map(toLedgerLine)
      .map((line) => ({ ...line, label: MOVEMENTS[line.movement].label })),
    withdrawals: withdrawals.map((row) => shownTo(actor, row)),
    // The list hides picks until the lock, as it does from staff everywhere.
    userTeams: await allTeams(context, userId),
    outbox: await notices.execute(),
    surveyAnswers: await answers.execute(),
    referrals: await referrals.execute(),
  };
}

export const readPersonalData = defineQuery({
  name: "user.readPersonalData",
  summary:
    "Gives everything that is stored about one customer, and names the parts that the caller may not see.",
  heavy: true,
  input: z.object({ id: field.id }),
  async run(context, { id }) {
    const { db, now, actor } = context;
    const user = await readUser.run(context, { id });
    const parts = await preparedParts(context, id);
    for (const { name, columns } of await tablesOf(db)) {
      if (!columns.includes("userId") || NEVER_EXPORTED.includes(name))
        continue;
      parts[name] ??= (
        await sql<AnyRow>`select * from ${sql.table(name)} where userId = ${id}`.execute(
          db,
        )
      ).rows;
    }
    const withheld = Object.entries(SCREEN_OF_PART)
      .filter(
        ([part, screen]) =>
          parts[part]?.length && !canView(actor.grants, screen),
      )
      .map(([part]) => part);
    for (const part of withheld) delete parts[part];
    return {
      exportedAt: now,
      about:
        "Times are in UTC. Amounts are in their currency's smallest unit, such as pence. Any part named under withheld needs a role that sees its screen.",
      withheld,
      user,
      ...parts,
    };
  },
});

export const recordPersonalExport = defineCommand({
  name: "user.export",
  summary: "Records who exported a customer's data.",
  area: "dff.users.list",
  input: z.object({ id: field.id }),
  run: (context, { id }) =>
    context.audit({
      entity: "users",
      entityId: id,
      after: { exportedAt: context.now },
    }),
});
