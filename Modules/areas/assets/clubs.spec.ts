import { expect, test } from "@jest/globals";
import { addFixture, addLeague } from "#testing/fixtures";
import { openGame } from "#testing/games";
import { openWorkbench, refusalOf } from "#testing/workbench";
import { createClub, editClub, listClubs } from "./clubs";
import { setClubImage } from "./images/setImage";

test("a league has a club once, whatever the case and accents", async () => {
  const bench = await openWorkbench();
  const club = {
    leagueId: (await addLeague(bench)).id,
    name: "Atlético Sur",
    code: "ats",
  };
  expect((await bench.one(createClub, club)).code).toBe("ATS");
  expect(
    (await refusalOf(bench.one(createClub, { ...club, name: "ATLETICO SUR" })))
      .fields!.name,
  ).toContain("already has Atlético Sur");
  await bench.one(createClub, {
    ...club,
    leagueId: (await addLeague(bench)).id,
  });
  expect((await bench.call(listClubs, { search: "atletico" })).total).toBe(2);
});

test("a club with fixtures stays in its league", async () => {
  const bench = await openWorkbench();
  const { away } = await addFixture(bench);
  const move = bench.one(editClub, {
    id: away.id,
    leagueId: (await addLeague(bench)).id,
  });
  expect((await refusalOf(move)).code).toBe("leagueFrozen");
});

test("an inactive club's matches cannot become games", async () => {
  const bench = await openWorkbench();
  const { id, away } = await addFixture(bench);
  await bench.one(editClub, { id: away.id, active: false });
  expect((await bench.call(listClubs, { active: false })).items).toMatchObject([
    { id: away.id, players: 15 },
  ]);
  expect((await refusalOf(openGame(bench, id))).message).toMatch(
    /inactive|deactivated/,
  );
});

test("an edit can remove an image, but not name another file", async () => {
  const bench = await openWorkbench();
  const { id } = (await addFixture(bench)).home;
  await bench.one(setClubImage, { id, image: "crest.webp" });
  expect((await bench.one(editClub, { id, code: "NEW" })).image).toBe(
    "crest.webp",
  );
  expect((await bench.one(editClub, { id, image: "other.webp" })).image).toBe(
    "crest.webp",
  );
  expect((await bench.one(editClub, { id, image: null })).image).toBeNull();
});
