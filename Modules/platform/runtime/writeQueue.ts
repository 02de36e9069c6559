import type { Committed } from "#Modules/platform/operations/execute";
import { LIMITS } from "#Modules/shared/api/limits";
import { refusal } from "#Modules/shared/api/refusal";
import { unpack, type Packed, type Task } from "./threadMessages";

// Together these keep a shared commit under about a tenth of a second.
const CALLS_PER_COMMIT = 64;
const BYTES_PER_COMMIT = 32 * 1024;

/** The answer is JSON text already. */
export type Written = Committed<string>;

export interface WriteQueue {
  /**
   * Answers once the command's commit is on disk.
   * Given the size of its body, a short command shares that commit with those beside it in the queue.
   */
  add(task: Task, bytes?: number): Promise<Written>;
  drained(): Promise<void>;
}

interface Place {
  task: Task;
  bytes: number;
  resolve(result: Packed<Written>): void;
  reject(error: unknown): void;
}

/** Commands run strictly in order of arrival, so that no lock overtakes an entry that came before it. */
export function openWriteQueue(
  commit: (tasks: Task[]) => Promise<Packed<Written>[]>,
): WriteQueue {
  const waiting: Place[] = [];
  let draining: Promise<void> | undefined;

  function takeNext(): Place[] {
    let room = BYTES_PER_COMMIT;
    const fitting = waiting
      .slice(0, CALLS_PER_COMMIT)
      .filter(({ bytes }) => (room -= bytes) >= 0);
    return waiting.splice(0, Math.max(1, fitting.length));
  }

  async function drain(): Promise<void> {
    while (waiting.length > 0) {
      const places = takeNext();
      await commit(places.map(({ task }) => task)).then(
        (results) =>
          results.forEach((result, index) => places[index]?.resolve(result)),
        (error) => places.forEach(({ reject }) => reject(error)),
      );
    }
    draining = undefined;
  }

  return {
    async add({ name, input, caller }, bytes = Infinity) {
      if (waiting.length >= LIMITS.waitingWrites)
        throw refusal(
          503,
          "overloaded",
          "Too many changes are waiting, so nothing was saved. Try again shortly.",
        );
      const arrivedAt = new Date().toISOString();
      const task = { name, input, caller: { ...caller, arrivedAt } };
      const result = new Promise<Packed<Written>>((resolve, reject) =>
        waiting.push({ task, bytes, resolve, reject }),
      );
      draining ??= drain();
      return unpack(await result);
    },
    drained: async () => draining,
  };
}
