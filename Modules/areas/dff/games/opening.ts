import { z } from "zod";
import { toRowOutcome } from "#Modules/platform/operations/bulk";
import type { ReadContext } from "#Modules/platform/operations/context";
import {
  defineCommand,
  defineQuery,
} from "#Modules/platform/operations/define";
import { insertRow, requireRow } from "#Modules/platform/operations/rows";
import type { RowOutcome } from "#Modules/shared/api/answers";
import { LIMITS } from "#Modules/shared/api/limits";
import { conflict, type Refusal } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { fixtureObstacle, leagueObstacle, squadObstacle } from "./admission";
import { addGameContest, termsToCopy } from "./attach";
import {
  area,
  fixtureOf,
  gameOf,
  isLocked,
  type Game,
  type GameFixture,
} from "./game";
import { lockTimeOf } from "./lock";
import {
  describeSlack,
  describeUncarried,
  slackIn,
  type SlackBudget,
} from "./openingAdvice";
import type { PricedPlayer } from "./squads";
import { eligiblePlayers, refreshPlayers } from "./players";

const distinctIds = (max: number): field.Schema<number[]> =>
  field.listOf(field.id, max).transform((ids) => [...new Set(ids)]);

const choices = z.object({
  budget: field.credits.nullish().describe("The season's, unless given."),
  useSuggestedBudget: field.flag
    .optional()
    .describe(
      "Where the budget constrains nobody, the game gets the suggested one.",
    ),
  contestIds: distinctIds(LIMITS.contestsPerOpening).default([]),
});

const matchDay = choices.extend({
  ids: distinctIds(LIMITS.bulkRows)
    .refine((ids) => ids.length > 0, "Choose at least one fixture.")
    .describe("The fixtures."),
});

async function openingObstacle(
  { db, now }: ReadContext,
  fixture: GameFixture,
): Promise<Refusal | undefined> {
  const game = await gameOf(db, fixture.id);
  if (game && game.status !== "cancelled")
    return conflict("alreadyAssigned", "This match already has a game.", game);
  if (fixture.status !== "scheduled" && fixture.status !== "postponed")
    return conflict(
      "fixtureNotScheduled",
      `This match is ${fixture.status}. Choose one that is yet to be played.`,
    );
  if (isLocked({ locksAt: lockTimeOf(fixture), lockedAt: null }, now))
    return conflict(
      "kickoffPassed",
      "This match's kick-off has passed. If it has moved, correct it first.",
    );
  for (const clubId of [fixture.homeClubId, fixture.awayClubId]) {
    const { name, active } = await requireRow({ db }, "clubs", clubId);
    if (!active)
      return conflict(
        "clubInactive",
        `${name} is inactive. Make it active in Assets > Clubs.`,
      );
  }
  return leagueObstacle(fixture);
}

interface OpeningTerms extends Pick<Game, "squadRules" | "scoring" | "budget"> {
  players: PricedPlayer[];
  /** Of the budget that was asked for. */
  slackBudget: SlackBudget | null;
  statisticsWarning: string | null;
  /** All that staff should know of the game as it would open. */
  warnings: string[];
}

type BudgetChoice = Omit<z.output<typeof choices>, "contestIds">;

async function openingTerms(
  context: ReadContext,
  fixture: GameFixture,
  choice: BudgetChoice,
): Promise<OpeningTerms> {
  const { squadRules, scoring } = await requireRow(
    context,
    "dffSeasons",
    fixture.dffSeasonId,
  );
  const players = await eligiblePlayers(context.db, fixture, squadRules);
  const asked = choice.budget ?? squadRules.budget;
  const slackBudget = slackIn(players, { squadRules, budget: asked });
  const budget = (choice.useSuggestedBudget && slackBudget?.suggested) || asked;
  const statisticsWarning = await describeUncarried(
    context.db,
    fixture,
    scoring,
  );
  const warnings = [
    budget === asked && slackBudget && describeSlack(slackBudget),
    statisticsWarning,
  ].filter((each) => typeof each === "string");
  return {
    squadRules,
    scoring,
    budget,
    players,
    slackBudget,
    statisticsWarning,
    warnings,
  };
}

