import type { Insertable } from "kysely";
import type { Database } from "#Modules/platform/database/connection";
import { hasRows } from "#Modules/platform/lists/defineList";
import { DEFAULT_SCORING } from "#Modules/shared/dff/scoring";
import { DEFAULT_SQUAD_RULES } from "#Modules/shared/dff/squadRules";
import type { DB } from "#types/db";

const STARTING_YEARS = [2020, 2021, 2022, 2023, 2024, 2025];
const CURRENT_YEAR = 2025;

export function defaultSeason(year: number): Insertable<DB["dffSeasons"]> {
  return {
    year,
    name: `Season ${year}`,
    squadRules: DEFAULT_SQUAD_RULES,
    scoring: DEFAULT_SCORING,
  };
}

export async function addStartingSeasons(db: Database): Promise<void> {
  if (await hasRows(db.selectFrom("dffSeasons"))) return;
  const seasons = STARTING_YEARS.map((year) => ({
    ...defaultSeason(year),
    current: year === CURRENT_YEAR,
  }));
  await db.insertInto("dffSeasons").values(seasons).execute();
}
