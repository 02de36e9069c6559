import { beforeAll, describe, expect, test } from "@jest/globals";
import { DEFAULT_SQUAD_RULES } from "#Modules/shared/dff/squadRules";
import { HOUR, shiftTime } from "#Modules/shared/basics/time";
import { finishFixture } from "#testing/fixtures";
import { offerContest } from "#testing/games";
import { openContest, paying } from "#testing/results";
import { refusalOf } from "#testing/workbench";
import { readLeaderboard, searchLeaderboards } from "./leaderboard";

async function openBoard(terms = {}) {
  const scene = await openContest(terms);
  const read = (query = {}) =>
    scene.bench.call(readLeaderboard, {
      contestId: scene.contest.id,
      ...query,
    });
  const column = async (name: string, query = {}) =>
    (await read(query)).items.map((row: any) => row[name]);
  return { ...scene, read, column };
}

test("before any scoring, entries stand level in the order in which they joined", async () => {
  const { enter, read } = await openBoard();
  expect(await read()).toMatchObject({ items: [], total: 0 });
  const entries = await enter([2, 1]);
  expect(await read()).toMatchObject({
    stage: "unscored",
    total: 2,
    items: entries.map(({ instanceId, userId, teamId, joinedAt }) => ({
      instanceId,
      userId,
      teamId,
      joinedAt,
      points: 0,
      rank: 1,
      prize: 0,
    })),
  });
});

test("two who tie for first share it, and the next entry is third", async () => {
  const { enter, finish, column } = await openBoard({
    guaranteed: true,
    prizeBands: paying(200_00, 100_00),
  });
  await enter([2, 1, 1]);
  await finish();
  expect(await column("rank")).toEqual([1, 1, 3]);
  expect(await column("prize")).toEqual([150_00, 150_00, 0]);
});

test("multiplied points tie exactly, and a player with no line scores 0", async () => {
  const { bench, fixture, playerIds, enter, column } = await openBoard();
  const squadRules = {
    ...DEFAULT_SQUAD_RULES,
    captainMultiplier: 1.2,
    viceCaptainMultiplier: 1.1,
  };
  await bench.db.updateTable("games").set({ squadRules }).execute();
  const [one, two, three, four] = playerIds as [number, number, number, number];
  await enter([1], { team: { captainId: one, viceCaptainId: three } });
  await enter([1], { team: { captainId: two, viceCaptainId: four } });
  await finishFixture(bench, fixture, {
    [one]: { minutes: 5 },
    [two]: { minutes: 5, bonus: 1 },
    [three]: { minutes: 5, bonus: 2 },
    [four]: { minutes: 5 },
  });
  expect(await column("points")).toEqual([7.5, 7.5]);
  expect(await column("rank")).toEqual([1, 1]);
});

test("a player scores by the position that he had in the game", async () => {
  const { bench, fixture, playerIds, enter, column } = await openBoard();
  await enter([1, 1]);
  const defender = playerIds[1]!;
  await bench.db
    .updateTable("players")
    .set({ position: "FWD" })
    .where("id", "=", defender)
    .execute();
  await finishFixture(bench, fixture, { [defender]: { goals: 1 } });
  expect(await column("points")).toEqual([12, 12]);
});

test("a refund takes its entry off a stored leaderboard without a rescoring", async () => {
  const { bench, enter, finish, read } = await openBoard({ guaranteed: true });
  const [first, second, third] = await enter([1, 2, 3]);
  await finish();
  await read();
  await bench.alter("entries", first, { refundedAt: bench.now });
  await bench.alter("instances", { id: first.instanceId }, { entryCount: 2 });
  expect((await read()).items).toMatchObject([
    { id: second.id, rank: 1, prize: 80_00 },
    { id: third.id, rank: 2, prize: 0 },
  ]);
});

test("a stored leaderboard is not believed once a line has changed", async () => {
  const { bench, enter, finish, column } = await openBoard();
  await enter([1, 2]);
  await finish();
  expect(await column("points")).not.toEqual([0, 0]);
  await bench.db.deleteFrom("playerLines").execute();
  expect(await column("points")).toEqual([0, 0]);
});

test("a search of a game finds a user in each of its contests, before and after play", async () => {
  const { bench, game, zone, contest, enter, finish } = await openBoard();
  const other = await offerContest(bench, game, zone);
  await enter([1]);
  await enter([2], { name: "Jo Müller" });
  await enter([3], { into: other });
  await enter([2], { into: other, name: "Jo Müller" });
  const found = async (query = {}) =>
    (
      await bench.call(searchLeaderboards, {
        gameId: game.id,
        search: "muller",
        ...query,
      })
    ).items.map(({ contestName, rank }) => [contestName, rank]);
  expect(await found()).toEqual([
    [contest.name, 1],
    [other.name, 1],
  ]);
  await finish();
  expect(await found()).toEqual([
    [contest.name, 2],
    [other.name, 1],
  ]);
  expect(await found({ limit: 1, pageNo: 2 })).toEqual([[other.name, 1]]);
});

