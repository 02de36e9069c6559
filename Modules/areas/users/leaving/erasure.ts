import { sql } from "kysely";
import { z } from "zod";
import { erasedExternalId } from "#Modules/areas/users/externalIds";
import { todayOf } from "#Modules/areas/users/protection/allowed";
import type { Database } from "#Modules/platform/database/connection";
import { isWithin } from "#Modules/platform/files/packing";
import { hasJob, startJob } from "#Modules/platform/jobs/jobs";
import { defineSlice, sliceOf } from "#Modules/platform/jobs/slices";
import { hasRows, type Selection } from "#Modules/platform/lists/defineList";
import type { WriteContext } from "#Modules/platform/operations/context";
import { defineCommand } from "#Modules/platform/operations/define";
import { requireRow, type Row } from "#Modules/platform/operations/rows";
import { actOn } from "#Modules/platform/operations/secondPerson";
import { conflict } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { fold } from "#Modules/shared/basics/text";
import { userJobSubject } from "#Modules/shared/customers/protection";
import { COIN } from "#Modules/shared/money/amounts";
import { ERASED, mayHold } from "./blanking";
import { soughtFor, type Sought } from "./sought";
import { sweepTable, sweptTables } from "./sweep";

const area = "dff.users.list";

/** Whatever may still move the customer's money, by what staff call it. */
function openBusiness(db: Database, userId: number): Record<string, Selection> {
  const standingEntries = db
    .selectFrom("userTeams")
    .innerJoin("entries", "entries.teamId", "userTeams.id")
    .innerJoin("games", "games.id", "userTeams.gameId")
    .where("userTeams.userId", "=", userId)
    .where("refundedAt", "is", null);
  return {
    "money in the wallet": db
      .selectFrom("balances")
      .where((eb) => eb.and({ account: "wallet", ownerId: userId }))
      .where("currency", "!=", COIN)
      .where("amount", ">", 0),
    "an undecided withdrawal or an unpaid payout": db
      .selectFrom("balances")
      .where((eb) => eb.and({ account: "hold", ownerId: userId }))
      .where("amount", ">", 0),
    "a deposit that is pending or on hold": db
      .selectFrom("payments")
      .where("userId", "=", userId)
      .where("status", "in", ["pending", "onHold"]),
    "an entry in a game that is not settled": standingEntries.where((eb) =>
      eb("games.status", "!=", "settled").or(
        sql<string>`'game ' || games.id`,
        "in",
        db.selectFrom("jobs").select("subject"),
      ),
    ),
    "an entry in an open season": db
      .selectFrom("sffSeasons")
      .crossJoin("seasonEntries")
      .whereRef("sffSeasonId", "=", "sffSeasons.id")
      .where((eb) => eb.and({ userId, status: "open" })),
  };
}

async function requireErasable(
  { db }: WriteContext,
  { id, name, closedAt }: Row<"users">,
): Promise<void> {
  if (!closedAt)
    throw conflict(
      "notClosed",
      "Only a closed account can be erased. Close it first.",
    );
  const open: string[] = [];
  for (const [what, rows] of Object.entries(openBusiness(db, id)))
    if (await hasRows(rows)) open.push(what);
  if (open.length > 0)
    throw conflict(
      "openBusiness",
      `${name} still has ${open.join(", and ")}, so the account cannot be erased yet.`,
    );
  if (await hasJob(db, userJobSubject(id)))
    throw conflict("beingErased", "This account is being erased already.");
}

/** What a file says cannot be blanked before it is applied, and applying it would bring the details back. */
async function refuseIfUploadNames(
  db: Database,
  { anywhere }: Sought,
): Promise<void> {
  const uploads = await db
    .selectFrom("heldActions")
    .select(["summary", sql<string | null>`input ->> 'prepared'`.as("json")])
    .where("status", "=", "waiting")
    .unionAll(
      db
        .selectFrom("jobSlices")
        .innerJoin("jobs", "jobs.id", "jobId")
        .select([
          "label as summary",
          sql<string | null>`input || ''`.as("json"),
        ]),
    )
    .execute();
  const details = mayHold(anywhere);
  const upload = uploads.find(({ json }) => json && isWithin(json, details));
  if (upload)
    throw conflict(
      "openUpload",
      `An upload names this customer, so it must be finished or declined first: “${upload.summary}”`,
    );
}

