import type { JobStarted } from "#Modules/platform/operations/context";
import type { Reply } from "#Modules/platform/operations/execute";
import { runtime, singleton } from "#Modules/platform/runtime/runtime";
import type { Task } from "#Modules/platform/runtime/threadMessages";
import { refusal } from "#Modules/shared/api/refusal";
import { advanceJob } from "./operations";

type Write = (task: Task) => Promise<Reply<string>>;

/** A slice joins the writer's queue only once the last has committed, so other writes pass between them. */
async function sendSlices(
  { id, actor }: JobStarted,
  write: Write,
): Promise<void> {
  const task = { name: advanceJob.name, input: { id }, caller: { actor } };
  try {
    for (let finished = false; !finished;)
      [{ finished }] = JSON.parse((await write(task)).data).items;
  } catch (err) {
    runtime().log.error({ err, job: id }, "job interrupted");
    throw refusal(
      503,
      "unfinished",
      "This was saved, but its work was interrupted. The server finishes it as soon as it can.",
    );
  }
}

/** Resolves once the jobs are done. Any number of callers may wait for the same one. */
export async function finishJobs(
  jobs: JobStarted[],
  write: Write,
): Promise<void> {
  const running = singleton("jobs", () => new Map<number, Promise<void>>());
  for (const job of jobs) {
    if (!running.has(job.id))
      running.set(
        job.id,
        sendSlices(job, write).finally(() => running.delete(job.id)),
      );
    await running.get(job.id);
  }
}
