import { expect, test } from "@jest/globals";
import { reportDeposit } from "#Modules/areas/accounts/deposits/deposits";
import {
  voidDeposit,
  refundDeposit,
} from "#Modules/areas/accounts/deposits/refunds";
import { verifyLedger } from "#Modules/areas/reports/verify";
import { balanceOf } from "#Modules/platform/ledger/balances";
import { post } from "#Modules/platform/ledger/post";
import { openAccounts } from "#testing/accounts";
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

async function openReferred() {
  const accounts = await openAccounts();
  const { bench, zone, user } = accounts;
  const referrer = await addUser(bench, zone);
  await bench.call(reportReferral, {
    referrerId: referrer.id,
    referredId: user.id,
  });
  return {
    ...accounts,
    referrer,
    coins: () => balanceOf(bench.db, "wallet", referrer.id, "RFTC"),
  };
}

test("the reward goes back once no deposit stands, and a later deposit earns it again", async () => {
  const { bench, record, report, coins } = await openReferred();
  const reason = "A mistake";
  await bench.one(voidDeposit, { id: (await record()).id, reason });
  expect(await coins()).toBe(0);
  const [first, second] = [await report(), await report()];
  await bench.one(refundDeposit, { id: first.id, reason });
  await bench.one(refundDeposit, { id: second.id, amount: 1, reason });
  expect(await coins()).toBe(100);
  await bench.one(refundDeposit, { id: second.id, reason });
  expect(await coins()).toBe(0);
  expect(await bench.one(listReferrals)).toMatchObject({
    status: "pending",
    reward: null,
  });
  expect(await verifyLedger(bench.db)).toEqual([]);
});

test("coins that the referrer has spent are not paid a second time", async () => {
  const { bench, referrer, report, coins } = await openReferred();
  const { reference } = await report();
  await bench.write((context) =>
    post(context, "packPurchase", {
      userId: referrer.id,
      amount: 30,
      currency: "RFTC",
    }),
  );
  await report({ reference, status: "refunded" });
  expect(await coins()).toBe(0);
  await report();
  expect(await coins()).toBe(70);
});

test("a blocked referrer earns nothing", async () => {
  const { referrer, report, changeUser, coins } = await openReferred();
  await changeUser({ blocked: true }, referrer.id);
  await report();
  expect(await coins()).toBe(0);
});
