import { beforeAll, describe, expect, test } from "@jest/globals";
import fc from "fast-check";
import { post } from "#Modules/platform/ledger/post";
import { dayOf } from "#Modules/shared/basics/time";
import { openAccounts } from "#testing/accounts";
import { addGateway, addUser } from "#testing/records";
import { refusalOf } from "#testing/workbench";
import { listPayments, paymentsByDay } from "./payments";
import {
  listSffTransactions,
  readSffTransaction,
  sffTransactionsByDay,
} from "./transactions";

const idsOf = (rows: any[]) => rows.map(({ id }) => id);
const sumOf = (rows: any[], name: string) =>
  rows.reduce((sum, row) => sum + row[name], 0);

test("a range of days holds all of its last day, in the console's time zone", async () => {
  const { bench, report } = await openAccounts();
  for (const time of [
    "22T23:59:59.999",
    "23T00:00:00",
    "26T23:59:59.999",
    "27T00:00:00",
  ])
    await report({ createdAt: `2025-07-${time}+05:30` });
  const days = { startDate: "2025-07-23", endDate: "2025-07-26" };
  expect(await bench.call(listPayments, days)).toMatchObject({
    items: [{ id: 3 }, { id: 2 }],
    totals: [
      { status: "succeeded", currency: "INR", count: 2, amount: 1000_00 },
    ],
  });
  expect((await bench.call(paymentsByDay, days)).items).toMatchObject([
    { day: "2025-07-23" },
    { day: "2025-07-26" },
  ]);
});

test("one search finds a name, email, phone, reference or id as people type it", async () => {
  const { bench, zone, report } = await openAccounts();
  const people = [
    { name: "100% Fan" },
    { name: "a_b" },
    { name: "Pat O’Neil" },
    { name: 'The "Boss"' },
    { name: "Wei Li" },
    { name: "Jo Müller" },
    { name: "axb", phone: "+919876543210" },
    { name: "Sam", email: "keeper@club.test" },
  ];
  for (const person of people) {
    const { id } = await addUser(bench, zone, person);
    await report({ userId: id, reference: `pay_Zq${id}Kx` });
  }
  await report({ reference: "MULLER-1" });
  const expected = {
    "100%": [1],
    a_b: [2],
    "O'Neil": [3],
    '"': [4],
    li: [5],
    muller: [9, 6],
    "98765 43210": [7],
    "Keeper@Club.test": [8],
    " PAY_ZQ3KX ": [2],
    pay_Zq4: [3],
    "5": [5],
    "#7": [7],
    nobody: [],
  };
  for (const [search, ids] of Object.entries(expected)) {
    const { items, total } = await bench.call(listPayments, { search });
    expect([search, idsOf(items), total]).toEqual([search, ids, ids.length]);
  }
});

test("an export opens rightly in a spreadsheet, and a debit is negative everywhere", async () => {
  const { bench, zone } = await openAccounts();
  for (const name of ["=1+1", "प्रिया शर्मा"]) {
    const { id } = await addUser(bench, zone, { name, balance: 100_00 });
    await bench.write((context) =>
      post(context, "packPurchase", {
        userId: id,
        amount: 49_50,
        currency: "INR",
      }),
    );
  }
  expect(
    (await bench.csv(listSffTransactions, { sortType: "asc" })).split("\r\n"),
  ).toEqual([
    "\uFEFFId,Time (Asia/Kolkata),User id,User,Kind,Amount,Currency,Season,Pack",
    "2,2025-08-01 15:30:00,2,'=1+1,packPurchase,-49.50,INR,,",
    "4,2025-08-01 15:30:00,3,प्रिया शर्मा,packPurchase,-49.50,INR,,",
    "",
  ]);
  const total = {
    kind: "packPurchase",
    currency: "INR",
    count: 2,
    amount: -99_00,
  };
  for (const filter of [{}, { minAmount: 49_50, maxAmount: 49_50 }]) {
    expect((await bench.call(listSffTransactions, filter)).totals).toEqual([
      total,
    ]);
    expect((await bench.call(sffTransactionsByDay, filter)).items).toEqual([
      { ...total, day: "2025-08-01" },
    ]);
  }
  // The first ledger row is a deposit, which this book's permission does not cover.
  expect(
    (await refusalOf(bench.one(readSffTransaction, { id: 1 }))).status,
  ).toBe(404);
  expect((await bench.call(listSffTransactions, { search: "#1" })).total).toBe(
    0,
  );
});

