import { sql } from "kysely";
import { userIdsNamed } from "#Modules/areas/users/search";
import { matches } from "#Modules/platform/database/conditions";
import { defineList } from "#Modules/platform/lists/defineList";
import type { ListInput } from "#Modules/platform/lists/listInput";
import type { Query } from "#Modules/platform/operations/define";
import type { Row } from "#Modules/platform/operations/rows";
import type { ScreenKey } from "#Modules/shared/access/menus";
import type { Paged } from "#Modules/shared/api/answers";
import * as field from "#Modules/shared/api/schemas";
import {
  describeContents,
  type PackType,
} from "#Modules/shared/customers/packs";

export type Purchase = Row<"purchases"> & {
  type: PackType;
  userName: string;
  leagueName: string | null;
};

export type PurchaseList = Query<
  unknown,
  Paged<Purchase>,
  Partial<ListInput & { userId: number; packId: number }>
>;

/** Purchases of one type of pack, or without a type, those of one user. */
export function definePurchaseList(
  naming: { name: string; summary: string; area: ScreenKey },
  type?: PackType,
): PurchaseList {
  return defineList({
    ...naming,
    heavy: true,
    filters: {
      userId: type ? field.id.optional() : field.id,
      packId: field.id.optional(),
    },
    id: "purchases.id",
    matching: ({ db }, { userId, packId }) =>
      db
        .selectFrom("purchases")
        .innerJoin("packs", "packs.id", "packId")
        .where(matches({ type, userId, packId })),
    rows: ({ db }) =>
      db
        .selectFrom("purchases")
        .innerJoin("packs", "packs.id", "packId")
        .innerJoin("users", "users.id", "userId")
        .leftJoin("leagues", "leagues.id", "purchases.leagueId")
        .selectAll("purchases")
        .select([
          "type",

          "users.name as userName",
          "leagues.name as leagueName",
        ]),
    search: (text) => sql`userId in ${userIdsNamed(text)}`,
    dateColumn: "createdAt",
    // Ids rise with time, and need no index of their own.
    sorts: { createdAt: "purchases.id" },
    defaultSortType: "desc",
    csv: [
      { header: "Id", value: (row) => row.id },
      { header: "Bought", time: (row) => row.createdAt },
      { header: "User id", value: (row) => row.userId },
      { header: "User", value: (row) => row.userName },
      { header: "Pack", value: (row) => row.packName },
      { header: "Contents", value: describeContents },
      { header: "Currency", value: (row) => row.currency },
      {
        header: "Paid",
        amount: (row) => row.amount,
        currency: (row) => row.currency,
      },
    ],
  });
}

export const listUserPurchases = definePurchaseList({
  name: "purchases.list",
  summary: "Lists the packs that a user has bought, and what each gave.",
  area: "dff.users.list",
});
