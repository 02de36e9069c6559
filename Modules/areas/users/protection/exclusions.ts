import { z } from "zod";
import { recallNotifications } from "#Modules/areas/notification/audience";
import { writeNotice } from "#Modules/areas/notification/notices";
import { requireCustomer, refuseIfErased } from "#Modules/areas/users/customer";
import { phoneAtHome } from "#Modules/areas/users/phones";
import type { WriteContext } from "#Modules/platform/operations/context";
import { defineCommand } from "#Modules/platform/operations/define";
import { requireRow, updateRow } from "#Modules/platform/operations/rows";
import { conflict, invalid } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { FOR_GOOD, untilWords } from "#Modules/shared/customers/protection";
import { stillRuns, todayOf } from "./allowed";
import { matchExclusions } from "./matches";

export interface Exclusion {
  userId: number;
  /** Its last day, or null for good. */
  until: string | null;
}

/** Sets or lengthens each exclusion, and restricts the accounts that match. A longer one stays as it is. */
export async function setExclusions(
  context: WriteContext,
  exclusions: Exclusion[],
): Promise<void> {
  const changedIds: number[] = [];
  for (const { userId, until } of exclusions) {
    const user = await requireCustomer(context, userId);
    const excludedUntil = until ?? FOR_GOOD;
    if (excludedUntil <= (user.excludedUntil ?? "")) continue;
    await updateRow(context, "users", { id: userId, excludedUntil });
    changedIds.push(userId);
    // A phone that was stored under the wrong calling code would be typed rightly on a new account.
    const mark = phoneAtHome(user.phone, user.zone.countries);
    if (mark)
      await context.db
        .insertInto("userMarks")
        .orIgnore()
        .values({ userId, kind: "phone", mark })
        .execute();
  }
  await recallNotifications(context, changedIds);
  await matchExclusions(context, changedIds);
}

export const excludeUser = defineCommand({
  name: "user.exclude",
  summary:
    "Sets or lengthens a customer's self-exclusion. It stops deposits, entries, purchases and global notifications, and is never shortened.",
  area: "dff.users.list",
  input: z.strictObject({
    id: field.id,
    until: field.day.nullable().describe("Its last day, or null for good."),
    reason: field.reason,
  }),
  async run(context, { id, until }) {
    const user = await requireRow(context, "users", id);
    const today = todayOf(context);
    const lastDay = until ?? FOR_GOOD;
    if (lastDay === user.excludedUntil) return user;
    if (!stillRuns(user.excludedUntil, today)) refuseIfErased(user);
    else if (lastDay < user.excludedUntil)
      throw conflict(
        "exclusionShortened",
        `${user.name} is excluded ${untilWords(user.excludedUntil)}. An exclusion can be lengthened, never shortened.`,
        user,
      );
    if (lastDay < today) throw invalid({ until: "That day has passed." });
    await setExclusions(context, [{ userId: id, until }]);
    await writeNotice(context, [id], {
      title: "Self-exclusion",
      body: `You are excluded ${untilWords(lastDay)}. You cannot deposit, enter or buy, and you can still withdraw your money.`,
    });
    return requireRow(context, "users", id);
  },
});
