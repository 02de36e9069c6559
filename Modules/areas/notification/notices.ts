import { sql } from "kysely";
import type { WriteContext } from "#Modules/platform/operations/context";

export interface Notice {
  title: string;
  body: string;
}

/** Writes one notice to the outbox for each of the users, for the customer app to collect. */
export async function writeNotice(
  { db, now }: WriteContext,
  userIds: number[],
  { title, body }: Notice,
): Promise<void> {
  await sql`
    insert into outbox (userId, title, body, createdAt)
    select distinct value, ${title}, ${body}, ${now} from json_each(${JSON.stringify(userIds)})
  `.execute(db);
}

/** As `writeNotice`, where each user is told something else. */
export async function writeNotices(
  { db, now }: WriteContext,
  notices: (Notice & { userId: number })[],
): Promise<void> {
  await sql`
    insert into outbox (userId, title, body, createdAt)
    select value ->> 'userId', value ->> 'title', value ->> 'body', ${now} from jsonb_each(${JSON.stringify(notices)})
  `.execute(db);
}
