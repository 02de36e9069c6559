import { beforeAll, describe, expect, test } from "@jest/globals";
import fc from "fast-check";
import { sumOf } from "#Modules/shared/basics/sums";
import { dayOf } from "#Modules/shared/basics/time";
import { ACCOUNT_LISTS } from "#Modules/shared/money/accountLists";
import { LIST_QUERIES, openLongLists } from "#testing/longLists";
import type { Workbench } from "#testing/workbench";

const ofBook = (book: string) => `
  select ledger.id, userId, kind, walletChange as amount, ledger.currency, ledger.createdAt, gameId, gameContestId, sffSeasonId, packId
  from ledger left join gameContests on gameContests.id = gameContestId where book = '${book}'`;

const SEARCHES = {
  rare: (row) => row.userId === 2,
  common: (row) => row.userId === 1,
  // This names most users.
  mon: (row) => row.userId === 1,
  "ref-41": (row) => Boolean(row.reference?.startsWith("REF-41")),
  "#82": (row) => row.id === 82,
};
const TESTS = {
  startDate: (row, day) => row.day >= day,
  endDate: (row, day) => row.day <= day,
  minAmount: (row, amount) => row.size >= amount,
  maxAmount: (row, amount) => row.size <= amount,
  ids: (row, ids) => ids.includes(row.id),
  search: (row, text) => SEARCHES[text](row),
};

const idsOf = (rows: any[]) => rows.map(({ id }) => id).join();

/** A sorted line of count and sum for each set of values of the fields. */
function tally(rows: any[], fields: string[]) {
  const groups: Record<string, any[]> = {};
  for (const row of rows)
    (groups[fields.map((name) => row[name]).join()] ??= []).push(row);
  return Object.entries(groups)
    .map(
      ([key, alike]) =>
        `${key},${alike.length},${sumOf(alike, (row) => row.amount)}`,
    )
    .sort();
}

const linesOf = (totals: any[], fields: string[]) =>
  totals.map((total) =>
    [...fields, "count", "amount"].map((name) => total[name]).join(),
  );

let bench: Workbench;
beforeAll(async () => {
  bench = await openLongLists();
});

describe.each([
  ["payments", "select * from payments", ["gatewayId"]],
  ["withdrawals", "select * from withdrawals", []],
  ["payouts", "select * from payouts", ["bankFileId"]],
  ["dffTransactions", ofBook("dff"), ["gameId", "gameContestId"]],
  ["sffTransactions", ofBook("sff"), ["sffSeasonId", "packId"]],
])("the list of %s", (name, everyRow, links) => {
  const [list, daily] = LIST_QUERIES[name];
  const { state } = ACCOUNT_LISTS[name];
  let stored: any[];

  beforeAll(() => {
    stored = bench.engine.sqlite
      .prepare(everyRow)
      .all()
      .map((row: any) => ({
        ...row,
        size: Math.abs(row.amount),
        day: dayOf(row.createdAt, "Asia/Kolkata"),
      }));
  });

  function expectedRows({ sortBy, sortType, ...filter }: any) {
    const filters = Object.entries(filter);
    const by = (key, one, other) =>
      +(one[key] > other[key]) - +(one[key] < other[key]);
    const rows = stored
      .filter((row) =>
        filters.every(
          ([key, value]) => TESTS[key]?.(row, value) ?? row[key] === value,
        ),
      )
      .sort(
        (one, other) =>
          by(sortBy, one, other) ||
          (sortBy === state && by("createdAt", one, other)) ||
          one.id - other.id,
      );
    return sortType === "asc" ? rows : rows.reverse();
  }

  test("gives the same pages, totals and days as its rows do, under any filter and order", async () => {
    const choices = {
      [state]: [...new Set(stored.map((row) => row[state]))],
      currency: ["INR", "GBP"],
      startDate: ["2025-07-02", "2025-07-09"],
      endDate: ["2025-07-09", "2025-07-20"],
      minAmount: [0, 300, 700],
      maxAmount: [300, 500],
      ids: [[3, 41, 82, 12_003, 12_041]],
      ...Object.fromEntries(["userId", ...links].map((link) => [link, [1, 2]])),
    };
    const filter = fc
      .constantFrom(...Object.entries<any[]>(choices))
      .chain(([key, values]) =>
        fc.tuple(fc.constant(key), fc.constantFrom(...values)),
      );
    const property = fc.asyncProperty(
      fc.record({
        sortBy: fc.constantFrom("createdAt", "amount", state, "id"),
        sortType: fc.constantFrom("asc", "desc"),
      }),
      fc.array(filter, { maxLength: 4 }),
      fc.option(fc.constantFrom(...Object.keys(SEARCHES)), { freq: 2 }),
      fc.oneof(fc.constant(0), fc.nat()),
      async (order, filters, search, depth) => {
        const query = {
          ...order,
          ...Object.fromEntries(filters),
          ...(search && { search }),
        };
        const rows = expectedRows(query);
        const page = depth % Math.ceil((rows.length + 1) / 5);
        const answer = await bench.call(list, {
          ...query,
          limit: 5,
          pageNo: page + 1,
        });
        expect(idsOf(answer.items)).toBe(
          idsOf(rows.slice(page * 5, page * 5 + 5)),
        );
        expect(answer.total).toBe(rows.length);
        const whole = ["currency", state];
        expect(linesOf(answer.totals, whole)).toEqual(tally(rows, whole));
        const byDay = ["day", state, "currency"];
        const days = (await bench.call(daily, query)).items;
        expect(linesOf(days, byDay)).toEqual(tally(rows, byDay));
      },
    );
    await fc.assert(property, { seed: 4, numRuns: 50 });
  });

  test.each([
    ["createdAt", "desc"],
    ["createdAt", "asc"],
    ["amount", "desc"],
  ])("finds its last pages by %s %s", async (sortBy, sortType) => {
    const query = { sortBy, sortType, startDate: "2025-07-02" };
    const rows = expectedRows(query);
    const last = Math.ceil(rows.length / 50);
    for (const pageNo of [last - 10, last - 1, last]) {
      const { items } = await bench.call(list, { ...query, pageNo });
      expect(idsOf(items)).toBe(
        idsOf(rows.slice(pageNo * 50 - 50, pageNo * 50)),
      );
    }
  });

  test("exports each matching row once, in order", async () => {
    const query = {
      sortBy: "amount",
      sortType: "desc",
      currency: "GBP",
      search: "common",
    };
    const lines = (await bench.csv(list, query)).split("\r\n").slice(1, -1);
    expect(lines.map((line) => line.split(",")[0]).join()).toBe(
      idsOf(expectedRows(query)),
    );
  });
});