/** Not through `updateRow`, which would copy the details into the audit log once more. */
async function blankAccount(
  { db, now, dataDir }: WriteContext,
  user: Row<"users">,
): Promise<void> {
  const { id, externalId, blocked, version } = user;
  const name = `Erased user ${id}`;
  await db
    .updateTable("users")
    .set({
      name,
      foldedName: fold(name),
      // Emails are unique, and no new user can have one without an at sign.
      email: `erased-${id}`,
      phone: null,
      dateOfBirth: null,
      externalId: externalId && erasedExternalId(dataDir, externalId),
      blockedReason: blocked ? ERASED : null,
      erasedAt: now,
      version: version + 1,
    })
    .where("id", "=", id)
    .execute();
}

async function removeOwnRows(
  context: WriteContext,
  userId: number,
): Promise<void> {
  const { db } = context;
  await db
    .updateTable("withdrawals")
    .set({ destination: ERASED, destinationKind: null, accountKey: null })
    .where("userId", "=", userId)
    .execute();
  for (const table of [
    "userMarks",
    "userNotes",
    "outbox",
    "depositLimits",
  ] as const)
    await db.deleteFrom(table).where("userId", "=", userId).execute();
  await sql`
    delete from surveyAnswers where (questionId, questionnaireId, responseId) in (
      select questionId, questionnaireId, id from askedQuestions cross join surveyResponses using (questionnaireId)
      where kind = 'text' and userId = ${userId})`.execute(db);
  const lapsed = db
    .selectFrom("users")
    .select("id")
    .where("excludedUntil", "<", todayOf(context));
  await db.deleteFrom("excludedMarks").where("userId", "in", lapsed).execute();
}

/** An upper bound that costs nothing, where counting would read every row. */
async function rowsIn(db: Database, tables: string[]): Promise<number> {
  const spans = tables.map((name) => {
    const table = sql.table(name);
    return sql`coalesce((select max(rowid) from ${table}) - (select min(rowid) from ${table}) + 1, 0)`;
  });
  const { total } = await db
    .selectNoFrom(sql<number>`${sql.join(spans, sql` + `)}`.as("total"))
    .executeTakeFirstOrThrow();
  return total;
}

export const endErasure = defineSlice<{ userId: number }>({
  name: "user.endErasure",
  summary: "Forgets what an erasure was looking for.",
  area,
  async run({ db }, { userId }) {
    await db
      .deleteFrom("runningErasures")
      .where("userId", "=", userId)
      .execute();
    return { done: 0 };
  },
});

export const eraseUser = defineCommand({
  name: "user.erase",
  summary:
    "Removes a closed account's name, contacts, date of birth, destinations and notes from everything but bank files. The ledger stays whole.",
  area,
  input: z.strictObject({ id: field.id, reason: field.reason }),
  async run(context, { id: userId }) {
    const { db } = context;
    const user = await requireRow(context, "users", userId);
    await requireErasable(context, user);
    const sought = await soughtFor(db, user);
    await refuseIfUploadNames(db, sought);
    await actOn(context, { kind: "user", id: userId });
    const erasedAt = user.erasedAt ?? context.now;
    await db
      .insertInto("runningErasures")
      .values({ userId, sought: JSON.stringify(sought) })
      .execute();
    await context.audit({
      entity: "users",
      entityId: userId,
      after: { erasedAt },
    });
    // It can be repeated, for the destination of money that came back after the first time.
    if (!user.erasedAt) await blankAccount(context, user);
    await removeOwnRows(context, userId);

    const tables = await sweptTables(db);
    await startJob(context, {
      subject: userJobSubject(userId),
      label: "Erasing",
      area,
      total: await rowsIn(db, tables),
      slices: [
        ...tables.map((table) =>
          sliceOf(sweepTable, { userId, table, after: 0 }),
        ),
        sliceOf(endErasure, { userId }),
      ],
    });
    return { id: userId, erasedAt };
  },
});