describe("a long book, with many equal times and amounts", () => {
  let bench: Awaited<ReturnType<typeof openAccounts>>["bench"];
  let payments: any[];

  beforeAll(async () => {
    const accounts = await openAccounts();
    bench = accounts.bench;
    await addGateway(bench);
    await addUser(bench, accounts.zone, {
      name: "Rare Name",
      email: "rare@example.com",
    });
    bench.engine.sqlite.exec(`
      with recursive counted (n) as (select 1 union all select n + 1 from counted where n < 12000)
      insert into payments select n, 1 + (n % 41 = 0), 1 + (n % 3 = 0), 'REF' || n, 100 + n % 7 * 100,
        iif(n % 5, 'INR', 'GBP'), iif(n % 11, 'pending', 'failed'),
        strftime('%Y-%m-%dT%H:%M:%fZ', '2025-07-01', (n * 37 % 500) || ' hours') from counted;
      update payments set status = 'failed' where id % 13 = 0`);
    payments = (await accounts.rowsOf("payments")).map((row) => ({
      ...row,
      day: dayOf(row.createdAt, "Asia/Kolkata"),
    }));
  });

  function expectedRows({
    sortBy,
    sortType,
    search,
    startDate = "",
    endDate = "3000",
    minAmount = 0,
    maxAmount = Infinity,
    ...equal
  }: any) {
    const equalities = Object.entries(equal);
    const rows = payments
      .filter(
        (row) =>
          equalities.every(([name, value]) => row[name] === value) &&
          (!search || row.userId === (search === "rare" ? 2 : 1)),
      )
      .filter(
        ({ day, amount }) =>
          day >= startDate &&
          day <= endDate &&
          amount >= minAmount &&
          amount <= maxAmount,
      )
      .sort(
        (one, other) =>
          +(one[sortBy] > other[sortBy]) - +(one[sortBy] < other[sortBy]) ||
          one.id - other.id,
      );
    return sortType === "asc" ? rows : rows.reverse();
  }

  test("gives the same pages, totals and days as its rows do, under any filter and order", async () => {
    const filters = fc.record(
      {
        sortBy: fc.constantFrom("createdAt", "amount", "id"),
        sortType: fc.constantFrom("asc", "desc"),
        status: fc.constantFrom("pending", "failed"),
        currency: fc.constantFrom("INR", "GBP"),
        gatewayId: fc.constantFrom(1, 2),
        startDate: fc.constantFrom("2025-07-02", "2025-07-09"),
        endDate: fc.constantFrom("2025-07-09", "2025-07-20"),
      },
      { requiredKeys: ["sortBy", "sortType"] },
    );
    const finer = fc.constantFrom<object>(
      {},
      {},
      { userId: 2 },
      { search: "rare" },
      { search: "user" },
      { minAmount: 300 },
      { maxAmount: 200 },
    );
    const property = fc.asyncProperty(
      filters,
      finer,
      fc.nat(),
      async (filter, more, seed) => {
        const query = { ...filter, ...more };
        const rows = expectedRows(query);
        const page = seed % Math.ceil((rows.length + 1) / 50);
        const { items, total, totals } = await bench.call(listPayments, {
          ...query,
          pageNo: page + 1,
        });
        expect([idsOf(items), total]).toEqual([
          idsOf(rows.slice(page * 50, page * 50 + 50)),
          rows.length,
        ]);
        const days = (await bench.call(paymentsByDay, query)).items;
        for (const { status, currency, count, amount } of totals) {
          const alike = (row: any) =>
            row.status === status && row.currency === currency;
          expect([
            rows.filter(alike).length,
            sumOf(rows.filter(alike), "amount"),
          ]).toEqual([count, amount]);
          expect(sumOf(days.filter(alike), "amount")).toBe(amount);
        }
      },
    );
    await fc.assert(property, { seed: 4, numRuns: 80 });
  });

  test.each([
    ["createdAt", "desc"],
    ["createdAt", "asc"],
    ["amount", "desc"],
  ])(
    "shows each row once by %s %s, in its pages and its export",
    async (sortBy, sortType) => {
      const query = { sortBy, sortType, startDate: "2025-07-02" };
      const expected = idsOf(expectedRows(query)).join();
      const paged: number[][] = [];
      for (let pageNo = 1; pageNo <= 18; pageNo++)
        paged.push(
          idsOf(
            (await bench.call(listPayments, { ...query, pageNo, limit: 700 }))
              .items,
          ),
        );
      const lines = (await bench.csv(listPayments, query))
        .split("\r\n")
        .slice(1, -1);
      expect(paged.flat().join()).toBe(expected);
      expect(lines.map((line) => line.split(",")[0]).join()).toBe(expected);
    },
  );
});
