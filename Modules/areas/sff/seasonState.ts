import type { ReadContext } from "#Modules/platform/operations/context";
import { requireRow, type Row } from "#Modules/platform/operations/rows";
import { conflict } from "#Modules/shared/api/refusal";

export type Season = Row<"sffSeasons">;

export const UNFINISHED: Season["status"][] = ["draft", "open"];

/** The season, if its state allows what is `wanted`, as in "be edited". */
export async function requireSeasonIn(
  context: ReadContext,
  id: number,
  states: Season["status"][],
  wanted: string,
  field?: string,
): Promise<Season> {
  const season = await requireRow(context, "sffSeasons", id, field);
  if (states.includes(season.status)) return season;
  throw conflict(
    "seasonState",
    `${season.name} is ${season.status}. Only ${states.join(" or ")} seasons can ${wanted}.`,
    season,
  );
}
