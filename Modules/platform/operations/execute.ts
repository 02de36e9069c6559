import { explainFault, isBusy } from "#Modules/platform/database/faults";
import { inWriteTransaction } from "#Modules/platform/database/transaction";
import type { Answer } from "#Modules/shared/api/answers";
import { attemptOnce, type Engine, type Memo } from "./attempt";
import type { Caller, CommandEvent } from "./context";
import type { Command } from "./define";

export interface Reply<Data = Answer> {
  /** 202 when the action waits for a second person. */
  status: number;
  data: Data;
}

export interface Committed<Data = Answer> extends Reply<Data> {
  events: CommandEvent[];
}

interface Order {
  command: Command;
  input: object;
  caller: Caller;
}

type Outcome = Committed | { error: unknown };

async function runOrder(
  engine: Engine,
  { command, input, caller: { actor, idempotency, arrivedAt } }: Order,
  memo: Memo,
  // Taken once the database is ours, so that times rise in the order of commits.
  now: string = new Date().toISOString(),
): Promise<Outcome> {
  const events: CommandEvent[] = [];
  const result = await attemptOnce(
    engine,
    { command, input, actor, now, arrivedAt, events, memo },
    idempotency,
  );
  if (result.outcome === "refused") {
    // Throwing here would undo what the command recorded of its refusal.
    if (command.afterRefusal) return { error: result.refusal };
    throw result.refusal;
  }
  const status = result.outcome === "held" ? 202 : 200;
  return { status, data: result.answer, events };
}

const isMachineFault = ({ sqlite }: Engine, error: unknown): boolean =>
  !sqlite.inTransaction || (explainFault(error)?.status ?? 0) >= 500;

/**
 * Runs commands in turn and commits them together, trying once more when another process holds the database.
 * A refusal or a bug undoes its own command alone. A fault of the machine is thrown, and nothing is saved.
 */
export function executeTogether(
  engine: Engine,
  orders: Order[],
  at?: string,
): Promise<Outcome[]> {
  const commit = (): Promise<Outcome[]> =>
    inWriteTransaction(engine, async () => {
      const memo: Memo = new Map();
      // With nothing else to save, a failure rolls back and spares the disk a commit.
      if (orders.length === 1)
        return [await runOrder(engine, orders[0] as Order, memo, at)];
      const outcomes: Outcome[] = [];
      for (const order of orders)
        outcomes.push(
          await inWriteTransaction(engine, () =>
            runOrder(engine, order, memo, at),
          ).catch((error: unknown) => {
            if (isMachineFault(engine, error)) throw error;
            return { error };
          }),
        );
      return outcomes;
    });
  return commit().catch((error) => {
    if (!isBusy(error)) throw error;
    return commit();
  });
}

/** Runs one command in a commit of its own. A refusal is thrown. */
export async function executeCommand(
  engine: Engine,
  command: Command,
  input: object,
  caller: Caller,
  at?: string,
): Promise<Committed> {
  const orders = [{ command, input, caller }];
  const [outcome] = (await executeTogether(engine, orders, at)) as [Outcome];
  if ("error" in outcome) throw outcome.error;
  return outcome;
}
