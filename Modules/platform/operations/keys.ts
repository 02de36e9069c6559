import { sql } from "kysely";
import { sha256, type Database } from "#Modules/platform/database/connection";
import { prepared } from "#Modules/platform/database/prepared";
import { unfinishedJobs } from "#Modules/platform/jobs/jobs";
import { conflict } from "#Modules/shared/api/refusal";
import type {
  Actor,
  Attempt,
  CommandEvent,
  Idempotency,
  Caller,
} from "./context";
import type { Row } from "./rows";
import { fromBody, toBody } from "./storedAnswers";

// Among a billion keys, the chance that any two share a hash is under one in a hundred billion.
export const HASH_BYTES = 12;
export const FINGERPRINT_BYTES = 8;

type Key = Row<"idempotencyKeys">;

const findKey = prepared((db, { hash }: Pick<Key, "hash">) =>
  db
    .selectFrom("idempotencyKeys")
    .leftJoin("storedAnswers", "id", "answerId")
    .select(["fingerprint", "recordId", "storedAt", "waits", "body"])
    .where("hash", "=", hash),
);

const addAnswer = prepared(
  (
    db,
    { storedAt, waits, body, expiringHash }: Omit<Row<"storedAnswers">, "id">,
  ) =>
    db
      .insertInto("storedAnswers")
      .values({ storedAt, waits, body, expiringHash }),
);

const addItsKey = prepared(
  (db, { hash, fingerprint, recordId }: Omit<Key, "answerId">) =>
    db.insertInto("idempotencyKeys").values({
      hash,
      fingerprint,
      recordId,
      answerId: sql`last_insert_rowid()`,
    }),
);

const ledgerEnd = prepared((db) =>
  db.selectFrom("ledger").select((eb) => eb.fn.max("id").as("id")),
);

const refused = (...terms: Parameters<typeof conflict>): Attempt => ({
  outcome: "refused",
  refusal: conflict(...terms),
});

const hashOf = (actor: Actor, { route, key }: Idempotency): Buffer =>
  sha256(`${actor.id} ${route} ${key}`).subarray(0, HASH_BYTES);

export async function isRepeat(
  db: Database,
  { actor, idempotency }: Caller,
): Promise<boolean> {
  if (!idempotency) return false;
  return (await findKey(db, { hash: hashOf(actor, idempotency) })).length > 0;
}

/** Does the work unless its key has been seen, and otherwise answers as it did then. A refusal keeps no key. */
export async function oncePerKey(
  db: Database,
  { actor, now, events }: { actor: Actor; now: string; events: CommandEvent[] },
  idempotency: Idempotency | undefined,
  work: () => Promise<Attempt>,
): Promise<Attempt> {
  if (!idempotency || actor.id === null) return work();
  const hash = hashOf(actor, idempotency);
  const fingerprint = sha256(idempotency.fingerprint).subarray(
    0,
    FINGERPRINT_BYTES,
  );

  const [earlier] = await findKey(db, { hash });
  if (earlier) {
    const answer = earlier.body === null ? undefined : fromBody(earlier.body);
    const record = answer ? answer.items[0] : { id: earlier.recordId };
    if (!fingerprint.equals(earlier.fingerprint))
      return refused(
        "idempotencyKeyReused",
        "An earlier request with this Idempotency-Key was saved. This one has other input, and was not.",
        record,
      );
    if (!answer)
      return refused(
        "alreadyDone",
        "This request was saved over 30 days ago, and is not done again. Its answer is no longer kept.",
        record,
      );
    const time = new Date(Number(earlier.storedAt)).toISOString();
    events.push(...(await unfinishedJobs(db, time)));
    return { outcome: earlier.waits ? "held" : "done", answer } as Attempt;
  }

  const [before] = await ledgerEnd(db, {});
  const result = await work();
  if (result.outcome === "refused") return result;
  const [after] = await ledgerEnd(db, {});
  const waits = result.outcome === "held";
  // A request or a job moves its money later.
  const movesMoney =
    after?.id !== before?.id ||
    waits ||
    events.some(({ channel }) => channel === "job");
  const { id } = (result.answer.items[0] ?? {}) as { id?: unknown };
  await addAnswer(db, {
    storedAt: Date.parse(now),
    waits,
    body: toBody(result.answer),
    expiringHash: movesMoney ? null : hash,
  });
  await addItsKey(db, {
    hash,
    fingerprint,
    recordId: typeof id === "number" ? id : null,
  });
  return result;
}
