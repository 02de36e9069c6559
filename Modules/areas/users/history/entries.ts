import { sql } from "kysely";
import { showsPicks } from "#Modules/areas/dff/games/game";
import { MATCH_NAME } from "#Modules/areas/dff/matches/matchFields";
import { isPaying } from "#Modules/areas/dff/results/paying";
import {
  scorePicks,
  scorecardOf,
  toPoints,
  type Scorecard,
} from "#Modules/areas/dff/results/scorecard";
import { isMovement } from "#Modules/areas/reports/movementRows";
import { isAmong } from "#Modules/platform/database/conditions";
import type { ReadContext } from "#Modules/platform/operations/context";
import { requireRow } from "#Modules/platform/operations/rows";
import { PATHS, matchPath } from "#Modules/shared/access/menus";
import { canView } from "#Modules/shared/access/permissions";
import { withQuery } from "#Modules/shared/api/address";
import { sumsBy } from "#Modules/shared/basics/sums";
import { countOf, joinFacts } from "#Modules/shared/basics/text";
import { formatMoney } from "#Modules/shared/money/amounts";
import type { Described, HistorySource } from "./source";

type Outcome = Pick<Described, "status" | "statusLabel">;

const OUTCOMES = {
  entered: "Entered",
  live: "Awaiting the result",
  paying: "Prizes are being paid",
  refunded: "Refunded",
  noPrize: "No prize",
};

const outcome = (status: keyof typeof OUTCOMES): Outcome => ({
  status,
  statusLabel: OUTCOMES[status],
});

const won = (prize: number, currency: string): Outcome => ({
  status: "paid",
  statusLabel: `Won ${formatMoney(prize, currency)}`,
});

interface Progress {
  /** Only once points may be shown. */
  card?: Scorecard;
  /** That of an entry which has been neither paid nor refunded. */
  outcome: Outcome;
}

async function progressOf(
  context: ReadContext,
  gameId: number,
): Promise<Progress> {
  const game = await requireRow(context, "games", gameId);
  if (!showsPicks(context, game)) return { outcome: outcome("entered") };
  const card = await scorecardOf(context.db, game);
  const settled = (await isPaying(context.db, game)) ? "paying" : "noPrize";
  return {
    card: card.points.size > 0 ? card : undefined,
    outcome: outcome(game.status === "settled" ? settled : "live"),
  };
}

const ITS_MATCH = sql<string>`(
  select ${MATCH_NAME} from fixtures
  join clubs as home on home.id = homeClubId join clubs as away on away.id = awayClubId
  where fixtures.id = games.fixtureId)`;

export const entries: HistorySource = {
  records: (_context, userId) => sql`
    select entries.id, joinedAt as createdAt, concat_ws(' ', 'entry', userTeams.name,
      (select name from gameContests where id = gameContestId),
      (select ${ITS_MATCH} from games where id = gameId)) as words
    from userTeams cross join entries on teamId = userTeams.id
    where userTeams.userId = ${userId}`,
  async describe(context, ids, user) {
    const { db, actor } = context;
    const rows = await db
      .selectFrom("entries")
      .innerJoin("userTeams", "userTeams.id", "teamId")
      .innerJoin("gameContests", "gameContests.id", "gameContestId")
      .innerJoin("games", "games.id", "gameContests.gameId")
      .select([
        "entries.id",
        "refundedAt",
        "teamId",
        "userTeams.name as teamName",
        "playerIds",
        "captainId",
        "viceCaptainId",
      ])
      .select([
        "gameContests.name",
        "entryFee",
        "currency",
        "games.id as gameId",
        "fixtureId",
        ITS_MATCH.as("matchName"),
      ])
      .where(isAmong("entries.id", ids))
      .execute();
    const paid = await db
      .selectFrom("ledger")
      .select(["sourceId", "amount"])
      .where("userId", "=", user.id)
      .where(isMovement(["prize", "topUp"]))
      .execute();
    const prizes = sumsBy(
      paid,
      ({ sourceId }) => sourceId,
      ({ amount }) => amount,
    );
    const games = new Map<number, Progress>();
    for (const { gameId } of rows)
      if (!games.has(gameId))
        games.set(gameId, await progressOf(context, gameId));

    return rows.map((row) => {
      const { id, entryFee, currency, teamId } = row;
      const game: Progress = row.refundedAt
        ? { outcome: outcome("refunded") }
        : games.get(row.gameId)!;
      const prize = prizes.get(id);
      return {
        recordId: id,
        title: `Entry: ${row.matchName}`,
        detail: joinFacts(
          row.name,
          row.teamName,
          game.card
            ? countOf(toPoints(scorePicks(game.card, row)), "point")
            : null,
        ),
        ...(prize ? won(prize, currency) : game.outcome),
        amount: entryFee,
        walletChange: 0 - entryFee,
        currency,
        link: canView(actor.grants, "dff.matches")
          ? matchPath(row.fixtureId)
          : null,
        teamId,
      };
    });
  },
};

const SEASON_OUTCOMES = {
  draft: "entered",
  open: "entered",
  closed: "noPrize",
  cancelled: "refunded",
} as const;

export const seasonEntries: HistorySource = {
  records: (_context, userId) => sql`
    select seasonEntries.id, createdAt, 'season entry ' || name as words
    from sffSeasons cross join seasonEntries on sffSeasonId = sffSeasons.id
    where userId = ${userId}`,
  async describe({ db, actor }, ids) {
    const rows = await db
      .selectFrom("seasonEntries")
      .innerJoin("sffSeasons", "sffSeasons.id", "sffSeasonId")
      .select([
        "seasonEntries.id",
        "name",
        "status",
        "fee",
        "prize",
        "currency",
      ])
      .where(isAmong("seasonEntries.id", ids))
      .execute();
    return rows.map(({ id, name, status, fee, prize, currency }) => ({
      recordId: id,
      title: `Season entry: ${name}`,
      ...(prize > 0 ? won(prize, currency) : outcome(SEASON_OUTCOMES[status])),
      amount: fee,
      walletChange: 0 - fee,
      currency,
      link: canView(actor.grants, "dff.sff.seasons")
        ? withQuery(PATHS["dff.sff.seasons"], { search: name })
        : null,
    }));
  },
};
