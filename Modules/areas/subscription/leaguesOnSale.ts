import { sql, type RawBuilder, type SqlBool } from "kysely";
import type { ReadContext } from "#Modules/platform/operations/context";
import { requireRow } from "#Modules/platform/operations/rows";
import { conflict } from "#Modules/shared/api/refusal";

/** True for a season or pack whose league, if it has one, is enabled. */
export const LEAGUE_ON_SALE: RawBuilder<SqlBool> = sql`not exists (
  select 1 from leagues where leagues.id = leagueId and not enabled)`;

export async function requireLeagueOnSale(
  context: ReadContext,
  { name, leagueId }: { name: string; leagueId: number | null },
): Promise<void> {
  if (leagueId === null) return;
  const league = await requireRow(context, "leagues", leagueId);
  if (!league.enabled)
    throw conflict(
      "leagueDisabled",
      `${name} is not on sale, because ${league.name} is disabled.`,
    );
}
