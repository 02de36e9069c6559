import { sql } from "kysely";
import { userIdsMatching } from "#Modules/areas/users/search";
import { containsText, matches } from "#Modules/platform/database/conditions";
import { defineList } from "#Modules/platform/lists/defineList";
import * as field from "#Modules/shared/api/schemas";
import {
  ADJUSTMENTS_AREA,
  ADJUSTMENT_CATEGORIES,
} from "#Modules/shared/money/adjustments";

interface AdjustmentTotal {
  currency: string;
  credited: number;
  /** Zero or less. */
  debited: number;
}

export const listAdjustments = defineList({
  name: "adjustments.list",
  summary:
    "Lists adjustments, with what was credited and debited in each currency over the whole filter.",
  area: ADJUSTMENTS_AREA,
  heavy: true,
  filters: {
    userId: field.id.optional(),
    category: field.oneOf(ADJUSTMENT_CATEGORIES).optional(),
    currency: field.currency.optional(),
  },
  id: "adjustments.id",
  matching: ({ db }, { userId, category, currency }) =>
    db.selectFrom("adjustments").where(matches({ userId, category, currency })),
  rows: ({ db }) =>
    db
      .selectFrom("adjustments")
      .innerJoin("users", "users.id", "userId")
      .leftJoin("staff", "staff.id", "staffId")
      .selectAll("adjustments")
      .select(["users.name as userName", "staff.name as staffName"]),
  search: (text) =>
    sql`(userId in ${userIdsMatching(text)} or ${containsText(["reason"], text)})`,
  dateColumn: "createdAt",
  sorts: { createdAt: "createdAt", amount: "amount" },
  defaultSortType: "desc",
  summarise: async (_context, _input, matching) => ({
    totals: await matching
      .select([
        "currency",
        sql`sum(max(amount, 0))`.as("credited"),
        sql`sum(min(amount, 0))`.as("debited"),
      ])
      .groupBy("currency")
      .$castTo<AdjustmentTotal>()
      .execute(),
  }),
  csv: [
    { header: "Id", value: (row) => row.id },
    { header: "Time", time: (row) => row.createdAt },
    { header: "User id", value: (row) => row.userId },
    { header: "User", value: (row) => row.userName },
    { header: "Category", value: (row) => row.category },
    {
      header: "Amount",
      amount: (row) => row.amount,
      currency: (row) => row.currency,
    },
    { header: "Currency", value: (row) => row.currency },
    { header: "Reason", value: (row) => row.reason },
    { header: "Made by", value: (row) => row.staffName },
  ],
});
