import { expect, test } from "@jest/globals";
import { post } from "#Modules/platform/ledger/post";
import { openAccounts } from "#testing/accounts";
import { addUser } from "#testing/records";
import { refusalOf } from "#testing/workbench";
import { listPayments, paymentsByDay } from "./payments";
import {
  listSffTransactions,
  readSffTransaction,
  sffTransactionsByDay,
} from "./transactions";

const idsOf = (rows: any[]) => rows.map(({ id }) => id);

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
  // The first ledger row is a deposit, which this list's permission does not cover.
  expect(
    (await refusalOf(bench.one(readSffTransaction, { id: 1 }))).status,
  ).toBe(404);
  expect((await bench.call(listSffTransactions, { search: "#1" })).total).toBe(
    0,
  );
});
