import { beforeAll, expect, test } from "@jest/globals";
import {
  endToEndIdOf,
  messageIdOf,
} from "#Modules/areas/accounts/payouts/endToEndIds";
import { editUser } from "#Modules/areas/users/edit";
import { PATHS, type ScreenKey } from "#Modules/shared/access/menus";
import { openAccounts } from "#testing/accounts";
import { addFixture } from "#testing/fixtures";
import { addUser } from "#testing/records";
import { codeOf, type Workbench } from "#testing/workbench";
import { searchEverything } from "./search";

const IBAN = "GB82 WEST 1234 5698 7654 32";
let bench: Workbench;

const seeing = (...grants: string[]) => ({ ...bench.admin, grants });
const hitsFor = async (q: string, actor?: any) =>
  (await bench.call(searchEverything, { q }, actor)).items;
const find = async (q: string, actor?: any) =>
  (await hitsFor(q, actor))
    .map(({ kind, id }: any) => `${kind} ${id}`)
    .join(", ");

beforeAll(async () => {
  const accounts = await openAccounts({ balance: 900_00 });
  const { zone, user } = accounts;
  bench = accounts.bench;
  await bench.call(editUser, { id: user.id, email: "former@example.com" });
  await bench.call(editUser, {
    id: user.id,
    name: "Zoë O'Neil",
    email: "zoe+ff@example.com",
    phone: "+447911123456",
    externalId: "CUST-0042",
  });
  for (let count = 1; count <= 7; count++)
    await addUser(bench, zone, { name: `Asha Rao${"o".repeat(7 - count)}` });
  await addUser(bench, zone, { name: "Xu Wei", externalId: "900177" });
  await accounts.report({ reference: "pay_Nx81KqLm2Z" });
  await accounts.report({ reference: "4021 7788 1234" });
  await accounts.report({ reference: "pay_Nx81KqLm" });
  await accounts.withdraw(10_00, { destination: "zoe@okbank" });
  await bench.alter(
    "payouts",
    { id: await accounts.addPayout(20_00, { destination: IBAN }) },
    { reference: "HDFCN52025080100771", status: "sent" },
  );

  const { home, away, ...fixture } = await addFixture(bench);
  await bench.alter("clubs", home, { name: "Arsenal FC", code: "ARS" });
  await bench.alter("clubs", away, {
    name: "Tottenham Hotspur FC",
    code: "TOT",
  });
  const { leagueId, dffSeasonId } = fixture;
  await bench.insert("fixtures", {
    leagueId,
    dffSeasonId,
    homeClubId: away.id,
    awayClubId: home.id,
    date: "2026-02-01",
  });
});

const PASTES: Record<string, string[]> = {
  "customer 1": [
    "ZOE+ff@Example.com",
    "mailto:zoe+ff@example.com",
    "Z. O'Neil <zoe+ff@example.com>,",
    "former@example.com",
    "zoe o’neil",
    "O'Neil, Zoe",
    "zoe",
    "neil",
    "07911 123456",
    "\u202a+44 7911 123456\u202c",
    "+44 (0)7911-123-456",
    "0044 7911 123456",
    "011 44 7911 123456",
    "(07911) 123456",
    "tel:+447911123456",
    "https://wa.me/447911123456",
    "Please ring me on 07911 123456 after six.",
    "CUST-0042",
    "cust-0042",
    "Customer ID: CUST-0042",
    "user #1",
    "https://admin.example.com/users/users-list/1",
    "/accounts/statement/1?startDate=2025-08-01",
  ],
  "customer 9": ["900177", "#900177", "xu"],
  "deposit 2": [
    "deposit 2",
    "Payment no. 2",
    "“PAY_NX81KQLM2Z”",
    "My bank says pay_Nx81KqLm2Z was paid.",
    "http://localhost:3000/accounts/payment?open=2&status=failed",
  ],
  "deposit 3": [
    "402177881234",
    "4021  7788\u00a01234",
    "UTR: 40217 7881 234",
    "402177",
  ],
  "deposit 4, deposit 2": ["pay_Nx81KqLm"],
  "payout 1": [
    "payout 1",
    "HDFCN 5202 5080 1007 71",
    "/accounts/payout?open=1",
  ],
  "withdrawal 1": ["Withdrawal request 1", "Zoe@okbank"],
  "payout 1, withdrawal 2": [
    IBAN,
    "gb82west12345698765432",
    "12-34-56 98765432",
    "98765432",
    `It should go to ${IBAN} please`,
  ],
  "match 1, match 2": [
    "Arsenal v Spurs",
    "arsenal vs. tottenham",
    "ARS - TOT",
    "Arsenal 2-1 Tottenham Hotspur",
    "Arsenal",
    "Spurs",
  ],
  "match 2, match 1": ["Spurs v Arsenal"],
  "match 2": [
    "match 2",
    "https://admin.example.com/dff/match-management/2?tab=money",
  ],
  "screen /accounts/payment": [
    "deposits",
    "fiat paym",
    "https://admin.example.com/accounts/payment?status=failed",
  ],
  "screen /accounts/month-close": ["month"],
  "customer 2, deposit 2, withdrawal 2, match 2": ["2", "#2"],
  "": [
    "",
    " ",
    '"',
    "100%",
    "a_b",
    "q\0b",
    "NEAR(a OR *",
    "deposit 999",
    "Arsenal v Chelsea",
    "9".repeat(400),
    "1 ".repeat(250),
  ],
};

