import type { Database } from "#Modules/platform/database/connection";
import { hasRows } from "#Modules/platform/lists/defineList";
import type {
  JobStarted,
  WriteContext,
} from "#Modules/platform/operations/context";
import type { ScreenKey } from "#Modules/shared/access/menus";
import { runSlice, type Slice } from "./slices";

/** Up to this total, a job is done in the commit that starts it. */
const SMALL_JOB = 500;

interface NewJob {
  /** What it works on, such as `game 12`. */
  subject: string;
  /** What staff read beside its progress, such as "Paying prizes". */
  label: string;
  /** Staff who may see this screen see its progress. */
  area: ScreenKey;
  total: number;
  slices: Iterable<Slice>;
}

/**
 * Stores work too long for one commit. Its slices run in order as the present actor, with other writes between them,
 * and carry on after a restart. Nothing undoes a job, so its command makes every check first.
 */
export async function startJob(
  context: WriteContext,
  { slices, ...job }: NewJob,
): Promise<void> {
  if (job.total <= SMALL_JOB) return runAtOnce(context, slices);
  const { db, now } = context;
  const { sessionId, ...actor } = context.actor;
  const { id } = await db
    .insertInto("jobs")
    .values({ ...job, actor, createdAt: now })
    .returning("id")
    .executeTakeFirstOrThrow();
  for (const slice of slices)
    await db
      .insertInto("jobSlices")
      .values({ jobId: id, ...slice })
      .execute();
  context.emit({ channel: "job", id, actor });
}

async function runAtOnce(
  context: WriteContext,
  slices: Iterable<Slice>,
): Promise<void> {
  for (const slice of slices) {
    const { again } = await runSlice(context, slice);
    if (again) await runAtOnce(context, [{ ...slice, input: again }]);
  }
}

export function hasJob(db: Database, subject: string): Promise<boolean> {
  return hasRows(db.selectFrom("jobs").where("subject", "=", subject));
}

/** Every unfinished job, or those that the command of that moment started. The oldest comes first. */
export async function unfinishedJobs(
  db: Database,
  createdAt?: string,
): Promise<JobStarted[]> {
  const jobs = await db
    .selectFrom("jobs")
    .select(["id", "actor"])
    .where((eb) => eb.and({ createdAt }))
    .orderBy("id")
    .execute();
  return jobs.map((job) => ({ channel: "job", ...job }));
}
