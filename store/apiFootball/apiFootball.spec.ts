import { expect, test } from "@jest/globals";
import { afterUploads } from "#testing/importBench";
import { API_TEAMS, apiAnswer, apiFixture } from "#testing/providerFiles";
import { refusalOf } from "#testing/workbench";

const { home, away } = API_TEAMS;
const event = (
  elapsed: number,
  team: object,
  type: string,
  detail: string,
  id: number,
  more = {},
) => ({ time: { elapsed }, team, type, detail, player: { id }, ...more });
const named = (id: number, name: string, pos: string | null) => ({
  player: { id, name, pos, number: id % 10 },
});
const counted = (
  id: number,
  name: string,
  position: string,
  minutes: number,
  more = {},
) => ({
  player: { id, name },
  statistics: [
    {
      games: { minutes, position, number: id },
      goals: { total: null, conceded: 0 },
      cards: {},
      ...more,
    },
  ],
});

const PARTS = {
  events: [
    event(80, home, "Goal", "Own Goal", 2),
    event(20, home, "Goal", "Normal Goal", 1),
    event(30, home, "Goal", "Missed Penalty", 1),
    event(46, away, "subst", "Substitution 1", 4, { assist: { id: 3 } }),
    event(70, away, "Card", "Red Card", 4),
    event(120, home, "Goal", "Penalty", 1, { comments: "Penalty Shootout" }),
  ],
  lineups: [
    {
      team: home,
      startXI: [named(1, "J. Marsh", "F")],
      substitutes: [named(5, "U. Known", null)],
    },
    {
      team: away,
      startXI: [named(2, "S. Kerrin", "G"), named(93, "L. Otter", null)],
      substitutes: [named(4, "M. Reed", "D")],
    },
  ],
  players: [
    {
      team: home,
      players: [
        counted(1, "Jo Marsh", "F", 90, {
          goals: { total: 1 },
          penalty: { missed: 1 },
          passes: { total: 20, accuracy: "90%" },
        }),
      ],
    },
    {
      team: away,
      players: [
        counted(2, "Sam Kerrin", "G", 90),
        counted(3, "Lee Otter", "D", 45),
        counted(4, "Max Reed", "D", 25, { cards: { yellow: 2, red: 1 } }),
      ],
    },
  ],
};
const fixtures = (short?: string, values = {}) =>
  apiAnswer("fixtures", [apiFixture(short, values)]);
const part = (name: keyof typeof PARTS) =>
  apiAnswer(`fixtures/${name}`, PARTS[name]);

test.each([
  ["whole", [[fixtures("FT", PARTS)]]],
  [
    "in four files",
    [[part("players"), part("events"), fixtures(), part("lineups")]],
  ],
  [
    "one file at a time",
    [
      [fixtures("NS")],
      [part("lineups")],
      [part("events")],
      [part("players")],
      [fixtures()],
    ],
  ],
])("a match that comes %s has the same lines", async (_way, uploads) => {
  const bench = await afterUploads(...uploads);
  expect(await bench.figures()).toMatchObject({
    "Jo Marsh": {
      goals: 1,
      penaltiesMissed: 1,
      passesCompleted: 18,
      tackles: 0,
    },
    "Sam Kerrin": { ownGoals: 1, goalsConceded: 2 },
    "Lee Otter": { goalsConceded: 1 },
    "Max Reed": { goalsConceded: 1, yellowCards: 0, redCards: 1 },
  });
  expect(await bench.counts("players", "fixtures")).toEqual([4, 1]);
  expect(await bench.blockersOf(1)).toEqual([]);
});

test.each([
  ["without its events", [[fixtures(), part("players")]]],
  ["on figures taken during play", [[fixtures("2H", PARTS)], [fixtures()]]],
])("a finished match is not final %s", async (_case, uploads) => {
  expect(await (await afterUploads(...uploads)).rows("fixtures")).toMatchObject(
    [{ status: "finished", statisticsFinal: false }],
  );
});

test("of many leagues only the known ones come in, and a namesake abroad is another", async () => {
  const bench = await afterUploads([fixtures("NS")]);
  const { fixture, league } = apiFixture("1H");
  const abroad = apiFixture("1H", {
    fixture: { ...fixture, id: 8 },
    league: { ...league, id: 6, country: "India" },
  });
  const { notes, updated } = await bench.upload([
    apiAnswer("fixtures", [abroad, apiFixture("1H")]),
  ]);
  expect([updated, notes]).toEqual([
    1,
    [expect.stringContaining("Harbour League (India)")],
  ]);
  expect(await bench.upload([apiAnswer("fixtures", [abroad])])).toMatchObject({
    leagueName: "Harbour League (India)",
    created: 1,
  });
});

test("a squad finds its league by the team's id", async () => {
  const bench = await afterUploads(
    [fixtures("NS")],
    [
      apiAnswer("players/squads", [
        {
          team: { ...home, name: "The Reds" },
          players: [{ id: 1, name: "J. Marsh", position: "Attacker" }],
        },
      ]),
    ],
  );
  expect(await bench.counts("leagues", "clubs", "players")).toEqual([1, 2, 1]);
});

test("the provider's error, an empty answer and missing pages are told", async () => {
  const bench = await afterUploads();
  expect(
    (
      await refusalOf(
        bench.upload([
          apiAnswer("fixtures", [], { errors: { plan: "No access." } }),
        ]),
      )
    ).message,
  ).toContain("No access.");
  expect(
    (
      await bench.upload([
        apiAnswer("fixtures", [], { paging: { current: 1, total: 3 } }),
      ])
    ).notes,
  ).toEqual([
    expect.stringContaining("nothing to import"),
    expect.stringContaining("page 1 of 3"),
  ]);
});
