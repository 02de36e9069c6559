import { z } from "zod";
import { defineQuery } from "#Modules/platform/operations/define";
import * as field from "#Modules/shared/api/schemas";
import { addDays, dayOf } from "#Modules/shared/basics/time";
import { queuesFor } from "./attention";
import { countCharts, moneyCharts } from "./charts";

export const readDashboard = defineQuery({
  name: "dashboard.read",
  summary:
    "Gives what needs attention, and daily figures up to today, for the screens that the caller may see.",
  heavy: true,
  input: z.object({ days: field.wholeNumber(1, 366).default(30) }),
  async run(context, { days: length }) {
    const today = dayOf(context.now, context.timeZone);
    const days = Array.from({ length }, (_, index) =>
      addDays(today, index + 1 - length),
    );
    return {
      queues: await queuesFor(context),
      days,
      charts: [
        ...(await countCharts(context, days)),
        ...(await moneyCharts(context, days)),
      ],
    };
  },
});
