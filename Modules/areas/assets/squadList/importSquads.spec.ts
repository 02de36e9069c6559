import { expect, test } from "@jest/globals";
import fc from "fast-check";
import { offeredPlayers } from "#Modules/areas/dff/games/players";
import { isRefusal } from "#Modules/shared/api/refusal";
import { addClub, addFixture, addLeague } from "#testing/fixtures";
import { openGame } from "#testing/games";
import { fileOf, likeliestAnswers } from "#testing/uploads";
import { editClub } from "#Modules/areas/assets/clubs";
import { openWorkbench, refusalOf } from "#testing/workbench";
import { listPlayers } from "#Modules/areas/assets/players";
import { importSquadList, previewSquadList } from "./importSquads";

const list = (...rows: string[]) =>
  ["name,position,price,club,reference", ...rows].join("\n");

async function withClubs() {
  const bench = await openWorkbench();
  const league = await addLeague(bench);
  const home = await addClub(bench, league, "Málaga Norte");
  const away = await addClub(bench, league, "Southport");
  return {
    bench,
    league,
    home,
    away,
    run: (text: string, scope = {}) =>
      bench.one(importSquadList, { files: [fileOf(text)], ...scope }),
    preview: (text: string) =>
      bench.call(previewSquadList, { files: [fileOf(text)] }),
    players: () => bench.rows("players"),
  };
}

test("a list adds players to their clubs and open games, and never doubles them", async () => {
  const { bench, league, home, away, run } = await withClubs();
  const game = await openGame(
    bench,
    (await addFixture(bench, { league, home, away })).id,
  );
  const text = list(
    "José Lima,GK,7.5,malaga norte",
    "Adam Roe,FWD,,sou",
    "Ben Day,MID,9",
  );
  expect(await run(text, { clubId: away.id })).toEqual({
    added: 3,
    changed: 0,
    unchanged: 0,
  });
  expect(await run(text.toUpperCase(), { clubId: away.id })).toEqual({
    added: 0,
    changed: 0,
    unchanged: 3,
  });
  expect(
    (await offeredPlayers(bench.db, game.id)).filter(
      ({ price }) => price !== 8,
    ),
  ).toMatchObject([
    { name: "Ben Day", clubId: away.id, price: 9 },
    { name: "Adam Roe", clubId: away.id, price: 8.5 },
    { name: "José Lima", clubId: home.id, price: 7.5 },
  ]);
});

test("the preview says what would change, and an empty cell changes nothing", async () => {
  const { run, preview } = await withClubs();
  await run(list("José Lima,GK,7.5,Southport,p1", "Adam Roe,FWD,9,Southport"));
  const { items } = await preview(
    list("Jose Lima,DEF,,Southport", "Adam Roe,FWD,9.5,Southport,p2"),
  );
  expect(items.map(({ changes }: any) => changes)).toEqual([
    ["position GK → DEF"],
    ["price 9 → 9.5", "reference none → p2"],
  ]);
});

test("a reference follows a new name or a new club, but not both at once", async () => {
  const { home, run, players } = await withClubs();
  await run(list("Joe Lima,GK,7,Southport,1"));
  await run(list("José Lima,GK,7,Southport,1"));
  await run(list("José Lima,GK,7,Málaga Norte,1"));
  const { message } = await refusalOf(run(list("Ben Day,GK,9,Southport,1")));
  expect(message).toContain("belongs to José Lima of Málaga Norte");
  expect((await players()).filter(({ feedRef }) => feedRef)).toMatchObject([
    { name: "José Lima", clubId: home.id },
  ]);
});

test("namesakes are told apart by reference, and never guessed", async () => {
  const { run } = await withClubs();
  await run(list("Danilo,DEF,6,Southport,007"));
  expect(
    (await refusalOf(run(list("Danilo,DEF,6,Southport,7")))).message,
  ).toContain('"007", not "7"');
  expect(
    await run(list("Danilo,MID,7,Southport,8", "Danilo,DEF,6,Southport,007")),
  ).toMatchObject({ added: 1, unchanged: 1 });
  expect(
    (await refusalOf(run(list("Danilo,DEF,5,Southport")))).message,
  ).toContain("several players");
});

