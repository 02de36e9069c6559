import { readFileSync } from "node:fs";
import { expect, test } from "@jest/globals";
import { parse } from "csv-parse/sync";
import { DEFAULT_SCORING } from "#Modules/shared/dff/scoring";
import { DEFAULT_SQUAD_RULES } from "#Modules/shared/dff/squadRules";
import { PUBLIC_DATA_DIR } from "#testing/publicData";
import { openWorkbench, refusalOf } from "#testing/workbench";
import {
  createSeason,
  editSeason,
  listSeasons,
  previewScoring,
  readCurrentSeason,
} from "./operations";

test("every database starts with six seasons, 2025 current", async () => {
  const bench = await openWorkbench();
  expect((await bench.call(listSeasons)).items.map(({ year }) => year)).toEqual(
    [2025, 2024, 2023, 2022, 2021, 2020],
  );
  expect(await bench.one(readCurrentSeason)).toMatchObject({
    year: 2025,
    current: true,
  });
});

test("one season is current at all times, and a year stands once", async () => {
  const bench = await openWorkbench();
  const { id } = await bench.one(createSeason, { year: 2026, current: true });
  expect(
    (await bench.call(listSeasons)).items.filter(({ current }) => current),
  ).toMatchObject([{ id }]);
  expect(
    await refusalOf(bench.call(editSeason, { id, current: false })),
  ).toMatchObject({ status: 400 });
  expect(
    await refusalOf(bench.call(createSeason, { year: 2024, current: true })),
  ).toMatchObject({ status: 409, fields: { year: expect.any(String) } });
  expect(await bench.one(readCurrentSeason)).toMatchObject({ id });
});

test("a season's default name follows its year, and a chosen one stays", async () => {
  const bench = await openWorkbench();
  const { id } = await bench.one(createSeason, { year: 2062 });
  const nameAfter = async (changes: object) =>
    (await bench.one(editSeason, { id, ...changes })).name;
  expect(await nameAfter({ year: 2026 })).toBe("Season 2026");
  await nameAfter({ name: "World Cup year" });
  expect(await nameAfter({ year: 2030 })).toBe("World Cup year");
});

test("squad rules that allow no eleven are refused", async () => {
  const bench = await openWorkbench();
  const positions = {
    ...DEFAULT_SQUAD_RULES.positions,
    DEF: { min: 1, max: 1 },
  };
  const { fields } = await refusalOf(
    bench.call(createSeason, {
      year: 2026,
      squadRules: { ...DEFAULT_SQUAD_RULES, positions },
    }),
  );
  expect(fields).toEqual({
    "squadRules.positions": "These limits allow no squad of 11 players.",
  });
});

test("a line is scored by the current season's table", async () => {
  const bench = await openWorkbench();
  const lines = [
    {
      position: "GK",
      minutes: 90,
      goals: 1,
      saves: 7,
      goalsConceded: 3,
      yellowCards: 1,
    },
  ];
  expect(await bench.one(previewScoring, { lines })).toMatchObject({
    points: 2 + 6 + 2 - 1 - 1,
  });
  await bench.call(createSeason, {
    year: 2026,
    current: true,
    scoring: { ...DEFAULT_SCORING, savesEvery: 1 },
  });
  expect(await bench.one(previewScoring, { lines })).toMatchObject({
    points: 2 + 6 + 7 - 1 - 1,
  });
});

async function pointsUnder(season: object, lines: object[]) {
  const bench = await openWorkbench();
  await bench.call(createSeason, { year: 2026, current: true, ...season });
  const { items } = await bench.call(previewScoring, { lines });
  return items.map(({ points }) => points);
}

test("fpl2025 gives a goalkeeper 10 for a goal, and 2 once for defensive contributions", async () => {
  const lines = [
    { position: "GK", goals: 1, defensiveContributions: 20 },
    { position: "DEF", defensiveContributions: 9 },
    { position: "DEF", defensiveContributions: 10 },
    { position: "MID", defensiveContributions: 11 },
    { position: "FWD", defensiveContributions: 24 },
  ];
  expect(await pointsUnder({ scoringPreset: "fpl2025" }, lines)).toEqual([
    10, 0, 2, 0, 2,
  ]);
  expect(await pointsUnder({ scoringPreset: "fpl2021" }, lines)).toEqual([
    6, 0, 0, 0, 0,
  ]);
});

const TACKLES = {
  statistic: "tackles",
  positions: ["MID"],
  counting: "each",
  points: 2,
};

test("extra rules score for each, for every so many and once, by position, and add up", async () => {
  const extraRules = [
    TACKLES,
    { ...TACKLES, counting: "once", count: 3, points: 10 },
    {
      ...TACKLES,
      statistic: "passesCompleted",
      counting: "every",
      count: 10,
      points: 1,
    },
  ];
  expect(
    await pointsUnder({ scoring: { ...DEFAULT_SCORING, extraRules } }, [
      { position: "MID", tackles: 2 },
      { position: "MID", tackles: 7 },
      { position: "MID", passesCompleted: 59 },
      { position: "DEF", tackles: 7, passesCompleted: 59 },
    ]),
  ).toEqual([4, 24, 5, 0]);
});

test.each([
  [{ extraRules: [TACKLES, TACKLES] }, {}, "scoring.extraRules.1.positions"],
  [
    { extraRules: [{ ...TACKLES, counting: "every" }] },
    {},
    "scoring.extraRules.0.count",
  ],
  [{}, { scoringPreset: "fpl2025" }, "scoringPreset"],
])("an unclear scoring table is refused: %j %j", async (table, rest, name) => {
  const { fields } = await refusalOf(
    pointsUnder({ scoring: { ...DEFAULT_SCORING, ...table }, ...rest }, []),
  );
  expect(Object.keys(fields!)).toEqual([name]);
});

(PUBLIC_DATA_DIR ? test : test.skip)(
  "every line of a Fantasy Premier League season gets its official points",
  async () => {
    const bench = await openWorkbench();
    const data = parse<any>(
      readFileSync(`${PUBLIC_DATA_DIR}/scoring.csv`, "utf8"),
      { columns: true, skip_empty_lines: true },
    );
    expect(data).toHaveLength(2293);
    while (data.length > 0) {
      const lines = data.splice(0, 1000);
      const { items } = await bench.call(previewScoring, { lines });
      expect(items.map(({ points }) => points)).toEqual(
        lines.map(({ points }) => Number(points)),
      );
    }
  },
);
