import { z } from "zod";
import {
  defineCommand,
  defineQuery,
} from "#Modules/platform/operations/define";
import type { ScreenKey } from "#Modules/shared/access/menus";
import { canView } from "#Modules/shared/access/permissions";
import * as field from "#Modules/shared/api/schemas";
import { runSlice } from "./slices";

export const advanceJob = defineCommand({
  name: "job.advance",
  summary: "Runs a job's next slice, or ends a job that has none left.",
  area: "settings.core",
  routine: true,
  input: z.object({ id: field.id }),
  async run(context, { id }) {
    const { db } = context;
    const slice = await db
      .selectFrom("jobSlices")
      .selectAll()
      .where("jobId", "=", id)
      .orderBy("id")
      .limit(1)
      .executeTakeFirst();
    if (!slice) {
      await db.deleteFrom("jobs").where("id", "=", id).execute();
      return { finished: true };
    }
    const { done, again } = await runSlice(context, slice);
    if (again)
      await db
        .updateTable("jobSlices")
        .set({ input: again })
        .where("id", "=", slice.id)
        .execute();
    else await db.deleteFrom("jobSlices").where("id", "=", slice.id).execute();
    await db
      .updateTable("jobs")
      .set((eb) => ({ done: eb("done", "+", done), problem: null }))
      .where("id", "=", id)
      .execute();
    return { finished: false };
  },
  async afterRefusal({ db }, { id }, { message }) {
    await db
      .updateTable("jobs")
      .set({ problem: message })
      .where("id", "=", id)
      .execute();
  },
});

export const listJobs = defineQuery({
  name: "jobs.list",
  summary:
    "Gives the progress of long work under way, on the screens that the caller may see.",
  input: z.object({
    subject: field.text().optional().describe("Such as `game 12`."),
  }),
  async run({ db, actor }, { subject }) {
    const jobs = await db
      .selectFrom("jobs")
      .select([
        "id",
        "subject",
        "label",
        "area",
        "done",
        "total",
        "problem",
        "createdAt",
      ])
      .$narrowType<{ area: ScreenKey }>()
      .where((eb) => eb.and({ subject }))
      .orderBy("id")
      .execute();
    return jobs.filter(({ area }) => canView(actor.grants, area));
  },
});
