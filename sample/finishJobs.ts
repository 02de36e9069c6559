import { unfinishedJobs } from "#Modules/platform/jobs/jobs";
import { advanceJob } from "#Modules/platform/jobs/operations";
import type { WriteContext } from "#Modules/platform/operations/context";

/** No server runs beside the sample's generator to take up its jobs. */
export async function finishJobsNow(context: WriteContext): Promise<void> {
  for (;;) {
    const [job] = await unfinishedJobs(context.db);
    if (!job) return;
    const result = await context.attempt(advanceJob.name, { id: job.id });
    if (result.outcome === "refused") throw result.refusal;
  }
}
