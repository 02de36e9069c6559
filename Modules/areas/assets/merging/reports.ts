import {
  keepReports,
  loadFixtureRecord,
  recordAuthor,
  renumbered,
} from "#Modules/areas/dff/fixtures/reports";
import { refuseWhilePaying } from "#Modules/areas/dff/results/paying";
import type { WriteContext } from "#Modules/platform/operations/context";

/** Gives a fixture's lineups, statistics and timeline the other id. Whoever does so needs a second person to settle it. */
export async function renumberReports(
  context: WriteContext,
  fixtureId: number,
  noun: "player" | "club",
  from: number,
  to: number,
): Promise<void> {
  const { filed, applied, game } = await loadFixtureRecord(context, fixtureId);
  if (game) await refuseWhilePaying(context.db, game.id);
  await keepReports(context, fixtureId, {
    filed: renumbered(filed, noun, from, to),
    applied: renumbered(applied, noun, from, to),
  });
  await recordAuthor(context, fixtureId);
}
