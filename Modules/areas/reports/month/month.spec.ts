import { buffer } from "node:stream/consumers";
import { beforeAll, expect, test } from "@jest/globals";
import ExcelJS from "exceljs";
import { payPayout } from "#Modules/areas/accounts/operations";
import { addBooking } from "#Modules/areas/gateways/byHand";
import {
  listAccountCodes,
  listCustomerBalances,
  listLedger,
  setAccountCodes,
  showJournal,
  showMonthClose,
  showTieOut,
} from "#Modules/areas/reports/operations";
import { idCursor } from "#Modules/platform/database/statement";
import { xlsxChunks } from "#Modules/platform/lists/xlsx";
import { readContext } from "#Modules/platform/operations/reading";
import { openAccounts } from "#testing/accounts";
import { addGateway, addUser } from "#testing/records";
import { refusalOf, type Workbench } from "#testing/workbench";

const month = "2025-08";
const currency = "INR";
let bench: Workbench;

// August has two gateways' deposits, a fee, a transfer and a payout. News of another of each comes in September.
beforeAll(async () => {
  const accounts = await openAccounts();
  const { gateway, zone, report, addPayout, changeUser } = accounts;
  ({ bench } = accounts);
  await bench.alter("gateways", gateway, { name: "Cards" });
  await changeUser({ name: "Asha", phone: "+919876543210", externalId: "007" });
  const book = (movement: string, amount: number, day?: string) =>
    bench.call(addBooking, {
      gatewayId: gateway.id,
      movement,
      amount,
      day,
      reason: "From its statement",
    });

  await report({ amount: 1000_00 });
  await report({
    amount: 70_00,
    gatewayId: (await addGateway(bench, { name: "UPI" })).id,
  });
  await report({ status: "pending", amount: 5_00 });
  await book("gatewayFee", 20_00);
  await book("transfer", 300_00);
  await bench.call(payPayout, {
    id: await addPayout(100_00),
    reference: "000401234567",
  });
  const late = { id: await addPayout(40_00) };

  bench.now = "2025-09-02T10:00:00.000Z";
  await book("gatewayFee", 6_00, "2025-08-30");
  await book("transfer", 200_00, "2025-08-31");
  await bench.call(payPayout, { ...late, reference: "LATE" });
  await bench.alter("payouts", late, { paidOn: "2025-08-31" });
  await report({ status: "pending" });
  await addUser(bench, zone);
  for (const day of ["2025-08-31", "2025-09-01"])
    await bench.insert("differences", {
      source: "gateway",
      key: day,
      kind: "unknownHere",
      summary: "",
      day,
      createdAt: bench.now,
    });
  bench.now = "2025-09-09T10:00:00.000Z";

  const codes = {
    wallet: "02100",
    gateway: "1200",
    "gateway.1": "1210",
    "house.gatewayFee": "6100",
  };
  await bench.call(setAccountCodes, {
    currency,
    codes: Object.entries(codes).map(([key, code]) => ({ key, code })),
  });
});

test("the close has each gateway and the bank, with their statements' signs", async () => {
  expect(await bench.one(showMonthClose, { month })).toMatchObject({
    gateways: [
      {
        name: "Cards",
        opening: 0,
        movements: [
          { movement: "deposit", amount: 1000_00 },
          { movement: "gatewayFee", amount: -20_00 },
          { movement: "transfer", amount: -300_00 },
        ],
        closing: 680_00,
      },
      { name: "UPI", closing: 70_00 },
    ],
    bank: [
      { movement: "payout", amount: -100_00, bankAccountId: 0 },
      { movement: "transfer", amount: 300_00, name: "Cards" },
    ],
  });
  expect(await bench.csv(showMonthClose, { month })).toContain(
    "INR,Statement: Cards,Closing at the gateway,,680.00\r\n",
  );
});

