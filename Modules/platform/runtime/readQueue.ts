import { refusal } from "#Modules/shared/api/refusal";
import type { Task } from "./threadMessages";

/** Gives the query's answer as JSON text. A read whose caller has gone by its turn is dropped. */
export type ReadQueue = (
  task: Task,
  isAbandoned?: () => boolean,
) => Promise<string>;

/** Reads wait here and not in the pool, which could only drop one at the risk of ending a thread with all that it has cached. */
export function openReadQueue(
  threads: number,
  run: (task: Task) => Promise<string>,
): ReadQueue {
  const waiting: (() => void)[] = [];
  let idle = threads;
  return async (task, isAbandoned) => {
    if (idle > 0) idle--;
    else await new Promise<void>((begin) => waiting.push(begin));
    try {
      if (isAbandoned?.())
        throw refusal(499, "abandoned", "The caller did not wait.");
      return await run(task);
    } finally {
      const beginNext = waiting.shift();
      if (beginNext) beginNext();
      else idle++;
    }
  };
}
