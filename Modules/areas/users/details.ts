import { sql } from "kysely";
import { z } from "zod";
import { BOUGHT_PACK_NAME } from "#Modules/areas/subscription/boughtPackName";
import { containsText } from "#Modules/platform/database/conditions";
import { walletOf } from "#Modules/platform/ledger/balances";
import { isMovementNamed } from "#Modules/platform/ledger/search";
import { defineList } from "#Modules/platform/lists/defineList";
import { defineQuery } from "#Modules/platform/operations/define";
import * as field from "#Modules/shared/api/schemas";
import { COIN } from "#Modules/shared/money/amounts";
import { MOVEMENTS, movementOf } from "#Modules/shared/money/movements";
import { requireCustomer } from "./customer";
import { phoneAtHome } from "./phones";

export const readUser = defineQuery({
  name: "user.read",
  summary: "Gives a customer with their wallet.",
  input: z.object({ id: field.id }),
  async run(context, { id }) {
    const { zone, foldedName, ...user } = await requireCustomer(context, id);
    return {
      ...user,
      zoneName: zone.name,
      phoneAtHome: phoneAtHome(user.phone, zone.countries),
      wallet: await walletOf(context.db, id, zone.currency),
      coins: (await walletOf(context.db, id, COIN)).available,
    };
  },
});

const SUBJECT = sql<string | null>`coalesce(
  (select name from gameContests where id = ledger.gameContestId),
  (select name from sffSeasons where id = ledger.sffSeasonId),
  ${BOUGHT_PACK_NAME})`;

export const listUserTransactions = defineList({
  name: "userTransactions.list",
  summary: "Lists what has reached or left a customer's wallet.",
  area: "dff.users.list",
  heavy: true,
  filters: { id: field.id },
  id: "ledger.id",
  matching: ({ db }, { id }) =>
    db
      .selectFrom("ledger")
      .where("userId", "=", id)
      .where("walletChange", "!=", 0),
  rows: ({ db }) =>
    db
      .selectFrom("ledger")
      .leftJoin("gameContests", "gameContests.id", "ledger.gameContestId")
      .leftJoin("games", "games.id", "gameContests.gameId")
      .select(["ledger.id", "ledger.createdAt", "ledger.book", "ledger.kind"])
      .select(["walletChange as amount", "ledger.currency", "games.fixtureId"])
      .select(SUBJECT.as("subject")),
  present: (rows) =>
    rows.map((row) => ({
      ...row,
      label: MOVEMENTS[movementOf(row.book, row.kind)].label,
    })),
  search: (text) => sql`(${isMovementNamed(text)}
    or (select ${containsText(["subject"], text)} from (select ${SUBJECT} as subject)))`,
  // Ledger ids rise with time.
  sorts: { createdAt: "ledger.id" },
  defaultSortType: "desc",
  dateColumn: "ledger.createdAt",
});
