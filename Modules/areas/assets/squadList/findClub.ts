import { matches } from "#Modules/platform/database/conditions";
import { analyseName, namesAgree } from "#Modules/areas/assets/clubNames";
import type { ReadContext } from "#Modules/platform/operations/context";
import { requireRow } from "#Modules/platform/operations/rows";
import { groupBy } from "#Modules/shared/basics/groupBy";
import { invalid } from "#Modules/shared/api/refusal";
import { fold } from "#Modules/shared/basics/text";
import type { SheetRow } from "./readRows";

interface ImportScope {
  /** Takes the rows that name no club. */
  clubId?: number;
  /** Where clubs are looked for. */
  leagueId?: number;
}

export interface FoundClub {
  id: number;
  name: string;
  leagueId: number;
}

/** Finds a row's club by its name, else its code, else a name that agrees as in feeds. The finder throws a Refusal unless exactly one fits. */
export async function clubFinder(
  context: ReadContext,
  scope: ImportScope,
): Promise<(row: SheetRow) => FoundClub> {
  const chosen = scope.clubId
    ? await requireRow(context, "clubs", scope.clubId, "clubId")
    : undefined;
  if (scope.leagueId)
    await requireRow(context, "leagues", scope.leagueId, "leagueId");
  const leagueId = chosen?.leagueId ?? scope.leagueId;
  const clubs = await context.db
    .selectFrom("clubs")
    .innerJoin("leagues", "leagues.id", "clubs.leagueId")
    .select([
      "clubs.id",
      "clubs.name",
      "code",
      "leagueId",
      "leagues.name as leagueName",
    ])
    .where(matches({ leagueId }))
    .execute();
  const byName = groupBy(clubs, ({ name }) => fold(name));
  const byCode = groupBy(clubs, ({ code }) => fold(code));
  const byCore = groupBy(clubs, ({ name }) => analyseName(name).core);

  function clubsCalled(given: string, league?: string): FoundClub[] {
    const parts = analyseName(given);
    const alike = byCore
      .get(parts.core)
      ?.filter(({ name }) => namesAgree(parts, analyseName(name), false));
    return (
      [byName.get(fold(given)), byCode.get(fold(given)), alike]
        .map((found = []) =>
          found.filter(
            ({ leagueName }) => !league || fold(leagueName) === fold(league),
          ),
        )
        .find((found) => found.length > 0) ?? []
    );
  }

  return ({ cells: { club, league } }) => {
    if (!club) {
      if (chosen) return chosen;
      throw invalid({
        club: "It names no club. Fill in its Club column, or choose a club for the list.",
      });
    }
    const [found, another] = clubsCalled(club, league);
    if (found && !another) return found;
    const place = league ?? (leagueId ? "the chosen league" : "any league");
    throw invalid({
      club: found
        ? `Several clubs go by "${club}". Choose the league, or give the club's full name.`
        : `There is no club "${club}" in ${place}. Check its spelling, or add it under Clubs.`,
    });
  };
}
