import { sql } from "kysely";
import { z } from "zod";
import { BOUGHT_PACK_NAME } from "#Modules/areas/subscription/boughtPackName";
import { userStatus } from "#Modules/areas/users/protection/allowed";
import { containsText } from "#Modules/platform/database/conditions";
import { walletOf } from "#Modules/platform/ledger/balances";
import { isMovementNamed } from "#Modules/platform/ledger/search";
import { defineList } from "#Modules/platform/lists/defineList";
import { defineQuery } from "#Modules/platform/operations/define";
import * as field from "#Modules/shared/api/schemas";
import { COIN } from "#Modules/shared/money/amounts";
import { MOVEMENTS, movementOf } from "#Modules/shared/money/movements";
import { requireCustomer } from "./customer";
import { externalIdField, usersByExternalId } from "./externalIds";
import { phoneAtHome } from "./phones";

export const readUser = defineQuery({
  name: "user.read",
  summary: "Gives a customer with their status and wallet.",
  input: z.object({ id: field.id }),
  async run(context, { id }) {
    const { zone, foldedName, ...user } = await requireCustomer(context, id);
    const { status } = await context.db
      .selectFrom("users")
      .select(userStatus(context).as("status"))
      .where("id", "=", id)
      .executeTakeFirstOrThrow();
    return {
      ...user,
      status,
      externalId: user.erasedAt ? null : user.externalId,
      zoneName: zone.name,
      phoneAtHome: phoneAtHome(user.phone, zone.countries),
      wallet: await walletOf(context.db, id, zone.currency),
      coins: (await walletOf(context.db, id, COIN)).available,
    };
  },
});

export const findUser = defineQuery({
  name: "user.find",
  summary:
    "Gives the customer who has that id of the operator's own, or no item.",
  input: z.object({ externalId: externalIdField }),
  async run(context, { externalId }) {
    const id = (await usersByExternalId(context, [externalId])).get(externalId);
    return id ? [await readUser.run(context, { id })] : [];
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
