import { applyReport, auditChange } from "#Modules/areas/dff/fixtures/apply";
import {
  consentFields,
  requireConsent,
} from "#Modules/areas/dff/fixtures/consequences";
import { inForce } from "#Modules/areas/dff/fixtures/overlay";
import {
  keepReports,
  loadFixtureRecord,
  recordAuthor,
  type Fixture,
  type FixtureRecord,
} from "#Modules/areas/dff/fixtures/reports";
import { unassignGame } from "#Modules/areas/dff/games/editing";
import { hasEntries } from "#Modules/areas/dff/games/game";
import { hasRows } from "#Modules/platform/lists/defineList";
import type { WriteContext } from "#Modules/platform/operations/context";
import { defineCommand } from "#Modules/platform/operations/define";
import { requireRow, updateRow } from "#Modules/platform/operations/rows";
import { conflict, invalid } from "#Modules/shared/api/refusal";
import { DAY } from "#Modules/shared/basics/time";
import { isUnplayed } from "#Modules/shared/dff/matchFacts";
import { bringsStatistics } from "#store/feeds";
import { mergeFields, removalFields, requirePair, retire } from "./references";
import { guardSettledScores } from "./settledScores";

const area = "dff.matches";

interface Twin extends FixtureRecord {
  gameIds: number[];
  /** A refunded entry counts, since the ledger refers to its contest. */
  entered: boolean;
}

async function loadTwin(context: WriteContext, { id }: Fixture): Promise<Twin> {
  const games = await context.db
    .selectFrom("games")
    .select("id")
    .where("fixtureId", "=", id)
    .execute();
  let entered = false;
  for (const game of games) entered ||= await hasEntries(context.db, game.id);
  return {
    ...(await loadFixtureRecord(context, id)),
    gameIds: games.map((game) => game.id),
    entered,
  };
}

function refuseStrangers(one: Fixture, other: Fixture): void {
  if (
    one.homeClubId !== other.homeClubId ||
    one.awayClubId !== other.awayClubId
  )
    throw invalid({
      intoId:
        "Choose a match with the same hosts and visitors. If a club is there twice, merge the clubs first.",
    });
  if (one.simulated || other.simulated)
    throw conflict(
      "simulated",
      "One of them is simulated. Reset the simulation first.",
    );
  // Sources in different zones may be a day apart.
  const apart = Math.abs(Date.parse(one.date) - Date.parse(other.date)) > DAY;
  if (apart && one.status === "finished" && other.status === "finished")
    throw conflict(
      "bothPlayed",
      "They were played on different days, so they are two matches.",
    );
}

/** Statistics say more than a result, a result more than a date, and a provider's date more than a fixture list's. */
function fullness(twin: Twin): number {
  const { source, status, statisticsFinal, players } = inForce(twin);
  const signs = [
    players.some(({ statistics }) => statistics),
    statisticsFinal,
    !isUnplayed(status),
    bringsStatistics(source),
  ];
  return signs.reduce((rank, sign) => rank * 2 + Number(sign), 0);
}

/** Customers' teams and entries go by a fixture's id, so the one that has them keeps its id. */
const standing = ({ entered, gameIds }: Twin): number =>
  Number(entered) + Number(gameIds.length > 0);

export const mergeFixtures = defineCommand({
  name: "fixture.merge",
  summary:
    "Makes one fixture of two records of the same match. It keeps the game that has entries, and the fuller facts.",
  area,
  input: mergeFields.extend(consentFields),
  async run(context, input) {
    const pair = await requirePair(context, "fixtures", input);
    refuseStrangers(...pair);
    const duplicate = await loadTwin(context, pair[0]);
    const chosen = await loadTwin(context, pair[1]);
    if (duplicate.entered && chosen.entered)
      throw conflict(
        "bothHaveEntries",
        "Both matches have entries, so they cannot become one. Call one game off to refund it.",
      );
    const facts = fullness(duplicate) > fullness(chosen) ? duplicate : chosen;
    const [kept, spare] =
      standing(duplicate) > standing(chosen)
        ? [duplicate, chosen]
        : [chosen, duplicate];
    const { id } = kept.fixture;

    const checkScores = await guardSettledScores(context.db, id);
    for (const gameId of spare.gameIds)
      await unassignGame.run(context, { id: gameId });
    // Staff may have marked the duplicate as cancelled, only to get it out of the way.
    const overruled = facts === chosen ? duplicate : chosen;
    await context.db
      .deleteFrom("corrections")
      .where("fixtureId", "=", overruled.fixture.id)
      .where("playerId", "is", null)
      .execute();
    await retire(context, "fixtures", spare.fixture.id, id);
    await keepReports(context, id, {
      filed: facts.filed,
      applied: kept.applied,
    });
    await updateRow(context, "fixtures", {
      id,
      round: chosen.fixture.round ?? duplicate.fixture.round,
    });
    const change = await applyReport(
      context,
      await loadFixtureRecord(context, id),
      facts.applied,
    );
    await checkScores();
    requireConsent(change.consequence, input);
    await auditChange(context, change);
    await recordAuthor(context, id);
    context.emit({ channel: "Fixture", data: { id: null } });
    return requireRow(context, "fixtures", id);
  },
});

const USES = {
  games:
    "This match has a game. Unassign it first, or merge the match into another.",
  matchDayFixtures:
    "A season-long match day has this match. Take it out of there first.",
} as const;

export const removeFixture = defineCommand({
  name: "fixture.remove",
  summary:
    "Removes a fixture that has no game and is in no match day, with its statistics.",
  area,
  input: removalFields,
  async run(context, { id }) {
    const fixture = await requireRow(context, "fixtures", id);
    for (const table of ["games", "matchDayFixtures"] as const) {
      if (
        await hasRows(context.db.selectFrom(table).where("fixtureId", "=", id))
      )
        throw conflict("inUse", USES[table], fixture);
    }
    await retire(context, "fixtures", id);
    context.emit({ channel: "Fixture", data: { id: null } });
    return { id };
  },
});
