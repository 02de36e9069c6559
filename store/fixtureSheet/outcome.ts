import { badCell } from "#Modules/platform/files/sheet/readSheet";
import { isUnplayed } from "#Modules/shared/dff/matchFacts";
import { NOT_PLAYED, type Outcome, type Pair } from "#store/feed";
import { statusOf } from "#store/status";
import type { Cells } from "./layout";

const PAIR = String.raw`(\d\d?)(?:[.,]0+)? ?[-–—−:] ?(\d\d?)(?:[.,]0+)?`;
// As in 2-1, 2 - 1 aet, 1-1 (4-3 pens) or (4) 1–1 (3).
const SCORE = new RegExp(
  String.raw`^${PAIR}(?: ?\(?a\.?e\.?t\.?\)?)?(?: ?\(${PAIR} ?p[a-z.]*\))?$`,
  "i",
);
const FLANKED = /^\((\d\d?)\) ?(.+?) ?\((\d\d?)\)$/;
const NO_SCORE = /^(vs?\.?|tb[acd]|n\/a|[-–—:? ]*)$/i;

export function outcomeOf(cells: Cells): Outcome {
  const written =
    (cells.homeGoals ?? cells.awayGoals)
      ? `${cells.homeGoals ?? ""}-${cells.awayGoals ?? ""}`
      : (cells.score ?? "");
  const [, ...figures] =
    SCORE.exec(written.replace(FLANKED, "$2 ($1-$3 p)")) ?? [];
  const pairAt = (index: number): Pair | null =>
    figures[index]
      ? [Number(figures[index]), Number(figures[index + 1])]
      : null;
  const score = pairAt(0);
  const shootOut = pairAt(2);
  if (shootOut && shootOut[0] === shootOut[1])
    throw badCell("A shoot-out cannot end level.");

  const word = score || NO_SCORE.test(written) ? "" : written;
  if (!statusOf(word, false))
    throw badCell(
      `"${written}" is not a score. Write one such as 2-1, in a column of text, since a spreadsheet takes it for a date.`,
    );
  const status = statusOf(cells.status ?? word, score !== null);
  if (!status)
    throw badCell(
      `"${cells.status}" is not a status. Write one such as postponed, or none.`,
    );
  if (status === "finished" && !score)
    throw badCell("A finished match needs its score.");
  return {
    ...NOT_PLAYED,
    status,
    ...(!isUnplayed(status) && { score, shootOut }),
  };
}
