import { sql, type Insertable } from "kysely";
import { prepared } from "#Modules/platform/database/prepared";
import type { Connection } from "#Modules/platform/database/connection";
import { explainFault } from "#Modules/platform/database/faults";
import { inWriteTransaction } from "#Modules/platform/database/transaction";
import { toAnswer } from "#Modules/shared/api/answers";
import type { DB } from "#types/db";
import type {
  Actor,
  Attempt,
  WriteContext,
  CommandEvent,
  Idempotency,
} from "./context";
import type { Command, Operation } from "./define";
import { oncePerKey } from "./keys";
import { readContext } from "./reading";
import {
  SecondPersonNeeded,
  anotherCanConfirm,
  storeRequest,
} from "./secondPerson";

/** A writing connection with the operations that it can run. */
export interface Engine extends Connection {
  dataDir: string;
  operations: ReadonlyMap<string, Operation>;
}

/** What the commands of one commit have read for each other. */
export type Memo = Map<string, unknown>;

interface Invocation {
  command: Command;
  input: object;
  actor: Actor;
  now: string;
  /** Defaults to `now`. */
  arrivedAt?: string;
  memo: Memo;
  confirmedBy?: Actor;
  /** Collects the events of whatever succeeds. */
  events: CommandEvent[];
}

export function commandNamed({ operations }: Engine, name: string): Command {
  const command = operations.get(name);
  if (command?.kind !== "command")
    throw new Error(`The command ${name} is not registered.`);
  return command;
}

const countChanges = prepared((db) =>
  db.selectNoFrom(sql<number>`total_changes()`.as("changes")),
);

const changesSoFar = async ({ db }: Engine): Promise<number | undefined> =>
  (await countChanges(db, {}))[0]?.changes;

const addAuditRow = prepared((db, row: Insertable<DB["auditLog"]>) => {
  const { createdAt, staffId, actorName, token, area, action } = row;
  const { entity, entityId, before, after, reason, note } = row;
  return db.insertInto("auditLog").values({
    createdAt,
    staffId,
    actorName,
    token,
    area,
    action,
    entity,
    entityId,
    before,
    after,
    reason,
    note,
  });
});

export async function writeContext(
  engine: Engine,
  invocation: Invocation,
  onAudit?: () => void,
): Promise<WriteContext> {
  const { command, input, confirmedBy, ...shared } = invocation;
  const { actor, now, arrivedAt = now, events, memo } = shared;
  const context = await readContext(engine, actor, now);
  let note = confirmedBy && `Confirmed by ${confirmedBy.name}.`;
  return {
    ...context,
    arrivedAt,
    async oncePerCommit<Value>(name: string, read: () => Promise<Value>) {
      if (!memo.has(name)) memo.set(name, await read());
      return memo.get(name) as Value;
    },
    emit: (event) => void events.push(event),
    async audit(entry) {
      onAudit?.();
      const { reason } = input as { reason?: string };
      await addAuditRow(engine.db, {
        createdAt: now,
        staffId: actor.id,
        actorName: actor.name,
        token: actor.token,
        area: command.area,
        action: command.name,
        reason,
        note,
        ...entry,
      });
    },
    async needSecondPerson(request) {
      if (confirmedBy || actor.id === null) return;
      if (
        await anotherCanConfirm(context, actor.id, request.area ?? command.area)
      )
        throw new SecondPersonNeeded(request, actor.id);
      note =
        "One person sufficed: no other active staff member has this permission.";
    },
    attempt: (name, nestedInput, onBehalfOf) =>
      attempt(engine, {
        ...shared,
        command: commandNamed(engine, name),
        input: nestedInput,
        actor: onBehalfOf ?? actor,
        confirmedBy: onBehalfOf && actor,
      }),
    attemptOnce: (name, nestedInput, key) =>
      attemptOnce(
        engine,
        { ...shared, command: commandNamed(engine, name), input: nestedInput },
        { key, route: name, fingerprint: JSON.stringify(nestedInput) },
      ),
  };
}

/** Runs a command inside an open transaction. A refusal or a hold undoes that command alone. */
async function attempt(
  engine: Engine,
  invocation: Invocation,
): Promise<Attempt> {
  const { command, input } = invocation;
  const events: CommandEvent[] = [];
  let audited = command.routine;
  const context = await writeContext(
    engine,
    { ...invocation, events },
    () => (audited = true),
  );
  async function run(): Promise<unknown> {
    const changesBefore = await changesSoFar(engine);
    const value = await command.run(context, input);
    // A form saved unchanged may rewrite rows, and have no difference to record.
    if (!audited && (await changesSoFar(engine)) !== changesBefore)
      await context.audit({});
    return value;
  }
  try {
    const result = await (command.keyedByItem
      ? run()
      : inWriteTransaction(engine, run));
    for (const event of events) invocation.events.push(event);
    return { outcome: "done", answer: toAnswer(result) };
  } catch (error) {
    if (error instanceof SecondPersonNeeded)
      return storeRequest(context, command, input, error);
    const refusal = explainFault(error);
    // A fault of the machine ends the whole transaction, not this step alone.
    if (!refusal || refusal.status >= 500) throw error;
    await command.afterRefusal?.(context, input, refusal);
    return { outcome: "refused", refusal };
  }
}

/** `attempt`, unless the key shows that this was done before. */
export const attemptOnce = (
  engine: Engine,
  invocation: Invocation,
  idempotency: Idempotency | undefined,
): Promise<Attempt> =>
  oncePerKey(engine.db, invocation, idempotency, () =>
    attempt(engine, invocation),
  );
