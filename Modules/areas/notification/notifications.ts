import { sql } from "kysely";
import { z } from "zod";
import { matches } from "#Modules/platform/database/conditions";
import {
  countRows,
  defineList,
  type Selection,
} from "#Modules/platform/lists/defineList";
import type {
  ReadContext,
  WriteContext,
} from "#Modules/platform/operations/context";
import {
  defineCommand,
  defineQuery,
} from "#Modules/platform/operations/define";
import {
  insertRow,
  requireRow,
  updateRow,
  type Row,
} from "#Modules/platform/operations/rows";
import { conflict, invalid } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { MINUTE, shiftTime } from "#Modules/shared/basics/time";
import { isReached } from "./audience";

const area = "dff.notification.global";

function audienceOf(
  context: ReadContext,
  prizeZoneId?: number | null,
): Selection {
  return context.db
    .selectFrom("users")
    .where(isReached(context))
    .where(matches({ prizeZoneId: prizeZoneId ?? undefined }));
}

async function send(
  context: WriteContext,
  { id, prizeZoneId }: Row<"notifications">,
): Promise<Row<"notifications">> {
  const { numAffectedRows } = await sql`
    insert into outbox (userId, notificationId, createdAt)
    select id, ${id}, ${context.now} from ${audienceOf(context, prizeZoneId).select("id")}
  `.execute(context.db);
  return updateRow(context, "notifications", {
    id,
    status: "sent",
    sendAt: context.now,
    reach: Number(numAffectedRows),
  });
}

export const listNotifications = defineList({
  name: "notifications.list",
  summary: "Lists global notifications.",
  area,
  filters: { status: field.oneOf(["waiting", "sent", "cancelled"]).optional() },
  id: "notifications.id",
  matching: ({ db }, { status }) =>
    db.selectFrom("notifications").where(matches({ status })),
  rows: ({ db }) =>
    db
      .selectFrom("notifications")
      .leftJoin("prizeZones", "prizeZones.id", "prizeZoneId")
      .selectAll("notifications")
      .select("name as zoneName"),
  search: ["title", "body"],
  dateColumn: "sendAt",
  sorts: { sendAt: "sendAt", title: "title" },
  defaultSortType: "desc",
});

export const countReach = defineQuery({
  name: "notification.reach",
  summary: "Counts the users that a notification would reach now.",
  heavy: true,
  input: z.object({ prizeZoneId: field.id.optional() }),
  run: async (context, { prizeZoneId }) => ({
    reach: await countRows(audienceOf(context, prizeZoneId)),
  }),
});

export const createNotification = defineCommand({
  name: "notification.create",
  summary: "Writes to all users or to a zone, now or at a time.",
  area,
  input: z.object({
    title: field.text(),
    body: field.text(1000),
    prizeZoneId: field.id.nullish(),
    sendAt: field.instant.nullish(),
  }),
  async run(context, input) {
    const { now } = context;
    const sendAt = input.sendAt ?? now;
    // Times are typed to the minute, so the present minute still counts as now.
    if (sendAt < shiftTime(now, -MINUTE))
      throw invalid({
        sendAt: "That time has passed. Choose a later one, or send now.",
      });
    if (input.prizeZoneId)
      await requireRow(context, "prizeZones", input.prizeZoneId, "prizeZoneId");
    const notification = await insertRow(context, "notifications", {
      ...input,
      sendAt,
      createdAt: now,
    });
    return sendAt <= now ? send(context, notification) : notification;
  },
});

export const cancelNotification = defineCommand({
  name: "notification.cancel",
  summary: "Cancels a notification that is still waiting.",
  area,
  input: z.object({ id: field.id }),
  async run(context, { id }) {
    const notification = await requireRow(context, "notifications", id);
    if (notification.status !== "waiting")
      throw conflict(
        "notificationState",
        `This notification has already been ${notification.status}.`,
        notification,
      );
    return updateRow(context, "notifications", { id, status: "cancelled" });
  },
});

export const sendDueNotifications = defineCommand({
  name: "notification.sendDue",
  summary: "Sends the notifications whose time has come.",
  area,
  timed: true,
  input: z.object({}),
  async run(context) {
    const due = await context.db
      .selectFrom("notifications")
      .selectAll()
      .where("status", "=", "waiting")
      .where("sendAt", "<=", context.now)
      .orderBy("sendAt")
      .execute();
    for (const notification of due) await send(context, notification);
  },
});
