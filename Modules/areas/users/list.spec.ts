import { beforeAll, expect, test } from "@jest/globals";
import type { Actor } from "#Modules/platform/operations/context";
import { addFixture } from "#testing/fixtures";
import { addTeam, enterTeam, offerContest, openGame } from "#testing/games";
import { addUser, addZone } from "#testing/records";
import { openWorkbench, type Workbench } from "#testing/workbench";
import { listUserTransactions, readUser } from "./details";
import { listUsers } from "./list";

let bench: Workbench;
let zone: any;
let jonas: any;

const names = async (filter: object, actor?: Actor) =>
  (
    await bench.call(listUsers, { role: "RFT_USER", ...filter }, actor)
  ).items.map(({ name }: any) => name);

beforeAll(async () => {
  bench = await openWorkbench();
  zone = await addZone(bench);
  jonas = await addUser(bench, zone, {
    name: "Jonas Müller",
    email: "jm@post.example",
    phone: "+919876543210",
    balance: 50_00,
  });
  await addUser(bench, zone, { name: "Sam O'Neil", kycStatus: "rejected" });
  await addUser(bench, zone, { name: 'Li "100%" a_b', blocked: true });
  await addUser(bench, await addZone(bench), { name: "=1+1" });
});

test.each([
  ["muller", "Jonas Müller"],
  ["98765 43210", "Jonas Müller"],
  ["JM@post", "Jonas Müller"],
  ["O’Neil", "Sam O'Neil"],
  ...["li", '"', "100%", "a_b"].map((search) => [search, 'Li "100%" a_b']),
])("a search for %j finds %s", async (search, name) => {
  expect(await names({ search })).toEqual([name]);
});

test("users are filtered by KYC, block and zone", async () => {
  expect(await names({ kycStatus: "rejected" })).toEqual(["Sam O'Neil"]);
  expect(await names({ blocked: "true" })).toEqual(['Li "100%" a_b']);
  expect(await names({ prizeZoneId: zone.id })).toHaveLength(3);
});

test("staff outside Users and Accounts can neither see, search nor export emails and phones", async () => {
  const manager = await bench.addStaff("MATCH_MANAGER");
  expect(await names({ search: "muller" }, manager)).toEqual(["Jonas Müller"]);
  for (const search of ["jm@post", "43210", "@", "98"])
    expect(await names({ search }, manager)).toEqual([]);
  const shown =
    JSON.stringify(await bench.call(listUsers, {}, manager)) +
    (await bench.csv(listUsers, {}, manager));
  expect(shown).not.toMatch(/@|43210/);
});

test("an export keeps names and phones as text", async () => {
  const csv = await bench.csv(listUsers);
  expect(csv).toContain("Jonas Müller,jm@post.example,'+919876543210");
  expect(csv).toContain(",'=1+1,");
});

test("a match lists each user with a team once, and their details show the fee", async () => {
  const fixture = await addFixture(bench);
  const game = await openGame(bench, fixture.id);
  expect(await names({ _matchId: fixture.id })).toEqual([]);
  await enterTeam(
    bench,
    await offerContest(bench, game, zone, { name: "Derby" }),
    jonas,
  );
  await addTeam(bench, game.id, jonas, { name: "Spare" });
  expect(await names({ _matchId: fixture.id })).toEqual(["Jonas Müller"]);

  expect((await bench.one(readUser, jonas)).wallet).toEqual({
    currency: "INR",
    available: 40_00,
    held: 0,
  });
  expect((await bench.call(listUserTransactions, jonas)).items).toMatchObject([
    {
      label: "Entry fee",
      amount: -10_00,
      subject: "Derby",
      fixtureId: fixture.id,
    },
    { label: "Deposit", amount: 50_00 },
  ]);
});
