import { expect, test } from "@jest/globals";
import { afterUploads } from "#testing/importBench";
import { fileOf } from "#testing/uploads";
import { refusalOf } from "#testing/workbench";

const sheet = (headings: string, cells: string) => [
  fileOf(`Home,Away,${headings}\nNorthfield,Eastbrook,${cells}`),
];
const zone = { timeZone: "Europe/London" };

test.each<[string, string, object]>([
  [
    "Date,Round Number",
    "15/08/2031 20:00,1",
    { kickoff: "2031-08-15T19:00:00.000Z", round: "Round 1" },
  ],
  ["Date (UTC)", "15/08/2031 20:00", { kickoff: "2031-08-15T20:00:00.000Z" }],
  [
    "Date,Time",
    "15 Aug 2031,8 pm CEST",
    { kickoff: "2031-08-15T18:00:00.000Z" },
  ],
  [
    "Date,Time,Score",
    "2031-08-15,TBC,P-P",
    { kickoff: null, status: "postponed" },
  ],
  ["Date,Result", "2031-08-15,2 - 1", { homeScore: 2, awayScore: 1 }],
  ["Date,Score", "2031-08-15,(4) 1–1 (3)", { homeScore: 1, homePenalties: 4 }],
  ["Date,FTHG,FTAG,Result", "2031-08-15,0,3,A", { homeScore: 0, awayScore: 3 }],
])("%s of %s is read as %j", async (headings, cells, expected) => {
  const bench = await afterUploads();
  await bench.upload(sheet(headings, cells), zone);
  expect(await bench.rows("fixtures")).toMatchObject([{ ...expected }]);
  expect(await bench.upload(sheet(headings, cells))).toMatchObject({
    created: 0,
    updated: 0,
  });
});

test("a date that could be read either way is asked about, and a score that became a date is a bad row", async () => {
  const bench = await afterUploads();
  expect(
    (await bench.preview(sheet("Date", "05/08/2031"), zone)).questions,
  ).toMatchObject([{ kind: "dateOrder" }]);
  expect(
    (
      await refusalOf(
        bench.upload(sheet("Date,Score", "2031-08-15,02-Jan"), zone),
      )
    ).message,
  ).toContain('Row 2: "02-Jan" is not a score');
});

test.each(["Name,Position\nJo Marsh,FWD", '{"data": []}', "<html></html>"])(
  "%j is told which files are accepted",
  async (text) => {
    const { message } = await refusalOf(
      (await afterUploads()).upload([fileOf(text)]),
    );
    expect(message).toMatch(
      /Fantasy Premier League.*API-Football.*Opta.*Fixture sheet/,
    );
  },
);
