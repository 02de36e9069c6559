import { beforeAll, expect, test } from "@jest/globals";
import { listOfferedGames } from "#Modules/areas/dff/games/offer";
import { showStatement } from "#Modules/areas/reports/statement";
import { listUserTransactions } from "#Modules/areas/users/details";
import { readContext } from "#Modules/platform/operations/reading";
import { OPERATIONS } from "#Modules/registry";
import { parseInput } from "#Modules/shared/api/schemas";
import { stageGame } from "#testing/games";

const LISTS = [...OPERATIONS.values()].filter(
  ({ kind, input }: any) => kind === "query" && input.shape?.search,
);

let stage: Awaited<ReturnType<typeof stageGame>>;
beforeAll(async () => {
  stage = await stageGame({ name: "Müller Cup" });
  await stage.enter();
  const { bench } = stage;
  await bench.insert("bankFiles", {
    currency: "INR",
    count: 1,
    amount: 1,
    madeBy: "Staff",
    createdAt: bench.now,
  });
});

test.each(LISTS)("$name puts its search to the database", async (list: any) => {
  const { bench } = stage;
  const queries: string[] = [];
  const db = bench.db.withPlugin({
    transformQuery({ node }) {
      queries.push(JSON.stringify(node));
      return node;
    },
    transformResult: async ({ result }) => result,
  });
  const required = Object.entries<any>(list.input.shape)
    .filter(
      ([name, schema]) =>
        name === "gameId" || !schema.safeParse(undefined).success,
    )
    .map(([name]) => [name, 1]);
  const input = parseInput(list.input, {
    ...Object.fromEntries(required),
    search: "zzqx",
  });
  const answer = await list.run(
    await readContext({ ...bench, db }, bench.admin, bench.now),
    input,
  );
  expect(queries.some((query) => query.includes("zzqx"))).toBe(true);
  expect(answer.items ?? answer).toEqual([]);
});

test("a wallet's lines are found by their movement or by what they are for, and keep their balances", async () => {
  const { bench } = stage;
  for (const list of [listUserTransactions, showStatement]) {
    for (const [search, amount] of [
      ["deposit", 100_00],
      ["entry fee", -10_00],
      ["muller", -10_00],
    ])
      expect(await bench.call(list, { id: 1, search })).toMatchObject({
        items: [{ amount }],
        total: 1,
      });
  }
  expect(
    await bench.call(showStatement, { id: 1, search: "muller" }),
  ).toMatchObject({
    items: [{ balance: 90_00 }],
    balances: [{ closing: 90_00 }],
  });
});

test("an open game is found by either club", async () => {
  const { bench, fixture } = stage;
  for (const { name } of [fixture.home, fixture.away])
    expect((await bench.call(listOfferedGames, { search: name })).total).toBe(
      1,
    );
});
