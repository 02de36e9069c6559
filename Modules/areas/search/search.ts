import { z } from "zod";
import type { ReadContext } from "#Modules/platform/operations/context";
import { defineQuery } from "#Modules/platform/operations/define";
import { LIMITS } from "#Modules/shared/api/limits";
import { toLabel } from "#Modules/shared/basics/text";
import { cluesWithin, linkedRecords, tidyPaste, wholeClues } from "./clues";
import { findCustomers } from "./customers";
import type { Clue, Finder, Found, Hit } from "./hit";
import { findMatches } from "./matches";
import {
  findBankFiles,
  findDeposits,
  findPayouts,
  findWithdrawals,
} from "./money";
import { findScreens, linkedScreens } from "./screens";

const MOST_HITS = 20;

const FINDERS = {
  customer: findCustomers,
  deposit: findDeposits,
  payout: findPayouts,
  withdrawal: findWithdrawals,
  bankFile: findBankFiles,
  match: findMatches,
  screen: findScreens,
} satisfies Record<string, Finder>;

async function follow(context: ReadContext, clues: Clue[]): Promise<Found[]> {
  const found: Found[] = [];
  for (const clue of clues)
    for (const find of clue.kind
      ? [FINDERS[clue.kind]]
      : Object.values(FINDERS))
      found.push(...(await find(context, clue)));
  return found;
}

/** Each reading is tried only if those before it found nothing, so that a sure hit never stands among guesses. */
async function findAll(context: ReadContext, text: string): Promise<Found[]> {
  const records = await follow(context, linkedRecords(text));
  const linked =
    records.length > 0 ? records : linkedScreens(context.actor, text);
  if (linked.length > 0) return linked;
  const whole = wholeClues(text);
  for (const clues of [
    whole,
    cluesWithin(text),
    whole.map((clue) => ({ ...clue, loosely: true })),
  ]) {
    const found = await follow(context, clues);
    if (found.length > 0) return found;
  }
  return [];
}

export const searchEverything = defineQuery({
  name: "search.everything",
  summary:
    "Finds the customers, deposits, withdrawals, payouts, matches and screens that some text names, among those that the caller may see.",
  heavy: true,
  input: z.object({
    q: z
      .string()
      .max(LIMITS.searchCharacters)
      .default("")
      .describe("Whatever was typed or pasted."),
  }),
  async run(context, { q }): Promise<Hit[]> {
    const text = tidyPaste(q);
    const found = /[\p{L}\p{N}]/u.test(text)
      ? await findAll(context, text)
      : [];
    found.sort((one, other) => Number(other.exact) - Number(one.exact));
    return [...new Map(found.map((hit) => [hit.link, hit])).values()]
      .slice(0, MOST_HITS)
      .map(({ kind, id, label, link, detail, status = null, statusLabel }) => ({
        kind,
        id,
        label,
        link,
        detail,
        status,
        statusLabel: statusLabel ?? (status && toLabel(status)),
      }));
  },
});
