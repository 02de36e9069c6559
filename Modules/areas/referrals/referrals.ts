import { sql } from "kysely";
import { z } from "zod";
import { requireCustomer } from "#Modules/areas/users/customer";
import { requireAllowed } from "#Modules/areas/users/protection/allowed";
import { userIdsNamed } from "#Modules/areas/users/search";
import { matches } from "#Modules/platform/database/conditions";
import { defineList } from "#Modules/platform/lists/defineList";
import { defineCommand } from "#Modules/platform/operations/define";
import { insertRow, requireRow } from "#Modules/platform/operations/rows";
import { conflict, invalid } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { creditedDeposits } from "./reward";

const area = "dff.refer.list";

export const listReferrals = defineList({
  name: "referrals.list",
  summary: "Lists who referred whom, with the state and the reward.",
  area,
  heavy: true,
  filters: {
    status: field.oneOf(["pending", "rewarded"]).optional(),
    referrerId: field.id.optional(),
  },
  id: "referrals.id",
  matching: ({ db }, { status, referrerId }) =>
    db.selectFrom("referrals").where(matches({ status, referrerId })),
  rows: ({ db }) =>
    db
      .selectFrom("referrals")
      .innerJoin("users as referrer", "referrer.id", "referrerId")
      .innerJoin("users as referred", "referred.id", "referredId")
      .selectAll("referrals")
      .select([
        "referrer.name as referrerName",
        "referred.name as referredName",
      ]),
  search: (text) =>
    sql`(referrerId in ${userIdsNamed(text)} or referredId in ${userIdsNamed(text)})`,
  dateColumn: "createdAt",
  sorts: { createdAt: "id", rewardedAt: "rewardedAt" },
  defaultSortType: "desc",
  csv: [
    { header: "Id", value: (row) => row.id },
    { header: "Referred", time: (row) => row.createdAt },
    { header: "Referrer id", value: (row) => row.referrerId },
    { header: "Referrer", value: (row) => row.referrerName },
    { header: "Referred user id", value: (row) => row.referredId },
    { header: "Referred user", value: (row) => row.referredName },
    { header: "Status", value: (row) => row.status },
    { header: "Reward (RFTC)", value: (row) => row.reward },
    { header: "Rewarded", time: (row) => row.rewardedAt },
  ],
});

export const reportReferral = defineCommand({
  name: "referral.report",
  summary:
    "Records who referred a user, before that user's first successful deposit.",
  area,
  input: z.object({ referrerId: field.id, referredId: field.id }),
  async run(context, input) {
    const { db, now } = context;
    const { referrerId, referredId } = input;
    if (referrerId === referredId)
      throw invalid({ referredId: "Nobody can refer themselves." });
    const referrer = await requireCustomer(context, referrerId, "referrerId");
    const { name } = await requireRow(
      context,
      "users",
      referredId,
      "referredId",
    );
    requireAllowed(context, referrer, "refer");

    const referrals = db.selectFrom("referrals").selectAll();
    const earlier = await referrals
      .where("referredId", "=", referredId)
      .executeTakeFirst();
    if (earlier)
      throw conflict(
        "alreadyReferred",
        `${name} already has a referrer.`,
        earlier,
      );
    if (
      await referrals
        .where(matches({ referrerId: referredId, referredId: referrerId }))
        .executeTakeFirst()
    )
      throw conflict(
        "mutualReferral",
        `${name} referred ${referrer.name}, and two users cannot refer each other.`,
      );
    if ((await creditedDeposits(context, referredId)).length > 0)
      throw conflict(
        "alreadyDeposited",
        `${name} has already deposited. Report a referral before the first deposit.`,
      );
    return insertRow(context, "referrals", { ...input, createdAt: now });
  },
});
