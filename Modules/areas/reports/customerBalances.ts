import { sql, type RawBuilder } from "kysely";
import { seesUsersList } from "#Modules/areas/users/privacy";
import { userIdsMatching } from "#Modules/areas/users/search";
import { matches } from "#Modules/platform/database/conditions";
import { defineList } from "#Modules/platform/lists/defineList";
import * as field from "#Modules/shared/api/schemas";
import { sumOf } from "#Modules/shared/basics/sums";
import { COIN } from "#Modules/shared/money/amounts";
import { MOVEMENT_NAMES, type Account } from "#Modules/shared/money/movements";
import {
  ACCOUNT_LABELS,
  CUSTOMER_ACCOUNTS,
  effectOn,
} from "#Modules/shared/money/reports";
import { ledgerDays, postedIn, type Span } from "./ledgerDays";
import { currenciesOf, linesOf, netOf } from "./month/figures";
import { isMovement } from "./movementRows";
import { postedTotals } from "./postedTotals";

const ownRows = (span: Span): RawBuilder<unknown> =>
  sql`from ledger indexed by ledgerByUser where ledger.userId = users.id and ${postedIn(span)}`;

// A user's currency cannot change once their money has moved, so all that is not coins is in their zone's.
const inWallet = (span: Span, comparison: "=" | "<>"): RawBuilder<number> =>
  sql`(select coalesce(sum(walletChange), 0) ${ownRows(span)} and ledger.currency ${sql.raw(comparison)} ${COIN})`;

const inAccount = (span: Span, account: Account): RawBuilder<number> =>
  sql`(select coalesce(sum(iif(toAccount = ${account}, amount, -amount)), 0) ${ownRows(span)}
    and ${isMovement(MOVEMENT_NAMES.filter((name) => effectOn(account, name)))})`;

export const listCustomerBalances = defineList({
  name: "customerBalances.list",
  summary:
    "Lists every customer's balances at the end of `endDate`, which by default is today. The totals are those of all customers, whatever the search.",
  area: "dff.accounts.payments",
  heavy: true,
  filters: {
    currency: field.fiatCurrency.optional(),
  },
  id: "users.id",
  async prepare(context, input) {
    const { today, spanOf } = await ledgerDays(context);
    const { endDate: day = today } = input;
    return { ...input, day, span: spanOf({ endDate: day }) };
  },
  matching: ({ db }, { span, currency }) =>
    db
      .selectFrom("users")
      .innerJoin("prizeZones", "prizeZones.id", "prizeZoneId")
      .where(matches({ currency }))
      .where(
        sql<boolean>`(${postedIn(span, "users.createdAt")} or exists (select 1 ${ownRows(span)}))`,
      ),
  rows: ({ db }, { span }) =>
    db
      .selectFrom("users")
      .innerJoin("prizeZones", "prizeZones.id", "prizeZoneId")
      .select(["users.id", "users.name", "email", "phone", "currency"])
      .select([
        sql<string | null>`iif(erasedAt is null, externalId, null)`.as(
          "externalId",
        ),
        inWallet(span, "<>").as("wallet"),
        inAccount(span, "hold").as("hold"),
        inAccount(span, "suspense").as("suspense"),
        inWallet(span, "=").as("coins"),
      ]),
  search: (text) => sql`users.id in ${userIdsMatching(text)}`,
  sorts: { id: "users.id", name: "foldedName" },
  present: (rows, { actor }, { day }) =>
    rows.map((row) => ({
      ...row,
      day,
      ...(!seesUsersList(actor) && { email: null, phone: null }),
      owed: sumOf(CUSTOMER_ACCOUNTS, (account) => row[account]),
    })),
  async summarise(context, { day, span, currency: asked }) {
    const posted = await postedTotals(context, span);
    const totals = (asked ? [asked] : currenciesOf(posted)).map((currency) => ({
      currency,
      amount: netOf(
        linesOf(
          posted.filter((total) => total.currency === currency),
          (movement) =>
            sumOf(CUSTOMER_ACCOUNTS, (account) => effectOn(account, movement)),
        ),
      ),
    }));
    return { totals, day, span };
  },
  fileName: ({ endDate: day = "today" }) => `customerBalances-${day}-at`,
  csv: [
    { header: "User id", value: (row) => row.id },
    { header: "Operator's id", value: (row) => row.externalId },
    { header: "User", value: (row) => row.name },
    { header: "Email", value: (row) => row.email },
    { header: "Phone", value: (row) => row.phone },
    { header: "Currency", value: (row) => row.currency },
    {
      header: "Wallet",
      amount: (row) => row.wallet,
      currency: (row) => row.currency,
    },
    {
      header: ACCOUNT_LABELS.hold,
      amount: (row) => row.hold,
      currency: (row) => row.currency,
    },
    {
      header: ACCOUNT_LABELS.suspense,
      amount: (row) => row.suspense,
      currency: (row) => row.currency,
    },
    {
      header: "Total",
      amount: (row) => row.owed,
      currency: (row) => row.currency,
    },
    { header: "Coins", value: (row) => row.coins },
    { header: "At the end of", value: (row) => row.day },
  ],
});
