import { expect, test } from "@jest/globals";
import { createNotification } from "#Modules/areas/notification/notifications";
import { enterSffSeason } from "#Modules/areas/sff/entries";
import { buyPack } from "#Modules/areas/subscription/buying";
import { findUser } from "#Modules/areas/users/details";
import { openCustomers } from "#testing/customers";
import { addFixture } from "#testing/fixtures";
import { enterTeam, offerContest, openGame } from "#testing/games";
import { refusalOf } from "#testing/workbench";
import { ageOn } from "./allowed";

const PAID = ["paidEntry", "season", "purchase"];
const SPENDING = ["deposit", ...PAID];
const GAMING = [...SPENDING, "freeEntry"];

test.each<[string, object, object, string[]]>([
  ["none", { kycStatus: "pending" }, {}, []],
  [
    "none",
    { dateOfBirth: "2007-08-01", excludedUntil: "2025-07-31" },
    { requiresKyc: true, requiresDateOfBirth: true },
    [],
  ],
  ["userExcluded", { excludedUntil: "2025-08-01" }, {}, GAMING],
  ["userRestricted", { restrictedUntil: "2025-08-01" }, {}, GAMING],
  ["userBlocked", { blocked: true }, {}, [...GAMING, "withdrawal"]],
  [
    "userClosed",
    { closedAt: "2025-08-01T09:00:00.000Z" },
    {},
    [...GAMING, "withdrawal"],
  ],
  ["underAge", { dateOfBirth: "2007-08-02" }, {}, SPENDING],
  ["underAge", { dateOfBirth: "2005-01-01" }, { minAge: 21 }, SPENDING],
  ["kycRejected", { kycStatus: "rejected" }, {}, SPENDING],
  ["kycRequired", { kycStatus: "pending" }, { requiresKyc: true }, PAID],
  [
    "dateOfBirthRequired",
    { dateOfBirth: null },
    { requiresDateOfBirth: true },
    PAID,
  ],
])(
  "%s: a user with %j, in a zone with %j",
  async (code, ofUser, ofZone, stopped) => {
    const { bench, zone, user, report, withdraw, changeUser } =
      await openCustomers({ balance: 900_00, ...ofZone });
    const fixture = await addFixture(bench);
    const game = await openGame(bench, fixture.id);
    const paid = await offerContest(bench, game, zone);
    const free = await offerContest(bench, game, zone, { entryFee: 0 });
    const prices = [{ prizeZoneId: zone.id, currency: "INR", amount: 5_00 }];
    const pack = await bench.insert("packs", {
      type: "coins",
      name: "Few",
      prices,
    });
    const season = await bench.insert("sffSeasons", {
      name: "Long",
      leagueId: fixture.league.id,
      startDate: "2025-08-01",
      endDate: "2026-05-01",
      entryFees: prices,
      status: "open",
    });
    await changeUser(ofUser);

    const refused: Record<string, string> = {};
    for (const [name, act] of Object.entries({
      deposit: () => report({ status: "pending" }),
      paidEntry: () => enterTeam(bench, paid, user),
      freeEntry: () => enterTeam(bench, free, user),
      season: () =>
        bench.call(enterSffSeason, { userId: user.id, sffSeasonId: season.id }),
      purchase: () => bench.call(buyPack, { userId: user.id, packId: pack.id }),
      withdrawal: () => withdraw(10_00),
    }))
      await act().catch((error: any) => (refused[name] = error.code));
    expect(refused).toStrictEqual(
      Object.fromEntries(stopped.map((name) => [name, code])),
    );
    const { reach } = await bench.one(createNotification, {
      title: "Play",
      body: "Now",
    });
    expect(reach).toBe(stopped.includes("freeEntry") ? 0 : 1);
  },
);

test("someone born on a leap day comes of age on 1 March", () => {
  expect(
    ["2026-02-28", "2026-03-01"].map((day) => ageOn(day, "2008-02-29")),
  ).toEqual([17, 18]);
});

test("the operator's own id is one user's, and finds them", async () => {
  const { bench, signUp, edit } = await openCustomers();
  const user = await signUp({ externalId: 1042 });
  await edit(user, { externalId: "1042" });
  expect((await bench.one(findUser, { externalId: "1042" })).id).toBe(user.id);
  expect((await bench.call(findUser, { externalId: "104" })).items).toEqual([]);
  for (const fault of [{ externalId: "1042" }, { dateOfBirth: "2026-01-01" }])
    expect(Object.keys((await refusalOf(signUp(fault))).fields!)).toEqual(
      Object.keys(fault),
    );
});