test("each bad row is named as a spreadsheet numbers it, and nothing is imported", async () => {
  const { run, preview, players } = await withClubs();
  const faults = [
    [",GK,8,Southport", "name is missing"],
    ["B,coach,8,Southport", '"coach" is not a position'],
    ["C,GK,cheap,Southport", '"cheap", under price, is not a number'],

    ["E,GK,8.55,Southport", "one decimal"],

    ["G,GK,8", "names no club"],
    ["SOUND,MID,8,Southport", "Row 4 has the same"],
    ["H,GK,8,5,Southport,h", "more cells"],
    ['"I,GK,8,Southport', "quotation mark"],
  ] as const;
  const text = `Squad\n\n${list("Sound,GK,8,Southport", ...faults.map(([row]) => row))}`;
  const before = await players();
  expect((await preview(text)).badRows).toMatchObject(
    faults.map(([, words], index) => ({
      row: index + 5,
      problem: expect.stringContaining(words),
    })),
  );
  expect((await refusalOf(run(text))).message).toContain("8 bad rows");
  expect(await players()).toEqual(before);
});

test("a club's name in two leagues needs the league, which an export carries", async () => {
  const { bench, league, run } = await withClubs();
  await addClub(bench, await addLeague(bench), "Southport");
  const text = list('"Roe, Adam",FWD,,Southport,p1');
  expect((await refusalOf(run(text))).code).toBe("needsAnswers");
  await run(text, { leagueId: league.id });
  expect(await run(await bench.csv(listPlayers))).toEqual({
    added: 0,
    changed: 0,
    unchanged: 46,
  });
});

test("any list is imported whole or not at all, and a second import changes nothing", async () => {
  const { run, players } = await withClubs();
  const row = fc
    .tuple(
      fc.constantFrom("Ana", "ANA", "Bo", "Cé", "ce", "Di", "Ed", "Flo"),
      fc.constantFrom("GK", "forward"),
      fc.constantFrom("", "7", '"8,5"'),
      fc.constantFrom("Southport", "mal"),
      fc.constantFrom("", "", "1", "2", "3"),
    )
    .map(String);
  const noise = fc.oneof(
    fc.constant(""),
    fc.constantFrom('"', "\0", "\n", ";", ",", "\ufeff", "9".repeat(400)),
    fc.string({ unit: "binary", maxLength: 4 }),
  );
  const outcomes = new Set<boolean>();
  const property = fc.asyncProperty(
    fc.array(row, { maxLength: 4 }),
    noise,
    fc.nat(),
    async (rows, inserted, place) => {
      const clean = list(...rows);
      const at = place % clean.length;
      const text = clean.slice(0, at) + inserted + clean.slice(at);
      const before = await players();
      const counts = await run(text).catch((error) =>
        expect(isRefusal(error)).toBe(true),
      );
      outcomes.add(Boolean(counts));
      if (!counts) return expect(await players()).toEqual(before);
      expect(await players()).toHaveLength(before.length + counts.added);
      expect(await run(text)).toMatchObject({ added: 0, changed: 0 });
    },
  );
  await fc.assert(property, { seed: 17, numRuns: 200, endOnFailure: true });
  expect(outcomes.size).toBe(2);
});

test("a club's name may add or leave out FC and the like, while only one club fits", async () => {
  const { bench, league, preview } = await withClubs();
  for (const name of ["Westham FC", "AFC Westham", "Kirby", "Kirby FC"])
    await addClub(bench, league, name);
  const { items, questions } = await preview(
    list(
      "Adam Roe,FWD,9,Southport F.C. (ENG)",
      "Ben Day,MID,9,Kirby",
      "Carl Fox,MID,9,Westham AFC",
      "Dan Orr,MID,9,Westham",
      "Eli Ash,MID,9,Southport 1904",
    ),
  );
  expect(items.map(({ clubName }: any) => clubName)).toEqual([
    "Southport",
    "Kirby",
    "AFC Westham",
  ]);
  expect(questions).toMatchObject([
    { name: "Westham" },
    { name: "Southport 1904" },
  ]);
});

