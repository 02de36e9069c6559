import { isBusy } from "#Modules/platform/database/faults";
import { inWriteTransaction } from "#Modules/platform/database/transaction";
import { unfinishedJobs } from "#Modules/platform/jobs/jobs";
import type { Answer } from "#Modules/shared/api/answers";
import { conflict, isRefusal, type Refusal } from "#Modules/shared/api/refusal";
import { attempt, type Engine } from "./attempt";
import type { Caller, CommandEvent } from "./context";
import type { Command } from "./define";

export interface Reply<Data = Answer> {
  /** 202 when the action waits for a second person. */
  status: number;
  data: Data;
}

export interface Committed extends Reply {
  events: CommandEvent[];
}

async function runOnce(
  engine: Engine,
  command: Command,
  input: object,
  caller: Caller,
  at?: string,
): Promise<Committed | Refusal> {
  const { actor, idempotency } = caller;
  // Taken once the database is ours, so that times rise in the order of commits.
  const now = at ?? new Date().toISOString();
  const key =
    idempotency && actor.id !== null
      ? { ...idempotency, staffId: actor.id }
      : undefined;
  if (key) {
    const earlier = await engine.db
      .selectFrom("idempotencyKeys")
      .select(["fingerprint", "status", "answer", "createdAt"])
      .where((eb) =>
        eb.and({ staffId: key.staffId, route: key.route, key: key.key }),
      )
      .executeTakeFirst();
    if (earlier && earlier.fingerprint !== key.fingerprint) {
      throw conflict(
        "idempotencyKeyReused",
        "An earlier request with this Idempotency-Key was saved. This one has other input, and was not.",
        earlier.answer.items[0],
      );
    }
    if (earlier)
      return {
        status: earlier.status,
        data: earlier.answer,
        events: await unfinishedJobs(engine.db, earlier.createdAt),
      };
  }

  const events: CommandEvent[] = [];
  const result = await attempt(engine, { command, input, actor, now, events });
  if (result.outcome === "refused") {
    // Throwing here would undo what the command recorded of its refusal.
    if (command.afterRefusal) return result.refusal;
    throw result.refusal;
  }
  const status = result.outcome === "held" ? 202 : 200;
  if (key) {
    await engine.db
      .insertInto("idempotencyKeys")
      .values({ ...key, status, answer: result.answer, createdAt: now })
      .execute();
  }
  return { status, data: result.answer, events };
}

/** Runs and commits a command, trying once more when another process holds the database. */
export async function executeCommand(
  engine: Engine,
  command: Command,
  input: object,
  caller: Caller,
  at?: string,
): Promise<Committed> {
  const commit = (): Promise<Committed | Refusal> =>
    inWriteTransaction(engine, () =>
      runOnce(engine, command, input, caller, at),
    );
  const result = await commit().catch((error) => {
    if (!isBusy(error)) throw error;
    return commit();
  });
  if (isRefusal(result)) throw result;
  return result;
}
