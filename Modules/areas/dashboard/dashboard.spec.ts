import { beforeAll, expect, test } from "@jest/globals";
import { listPayments } from "#Modules/areas/accounts/lists/payments";
import { listPayouts } from "#Modules/areas/accounts/lists/payouts";
import { requestWithdrawal } from "#Modules/areas/accounts/operations";
import { shiftTime, DAY } from "#Modules/shared/basics/time";
import { openAccounts } from "#testing/accounts";
import { addFixture, finishFixture } from "#testing/fixtures";
import { enterTeam, offerContest, openGame } from "#testing/games";
import { addUser, addZone } from "#testing/records";
import { openWorkbench, type Workbench } from "#testing/workbench";
import { readDashboard } from "./dashboard";

let bench: Workbench;

beforeAll(async () => {
  bench = await openWorkbench();
  const zone = await addZone(bench);
  const fixture = await addFixture(bench);
  const game = await openGame(bench, fixture.id);
  const played = await offerContest(bench, game, zone, { guaranteed: true });
  const unfilled = await offerContest(bench, game, zone, { entryFee: 15_00 });

  // The last moment of 1 August in Asia/Kolkata, then the first of the 2nd.
  bench.now = "2025-08-01T18:29:59.999Z";
  const user = await addUser(bench, zone, { balance: 100_00 });
  await enterTeam(bench, unfilled, user);
  bench.now = "2025-08-01T18:30:00.000Z";
  await enterTeam(bench, played, user);
  await addUser(bench, await addZone(bench, { currency: "GBP" }), {
    balance: 7_00,
  });
  await addUser(bench, zone);
  await bench.one(requestWithdrawal, {
    userId: user.id,
    amount: 20_00,
    destination: "asha@upi",
  });
  bench.now = "2025-08-02T13:00:00.000Z";
  await finishFixture(bench, fixture);
});

test("figures go by the console's days, per currency and net of refunds", async () => {
  const { days, charts } = await bench.one(readDashboard, { days: 3 });
  const line = (title: string, label = title) =>
    charts
      .find((chart: any) => chart.title === title)
      .lines.find((each: any) => each.label === label).values;
  expect(days).toEqual(["2025-07-31", "2025-08-01", "2025-08-02"]);
  expect(line("Entries")).toEqual([0, 1, 1]);
  expect(line("New users")).toEqual([0, 1, 2]);
  expect(line("Money in INR", "Deposits")).toEqual([0, 100_00, 0]);
  expect(line("Money in GBP", "Deposits")).toEqual([0, 0, 7_00]);
  expect(line("Money in INR", "DFF fees")).toEqual([0, 15_00, -5_00]);
});

test("waiting work is counted, with a link to it", async () => {
  expect((await bench.one(readDashboard)).queues).toMatchObject([
    {
      title: "Games to settle",
      count: 1,
      link: "/dff/match-management?type=toSettle",
    },
    { title: "Flagged matches" },
    { title: "Waiting withdrawals", count: 1 },
    { title: "Stale pending deposits", count: 0 },
    { title: "Unanswered payouts", count: 0 },
    { title: "Stopped payouts", count: 0 },
    { title: "Open differences", count: 0 },
    { title: "Waiting confirmations", count: 0 },
  ]);
});

test.each([
  ["dff.matches", ["Games to settle", "Flagged matches", "Entries"]],
  ["dff.users.list", ["New users"]],
  [
    "dff.accounts.payouts",
    [
      "Unanswered payouts",
      "Stopped payouts",
      "Open differences",
      "Payouts",
      "Payouts",
    ],
  ],
  [
    "dff.accounts.withdrawals.edit",
    ["Waiting withdrawals", "Waiting confirmations"],
  ],
  ["dff.survey.question.edit", []],
])("%s shows only %j", async (grant, shown) => {
  const { queues, charts } = await bench.one(
    readDashboard,
    {},
    { ...bench.admin, grants: [grant] },
  );
  expect([
    ...queues.map(({ title }: any) => title),
    ...charts.flatMap(({ lines }: any) => lines.map(({ label }: any) => label)),
  ]).toEqual(shown);
});

test("each count of money that waits leads to exactly its rows", async () => {
  const { bench, zone, report, addPayout, changeUser } = await openAccounts({
    balance: 900_00,
  });
  const stale = await report({ status: "pending" });
  await report({ status: "failed" });
  const sent = await addPayout(10_00);
  await bench.alter("payouts", { id: sent }, { status: "sent" });
  const stopped = await addPayout(20_00);
  await addPayout(30_00, {
    userId: (await addUser(bench, zone, { balance: 30_00 })).id,
  });
  bench.now = shiftTime(bench.now, 1);
  await report({ status: "pending" });
  await changeUser({ blocked: true });
  bench.now = shiftTime(bench.now, DAY);

  const { queues } = await bench.one(readDashboard);
  for (const [title, list, id] of [
    ["Stale pending deposits", listPayments, stale.id],
    ["Unanswered payouts", listPayouts, sent],
    ["Stopped payouts", listPayouts, stopped],
  ]) {
    const { count, link } = queues.find((queue) => queue.title === title);
    const { items } = await bench.call(
      list,
      Object.fromEntries(new URL(link, "http://console").searchParams),
    );
    expect({ title, count, items }).toMatchObject({
      title,
      count: 1,
      items: [{ id }],
    });
  }
});
