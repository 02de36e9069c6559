import {
  keepReports,
  loadFixtureRecord,
  recordAuthor,
} from "#Modules/areas/dff/fixtures/reports";
import type { WriteContext } from "#Modules/platform/operations/context";
import type { Report } from "#store/feed";

const ID_FIELDS = { player: ["playerId", "otherPlayerId"], club: ["clubId"] };

/** Gives a fixture's lineups, statistics and timeline the other id. Whoever does so needs a second person to settle it. */
export async function renumberReports(
  context: WriteContext,
  fixtureId: number,
  noun: keyof typeof ID_FIELDS,
  from: number,
  to: number,
): Promise<void> {
  const renumbered = (report: Report): Report =>
    JSON.parse(JSON.stringify(report), (name, value) =>
      value === from && ID_FIELDS[noun].includes(name) ? to : value,
    );
  const { filed, applied } = await loadFixtureRecord(context, fixtureId);
  await keepReports(context, fixtureId, {
    filed: renumbered(filed),
    applied: renumbered(applied),
  });
  await recordAuthor(context, fixtureId);
}
