import { beforeAll, expect, test } from "@jest/globals";
import { pickDepositors } from "#Modules/areas/accounts/lists/pickLists";
import { listOutbox } from "#Modules/areas/notification/outbox";
import { showStatement } from "#Modules/areas/reports/statement";
import { listUserHistory } from "#Modules/areas/users/history/history";
import { readPersonalData } from "#Modules/areas/users/leaving/personalData";
import { openCustomers } from "#testing/customers";
import { addFixture } from "#testing/fixtures";
import { addTeam, enterTeam, offerContest, openGame } from "#testing/games";
import { addUser, addZone } from "#testing/records";
import { codeOf, openWorkbench, type Workbench } from "#testing/workbench";
import { listUsers } from "./list";

let bench: Workbench;
let jonas: any;
let fixture: any;

const holding = (...grants: string[]) => ({
  ...bench.admin,
  roleCode: "CLERK",
  grants,
});

beforeAll(async () => {
  bench = await openWorkbench();
  const zone = await addZone(bench);
  jonas = await addUser(bench, zone, {
    name: "Jonas",
    phone: "+919876543210",
    balance: 777_00,
  });
  fixture = await addFixture(bench);
  const game = await openGame(bench, fixture.id);
  await enterTeam(bench, await offerContest(bench, game, zone), jonas);
  for (let count = 0; count < 11; count++)
    await addTeam(bench, game.id, await addUser(bench, zone));
});

test("an Accounts screen finds a user by phone, but lists nobody's contacts", async () => {
  const clerk = holding("dff.accounts.payouts");
  const found = await bench.call(listUsers, { search: "98765 43210" }, clerk);
  expect(found.items).toMatchObject([{ name: "Jonas" }]);
  expect(
    JSON.stringify([found, await bench.call(listUsers, {}, clerk)]),
  ).not.toMatch(/@|43210/);
});

test.each([listUsers, pickDepositors])(
  "without the Users list, $name gives one short page",
  async (list) => {
    const clerk = holding("dff.accounts.payments.edit");
    expect((await bench.call(list, { limit: 9999 }, clerk)).items).toHaveLength(
      10,
    );
    expect(
      await codeOf(bench.call(list, { pageNo: 2, limit: 10 }, clerk)),
    ).toBe("forbidden");
    expect(
      (await bench.call(list, {}, holding("dff.users.list"))).items,
    ).toHaveLength(12);
  },
);

test("Matches still lists everyone with a team in a match", async () => {
  const { items } = await bench.call(
    listUsers,
    { _matchId: fixture.id },
    holding("dff.matches"),
  );
  expect(items).toHaveLength(12);
});

test("a statement has only the movements of the role's screens, and then no balance", async () => {
  const { id } = jonas;
  const clerk = holding("dff.accounts.dff");
  const statement = await bench.call(showStatement, { id }, clerk);
  expect(statement).toMatchObject({
    total: 1,
    items: [{ movement: "entryFee", amount: -10_00, balance: null }],
    balances: [{ opening: null, moneyIn: 0, moneyOut: -10_00, closing: null }],
  });
  expect(
    JSON.stringify(statement) + (await bench.csv(showStatement, { id }, clerk)),
  ).not.toMatch(/@|777|767/);
  expect(
    (await bench.call(showStatement, { id }, holding("dff.accounts.payouts")))
      .items,
  ).toEqual([]);
  expect(
    await bench.call(
      showStatement,
      { id },
      holding("dff.accounts.payouts", "dff.users.list"),
    ),
  ).toMatchObject({ total: 2, balances: [{ closing: 767_00 }] });
});

test("a personal notice and its title need the Users list", async () => {
  await bench.insert("outbox", {
    userId: jonas.id,
    title: "Self-exclusion",
    body: "You can still withdraw ₹555.00.",
    createdAt: bench.now,
  });
  const clerk = holding("dff.notification.global", "dff.accounts.payouts");
  expect(await bench.csv(listOutbox, {}, clerk)).not.toMatch(/555|exclusion/);
  expect(await bench.csv(listOutbox)).toContain("555");
});

test("a picker does not tell who is self-excluded", async () => {
  const { bench, user, exclude } = await openCustomers();
  await exclude(user);
  const clerk = holding("dff.matches");
  expect((await bench.one(listUsers, {}, clerk)).status).toBe("hidden");
  expect(
    await codeOf(bench.call(listUsers, { status: "excluded" }, clerk)),
  ).toBe("forbidden");
});

test("a deposit's reference needs Fiat Payments, in the history, the statement and the export", async () => {
  const {
    bench,
    user: { id },
    report,
  } = await openCustomers();
  await report({ reference: "UPI-7788" });
  const clerk = holding("dff.users.list", "dff.accounts.payouts");
  for (const query of [listUserHistory, showStatement, readPersonalData]) {
    expect(JSON.stringify(await bench.call(query, { id }))).toContain(
      "UPI-7788",
    );
    expect(
      JSON.stringify(await bench.call(query, { id }, clerk)),
    ).not.toContain("UPI-7788");
  }
  expect((await bench.one(readPersonalData, { id }, clerk)).withheld).toEqual([
    "payments",
  ]);
});
