import { z } from "zod";
import { post } from "#Modules/platform/ledger/post";
import { writeNotice } from "#Modules/areas/notification/notices";
import { defineCommand } from "#Modules/platform/operations/define";
import { updateRow } from "#Modules/platform/operations/rows";
import { conflict } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { dayOf } from "#Modules/shared/basics/time";
import { UNFINISHED, requireSeasonIn } from "./seasonState";

const area = "dff.sff.seasons";

export const openSffSeason = defineCommand({
  name: "sffSeason.open",
  summary: "Opens a draft season for entries.",
  area,
  input: z.strictObject({ id: field.id }),
  async run(context, { id }) {
    const season = await requireSeasonIn(context, id, ["draft"], "be opened");
    if (season.endDate < dayOf(context.now, context.timeZone))
      throw conflict(
        "seasonOver",
        "This season's last day has passed. Change its dates first.",
        season,
      );
    return updateRow(context, "sffSeasons", { id, status: "open" });
  },
});

export const closeSffSeason = defineCommand({
  name: "sffSeason.close",
  summary:
    "Closes a season for good. Its fees go to the house, and its prizes can be recorded.",
  area,
  input: z.strictObject({ id: field.id }),
  async run(context, { id }) {
    await requireSeasonIn(context, id, ["open"], "be closed");
    const pots = await context.db
      .selectFrom("balances")
      .select(["amount", "currency", "ownerId as sffSeasonId"])
      .where((eb) => eb.and({ account: "seasonPot", ownerId: id }))
      .execute();
    await post(context, "seasonTakings", pots);
    return updateRow(context, "sffSeasons", { id, status: "closed" });
  },
});

export const cancelSffSeason = defineCommand({
  name: "sffSeason.cancel",
  summary: "Cancels a season, refunds each fee once and tells every entrant.",
  area,
  input: z.strictObject({ id: field.id, reason: field.reason }),
  async run(context, { id }) {
    const { name } = await requireSeasonIn(
      context,
      id,
      UNFINISHED,
      "be cancelled",
    );
    const refunds = await context.db
      .selectFrom("seasonEntries as entry")
      .select((eb) => [
        "id as sourceId",
        "sffSeasonId",
        "userId",
        "fee as amount",
        "currency",
        eb
          .selectFrom("ledger")
          .select("ledger.id")
          .whereRef("ledger.userId", "=", "entry.userId")
          .whereRef("ledger.sourceId", "=", "entry.id")
          .where("kind", "=", "seasonEntry")
          .as("reversesId"),
      ])
      .where("sffSeasonId", "=", id)
      .execute();
    await post(context, "seasonRefund", refunds);
    await writeNotice(
      context,
      refunds.map(({ userId }) => userId),
      {
        title: "Season cancelled",
        body: `${name} has been cancelled. Any entry fee that you paid is back in your wallet.`,
      },
    );
    return updateRow(context, "sffSeasons", { id, status: "cancelled" });
  },
});
