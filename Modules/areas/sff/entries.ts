import { sql } from "kysely";
import { z } from "zod";
import {
  LEAGUE_ON_SALE,
  requireLeagueOnSale,
} from "#Modules/areas/subscription/leaguesOnSale";
import {
  offerIn,
  payablePrice,
  shownAmount,
} from "#Modules/areas/subscription/prices";
import { requireCustomer, type Customer } from "#Modules/areas/users/customer";
import { userIdsNamed } from "#Modules/areas/users/search";
import { matches } from "#Modules/platform/database/conditions";
import { post } from "#Modules/platform/ledger/post";
import { defineList } from "#Modules/platform/lists/defineList";
import {
  defineCommand,
  defineQuery,
} from "#Modules/platform/operations/define";
import { insertRow } from "#Modules/platform/operations/rows";
import { withRequests } from "#Modules/platform/operations/standingRequests";
import { conflict } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { dayOf } from "#Modules/shared/basics/time";
import { priceIn, type ZonePrice } from "#Modules/shared/money/zonePrice";
import { requireSeasonIn } from "./seasonState";

const area = "dff.sff.seasons";

function forbidsFee(zone: Customer["zone"], entryFees: ZonePrice[]): boolean {
  return !zone.paidContests && Boolean(priceIn(entryFees, zone)?.amount);
}

export const listSeasonOffers = defineQuery({
  name: "sffSeasons.offers",
  summary:
    "Lists the seasons open to a user, with the fee of their zone and whether they have entered.",
  input: z.object({ userId: field.id }),
  async run(context, { userId }) {
    const { zone } = await requireCustomer(context, userId, "userId");
    const seasons = await context.db
      .selectFrom("sffSeasons")
      .leftJoin("seasonEntries", (join) =>
        join
          .onRef("sffSeasonId", "=", "sffSeasons.id")
          .on("userId", "=", userId),
      )
      .select([
        "sffSeasons.id",
        "name",
        "leagueId",
        "startDate",
        "endDate",
        "entryFees",
        "seasonEntries.id as entryId",
      ])
      .where("status", "=", "open")
      .where(LEAGUE_ON_SALE)
      .where("endDate", ">=", dayOf(context.now, context.timeZone))
      .orderBy("startDate")
      .execute();
    return seasons.flatMap(({ entryFees, ...season }) => {
      const fee = offerIn(entryFees, zone);
      return fee && !forbidsFee(zone, entryFees) ? [{ ...season, ...fee }] : [];
    });
  },
});

export const enterSffSeason = defineCommand({
  name: "sffSeason.enter",
  summary:
    "Enters a user in an open season, once, and takes the fee from their wallet.",
  area,
  input: z.strictObject({
    userId: field.id,
    sffSeasonId: field.id,
    amount: shownAmount,
  }),
  async run(context, { userId, sffSeasonId, amount }) {
    const user = await requireCustomer(context, userId, "userId");
    const season = await requireSeasonIn(
      context,
      sffSeasonId,
      ["open"],
      "take entries",
      "sffSeasonId",
    );
    if (season.endDate < dayOf(context.now, context.timeZone))
      throw conflict("seasonOver", `${season.name} has ended.`, season);
    await requireLeagueOnSale(context, season);
    const earlier = await context.db
      .selectFrom("seasonEntries")
      .selectAll()
      .where(matches({ sffSeasonId, userId }))
      .executeTakeFirst();
    if (earlier)
      throw conflict(
        "alreadyEntered",
        `${user.name} has already entered this season.`,
        earlier,
      );
    if (forbidsFee(user.zone, season.entryFees))
      throw conflict(
        "paidContestsOff",
        `Paid contests are switched off in ${user.zone.name}.`,
      );
    const price = await payablePrice(context, user, season.entryFees, amount);

    const entry = await insertRow(context, "seasonEntries", {
      sffSeasonId,
      userId,
      prizeZoneId: user.zone.id,
      fee: price.amount,
      currency: price.currency,
      createdAt: context.now,
    });
    await post(context, "seasonEntry", {
      ...price,
      userId,
      sffSeasonId,
      sourceId: entry.id,
    });
    return entry;
  },
});

export const listSeasonEntries = defineList({
  name: "seasonEntries.list",
  summary: "Lists a season's entrants, with their fees and prizes.",
  area,
  heavy: true,
  filters: { sffSeasonId: field.id },
  id: "seasonEntries.id",
  matching: ({ db }, { sffSeasonId }) =>
    db.selectFrom("seasonEntries").where("sffSeasonId", "=", sffSeasonId),
  rows: ({ db }) =>
    db
      .selectFrom("seasonEntries")
      .innerJoin("users", "users.id", "userId")
      .selectAll("seasonEntries")
      .select("name as userName"),
  present: (rows, context) => withRequests(context, "seasonEntry", rows),
  search: (text) => sql`userId in ${userIdsNamed(text)}`,
  sorts: { prize: "prize", createdAt: "id" },
  defaultSortType: "desc",
  csv: [
    { header: "Entry", value: (row) => row.id },
    { header: "User id", value: (row) => row.userId },
    { header: "User", value: (row) => row.userName },
    { header: "Entered", time: (row) => row.createdAt },
    { header: "Currency", value: (row) => row.currency },
    {
      header: "Fee",
      amount: (row) => row.fee,
      currency: (row) => row.currency,
    },
    {
      header: "Prize",
      amount: (row) => row.prize,
      currency: (row) => row.currency,
    },
  ],
});
