import { beforeAll, describe, expect, test } from "@jest/globals";
import { Kysely, SqliteDialect, type CompiledQuery } from "kysely";
import { readContext } from "#Modules/platform/operations/reading";
import { parseInput } from "#Modules/shared/api/schemas";
import { ACCOUNT_LISTS } from "#Modules/shared/money/accountLists";
import { LIST_QUERIES, openLongLists } from "#testing/longLists";
import type { Workbench } from "#testing/workbench";

const SORTING = "TEMP B-TREE";

let bench: Workbench;
beforeAll(async () => {
  bench = await openLongLists();
});

/** The SQL and plan of each statement that answers the call. */
async function statementsOf(name: string, given: object) {
  const { sqlite } = bench.engine;
  const [list] = LIST_QUERIES[name];
  const run: CompiledQuery[] = [];
  const db = new Kysely<any>({
    dialect: new SqliteDialect({ database: sqlite }),
    log: ({ query }) => void run.push(query),
  });
  const context = await readContext(bench.engine, bench.admin);
  await list.run({ ...context, db }, parseInput(list.input, given));
  const all = run.map(({ sql, parameters }) => ({
    sql,
    plan: sqlite
      .prepare(`explain query plan ${sql}`)
      .all(parameters)
      .map(({ detail }: any) => detail)
      .join("\n"),
  }));
  const having = (text: string) => all.find(({ sql }) => sql.includes(text))!;
  return {
    all,
    totals: having('"subtotals"'),
    page: having(" offset "),
    rows: having('"shown"'),
  };
}

describe.each([
  ["payments", "payments", { status: "pending", gatewayId: 1 }],
  ["withdrawals", "withdrawals", { status: "approved" }],
  ["payouts", "payouts", { status: "paid", bankFileId: 1 }],
  ["dffTransactions", "ledger", { kind: "entryFee", gameId: 1 }],
  ["sffTransactions", "ledger", { kind: "packPurchase", packId: 1 }],
])("the list of %s", (name, table, own) => {
  const { state } = ACCOUNT_LISTS[name];
  const oneState = { [state]: own[state] };

  test("keeps its SQL", async () => {
    const { page, totals, rows } = await statementsOf(name, {
      ...own,
      currency: "INR",
      startDate: "2025-07-02",
      endDate: "2025-07-20",
      minAmount: 200,
      search: "rare",
    });
    const text = [page, totals, rows]
      .map(({ sql }) => sql.replace(/\s+/g, " "))
      .join(";\n\n");
    expect(
      text
        .replaceAll('"', "")
        .replace(/ (from|where|\w+ join|\w+er by|group by) /g, "\n$1 "),
    ).toMatchSnapshot();
  });

  test.each([
    [{}, "ByTime"],
    [{ minAmount: 200 }, "ByTime"],
    [{ search: "common", limit: 5 }, "ByTime"],
    [oneState, "ByStateTime"],
    [{ sortBy: state }, "ByStateTime"],
    [{ sortBy: "amount", startDate: "2025-07-02" }, "ByAmount"],
    [{ sortBy: "amount", ...oneState }, "ByStateAmount"],
  ])("reads a page of %j in order from its index %s", async (given, index) => {
    const { plan } = (await statementsOf(name, given)).page;
    expect(plan).toContain(`COVERING INDEX ${name}${index}`);
    expect(plan).not.toContain(SORTING);
  });

  test("sorts a short period's rows, and reads no others", async () => {
    const days = { startDate: "2025-07-02", endDate: "2025-07-03" };
    const { page } = await statementsOf(name, { ...days, sortBy: "amount" });
    expect(page.plan).toContain(`${name}ByTime (createdAt>? AND createdAt<?)`);
  });

  test.each([{ userId: 2 }, { search: "rare" }])(
    "reads only the users' rows for %j",
    async (given) => {
      const { page, totals } = await statementsOf(name, given);
      for (const { plan } of [page, totals])
        expect(plan).toContain(`COVERING INDEX ${table}ByUser (userId=?`);
    },
  );

  test("looks a search up once", async () => {
    const { all } = await statementsOf(name, { search: "common", limit: 5 });
    expect(all.filter(({ sql }) => sql.includes("userSearch"))).toHaveLength(1);
  });

  test("goes straight to the rows of given ids", async () => {
    const { page, totals, rows } = await statementsOf(name, {
      ids: [1, 12_001],
    });
    for (const { plan } of [page, totals, rows])
      expect(plan).toContain(`SEARCH ${table} USING INTEGER PRIMARY KEY`);
  });

  test("totals from the stored days, or for a range of amounts from an index alone", async () => {
    const stored = (await statementsOf(name, oneState)).totals;
    expect(stored.plan).toContain("SEARCH dailyTotals USING PRIMARY KEY");
    const summed = (await statementsOf(name, { minAmount: 600 })).totals;
    expect(summed.plan).toContain(`COVERING INDEX ${name}ByState`);
  });
});

test.each([
  ["payouts", { bankFileId: 1 }, "payoutsByFile (bankFileId=?"],
  ["dffTransactions", { gameId: 1 }, "ledgerByContest (gameContestId=?"],
  ["dffTransactions", { gameContestId: 1 }, "ledgerByContest (gameContestId=?"],
])("%s of %j are found through their own index", async (name, given, index) => {
  const { page, totals } = await statementsOf(name, given);
  for (const { plan } of [page, totals]) expect(plan).toContain(index);
});
