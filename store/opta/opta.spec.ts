import { expect, test } from "@jest/globals";
import { afterUploads } from "#testing/importBench";
import { optaList, optaMatch } from "#testing/providerFiles";
import { refusalOf } from "#testing/workbench";

const teams = (home = "", away = "") =>
  `<Team uID="t1"><Name>Northfield</Name>${home}</Team><Team uID="t2"><Name>Eastbrook</Name>${away}</Team>`;
const marsh = (id: number) =>
  `<Player uID="p${id}"><Name>Jo Marsh</Name><Position>Forward</Position></Player><TeamOfficial uID="man1"/>`;
const F1 = optaList(
  "RESULTS",
  `<MatchData uID="g7"><MatchInfo MatchDay="3" Period="PreMatch"><Date>2031-08-20 18:00:00</Date></MatchInfo>
  <TeamData Score="" Side="Home" TeamRef="t1"/><TeamData Score="" Side="Away" TeamRef="t2"/></MatchData>${teams()}`,
);
const stats = '<Stat Type="saves">4</Stat>';

test("F1's times are London's, and its match is F7's whatever the date", async () => {
  const bench = await afterUploads([F1]);
  expect(await bench.rows("fixtures")).toMatchObject([
    { kickoff: "2031-08-20T17:00:00.000Z" },
  ]);
  await bench.upload([optaMatch(), F1]);
  expect(await bench.rows("fixtures")).toMatchObject([
    { date: "2031-08-02", homeScore: 2 },
  ]);
});

test("F40's namesakes are two players", async () => {
  const bench = await afterUploads([
    optaList("SQUADS", teams(marsh(1), marsh(8))),
  ]);
  expect(await bench.counts("players")).toEqual([2]);
});

test("F7's lines come from its events, and saves stay unknown", async () => {
  const figures = await (await afterUploads([optaMatch()])).figures();
  expect(figures).toMatchObject({
    "Jo Marsh": { minutes: 90, goals: 1, assists: 0, yellowCards: 0 },
    "Lee Otter": { minutes: 45, goalsConceded: 1 },
    "Max Reed": { minutes: 45, goalsConceded: 1, ownGoals: 1 },
  });
  expect(figures["Sam Kerrin"]).not.toHaveProperty("saves");
});

test("F9's minutes follow the clock during play, and a later F7 takes none of its figures away", async () => {
  const bench = await afterUploads([
    optaMatch({ stats, period: "SecondHalf", clock: 65 }),
  ]);
  expect(await bench.rows("fixtures")).toMatchObject([
    { status: "live", minute: 65, statisticsFinal: false },
  ]);
  expect(await bench.figures()).toMatchObject({
    "Max Reed": { minutes: 20, saves: 0 },
  });
  await bench.upload([optaMatch({ stats }), optaMatch()]);
  expect(await bench.figures()).toMatchObject({
    "Sam Kerrin": { minutes: 90, saves: 4 },
  });
});

test("another of Opta's feeds is refused by name", async () => {
  const bench = await afterUploads();
  expect(
    (await refusalOf(bench.upload([optaList("STANDINGS", "")]))).message,
  ).toContain("Send F1, F40, F7 or F9");
});