test("an unknown club is a known one, a new one or left out, as staff answer", async () => {
  const { bench, away, run, preview } = await withClubs();
  const text = list(
    "Al One,GK,8,S'port",
    "Bo Two,GK,8,Kirby",
    "Cy Three,GK,8,Free agent",
  );
  const [short, kirby, free] = (await preview(text)).questions;
  expect([short.choices[0].id, kirby.choices[0].id]).toEqual([away.id, "new"]);
  const answers = {
    ...likeliestAnswers([short, kirby]),
    [free.key]: "leaveOut",
  };
  expect((await run(text, { answers })).added).toBe(2);
  expect(await bench.rows("clubs")).toHaveLength(3);
  expect(await preview(text)).toMatchObject({
    unchanged: 2,
    questions: [{ name: "Free agent" }],
  });
});

test("a code finds its club only once a person has given it", async () => {
  const { bench, away, preview } = await withClubs();
  await bench.alter("clubs", away, { codeInvented: true });
  await bench.one(editClub, {
    id: away.id,
    code: "SOU",
    name: "Southport Town",
  });
  expect((await preview(list("Al One,GK,8,SOU"))).questions).toHaveLength(1);
  await bench.one(editClub, { id: away.id, code: "SPT" });
  expect((await preview(list("Al One,GK,8,spt"))).added).toBe(1);
});

test("a name that is known at another club is a transfer or a namesake, as staff answer", async () => {
  const { home, run, preview, players } = await withClubs();
  await run(list("Adam Roe,FWD,9,Southport", "Danilo,DEF,6,Southport"));
  const text = list("Adam Roe,FWD,9,Málaga Norte", "Danilo,MID,7,Málaga Norte");
  const [roe, danilo] = (await preview(text)).questions;
  expect(roe.choices[0].name).toBe("Adam Roe, who moves from Southport");
  const answers = { ...likeliestAnswers([roe]), [danilo.key]: "new" };
  expect(await run(text, { answers })).toEqual({
    added: 1,
    changed: 1,
    unchanged: 0,
  });
  expect(
    (await players()).filter(({ name }) => name === "Adam Roe"),
  ).toMatchObject([{ clubId: home.id }]);
  expect((await run(text)).unchanged).toBe(2);
});

test("the list's own id proves a transfer, and listing both proves namesakes", async () => {
  const { run } = await withClubs();
  await run(
    "name,pos,team,id\nAdam Roe,FWD,Southport,42\nDanilo,DEF,Southport,1",
  );
  expect(
    await run(
      "name,pos,team,id\nAdam Roe,FWD,Málaga Norte,42\nDanilo,MID,Málaga Norte,2\nDanilo,DEF,Southport,1",
    ),
  ).toEqual({ added: 1, changed: 1, unchanged: 1 });
});

test("another spelling of a player is asked about once, and he keeps his name", async () => {
  const { run, preview } = await withClubs();
  await run(list("José Lima,GK,7,Southport"));
  const text = list("J. Lima,GK,8,Southport");
  await run(text, {
    answers: likeliestAnswers((await preview(text)).questions),
  });
  expect(await preview(text)).toMatchObject({
    questions: [],
    items: [{ name: "José Lima", price: 8, outcome: "unchanged" }],
  });
});

test("an unknown league is asked about once", async () => {
  const { league, run, preview } = await withClubs();
  const text = "name,position,club,league\nJo Marsh,GK,Southport,Top Flight";
  const [{ key }] = (await preview(text)).questions;
  expect((await run(text, { answers: { [key]: league.id } })).added).toBe(1);
  expect((await run(text)).unchanged).toBe(1);
});
