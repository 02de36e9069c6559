import { sql } from "kysely";
import { z } from "zod";
import { refuseIfErased } from "#Modules/areas/users/customer";
import { seesUsersList } from "#Modules/areas/users/privacy";
import { isAmong } from "#Modules/platform/database/conditions";
import { defineCommand } from "#Modules/platform/operations/define";
import { requireRow } from "#Modules/platform/operations/rows";
import { forbidden, notFound } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import type { HistorySource } from "./source";

const area = "dff.users.list";

export const notes: HistorySource = {
  records: (_context, userId) => sql`
    select id, createdAt, concat_ws(' ', 'note', text, authorName) as words from userNotes where userId = ${userId}`,
  describe: ({ db }, ids) =>
    db
      .selectFrom("userNotes")
      .select([
        "id as recordId",
        sql.lit("Note").as("title"),
        "text as detail",
        "authorName as actorName",
      ])
      .where(isAmong("id", ids))
      .execute(),
};

export const addNote = defineCommand({
  name: "user.addNote",
  summary:
    "Adds a note for other staff to a customer's history. Seeing the Users list is enough, because it changes nothing for the customer.",
  area,
  anyStaff: true,
  input: z.object({ id: field.id, text: field.text(2000) }),
  async run(context, { id: userId, text }) {
    const { db, actor, now } = context;
    if (!seesUsersList(actor)) throw forbidden();
    refuseIfErased(await requireRow(context, "users", userId));
    const note = await db
      .insertInto("userNotes")
      .values({ userId, text, authorName: actor.name, createdAt: now })
      .returning(["id", "userId", "authorName", "createdAt"])
      .executeTakeFirstOrThrow();
    // Neither the audit log nor a stored answer gets the text, so that removing the note leaves no copy.
    await context.audit({
      entity: "userNotes",
      entityId: note.id,
      after: { userId },
    });
    return note;
  },
});

export const removeNote = defineCommand({
  name: "user.removeNote",
  summary:
    "Removes a note for good. The history keeps who removed one, and why.",
  area,
  input: z.object({ id: field.id, noteId: field.id, reason: field.reason }),
  async run(context, { id, noteId }) {
    const note = await context.db
      .deleteFrom("userNotes")
      .where((eb) => eb.and({ id: noteId, userId: id }))
      .returning("id")
      .executeTakeFirst();
    if (!note) throw notFound("note");
    await context.audit({
      entity: "users",
      entityId: id,
      after: { removedNote: noteId },
    });
    return note;
  },
});