describe("over several instances", () => {
  let board: Awaited<ReturnType<typeof openBoard>>;
  const entries: Record<string, any> = {};
  const teams = async (query = {}) =>
    (await board.column("teamName", query))
      .map(([letter]: string) => letter)
      .join("");

  beforeAll(async () => {
    board = await openBoard({
      maxEntries: 3,
      repeating: true,
      prizeBands: paying(27_00),
    });
    const places = {
      A: 5,
      B: 2,
      "C, at last": 7,
      D: 3,
      "É XI": 1,
      F: 3,
      G: 9,
      H: 8,
    };
    for (const [name, place] of Object.entries(places)) {
      board.bench.now = shiftTime(board.bench.now, 2 * HOUR);
      [entries[name]] = await board.enter([place], {
        name: name === "D" ? "Jo Müller" : "=Sam",
        team: { name },
      });
    }
    await board.finish();
  });

  test.each([
    [{}, "BACÉDFHG"],
    [{ sortType: "desc" }, "GHFDÉCAB"],
    [{ sortByHeightPoint: "true" }, "ÉBDFACHG"],
    [{ sortByHeightPoint: "-1" }, "ÉBDFACHG"],
    [{ sortByHeightPoint: "ASC" }, "GHCADFBÉ"],
    [{ sortByHeightPoint: "true", sortByJoinTime: "desc" }, "ÉBFDACHG"],
    [{ sortByHeightPoint: "false", sortByJoinTime: "true" }, "ABCDÉFGH"],
    [{ sortByJoinTime: "1" }, "ABCDÉFGH"],
    [{ sortByJoinTime: "-1" }, "HGFÉDCBA"],
    [{ sortBy: "points", sortType: "desc" }, "ÉBDFACHG"],
  ])("%j pages through every entry once", async (order, expected) => {
    const pages = [1, 2, 3, 4, 5].map((pageNo) =>
      teams({ ...order, pageNo, limit: 2 }),
    );
    expect((await Promise.all(pages)).join("")).toBe(expected);
    expect((await board.read({ ...order, limit: 2 })).total).toBe(8);
  });

  test.each([
    [{ teamNames: "a, e xi" }, "AÉ"],
    [{ teamNames: "C, at last" }, "C"],
    [{ teamNames: ["G", "H"] }, "HG"],
    [{ instanceNumber: "2" }, "ÉDF"],
    [{ search: "muller" }, "D"],
    [{ search: "at LAST" }, "C"],
    [{ search: "example.com" }, ""],
    [{ search: "%" }, ""],
    [{ endDate: "2025-08-01" }, "BACD"],
  ])("%j finds %j", async (filter, expected) => {
    expect(await teams(filter)).toBe(expected);
  });

  test("a filter by ids hides entries and changes no rank", async () => {
    const { A, G, H } = entries;
    expect(
      await board.column("rank", { teamIds: `${A.teamId},${H.teamId}` }),
    ).toEqual([2, 1]);
    expect(await teams({ instanceIds: String(G.instanceId) })).toBe("HG");
    expect(await teams({ userId: G.userId })).toBe("G");
  });

  test("the export has every matching row, with names as text and prizes as numbers", async () => {
    const text = await board.bench.csv(readLeaderboard, {
      contestId: board.contest.id,
      instanceNumber: 3,
      limit: 1,
    });
    expect(text.trim().split("\r\n").slice(1)).toEqual([
      expect.stringMatching(/^3,1,H,\d+,'=Sam,[\d.]+,18.00,INR,/),
      expect.stringMatching(/^3,2,G,/),
    ]);
  });

  test("a wrong sort or contest gets a message", async () => {
    expect(
      (await refusalOf(board.read({ sortByJoinTime: "up" }))).fields,
    ).toHaveProperty("sortByJoinTime");
    expect((await refusalOf(board.read({ contestId: 999 }))).status).toBe(404);
  });
});

test("a team is found with a space for its hyphen, and a hyphen for its space", async () => {
  const { bench, contest, enter } = await openContest();
  for (const name of ["Red-Hot XI", "Red Hot XI", "Red – Hot XI", "Redhot XI"])
    await enter([1], { team: { name } });
  for (const filter of [
    { search: "red hot" },
    { search: "red-hot" },
    { teamNames: "red hot-xi" },
  ])
    expect(
      (await bench.call(readLeaderboard, { contestId: contest.id, ...filter }))
        .total,
    ).toBe(3);
});
