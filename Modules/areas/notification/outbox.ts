import { sql } from "kysely";
import { z } from "zod";
import { seesUsersList } from "#Modules/areas/users/privacy";
import { userIdsNamed } from "#Modules/areas/users/search";
import { isAmong, matches } from "#Modules/platform/database/conditions";
import { defineList, type Selection } from "#Modules/platform/lists/defineList";
import type { ReadContext } from "#Modules/platform/operations/context";
import {
  defineCommand,
  defineQuery,
} from "#Modules/platform/operations/define";
import type { Row } from "#Modules/platform/operations/rows";
import { LIMITS } from "#Modules/shared/api/limits";
import * as field from "#Modules/shared/api/schemas";
import { DAY, shiftTime } from "#Modules/shared/basics/time";
import type { Notice } from "./notices";

const area = "dff.notification.global";
const COLLECTED_NOTICES_LAST = 30 * DAY;
const EXPIRED_PER_TURN = 2000;

export function selectNotices({
  db,
}: ReadContext): Selection<Row<"outbox"> & Notice & { userName: string }> {
  return db
    .selectFrom("outbox")
    .innerJoin("users", "users.id", "userId")
    .leftJoin("notifications", "notifications.id", "notificationId")
    .select([
      "outbox.id",
      "userId",
      "name as userName",
      "notificationId",
      sql<string>`coalesce(outbox.title, notifications.title)`.as("title"),
      sql<string>`coalesce(outbox.body, notifications.body)`.as("body"),
      "outbox.createdAt",
      "collectedAt",
    ]);
}

export const listOutbox = defineList({
  name: "outbox.list",
  summary:
    "Lists every notice written for a user, and whether the app has collected it.",
  area,
  heavy: true,
  filters: {
    status: field.oneOf(["waiting", "collected"]).optional(),
    notificationId: field.id.optional(),
  },
  id: "outbox.id",
  matching: ({ db }, { status, notificationId }) =>
    db
      .selectFrom("outbox")
      .where(matches({ notificationId }))
      .$if(Boolean(status), (query) =>
        query.where(
          "collectedAt",
          status === "waiting" ? "is" : "is not",
          null,
        ),
      ),
  rows: selectNotices,
  // Any other notice is personal. Even its title may tell of money or an exclusion.
  present: (notices, { actor }) =>
    notices.map((notice) =>
      notice.notificationId || seesUsersList(actor)
        ? notice
        : {
            ...notice,
            title: "Personal notice",
            body: "It shows only to staff who see the Users list.",
          },
    ),
  search: (text) => sql`userId in ${userIdsNamed(text)}`,
  dateColumn: "createdAt",
  sorts: { createdAt: "id" },
  defaultSortType: "desc",
});

export const collectOutbox = defineQuery({
  name: "outbox.collect",
  summary:
    "Gives the oldest notices that are not acknowledged yet. Reading them changes nothing.",
  heavy: true,
  input: z.object({
    limit: field.wholeNumber(1, LIMITS.pageRows).default(LIMITS.bulkRows),
  }),
  run: (context, { limit }) =>
    selectNotices(context)
      .where("collectedAt", "is", null)
      .orderBy("outbox.id")
      .limit(limit)
      .execute(),
});

export const acknowledgeOutbox = defineCommand({
  name: "outbox.acknowledge",
  summary: "Marks notices as collected, so that they are not given again.",
  area,
  input: z.object({ ids: field.listOf(field.id, LIMITS.pageRows) }),
  async run(context, { ids }) {
    const { numUpdatedRows } = await context.db
      .updateTable("outbox")
      .set({ collectedAt: context.now })
      .where(isAmong("id", ids))
      .where("collectedAt", "is", null)
      .executeTakeFirst();
    const result = { acknowledged: Number(numUpdatedRows) };
    if (result.acknowledged > 0)
      await context.audit({ entity: "outbox", after: result });
    return result;
  },
});

/** A notification keeps its own text and reach. Notices about a user's money stay for good. */
export const expireNotices = defineCommand({
  name: "outbox.expire",
  summary: "Removes the global notices that the app collected long ago.",
  area,
  routine: true,
  timed: true,
  input: z.object({}),
  async run({ db, now }) {
    await sql`
      delete from outbox where id in (
        select id from outbox indexed by outboxExpiring
        where notificationId is not null and collectedAt < ${shiftTime(now, -COLLECTED_NOTICES_LAST)}
        limit ${EXPIRED_PER_TURN})`.execute(db);
  },
});
