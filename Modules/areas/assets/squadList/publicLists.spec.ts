import { readFileSync, readdirSync } from "node:fs";
import { describe, expect, test } from "@jest/globals";
import { codeFor } from "#Modules/areas/assets/clubNames";
import { addLeague } from "#testing/fixtures";
import { PUBLIC_DATA_DIR } from "#testing/publicData";
import { fileOf, likeliestAnswers } from "#testing/uploads";
import { openWorkbench, refusalOf } from "#testing/workbench";
import { importSquadList } from "./importSquads";

function small(number: string) {
  const folder = `${PUBLIC_DATA_DIR}/small`;
  const name = readdirSync(folder).find((each) => each.startsWith(number));
  return fileOf(readFileSync(`${folder}/${name}`), name);
}

async function withClubsOf(number = "00") {
  const bench = await openWorkbench();
  const { id: leagueId } = await addLeague(bench);
  const clubs = new Map<number, string>();
  for (const { team1, team2 } of JSON.parse(String(small(number).bytes))
    .matches) {
    for (const name of [team1, team2]) {
      const club = await bench.insert("clubs", {
        leagueId,
        name,
        code: codeFor(name, new Set()),
        codeInvented: true,
      });
      clubs.set(club.id, name);
    }
  }
  return async (number: string, input = {}) => {
    await bench.one(importSquadList, { files: [small(number)], ...input });
    return (await bench.rows("players")).map((player) => ({
      ...player,
      club: clubs.get(player.clubId),
    }));
  };
}

(PUBLIC_DATA_DIR ? describe : describe.skip)("the small squad lists", () => {
  test("a transferred player moves", async () => {
    const run = await withClubsOf();
    await run("05a");
    expect(await run("05b")).toMatchObject([
      { name: "Adam Roe", club: "Arsenal FC" },
    ]);
  });

  test("short names take one answer each, once", async () => {
    const run = await withClubsOf();
    const { questions } = await refusalOf(run("06a"));
    await run("06a", { answers: likeliestAnswers(questions!) });
    expect((await run("06a")).map(({ club }) => club)).toEqual(
      [
        "Manchester City",
        "Manchester United",
        "Newcastle United",
        "Leeds United",
        "Manchester City",
        "Manchester United",
      ].map((name) => `${name} FC`),
    );
  });

  test("MAR is a question", async () => {
    const run = await withClubsOf("06b");
    expect((await refusalOf(run("06c"))).questions).toMatchObject([
      { kind: "club", name: "MAR" },
    ]);
  });

  test("positions are spelled out", async () => {
    const run = await withClubsOf();
    expect((await run("07b")).map(({ position }) => position).join(" ")).toBe(
      "MID MID MID FWD FWD MID FWD",
    );
  });

  test.each(["08a", "08b"])("%s is told how to be saved", async (number) => {
    const run = await withClubsOf();
    expect((await refusalOf(run(number))).message).toContain(
      '"CSV UTF-8" or as a workbook',
    );
  });

  test.each([
    ["07a", { leagueId: 1 }, null],
    ["08c", {}, null],
    ["09a", { clubId: 5 }, 6.2],
    ["09b", {}, null],
  ])("%s is read", async (number, scope, price) => {
    const run = await withClubsOf();
    expect(await run(number, scope)).toMatchObject([
      { name: "Jo Marsh", position: "GK", club: "Liverpool FC", price },
    ]);
  });
});
