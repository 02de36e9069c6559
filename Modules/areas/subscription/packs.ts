import { z } from "zod";
import { isAmong, matches } from "#Modules/platform/database/conditions";
import { defineList, type List } from "#Modules/platform/lists/defineList";
import type { ReadContext } from "#Modules/platform/operations/context";
import {
  defineCommand,
  type Command,
} from "#Modules/platform/operations/define";
import {
  insertRow,
  requireRow,
  updateRow,
  type Row,
} from "#Modules/platform/operations/rows";
import { notFound } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { toWords } from "#Modules/shared/basics/text";
import { PACK_TYPES, type PackType } from "#Modules/shared/customers/packs";
import { pricesOf, soundPrices, type GivenPrice } from "./prices";
import { definePurchaseList, type PurchaseList } from "./purchaseLists";

export type Pack = Row<"packs"> & {
  leagueName: string | null;
  sales: { currency: string; count: number; amount: number }[];
};

type Edit<Fields> = Partial<Fields> & { id: number; version?: number };

const MOST_QUANTITY = { coins: 10_000_000, league: 3660, transfers: 1000 };

async function withSales(
  packs: Omit<Pack, "sales">[],
  { db }: ReadContext,
): Promise<Pack[]> {
  const sales = await db
    .selectFrom("purchases")
    .select(({ fn }) => [
      "packId",
      "currency",
      fn.countAll<number>().as("count"),
      fn.sum<number>("amount").as("amount"),
    ])
    .where(
      isAmong(
        "packId",
        packs.map(({ id }) => id),
      ),
    )
    .groupBy(["packId", "currency"])
    .execute();
  return packs.map((pack) => ({
    ...pack,
    sales: sales.flatMap(({ packId, ...sum }) =>
      packId === pack.id ? [sum] : [],
    ),
  }));
}

type PackFields = Pick<Pack, "name" | "quantity"> &
  Partial<Pick<Pack, "leagueId" | "status">> & { prices: GivenPrice[] };

function definePacks(type: PackType): {
  list: List<{ status: z.ZodOptional<field.Schema<Pack["status"]>> }, Pack>;
  sales: PurchaseList;
  create: Command<PackFields, Row<"packs">, PackFields>;
  edit: Command<Edit<PackFields>, Row<"packs">, Edit<PackFields>>;
} {
  const { area, subject } = PACK_TYPES[type];
  const noun = toWords(subject);
  const packFields = z.object({
    name: field.text(),
    quantity: field.wholeNumber(1, MOST_QUANTITY[type]),
    leagueId:
      type === "league"
        ? field.id
        : z.null("Only a league pack has a league.").optional(),
    prices: pricesOf(field.positiveAmount),
    status: field.oneOf(["active", "retired"]).optional(),
  });

  return {
    list: defineList({
      name: `${subject}s.list`,
      summary: `Lists ${noun}s, with their prices and sales.`,
      area,
      heavy: true,
      filters: { status: packFields.shape.status },
      id: "packs.id",
      matching: ({ db }, { status }) =>
        db.selectFrom("packs").where(matches({ type, status })),
      rows: ({ db }) =>
        db
          .selectFrom("packs")
          .leftJoin("leagues", "leagues.id", "leagueId")
          .selectAll("packs")
          .select("leagues.name as leagueName"),
      search: ["name"],
      sorts: { quantity: "quantity", name: "name", id: "id" },
      present: withSales,
    }),
    sales: definePurchaseList(
      {
        name: `${subject}Sales.list`,
        summary: `Lists purchases of ${noun}s.`,
        area,
      },
      type,
    ),
    create: defineCommand({
      name: `${subject}.create`,
      summary: `Adds a ${noun}.`,
      area,
      input: packFields,
      async run(context, input) {
        if (input.leagueId)
          await requireRow(context, "leagues", input.leagueId, "leagueId");
        const prices = await soundPrices(context, input.prices, "prices");
        return insertRow(context, "packs", { ...input, type, prices });
      },
    }),
    edit: defineCommand({
      name: `${subject}.edit`,
      summary: `Changes or retires a ${noun}. Earlier purchases keep what they bought.`,
      area,
      input: packFields
        .partial()
        .extend({ id: field.id, version: field.version }),
      async run(context, input) {
        const pack = await requireRow(context, "packs", input.id);
        // Each type has its own permission.
        if (pack.type !== type) throw notFound(noun);
        if (input.leagueId)
          await requireRow(context, "leagues", input.leagueId, "leagueId");
        const prices =
          input.prices && (await soundPrices(context, input.prices, "prices"));
        return updateRow(context, "packs", { ...input, prices });
      },
    }),
  };
}

export const {
  list: listCoinPacks,
  sales: listCoinPackSales,
  create: createCoinPack,
  edit: editCoinPack,
} = definePacks("coins");

export const {
  list: listLeaguePacks,
  sales: listLeaguePackSales,
  create: createLeaguePack,
  edit: editLeaguePack,
} = definePacks("league");

export const {
  list: listTransferPacks,
  sales: listTransferPackSales,
  create: createTransferPack,
  edit: editTransferPack,
} = definePacks("transfers");
