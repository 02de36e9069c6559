import { z } from "zod";
import { isAmong } from "#Modules/platform/database/conditions";
import type { ReadContext } from "#Modules/platform/operations/context";
import { defineCommand } from "#Modules/platform/operations/define";
import { requireRow } from "#Modules/platform/operations/rows";
import {
  actOn,
  anotherCanConfirm,
} from "#Modules/platform/operations/secondPerson";
import { userPath } from "#Modules/shared/access/menus";
import type { Subject } from "#Modules/shared/api/confirmations";
import { conflict } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { likenessWords } from "#Modules/shared/customers/protection";
import { todayOf } from "./allowed";
import { byAccount, type Shared } from "./duplicates";
import { updateRestrictions } from "./matches";

const area = "dff.users.list";

/** What the user shares with accounts whose exclusions restrict them. */
export function openMatches(
  context: ReadContext,
  userId: number,
): Promise<(Shared & { id: number })[]> {
  return context.db
    .selectFrom("exclusionMatches")
    .innerJoin("users", "users.id", "excludedId")
    .select(["exclusionMatches.id", "excludedId as userId", "name", "kind"])
    .where("exclusionMatches.userId", "=", userId)
    .where("clearedAt", "is", null)
    .where("excludedUntil", ">=", todayOf(context))
    .orderBy("exclusionMatches.id")
    .execute();
}

export const clearRestriction = defineCommand({
  name: "user.clearRestriction",
  summary:
    "Clears a restricted account as another person's than the excluded accounts that it matches. It needs a second person.",
  area,
  input: z.strictObject({
    id: field.id,
    reason: field.reason,
    matchIds: field
      .listOf(field.id)
      .optional()
      .describe(
        "The matches that staff saw. When there is another by now, the call answers 409.",
      ),
  }),
  async run(context, { id, matchIds: seen }) {
    const { name } = await requireRow(context, "users", id);
    const matches = await openMatches(context, id);
    const matchIds = matches.map((match) => match.id);
    if (matches.length === 0)
      throw conflict(
        "wrongState",
        `No other account's exclusion restricts ${name}.`,
      );
    if (seen && matchIds.some((matchId) => !seen.includes(matchId)))
      throw conflict(
        "previewOutdated",
        `${name} has more in common with an excluded account than before, so nothing was changed.`,
      );

    const { id: staffId } = context.actor;
    // Money must move even where one person works alone. A restriction can stay.
    if (staffId && !(await anotherCanConfirm(context, staffId, area)))
      throw conflict(
        "noSecondPerson",
        "Clearing takes two people, and nobody else may change the Users list. Give a colleague that permission first.",
      );

    const subject: Subject = { kind: "user", id };
    // By their numbers, because this text would outlive their erasure.
    const others = byAccount(matches).map(
      (other) => `user ${other.userId} (with ${likenessWords(other.kinds)})`,
    );
    await actOn(context, subject, { restates: "user.clearRestriction" });
    await context.needSecondPerson({
      subject,
      summary: `Clear ${name} as another person than the self-excluded ${others.join(" and ")}.`,
      link: userPath(id),
      pin: { matchIds },
    });
    await context.db
      .updateTable("exclusionMatches")
      .set({ clearedAt: context.now })
      .where(isAmong("id", matchIds))
      .execute();
    await updateRestrictions(context, [id]);
    return requireRow(context, "users", id);
  },
});
