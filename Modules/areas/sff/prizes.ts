import { z } from "zod";
import { countTowardsThreshold } from "#Modules/areas/accounts/threshold";
import { writeNotice } from "#Modules/areas/notification/notices";
import { post } from "#Modules/platform/ledger/post";
import { defineCommand } from "#Modules/platform/operations/define";
import { requireRow, updateRow } from "#Modules/platform/operations/rows";
import { actOn } from "#Modules/platform/operations/secondPerson";
import { PATHS } from "#Modules/shared/access/menus";
import { withQuery } from "#Modules/shared/api/address";
import type { Subject } from "#Modules/shared/api/confirmations";
import { conflict } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { formatMoney } from "#Modules/shared/money/amounts";
import { requireSeasonIn } from "./seasonState";

const area = "dff.sff.seasons";

export const recordSeasonPrize = defineCommand({
  name: "seasonEntry.recordPrize",
  summary:
    "Sets an entrant's whole prize in a closed season, and pays what has not been paid yet. It takes nothing back.",
  area,
  input: z.strictObject({
    id: field.id,
    prize: field.positiveAmount,
    reason: field.reason,
  }),
  async run(context, { id, prize }) {
    const entry = await requireRow(context, "seasonEntries", id);
    const { userId, sffSeasonId, currency } = entry;
    const season = await requireSeasonIn(
      context,
      sffSeasonId,
      ["closed"],
      "pay prizes",
    );
    const user = await requireRow(context, "users", userId);
    const subject: Subject = { kind: "seasonEntry", id };
    const restated = await actOn(context, subject, {
      restates: "seasonEntry.recordPrize",
    });
    const amount = prize - entry.prize;
    if (restated && amount === 0) return entry;
    if (amount <= 0)
      throw conflict(
        "prizePaid",
        `${user.name} has already been paid ${formatMoney(entry.prize, currency)}. A prize can only be raised.`,
        entry,
      );

    const payment = formatMoney(amount, currency);
    const onTop =
      entry.prize > 0
        ? `, on top of ${formatMoney(entry.prize, currency)}`
        : "";
    await countTowardsThreshold(context, {
      kind: "credit",
      userId,
      amount,
      subject,
      summary: `Pay ${user.name} a prize of ${payment} for ${season.name}${onTop}.`,
      link: withQuery(PATHS[area], { search: season.name }),
    });
    await post(context, "seasonPrize", {
      userId,
      sffSeasonId,
      sourceId: id,
      amount,
      currency,
    });
    await writeNotice(context, [userId], {
      title: "You won a prize",
      body: `${payment} from ${season.name} is in your wallet.`,
    });
    return updateRow(context, "seasonEntries", { id, prize });
  },
});
