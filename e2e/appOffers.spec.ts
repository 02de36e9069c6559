import { expect, test } from "@playwright/test";
import type { Api } from "./support/api";
import {
  rowWith,
  submitDialog,
  topDialog,
  pressInMenu,
} from "./support/screens";
import { siteForFile } from "./support/site";

const site = siteForFile();
let app: Api;
let prices: object[];
let addUser: (name: string) => Promise<number>;
let deposit: (userId: number) => Promise<unknown>;

test.beforeAll(async () => {
  app = await site.addStaff("APP_SERVICE");
  const { id: prizeZoneId } = await site.admin.post("/v1/admin/prizeZone", {
    name: "India",
    countries: ["IN"],
    currency: "INR",
    paidContests: true,
    minWithdrawal: 100_00,
    maxWithdrawal: 1000_00,
    secondPersonThreshold: 1000_00,
  });
  const { id: gatewayId } = await site.admin.post("/v1/admin/gateway", {
    name: "UPI",
    currency: "INR",
    minDeposit: 1,
    maxDeposit: 1000_00,
  });
  prices = [{ prizeZoneId, amount: 100_00 }];
  addUser = async (name) =>
    (
      await app.post("/v1/app/users", {
        name,
        email: `${name}@example.com`,
        phone: "9876543210",
        prizeZoneId,
        kycStatus: "verified",
      })
    ).id;
  deposit = (userId) =>
    app.post("/v1/app/payments", {
      userId,
      gatewayId,
      amount: 500_00,
      reference: `R${userId}`,
      status: "succeeded",
    });
});

test("a user enters a season, and staff close it and pay a prize", async ({
  page,
}) => {
  const userId = await addUser("Asha");
  await deposit(userId);
  const league = await site.admin.post("/v1/adminV2/league", {
    name: "Coast League",
    timeZone: "Asia/Kolkata",
    feed: "matchFile",
  });
  const { id } = await site.admin.post("/v1/admin/sffSeason", {
    name: "Long haul",
    leagueId: league.id,
    startDate: "2025-08-01",
    endDate: "2999-05-01",
    entryFees: prices,
  });
  await site.admin.post(`/v1/admin/sffSeason/${id}/open`);
  const offer = await app.one(`/v1/app/seasons?userId=${userId}`);
  await app.post("/v1/app/seasonEntries", { userId, sffSeasonId: offer.id });

  await site.open(page, "/sff/seasons-list");
  await pressInMenu(rowWith(page, "Long haul"), "Close");
  await expect(topDialog(page)).toContainText("₹100.00");
  await submitDialog(page);
  await page.getByRole("button", { name: "Entrants" }).click();
  await page.getByRole("button", { name: "Record prize" }).click();
  await submitDialog(page, { "Whole prize": "75.50", Reason: "Came first" });
  await expect(rowWith(topDialog(page), "Asha")).toContainText("₹75.50");
  expect((await app.one(`/v1/app/users/${userId}/wallet`)).available).toBe(
    475_50,
  );
});

test("spending needs an Idempotency-Key, and a repeated purchase is charged once", async () => {
  const userId = await addUser("Bela");
  await deposit(userId);
  await site.admin.post("/v1/admin/coinPack", {
    name: "Kit bag",
    quantity: 50,
    prices,
  });
  const order = {
    userId,
    packId: (await app.one(`/v1/app/packs?userId=${userId}`)).id,
  };
  const buy = () =>
    app.send("POST", "/v1/app/purchases", order, {
      "Idempotency-Key": "order-1",
    });
  for (const [call, input] of Object.entries({
    purchases: order,
    seasonEntries: { userId: order.userId, sffSeasonId: 1 },
  })) {
    const { error } = await app.send("POST", `/v1/app/${call}`, input, {
      "Idempotency-Key": "",
    });
    expect(error.code).toBe("idempotencyKeyRequired");
  }
  await Promise.all([buy(), buy()]);
  const { items } = await site.admin.get(
    `/v1/adminV2/rftBank/sffTransactions/list?userId=${userId}`,
  );
  expect(items).toMatchObject([{ kind: "packPurchase", amount: -100_00 }]);
});

test("a referral shows its reward once the first deposit succeeds", async ({
  page,
}) => {
  const referredId = await addUser("Dev");
  await app.post("/v1/app/referrals", {
    referrerId: await addUser("Chitra"),
    referredId,
  });
  await site.open(page, "/refer-earn/refer-list");
  await expect(rowWith(page, "Chitra")).toContainText("Pending");
  await deposit(referredId);
  await page.reload();
  await expect(rowWith(page, "Chitra")).toContainText(/Rewarded.*100 RFTC/);
});

test("questions reach the app in the order that staff chose, and answers reach the results", async ({
  page,
}) => {
  const userId = await addUser("Esha");
  const wish = await site.admin.post("/v1/admin/question", {
    text: "Any wish?",
    kind: "text",
  });
  const mark = await site.admin.post("/v1/admin/question", {
    text: "Your mark?",
    kind: "rating",
  });
  await site.admin.post("/v1/admin/questionnaire", {
    name: "Poll",
    questionIds: [wish.id, mark.id],
  });
  await site.open(page, "/survey/questionnaire");
  await page.getByRole("button", { name: "Edit" }).click();
  await page.getByRole("button", { name: "Move question 2 up" }).click();
  await submitDialog(page);
  await page.getByRole("button", { name: "Publish" }).click();
  await submitDialog(page);

  const { id, questions } = await app.one(
    `/v1/app/questionnaires?userId=${userId}`,
  );
  expect(questions).toMatchObject([{ id: mark.id }, { id: wish.id }]);
  await app.post("/v1/app/surveyAnswers", {
    userId,
    questionnaireId: id,
    answers: [{ questionId: mark.id, value: 4 }],
  });
  await page.getByRole("button", { name: "Results" }).click();
  await expect(topDialog(page)).toContainText("1 user, average 4.0");
});

test("the outbox shows a notice as waiting until the app acknowledges it", async ({
  page,
}) => {
  await addUser("Farid");
  await site.admin.post("/v1/admin/notification", {
    title: "Welcome",
    body: "Pick a team.",
  });
  await site.open(page, "/notification/GlobalNotification");
  await page.getByRole("tab", { name: "Outbox" }).click();
  await expect(rowWith(page, "Farid")).toContainText("Waiting");
  const { items } = await app.get("/v1/app/outbox");
  await app.post("/v1/app/outbox/acknowledge", {
    ids: items.map(({ id }: any) => id),
  });
  await page.reload();
  await expect(rowWith(page, "Farid")).not.toContainText("Waiting");
});
