import { expect, test } from "@jest/globals";
import { leagueFile, meeting } from "#testing/feedFiles";
import { afterUploads } from "#testing/importBench";
import {
  fplBootstrap,
  fplFixtures,
  fplGameweek,
  fplLive,
} from "#testing/providerFiles";
import { refusalOf } from "#testing/workbench";

const jo = {
  name: "Jo Marsh",
  element: 1,
  position: "FWD",
  team: "Northfield",
  was_home: "True",
  opponent_team: 2,
};
const sam = {
  name: "Sam Kerrin",
  element: 2,
  position: "GKP",
  team: "Eastbrook",
  was_home: "False",
  opponent_team: 1,
};

test("the three files, in any order, give squads and final lines", async () => {
  const files = [
    fplLive(),
    fplFixtures({}),
    fplBootstrap({ 3: { can_select: false } }),
  ];
  const bench = await afterUploads(files);
  expect(await bench.rows("players")).toMatchObject([
    { name: "Jo Marsh", position: "FWD", price: 5.5 },
    { position: "GK" },
    { active: false },
    { name: "Max Reed" },
  ]);
  expect(await bench.rows("fixtures")).toMatchObject([
    { homeScore: 1, statisticsFinal: true },
  ]);
  expect(await bench.figures()).toMatchObject({
    "Jo Marsh": { goals: 1 },
    "Sam Kerrin": { saves: 2 },
  });
  expect(await bench.upload(files)).toMatchObject({
    created: 0,
    updated: 0,
    updatedPlayers: 0,
  });
});

test("a file that names things by id says which others it needs", async () => {
  const bench = await afterUploads([fplBootstrap({}, 2030)]);
  expect((await refusalOf(bench.upload([fplFixtures({})]))).message).toContain(
    "bootstrap-static file of season 2031",
  );
  expect((await refusalOf(bench.upload([fplLive()]))).message).toContain(
    "bootstrap-static and fixtures",
  );
});

test("lines are final only once bonus is confirmed and the files agree", async () => {
  const bench = await afterUploads([fplBootstrap()]);
  const finalAfter = async (...files: object[]) => {
    await bench.upload(files);
    return (await bench.rows("fixtures"))[0].statisticsFinal;
  };
  expect(
    await finalAfter(
      fplFixtures({ finished: false }),
      fplLive([[1, { minutes: 90, goals_scored: 0 }]]),
    ),
  ).toBe(false);
  expect(await finalAfter(fplFixtures({}))).toBe(false);
  expect(await finalAfter(fplLive())).toBe(true);
  expect(
    await finalAfter(
      fplFixtures({ finished: false }),
      fplLive([[1, { minutes: 30 }]]),
    ),
  ).toBe(true);
  expect(await bench.figures()).toMatchObject({ "Jo Marsh": { minutes: 90 } });
});

test("two matches in a gameweek give a line each, and no false clean sheet", async () => {
  const second = {
    id: 2,
    kickoff_time: "2031-08-05T19:00:00Z",
    team_h: 3,
    team_h_score: 2,
    stats: [{ identifier: "saves", h: [], a: [{ element: 2, value: 1 }] }],
  };
  const bench = await afterUploads([
    fplBootstrap(),
    fplFixtures({}, second),
    fplLive([
      [
        2,
        { minutes: 160, goals_conceded: 3, saves: 5 },
        { 1: { minutes: 70, saves: 4 }, 2: { minutes: 90, goals_conceded: 2 } },
      ],
    ]),
  ]);
  expect(
    (await bench.lines()).map(({ statistics }) => statistics),
  ).toMatchObject([
    { minutes: 70, goalsConceded: 1, cleanSheets: 0, saves: 4 },
    { minutes: 90, goalsConceded: 2, saves: 1 },
  ]);
});

test("one who has moved keeps that day's side", async () => {
  const bench = await afterUploads(
    [fplBootstrap()],
    [fplBootstrap({ 1: { team: 2 } }), fplFixtures({}), fplLive()],
  );
  const [{ homeClubId, awayClubId }] = await bench.rows("fixtures");
  expect((await bench.lines())[0]).toMatchObject({
    name: "Jo Marsh",
    clubId: homeClubId,
  });
  expect((await bench.rows("players"))[0]).toMatchObject({
    name: "Jo Marsh",
    clubId: awayClubId,
  });
});

test("in a new season a player is known by his code, and never by his id", async () => {
  const bench = await afterUploads(
    [fplBootstrap()],
    [
      fplBootstrap(
        { 1: { id: 4, team: 3 }, 4: { id: 1, code: 5000, first_name: "Ned" } },
        2032,
      ),
    ],
  );
  expect(
    (await bench.rows("players")).map(({ name, active }) => [name, active]),
  ).toEqual([
    ["Jo Marsh", true],
    ["Sam Kerrin", true],
    ["Lee Otter", true],
    ["Max Reed", false],
    ["Ned Reed", true],
  ]);
});

test("a match that loses its date is postponed", async () => {
  const unplayed = {
    started: false,
    finished: false,
    finished_provisional: false,
  };
  const bench = await afterUploads([fplBootstrap(), fplFixtures(unplayed)]);
  await bench.upload(
    [fplFixtures({ ...unplayed, event: null, kickoff_time: null })],
    { season: 2031 },
  );
  expect(await bench.rows("fixtures")).toMatchObject([
    { status: "postponed", date: "2031-08-02" },
  ]);
});

test("the league is chosen once", async () => {
  const bench = await afterUploads();
  await bench.importLeague(leagueFile([meeting("Northfield", "Eastbrook")]));
  expect(
    (await bench.uploadWithLikeliest([fplBootstrap()])).answered,
  ).toMatchObject([{ kind: "league" }]);
  expect(await bench.upload([fplFixtures({})])).toMatchObject({
    leagueName: "Harbour League",
    created: 0,
    updated: 1,
  });
});

test("a gameweek sheet counts a repeated row once, leaves out managers, and keeps a booking on the bench", async () => {
  const booked = {
    ...sam,
    name: "Lee Otter",
    element: 3,
    minutes: 0,
    yellow_cards: 1,
  };
  const bench = await afterUploads([
    fplGameweek([jo, jo, sam, booked, { ...jo, element: 9, position: "AM" }]),
  ]);
  expect(await bench.counts("players", "playerLines")).toEqual([3, 3]);
  expect(await bench.figures()).toMatchObject({
    "Lee Otter": { minutes: 0, yellowCards: 1 },
  });
});

test("an earlier gameweek moves nobody back", async () => {
  const later = { fixture: 9, round: 2, kickoff_time: "2031-08-09T14:00:00Z" };
  const bench = await afterUploads(
    [
      fplGameweek([
        { ...jo, ...later, team: "Saltby", value: 60 },
        { ...sam, ...later, opponent_team: 3 },
      ]),
    ],
    [fplGameweek([jo, sam])],
  );
  const saltby = (await bench.rows("clubs")).find(
    ({ name }) => name === "Saltby",
  );
  expect(await bench.rows("players")).toMatchObject([
    { clubId: saltby.id, price: 6 },
    { name: "Sam Kerrin" },
  ]);
});

test("an old season's sheet takes teams and positions from its bootstrap-static", async () => {
  const old = fplGameweek(
    [jo, sam].map((row) => ({ ...row, team: undefined, position: undefined })),
  );
  const bench = await afterUploads();
  expect((await refusalOf(bench.upload([old]))).code).toBe("needsCompanion");
  await bench.upload([old, fplBootstrap()]);
  expect(await bench.counts("players", "playerLines")).toEqual([4, 2]);
});