test("news that came after the month ties it to the statements", async () => {
  expect(await bench.one(showTieOut, { month })).toMatchObject({
    gateways: [{ closing: 474_00 }, { closing: 70_00 }],
    bank: [{ count: 2, amount: 160_00 }],
    unreconciled: [
      { count: 1 },
      { count: 1, sums: [{ amount: 5_00 }] },
      { count: 0 },
      { count: 0 },
    ],
  });
  const { bank } = await bench.one(showTieOut, { month: "2025-09" });
  expect(bank).toMatchObject([{ amount: -160_00 }]);
  expect(
    (await bench.call(listLedger, { statement: "bank", ...bank[0].rows }))
      .items,
  ).toMatchObject([
    { amount: -40_00, bankReference: "LATE", datedOn: "2025-08-31" },
    { amount: 200_00, gatewayName: "Cards" },
  ]);
});

test("the journal uses a part's own code, and else its account's", async () => {
  const lines = (await bench.csv(showJournal, { month })).trim().split("\r\n");
  expect(
    lines.slice(1).map((line) => line.replace("2025-08-31,INR-2025-08-", "")),
  ).toEqual([
    "001,Deposit,1210,Gateways: Cards,1000.00,,INR,1",
    "001,Deposit,02100,Wallets,,1000.00,INR,1",
    "002,Deposit,1200,Gateways: UPI,70.00,,INR,1",
    "002,Deposit,02100,Wallets,,70.00,INR,1",
    "003,Withdrawal requested,02100,Wallets,140.00,,INR,2",
    "003,Withdrawal requested,,Held for withdrawals,,140.00,INR,2",
    "004,Payout,,Held for withdrawals,100.00,,INR,1",
    "004,Payout,,Paid out,,100.00,INR,1",
    "005,Gateway fee,6100,Gateway fee,20.00,,INR,1",
    "005,Gateway fee,1210,Gateways: Cards,,20.00,INR,1",
    "006,Transfer to the bank,,Transferred to the bank: Cards,300.00,,INR,1",
    "006,Transfer to the bank,1210,Gateways: Cards,,300.00,INR,1",
  ]);
});

test("codes belong to one currency and to known accounts, and can be removed", async () => {
  const set = (key: string, code: string | null, actor = bench.admin) =>
    bench.call(
      setAccountCodes,
      { currency: "GBP", codes: [{ key, code }] },
      actor,
    );
  const walletCode = async () =>
    (await bench.one(listAccountCodes, { currency: "GBP" })).code;
  await set("wallet", "2101");
  expect(await walletCode()).toBe("2101");
  await set("wallet", null);
  expect(await walletCode()).toBeNull();
  expect(await refusalOf(set("gateway.1", "1"))).toMatchObject({ status: 400 });
  expect(
    await refusalOf(
      set("wallet", "1", {
        ...bench.admin,
        grants: ["dff.accounts.payments.edit"],
      }),
    ),
  ).toMatchObject({ status: 403 });
});

test("balances on a date are of those who were customers then", async () => {
  expect(
    await bench.call(listCustomerBalances, { endDate: "2025-08-31" }),
  ).toMatchObject({
    items: [
      { name: "Asha", wallet: 930_00, hold: 40_00, owed: 970_00, coins: 0 },
    ],
    totals: [{ currency, amount: 970_00 }],
  });
  expect(
    (await bench.call(listCustomerBalances, {}, { ...bench.admin, grants: [] }))
      .items,
  ).toMatchObject([{ hold: 0, phone: null, email: null }, { owed: 0 }]);
});

test.each([
  [showJournal, "02100"],
  [listLedger, "000401234567"],
  [listCustomerBalances, "+919876543210"],
  [listCustomerBalances, "007"],
])(
  "Excel export %# keeps a code, reference or phone as text",
  async (query: any, text) => {
    const sheet = query.csv.sheet(
      await readContext(bench, bench.admin, bench.now),
      query.input.parse({ month }),
      idCursor(bench.engine.sqlite),
    );
    const { worksheets } = await new ExcelJS.Workbook().xlsx.load(
      await buffer(xlsxChunks(sheet)),
    );
    const cells: string[][] = [];
    worksheets[0].eachRow((row) =>
      row.eachCell((cell) => cells.push([cell.text, cell.numFmt])),
    );
    expect(cells).toContainEqual([text, "@"]);
  },
);