test.each(
  Object.entries(PASTES).flatMap(([hits, pastes]) =>
    pastes.map((paste) => [paste, hits]),
  ),
)("%j finds %j", async (paste, hits) => {
  expect(await find(paste)).toBe(hits);
});

test("the ids that went to the bank find their payout and file, and another installation's find nothing", async () => {
  const [payout] = await bench.rows("payouts");
  const file = await bench.insert("bankFiles", {
    currency: "INR",
    count: 1,
    amount: 20_00,
    madeBy: "Staff",
    createdAt: bench.now,
  });
  expect(await find(`/EREF/${endToEndIdOf(payout)}/RTRN`)).toBe("payout 1");
  expect(await find(messageIdOf(file))).toBe("bankFile 1");
  expect(
    await find(endToEndIdOf({ id: 1, createdAt: "2025-03-04T05:06:07.089Z" })),
  ).toBe("");
});

test("a hit says where things stand, and leads there", async () => {
  expect(await hitsFor("withdrawal 2")).toMatchObject([
    {
      label: "Withdrawal 2: ₹20.00",
      statusLabel: "Sent to the bank",
      link: "/accounts/user-withdrawal-requests?open=2",
    },
  ]);
  expect(
    await hitsFor("https://elsewhere.example/accounts/payment?status=failed"),
  ).toMatchObject([{ link: "/accounts/payment?status=failed" }]);
});

test("a whole name comes first, and many namesakes lead to the Users list", async () => {
  const hits = await hitsFor("asha rao");
  expect(hits[0].label).toBe("Asha Rao");
  expect(hits.slice(5)).toMatchObject([
    { link: "/users/users-list?search=asha+rao" },
  ]);
});

test.each([
  ["dff.assets.clubs", []],
  ["dff.matches", ["match"]],
  ["dff.users.list", ["customer"]],
  ["dff.accounts.payments", ["statement", "deposit"]],
  ["dff.accounts.payouts", ["statement", "payout"]],
  ["dff.accounts.withdrawals", ["statement", "withdrawal"]],
])("with %s alone, every paste finds only %j", async (key, kinds) => {
  const hits: any[] = [];
  for (const paste of Object.values(PASTES).flat())
    hits.push(...(await hitsFor(paste, seeing(key))));
  const records = hits.filter(({ id }) => id !== PATHS[key as ScreenKey]);
  expect(new Set(records.map(({ kind }) => kind))).toEqual(new Set(kinds));
  expect(/example\.com|7911/.test(JSON.stringify(hits))).toBe(
    key === "dff.users.list",
  );
  expect(JSON.stringify(hits)).not.toMatch(/WEST|zoe@ok/);
});

test("part of a masked destination finds nothing", async () => {
  expect(await find("98765432", seeing("dff.accounts.payouts"))).toBe("");
});

test("a paste past the limit is refused", async () => {
  expect(await codeOf(hitsFor("a".repeat(501)))).toBe("invalid");
});
