import { z } from "zod";
import { readParties, type Parties } from "#Modules/areas/reports/outside";
import type { PostedTotal } from "#Modules/areas/reports/postedTotals";
import type { Database } from "#Modules/platform/database/connection";
import {
  defineCommand,
  defineQuery,
} from "#Modules/platform/operations/define";
import { allows } from "#Modules/shared/access/permissions";
import { forbidden, invalid } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import {
  MOVEMENTS,
  MOVEMENT_NAMES,
  type Account,
} from "#Modules/shared/money/movements";
import {
  ACCOUNTS,
  ACCOUNT_LABELS,
  LEDGER_ACCESS,
  effectOn,
} from "#Modules/shared/money/reports";

export interface JournalAccount {
  /** An account, such as `gateway`, or a part of one, such as `gateway.2` or `house.gatewayFee`. */
  key: string;
  name: string;
  /** The account whose code a part takes while it has none. */
  partOf: Account | null;
  code: string | null;
}

/** What tells apart the parts of an account that an operator's own books may keep separately. */
const SPLIT_BY: Partial<
  Record<Account, "gatewayId" | "bankAccountId" | "movement">
> = {
  gateway: "gatewayId",
  transfers: "gatewayId",
  bank: "bankAccountId",
  house: "movement",
};

export function keyOf(account: Account, total: PostedTotal): string {
  const part = SPLIT_BY[account] && total[SPLIT_BY[account]];
  return part ? `${account}.${part}` : account;
}

function partsOf(
  account: Account,
  currency: string,
  parties: Parties,
): { id: number | string; name: string }[] {
  const split = SPLIT_BY[account];
  if (!split) return [];
  if (split === "movement")
    return MOVEMENT_NAMES.filter((id) => effectOn(account, id)).map((id) => ({
      id,
      name: MOVEMENTS[id].label,
    }));
  return parties[split === "gatewayId" ? "gateways" : "bankAccounts"]
    .filter((party) => party.currency === currency)
    .map(({ id, name }) => ({
      id,
      name: `${ACCOUNT_LABELS[account]}: ${name}`,
    }));
}

export async function journalAccounts(
  db: Database,
  currency: string,
): Promise<JournalAccount[]> {
  const parties = await readParties(db);
  const stored = await db
    .selectFrom("accountCodes")
    .selectAll()
    .where("currency", "=", currency)
    .execute();
  const codes = new Map(stored.map(({ key, code }) => [key, code]));
  return ACCOUNTS.flatMap((account) => [
    { key: account, name: ACCOUNT_LABELS[account], partOf: null },
    ...partsOf(account, currency, parties).map(({ id, name }) => ({
      key: `${account}.${id}`,
      name,
      partOf: account,
    })),
  ]).map((each) => ({ ...each, code: codes.get(each.key) ?? null }));
}

export const listAccountCodes = defineQuery({
  name: "accountCodes.list",
  summary:
    "Lists the journal's accounts in a currency, and their parts, each with the operator's own code.",
  input: z.object({ currency: field.currency }),
  run: ({ db }, { currency }) => journalAccounts(db, currency),
});

export const setAccountCodes = defineCommand({
  name: "accountCodes.set",
  summary:
    "Sets the codes of the named accounts in a currency. Null removes one. The caller must also be allowed to read the journal.",
  area: "dff.accounts.payments",
  input: z.object({
    currency: field.currency,
    codes: field.listOf(
      z.object({ key: field.text(), code: field.text(60).nullable() }),
    ),
  }),
  async run({ db, actor, audit }, { currency, codes }) {
    if (!allows(actor.grants, LEDGER_ACCESS)) throw forbidden();
    const accounts = await journalAccounts(db, currency);
    for (const [index, { key, code }] of codes.entries()) {
      const account = accounts.find((each) => each.key === key);
      if (!account)
        throw invalid({
          [`codes.${index}.key`]: `There is no such account in ${currency}.`,
        });
      if (account.code === code) continue;
      await (
        code === null
          ? db
              .deleteFrom("accountCodes")
              .where((eb) => eb.and({ currency, key }))
          : db.replaceInto("accountCodes").values({ currency, key, code })
      ).execute();
      const about = { currency, account: account.name };
      await audit({
        entity: "accountCodes",
        before: { ...about, code: account.code },
        after: { ...about, code },
      });
      account.code = code;
    }
    return accounts;
  },
});
