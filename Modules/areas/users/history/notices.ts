import { sql } from "kysely";
import { z } from "zod";
import { refuseIfErased } from "#Modules/areas/users/customer";
import { isAmong } from "#Modules/platform/database/conditions";
import { defineCommand } from "#Modules/platform/operations/define";
import { insertRow, requireRow } from "#Modules/platform/operations/rows";
import * as field from "#Modules/shared/api/schemas";
import type { HistorySource } from "./source";

const WRITER = sql<
  string | null
>`(select actorName from auditLog where entity = 'outbox' and entityId = outbox.id)`;

export const notices: HistorySource = {
  records: (_context, userId) => sql`
    select outbox.id, outbox.createdAt, concat_ws(' ', 'notice', outbox.title, outbox.body, sent.title, sent.body) as words
    from (select id, title, body from notifications union all select null, null, null) as sent
    cross join outbox indexed by outboxByRecipient on notificationId is sent.id and userId = ${userId}`,
  async describe({ db }, ids) {
    const rows = await db
      .selectFrom("outbox")
      .leftJoin("notifications", "notifications.id", "notificationId")
      .select([
        "outbox.id as recordId",
        "notificationId",
        "collectedAt",
        WRITER.as("actorName"),
      ])
      .select(({ fn }) => [
        fn.coalesce("outbox.title", "notifications.title").as("title"),
        fn.coalesce("outbox.body", "notifications.body").as("detail"),
      ])
      .where(isAmong("outbox.id", ids))
      .execute();
    return rows.map(({ notificationId, collectedAt, ...row }) => ({
      ...row,
      title: `${notificationId ? "Global notification" : "Notice"}: ${row.title}`,
      status: collectedAt ? "collected" : "uncollected",
      statusLabel: collectedAt ? "Collected by the app" : "Not yet collected",
    }));
  },
};

export const notifyUser = defineCommand({
  name: "user.notify",
  summary:
    "Writes a notice to one customer, for the app to collect from the outbox.",
  area: "dff.users.list",
  input: z.object({
    id: field.id,
    title: field.text(),
    body: field.text(1000),
  }),
  async run(context, { id: userId, ...notice }) {
    refuseIfErased(await requireRow(context, "users", userId));
    return insertRow(context, "outbox", {
      userId,
      ...notice,
      createdAt: context.now,
    });
  },
});
