import { sql, type RawBuilder, type SqlBool } from "kysely";
import { userStatus } from "#Modules/areas/users/protection/allowed";
import { isAmong } from "#Modules/platform/database/conditions";
import type {
  ReadContext,
  WriteContext,
} from "#Modules/platform/operations/context";

/** True for the users whom global notifications reach. */
export const isReached = (context: ReadContext): RawBuilder<SqlBool> =>
  sql`${userStatus(context)} = 'active'`;

/** Takes back the global notifications that the app has yet to collect, from those of the users who may no longer get any. */
export async function recallNotifications(
  context: WriteContext,
  userIds: number[],
): Promise<void> {
  if (userIds.length === 0) return;
  await sql`
    delete from outbox
    where collectedAt is null and +notificationId is not null
      and userId in (select id from users where ${isAmong("id", userIds)} and not ${isReached(context)})
  `.execute(context.db);
}
