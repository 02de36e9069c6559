import { sql } from "kysely";
import type { Connection } from "#Modules/platform/database/connection";
import { explainFault } from "#Modules/platform/database/faults";
import { inWriteTransaction } from "#Modules/platform/database/transaction";
import { toAnswer } from "#Modules/shared/api/answers";
import type { Actor, Attempt, WriteContext, CommandEvent } from "./context";
import type { Command, Operation } from "./define";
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

interface Invocation {
  command: Command;
  input: object;
  actor: Actor;
  now: string;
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

async function changesSoFar({ db }: Engine): Promise<number | undefined> {
  return (
    await sql<{ changes: number }>`select total_changes() as changes`.execute(
      db,
    )
  ).rows[0]?.changes;
}

export async function writeContext(
  engine: Engine,
  invocation: Invocation,
  onAudit?: () => void,
): Promise<WriteContext> {
  const { command, input, actor, now, confirmedBy, events } = invocation;
  const context = await readContext(engine, actor, now);
  let note = confirmedBy && `Confirmed by ${confirmedBy.name}.`;
  return {
    ...context,
    emit: (event) => void events.push(event),
    async audit(entry) {
      onAudit?.();
      const { reason } = input as { reason?: string };
      await engine.db
        .insertInto("auditLog")
        .values({
          createdAt: now,
          staffId: actor.id,
          actorName: actor.name,
          token: actor.token,
          area: command.area,
          action: command.name,
          reason,
          note,
          ...entry,
        })
        .execute();
    },
    async needSecondPerson(request) {
      if (confirmedBy || actor.id === null) return;
      if (await anotherCanConfirm(context, actor.id, command.area))
        throw new SecondPersonNeeded(request, actor.id);
      note =
        "One person sufficed: no other active staff member has this permission.";
    },
    attempt: (name, nestedInput, onBehalfOf) =>
      attempt(engine, {
        command: commandNamed(engine, name),
        input: nestedInput,
        actor: onBehalfOf ?? actor,
        confirmedBy: onBehalfOf && actor,
        now,
        events,
      }),
  };
}

/** Runs a command inside an open transaction. A refusal or a hold undoes that command alone. */
export async function attempt(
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
  try {
    const result = await inWriteTransaction(engine, async () => {
      const changesBefore = await changesSoFar(engine);
      const value = await command.run(context, input);
      // A form saved unchanged may rewrite rows, and have no difference to record.
      if (!audited && (await changesSoFar(engine)) !== changesBefore)
        await context.audit({});
      return value;
    });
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
