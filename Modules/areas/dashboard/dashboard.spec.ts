import { beforeAll, expect, test } from "@jest/globals";
import { requestWithdrawal } from "#Modules/areas/accounts/operations";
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
    { title: "Open differences", count: 0 },
    { title: "Waiting confirmations", count: 0 },
  ]);
});

test.each([
  ["dff.matches", ["Games to settle", "Flagged matches", "Entries"]],
  ["dff.users.list", ["New users"]],
  ["dff.accounts.payouts", ["Open differences", "Payouts", "Payouts"]],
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
