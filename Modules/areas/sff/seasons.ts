import { z } from "zod";
import { isAmong, matches } from "#Modules/platform/database/conditions";
import { defineList, hasRows } from "#Modules/platform/lists/defineList";
import type { ReadContext } from "#Modules/platform/operations/context";
import { defineCommand } from "#Modules/platform/operations/define";
import {
  insertRow,
  requireRow,
  updateRow,
} from "#Modules/platform/operations/rows";
import { formatMoney } from "#Modules/shared/money/amounts";
import { canView } from "#Modules/shared/access/permissions";
import { conflict, invalid } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { pricesOf, soundPrices } from "#Modules/areas/subscription/prices";
import { UNFINISHED, requireSeasonIn, type Season } from "./seasonState";

const area = "dff.sff.seasons";

const seasonFields = z.object({
  name: field.text(),
  leagueId: field.id,
  startDate: field.day,
  endDate: field.day,
  entryFees: pricesOf(field.amount),
});

export const listSffSeasons = defineList({
  name: "sffSeasons.list",
  summary:
    "Lists season-long seasons. Staff who may see that screen also get their entrants, fees and prizes per currency.",
  area,
  heavy: true,
  filters: {
    status: field.oneOf(["draft", "open", "closed", "cancelled"]).optional(),
    leagueId: field.id.optional(),
  },
  id: "sffSeasons.id",
  matching: ({ db }, { status, leagueId }) =>
    db.selectFrom("sffSeasons").where(matches({ status, leagueId })),
  rows: ({ db }) =>
    db
      .selectFrom("sffSeasons")
      .innerJoin("leagues", "leagues.id", "leagueId")
      .selectAll("sffSeasons")
      .select("leagues.name as leagueName"),
  search: ["name"],
  sorts: { startDate: "startDate", name: "name", id: "id" },
  defaultSortType: "desc",
  async present(seasons, { db, actor }) {
    const visible = canView(actor.grants, area) ? seasons : [];
    const totals = await db
      .selectFrom("seasonEntries")
      .select(({ fn }) => [
        "sffSeasonId",
        "currency",
        fn.countAll<number>().as("entrants"),
        fn.sum<number>("fee").as("fees"),
        fn.sum<number>("prize").as("prizes"),
      ])
      .where(
        isAmong(
          "sffSeasonId",
          visible.map(({ id }) => id),
        ),
      )
      .groupBy(["sffSeasonId", "currency"])
      .execute();
    return seasons.map((season) => ({
      ...season,
      totals: totals.flatMap(({ sffSeasonId, ...total }) =>
        sffSeasonId === season.id ? [total] : [],
      ),
    }));
  },
});

async function checkSeason(
  context: ReadContext,
  {
    leagueId,
    startDate,
    endDate,
  }: Pick<Season, "leagueId" | "startDate" | "endDate">,
): Promise<void> {
  await requireRow(context, "leagues", leagueId, "leagueId");
  if (endDate < startDate)
    throw invalid({ endDate: "The last day comes before the first." });
}

/** Entrants keep the terms on which they joined, and match days the league of their fixtures. */
async function refuseFrozenChanges(
  { db }: ReadContext,
  season: Season,
  edited: Season,
): Promise<void> {
  const hasAny = (
    table: "seasonEntries" | "matchDays",
    prizeZoneId?: number,
  ): Promise<boolean> =>
    hasRows(
      db
        .selectFrom(table)
        .where(matches({ sffSeasonId: season.id, prizeZoneId })),
    );
  if (
    edited.leagueId !== season.leagueId &&
    ((await hasAny("seasonEntries")) || (await hasAny("matchDays")))
  )
    throw conflict(
      "leagueFrozen",
      "This season has entrants or match days, so its league cannot change.",
      season,
    );

  for (const { prizeZoneId, amount, currency } of season.entryFees) {
    const kept = edited.entryFees.some(
      (fee) => fee.prizeZoneId === prizeZoneId && fee.amount === amount,
    );
    if (!kept && (await hasAny("seasonEntries", prizeZoneId)))
      throw conflict(
        "feeFrozen",
        `Users have entered at ${formatMoney(amount, currency)}, so that fee cannot change.`,
        season,
      );
  }
}

export const createSffSeason = defineCommand({
  name: "sffSeason.create",
  summary: "Adds a season as a draft.",
  area,
  input: seasonFields,
  async run(context, input) {
    await checkSeason(context, input);
    const entryFees = await soundPrices(context, input.entryFees, "entryFees");
    return insertRow(context, "sffSeasons", { ...input, entryFees });
  },
});

export const editSffSeason = defineCommand({
  name: "sffSeason.edit",
  summary:
    "Changes a draft or open season. A zone's fee freezes at its first entry.",
  area,
  input: seasonFields
    .partial()
    .extend({ id: field.id, version: field.version }),
  async run(context, input) {
    const season = await requireSeasonIn(
      context,
      input.id,
      UNFINISHED,
      "be edited",
    );
    const entryFees = input.entryFees
      ? await soundPrices(context, input.entryFees, "entryFees")
      : season.entryFees;
    const edited = { ...season, ...input, entryFees };
    await checkSeason(context, edited);
    await refuseFrozenChanges(context, season, edited);
    return updateRow(context, "sffSeasons", { ...input, entryFees });
  },
});
