import { sql } from "kysely";
import type { Actor, WriteContext } from "#Modules/platform/operations/context";
import type { Command } from "#Modules/platform/operations/define";
import {
  FINGERPRINT_BYTES,
  HASH_BYTES,
} from "#Modules/platform/operations/keys";
import {
  ANSWERS_LAST,
  shorten,
} from "#Modules/platform/operations/storedAnswers";
import { DAY, shiftTime } from "#Modules/shared/basics/time";
import type { DB } from "#types/db";
import type { Plan } from "./plan";

/** The SQL for each field's value. */
type Fields = Record<string, string>;

export const columns = (names: string): Fields =>
  Object.fromEntries(names.split(" ").map((name) => [name, name]));

/** One call for each row of a table, from one id to another. */
export interface Calls {
  command: Pick<Command, "name" | "area">;
  actor: Actor;
  table: keyof DB;
  firstId: number;
  lastId: number;
  /** SQL that picks among those rows. */
  only?: string;
  /** The column with each call's time, where that is not the step's. */
  time?: string;
  before?: object;
  after: Fields;
  reason?: string;
  /** What the call answered besides its id, and SQL for whether it moved money. */
  key?: { answer: Fields; movedMoney: string };
}

const ANSWER_OPENING = '{"items":[{"id":%d';
// Nobody holds the sample's keys. Rising hashes spread as evenly as real ones, and are far quicker to store.
const HASH_RANGE = 2 ** (4 * HASH_BYTES);
const HASH_FORMAT = `%0${HASH_BYTES}x`.repeat(2);

/** Writes the audit rows, keys and answers that the calls would have left, for rows that the sample adds in bulk. */
export async function recordCalls(
  { db, now }: WriteContext,
  plan: Plan,
  { command, actor, table, firstId, lastId, key, ...calls }: Calls,
): Promise<void> {
  if (lastId < firstId) return;
  const rows = sql`from ${sql.table(table)} not indexed
    where id between ${firstId} and ${lastId} and ${sql.raw(calls.only ?? "true")}`;
  const time = calls.time ? sql.ref(calls.time) : now;
  const after = Object.entries(calls.after).map(
    ([name, value]) => `'${name}', ${value}`,
  );
  await sql`
    insert into auditLog (createdAt, staffId, actorName, token, area, action, entity, entityId, before, after, reason)
    select ${time}, ${actor.id}, ${actor.name}, ${actor.token ?? null}, ${command.area}, ${command.name}, ${table}, id,
      ${calls.before ?? null}, json_object(${sql.raw(after.join())}), ${calls.reason ?? null}
    ${rows}`.execute(db);
  if (!key) return;

  const { users, payments, entries } = plan.size;
  const mostCalls = users + 3 * (payments + entries);
  const answerId = sql`(id + ${BigInt(plan.tally.calls + 1 - firstId)})`;
  plan.tally.calls += lastId - firstId + 1;
  const hash = sql`unhex(format(${HASH_FORMAT}, ${answerId} * ${Math.floor(HASH_RANGE / (mostCalls + 1))}, ${answerId}))`;
  const movedMoney = sql.raw(key.movedMoney);
  // No answer should expire on the sample's first day.
  const isRecent = now > shiftTime(plan.end, DAY - ANSWERS_LAST);
  await sql`
    insert into idempotencyKeys (hash, fingerprint, answerId, recordId)
    select ${hash}, randomblob(${FINGERPRINT_BYTES}), ${answerId}, id ${rows} and (${isRecent} or ${movedMoney})
  `.execute(db);
  if (!isRecent) return;

  const answer = Object.entries(key.answer);
  const form = `${ANSWER_OPENING}${answer.map(([name]) => `,"${name}":%s`).join("")}}]}`;
  const values = answer.map(([, value]) => `json_quote(${value})`);
  await sql`
    insert into storedAnswers (id, storedAt, waits, body, expiringHash)
    select ${answerId}, ${Date.parse(now)}, false, format(${shorten(form)}, id, ${sql.raw(values.join())}),
      iif(${movedMoney}, null, ${hash})
    ${rows}`.execute(db);
}
