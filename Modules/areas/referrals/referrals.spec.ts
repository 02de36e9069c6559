import { expect, test } from "@jest/globals";
import { reportDeposit } from "#Modules/areas/accounts/deposits";
import { verifyLedger } from "#Modules/areas/reports/verify";
import { openMarket } from "#testing/market";
import { addGateway, addUser } from "#testing/records";
import { refusalOf } from "#testing/workbench";
import { listReferrals, reportReferral } from "./operations";

test.each([250, 0])(
  "a reward of %i is paid once, on the first successful deposit",
  async (reward) => {
    const { bench, india, asha, wallet } = await openMarket();
    const friend = await addUser(bench, india);
    const gateway = await addGateway(bench);
    const deposit = (reference: string, status: string) =>
      bench.call(reportDeposit, {
        userId: friend.id,
        gatewayId: gateway.id,
        amount: 100_00,
        reference,
        status,
      });
    await bench.call(reportReferral, {
      referrerId: asha.id,
      referredId: friend.id,
    });
    await bench.db
      .updateTable("preferences")
      .set({ referralReward: reward })
      .execute();
    await deposit("A", "failed");
    await deposit("B", "pending");
    expect(await bench.one(listReferrals)).toMatchObject({
      status: "pending",
      reward: null,
    });
    await deposit("B", "succeeded");
    await deposit("C", "succeeded");
    expect(await wallet(asha, "RFTC")).toBe(reward);
    expect(await bench.one(listReferrals, { search: "asha" })).toMatchObject({
      status: "rewarded",
      reward,
    });
    expect(await verifyLedger(bench.db)).toEqual([]);
  },
);

test("nobody refers themselves, their own referrer, a referred user or a depositor", async () => {
  const { bench, india, asha, ben } = await openMarket();
  const friend = await addUser(bench, india);
  const refer = (referrer: any, referred: any) =>
    bench.call(reportReferral, {
      referrerId: referrer.id,
      referredId: referred.id,
    });
  expect((await refusalOf(refer(friend, friend))).fields).toHaveProperty(
    "referredId",
  );
  await refer(asha, friend);
  expect((await refusalOf(refer(friend, asha))).code).toBe("mutualReferral");
  expect((await refusalOf(refer(ben, friend))).code).toBe("alreadyReferred");
  expect((await refusalOf(refer(asha, ben))).code).toBe("alreadyDeposited");
});
