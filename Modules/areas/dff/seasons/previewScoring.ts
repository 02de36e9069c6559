import { z } from "zod";
import { defineQuery } from "#Modules/platform/operations/define";
import * as field from "#Modules/shared/api/schemas";
import {
  POSITIONS,
  STATISTICS,
  scoreLine,
  type Statistic,
} from "#Modules/shared/dff/scoring";
import { currentSeason } from "./seasons";

const MAX_LINES = 1000;

const count = field.wholeNumber(0, 300).default(0);
const counts = Object.fromEntries(
  STATISTICS.map((name) => [name, count]),
) as Record<Statistic, typeof count>;

export const previewScoring = defineQuery({
  name: "scoring.preview",
  summary:
    "Scores lines of statistics by the current season's table. It saves nothing.",
  input: z.object({
    lines: z
      .array(z.object({ position: field.oneOf(POSITIONS), ...counts }))
      .max(MAX_LINES),
  }),
  async run(context, { lines }) {
    const { scoring } = await currentSeason(context);
    return lines.map(({ position, ...line }) =>
      scoreLine(scoring, position, line),
    );
  },
});
