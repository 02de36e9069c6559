import { area, fixtureOf } from "#Modules/areas/dff/games/game";
import { doubtsOf, isOverruled } from "#Modules/areas/dff/matches/doubts";
import type {
  ReadContext,
  WriteContext,
} from "#Modules/platform/operations/context";
import { requireRow, type Row } from "#Modules/platform/operations/rows";
import {
  actOn,
  anotherCanConfirm,
} from "#Modules/platform/operations/secondPerson";
import { matchPath } from "#Modules/shared/access/menus";
import { conflict } from "#Modules/shared/api/refusal";
import { sumOf } from "#Modules/shared/basics/sums";
import { nameStatistics } from "#Modules/shared/dff/scoredStatistics";
import {
  describePayment,
  type Blocker,
  type ContestPayment,
  type PaymentPreview,
} from "#Modules/shared/dff/settlement";
import { fingerprintOf, type ContestAwards } from "./awards";
import { concededFaults } from "./concededFaults";
import { unknownStatisticsOf } from "./unknownStatistics";

/** What a settlement or top-up would pay, and how it is shown beforehand. */
export interface PaymentPlan<Item> {
  game: Row<"games">;
  contests: ContestAwards[];
  preview: PaymentPreview<Item>;
}

/** The blockers among these that have a message. */
export function blockersOf(faults: Record<string, string | false>): Blocker[] {
  return Object.entries(faults).flatMap(([code, message]) =>
    message ? [{ code, message }] : [],
  );
}

/** Why money may not follow the match's statistics yet. */
async function faultsInResult(
  context: ReadContext,
  game: Row<"games">,
  hasEntries: boolean,
): Promise<Blocker[]> {
  const fixture = await requireRow(context, "fixtures", game.fixtureId);
  if (fixture.status !== "finished" || ["open", "locked"].includes(game.status))
    return blockersOf({
      notFinished: ["scheduled", "live", "finished"].includes(fixture.status)
        ? "The match has not finished. Prizes are paid after full time."
        : `The match is ${fixture.status}, and prizes are paid only on one that was played to its end.`,
    });

  const lines = await context.db
    .selectFrom("playerLines")
    .select(["clubId", "statistics"])
    .where("fixtureId", "=", fixture.id)
    .execute();
  const unknown = await context.db
    .selectFrom("gamePlayers")
    .innerJoin("players", "players.id", "gamePlayers.playerId")
    .select("players.name")
    .where("gameId", "=", game.id)
    .where("unconfirmed", "=", true)
    .execute();
  const lacking = await unknownStatisticsOf(context.db, game);
  const goalsFor = (club: number): number =>
    sumOf(lines, ({ clubId, statistics }) =>
      clubId === club ? statistics.goals : statistics.ownGoals,
    );
  const counted = `${goalsFor(fixture.homeClubId)}–${goalsFor(fixture.awayClubId)}`;
  const score = `${fixture.homeScore ?? "?"}–${fixture.awayScore ?? "?"}`;
  const overruled = (await doubtsOf(context, fixture.id)).find(isOverruled);
  return blockersOf({
    feedOverruled:
      overruled !== undefined &&
      `${overruled.message} Follow the feed, or keep the correction.`,
    statisticsNotFinal:
      (!fixture.statisticsFinal || lines.length === 0) &&
      "The match has no full-time statistics. Sync it, upload a match file, or enter them and mark them as full-time.",
    goalsMismatch:
      lines.length > 0 &&
      counted !== score &&
      `The players' goals and own goals make ${counted}, but the score is ${score}. Correct one or the other.`,
    ...(counted === score && (await concededFaults(context, game, fixture))),
    statisticsUnknown:
      lacking.length > 0 &&
      `This game scores ${nameStatistics(lacking.map(({ statistic }) => statistic))}, which its source did not give. Type the figures, or waive them for everyone.`,
    unknownPlayers:
      unknown.length > 0 &&
      `Accept each unknown player, or match him to a known one: ${unknown.map(({ name }) => name).join(", ")}.`,
    simulated:
      fixture.simulated &&
      hasEntries &&
      !context.sample &&
      "Real money never follows a simulated result. Reset the simulation.",
  });
}

async function wroteStatistics(
  { db, actor }: ReadContext,
  game: Row<"games">,
): Promise<boolean> {
  const authors = await db
    .selectFrom("statisticsAuthors")
    .select("staffId")
    .where("fixtureId", "=", game.fixtureId)
    .execute();
  return authors.some(({ staffId }) => staffId === actor.id);
}

/** Completes a preview with its version, the faults of the result and the need for a second person. */
export async function planPayment<Item>(
  context: ReadContext,
  game: Row<"games">,
  contests: ContestAwards[],
  { items, blockers }: Pick<PaymentPreview<Item>, "items" | "blockers">,
): Promise<PaymentPlan<Item>> {
  const staffId = context.actor.id;
  const hasEntries = contests.some(({ ranking }) => ranking.scores.length > 0);
  const faults = await faultsInResult(context, game, hasEntries);
  const preview = {
    items,
    version: fingerprintOf(contests),
    blockers: [...faults, ...blockers],
    needsSecondPerson:
      staffId !== null &&
      (await wroteStatistics(context, game)) &&
      (await anotherCanConfirm(context, staffId, area)),
  };
  return { game, contests, preview };
}

/** A plan that the game's state rules out altogether. */
export function ruledOut<Item>(
  game: Row<"games">,
  blocker: Blocker,
  shown: Partial<PaymentPreview<Item>> = {},
): PaymentPlan<Item> {
  const preview = {
    items: [],
    version: fingerprintOf([]),
    blockers: [blocker],
    needsSecondPerson: false,
    ...shown,
  };
  return { game, contests: [], preview };
}

/** Returns only when the plan may be paid: nothing blocks it, it is what was previewed, and enough people agree. */
export async function clearForPayment(
  context: WriteContext,
  { game, preview }: PaymentPlan<ContestPayment>,
  request: { command: string; verb: string; version?: number },
): Promise<void> {
  const [blocker] = preview.blockers;
  if (blocker) throw conflict(blocker.code, blocker.message, game);
  if (request.version !== undefined && request.version !== preview.version) {
    throw conflict(
      "previewOutdated",
      "The result has changed since the preview, so nothing was paid. Look at the new preview first.",
      game,
    );
  }
  const subject = { kind: "game", id: game.id } as const;
  if (await wroteStatistics(context, game)) {
    const { matchName } = await fixtureOf(context.db, game.fixtureId);
    await context.needSecondPerson({
      subject,
      summary: `${request.verb} ${matchName}, paying ${describePayment(preview.items)}, on statistics that ${context.actor.name} had a hand in.`,
      link: `${matchPath(game.fixtureId)}?tab=points`,
      pin: { version: preview.version },
    });
  }
  await actOn(context, subject, { restates: request.command });
}
