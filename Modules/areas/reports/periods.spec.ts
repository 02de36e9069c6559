import { beforeAll, expect, test } from "@jest/globals";
import { reportDeposit } from "#Modules/areas/accounts/deposits/deposits";
import { requestWithdrawal } from "#Modules/areas/accounts/withdrawals/withdrawals";
import { addGateway, addUser, addZone } from "#testing/records";
import { openWorkbench, refusalOf, type Workbench } from "#testing/workbench";
import { listLedger } from "./ledgerList";
import { showMonthClose } from "./monthClose";
import { showStatement } from "./statement";

const AUGUST = { startDate: "2025-08-01", endDate: "2025-08-31" };
let bench: Workbench;
let id: number;

// The console's days begin at 18:30 UTC.
beforeAll(async () => {
  bench = await openWorkbench();
  ({ id } = await addUser(bench, await addZone(bench), { name: "=Müller" }));
  const gatewayId = (await addGateway(bench)).id;
  const deposit = (time: string, amount: number, reference: string) => {
    bench.now = time;
    const createdAt = "2025-07-15T00:00:00Z";
    return bench.call(reportDeposit, {
      userId: id,
      gatewayId,
      amount,
      reference,
      status: "succeeded",
      createdAt,
    });
  };
  await deposit("2025-07-31T18:29:59.999Z", 100_00, "JULY");
  await deposit("2025-07-31T18:30:00.000Z", 20_00, "LATE");
  bench.now = "2025-08-31T18:29:59.999Z";
  await bench.call(requestWithdrawal, {
    userId: id,
    amount: 49_50,
    destination: "me@bank",
  });
  await deposit("2025-08-31T18:30:00.000Z", 3_00, "SEPTEMBER");
});

test("a statement goes by the console's days and the time of posting", async () => {
  expect(await bench.call(showStatement, { id, ...AUGUST })).toMatchObject({
    total: 2,
    balances: [
      {
        currency: "INR",
        opening: 100_00,
        moneyIn: 20_00,
        moneyOut: -49_50,
        closing: 70_50,
        held: 49_50,
      },
    ],
    items: [
      { movement: "deposit", detail: "LATE", amount: 20_00, balance: 120_00 },
      { movement: "hold", amount: -49_50, balance: 70_50 },
    ],
  });
});

test("the running balance holds on any page and in either order", async () => {
  const { items } = await bench.call(showStatement, {
    id,
    sortType: "desc",
    limit: 2,
    pageNo: 2,
  });
  expect(items.map(({ balance }) => balance)).toEqual([120_00, 100_00]);
});

test("a period without movements opens and closes on the same balance", async () => {
  expect(
    await bench.call(showStatement, { id, startDate: "2025-10-01" }),
  ).toMatchObject({
    items: [],
    balances: [{ opening: 73_50, closing: 73_50 }],
  });
});

test("a statement's CSV runs from its opening to its closing balance", async () => {
  expect(
    (await bench.csv(showStatement, { id, ...AUGUST }))
      .trimEnd()
      .split("\r\n")
      .slice(1),
  ).toEqual([
    "1,'=Müller,,,Opening balance,2025-08-01,INR,,100.00",
    "1,'=Müller,2,2025-08-01 00:00:00,Deposit,LATE,INR,20.00,120.00",
    "1,'=Müller,3,2025-08-31 23:59:59,Withdrawal requested,Request 1,INR,-49.50,70.50",
    "1,'=Müller,,,Closing balance,2025-08-31,INR,,70.50",
  ]);
});

test("a deposit reported late leaves the past month as it was", async () => {
  const wallets = async (month: string) =>
    (await bench.one(showMonthClose, { month })).accounts.wallet;
  expect(await wallets("2025-07")).toMatchObject({
    opening: 0,
    closing: 100_00,
  });
  expect(await wallets("2025-08")).toEqual({
    opening: 100_00,
    movements: [
      { movement: "deposit", count: 1, amount: 20_00 },
      { movement: "hold", count: 1, amount: -49_50 },
    ],
    closing: 70_50,
  });
});

test("a month's CSV has each account's lines", async () => {
  const csv = await bench.csv(showMonthClose, { month: "2025-08" });
  expect(csv).toContain(
    "2025-08,INR,Wallets,Withdrawal requested,1,-49.50\r\n",
  );
  expect(csv).toContain("2025-08,INR,Held for withdrawals,Closing,,49.50\r\n");
});

test("the ledger's totals follow its search", async () => {
  const totalsFor = async (search: string) =>
    (await bench.call(listLedger, { account: "wallet", search })).totals;
  expect(await totalsFor("muller")).toEqual([
    { currency: "INR", count: 4, amount: 73_50 },
  ]);
  expect(await totalsFor("nobody")).toEqual([]);
});

test("an unknown user and a month that is none are refused", async () => {
  expect(await refusalOf(bench.call(showStatement, { id: 99 }))).toMatchObject({
    status: 404,
  });
  expect(
    await refusalOf(bench.call(showMonthClose, { month: "2025-13" })),
  ).toMatchObject({
    fields: { month: "Use a month such as 2025-08." },
  });
});