export const createGame = defineCommand({
  name: "game.create",
  summary:
    "Assigns a fixture to DFF, with a budget and any contests. Its `warnings` name a slack budget and statistics that the source lacks.",
  area,
  input: choices.extend({ fixtureId: field.id }),
  async run(context, { fixtureId, contestIds, ...choice }) {
    await requireRow(context, "fixtures", fixtureId);
    const fixture = await fixtureOf(context.db, fixtureId);
    const obstacle = await openingObstacle(context, fixture);
    if (obstacle) throw obstacle;
    const { squadRules, scoring, budget, warnings } = await openingTerms(
      context,
      fixture,
      choice,
    );
    await context.db
      .updateTable("games")
      .set({ replaced: true })
      .where("fixtureId", "=", fixtureId)
      .execute();
    const game = await insertRow(context, "games", {
      fixtureId,
      squadRules,
      scoring,
      budget,
      locksAt: lockTimeOf(fixture),
    });
    await refreshPlayers(context, game, fixture);
    for (const contestId of contestIds)
      await addGameContest(
        context,
        game.id,
        await termsToCopy(context, contestId, "contestIds"),
      );
    return { ...game, warnings };
  },
});

export const openMatchDay = defineCommand({
  name: "game.openMatchDay",
  summary:
    "Opens a game for each fixture with the same budget and contests, and says what happened to each.",
  area,
  routine: true,
  input: matchDay,
  async run(context, { ids, ...chosen }) {
    // A contest at fault would fail every fixture alike, so the form hears of it once.
    for (const contestId of chosen.contestIds)
      await termsToCopy(context, contestId, "contestIds");
    const outcomes: RowOutcome[] = [];
    for (const fixtureId of ids) {
      const result = await context.attempt(createGame.name, {
        fixtureId,
        ...chosen,
      });
      outcomes.push(toRowOutcome(fixtureId, result));
    }
    return outcomes;
  },
});

interface FixtureOutlook extends Omit<
  OpeningTerms,
  "squadRules" | "scoring" | "players"
> {
  id: number;
  matchName: string;
  opens: boolean;
  /** Why it does not open, or why it would take no entries yet. */
  problem: string | null;
}

async function outlookOf(
  context: ReadContext,
  id: number,
  choice: BudgetChoice,
): Promise<FixtureOutlook> {
  await requireRow(context, "fixtures", id, "ids");
  const fixture = await fixtureOf(context.db, id);
  const { squadRules, scoring, players, ...terms } = await openingTerms(
    context,
    fixture,
    choice,
  );
  const refused = await openingObstacle(context, fixture);
  const obstacle =
    refused ??
    fixtureObstacle(context, fixture) ??
    squadObstacle(players, { squadRules, budget: terms.budget });
  return {
    id,
    matchName: fixture.matchName,
    opens: !refused,
    problem: obstacle?.message ?? null,
    ...terms,
  };
}

interface Guarantee {
  currency: string;
  contests: number;
  guaranteed: number;
  feesWhenFull: number;
}

export const previewMatchDay = defineQuery({
  name: "game.previewMatchDay",
  summary:
    "Gives the prize money that opening the fixtures would guarantee in each currency, and what stands in each one's way.",
  heavy: true,
  input: matchDay,
  async run(context, { ids, contestIds, ...choice }) {
    const fixtures: FixtureOutlook[] = [];
    for (const id of ids) fixtures.push(await outlookOf(context, id, choice));
    const games = fixtures.filter(({ opens }) => opens).length;
    const byCurrency = new Map<string, Guarantee>();
    for (const contestId of contestIds) {
      const { currency, ...terms } = await termsToCopy(
        context,
        contestId,
        "contestIds",
      );
      if (!terms.guaranteed) continue;
      const sum = byCurrency.get(currency) ?? {
        currency,
        contests: 0,
        guaranteed: 0,
        feesWhenFull: 0,
      };
      sum.contests += games;
      sum.guaranteed += games * terms.prizePool;
      sum.feesWhenFull += games * terms.entryFee * terms.maxEntries;
      byCurrency.set(currency, sum);
    }
    return { items: [...byCurrency.values()], games, fixtures };
  },
});
