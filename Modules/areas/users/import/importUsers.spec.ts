import { expect, test } from "@jest/globals";
import { declineAction } from "#Modules/areas/confirmations/decide";
import { showMonthClose } from "#Modules/areas/reports/operations";
import { showStatement } from "#Modules/areas/reports/statement";
import { verifyLedger } from "#Modules/areas/reports/verify";
import { findUser } from "#Modules/areas/users/details";
import { listUserHistory } from "#Modules/areas/users/history/history";
import { FOR_GOOD } from "#Modules/shared/customers/protection";
import { openCustomers, reason } from "#testing/customers";
import { customerSheet } from "#testing/customerSheets";
import { fileOf, likeliestAnswers } from "#testing/uploads";
import { codeOf } from "#testing/workbench";
import { importUsers, previewUsersImport } from "./importUsers";

const SHEET = `Id,Name,Email,Phone,Joined,KYC,Balance
007,Asha Rao,Asha@Example.org,98765 43210,2021-03-14 10:00Z,verified,"1,250.50"
7,Ravi Das,ravi@example.org,,,,0`;

async function openMove() {
  const customers = await openCustomers();
  const { bench, zone } = customers;
  const send =
    (operation: any) => (text: string, actor?: any, answers?: object) =>
      bench.one(
        operation,
        { prizeZoneId: zone.id, files: [fileOf(text)], answers },
        actor,
      );
  return {
    ...customers,
    preview: send(previewUsersImport),
    moveIn: send(importUsers),
    find: (externalId: string) => bench.one(findUser, { externalId }),
    countOf: async (table: string) => (await bench.rows(table)).length,
  };
}

test("a sheet is previewed and moved in once, and its balances are no deposits", async () => {
  const { bench, preview, moveIn, find, countOf } = await openMove();
  const figures = {
    added: 2,
    unchanged: 0,
    balances: 1,
    total: 1250_50,
    currency: "INR",
    questions: [],
  };
  expect(await preview(SHEET)).toMatchObject(figures);
  expect(await countOf("users")).toBe(1);
  expect(await moveIn(SHEET)).toMatchObject(figures);
  const audited = await countOf("auditLog");
  expect(await moveIn(SHEET)).toMatchObject({
    added: 0,
    unchanged: 2,
    total: 0,
    remarks: [],
  });
  expect([await countOf("auditLog"), await countOf("payments")]).toEqual([
    audited,
    0,
  ]);

  const { id, ...asha } = await find("007");
  expect(asha).toMatchObject({
    email: "asha@example.org",
    phone: "+919876543210",
    kycStatus: "verified",
    createdAt: "2021-03-14T10:00:00.000Z",
    wallet: { available: 1250_50 },
  });
  expect(await find("7")).toMatchObject({
    phone: null,
    kycStatus: "pending",
    createdAt: bench.now,
  });
  expect((await bench.call(showStatement, { id })).items).toMatchObject([
    { movement: "openingBalance", balance: 1250_50 },
  ]);
  expect((await bench.call(listUserHistory, { id })).items).toMatchObject([
    { title: "Opening balance moved in" },
    { title: "Moved in from a sheet" },
  ]);
  expect((await bench.one(showMonthClose)).accounts).toMatchObject({
    wallet: { closing: 1250_50 },
    formerSystem: { closing: -1250_50 },
    house: { closing: 0 },
    gateway: { closing: 0 },
  });
  expect(await verifyLedger(bench.db)).toEqual([]);
  await bench.db.updateTable("openingBalances").set({ amount: 1 }).execute();
  expect(await verifyLedger(bench.db)).toEqual([
    expect.stringContaining("should have 1 INR posted"),
  ]);
});

test("balances need the right to change payments and a second person, and no copy of the sheet outlives the decision", async () => {
  const { bench, preview, moveIn, confirm, countOf } = await openMove();
  const finance = await bench.addStaff("FINANCE");
  const clerk = { ...bench.admin, grants: ["dff.users.list.edit"] };
  expect(await codeOf(moveIn(SHEET, clerk))).toBe("forbidden");
  expect(
    await moveIn("Id,Name,Email\n1,Uma Sen,uma@example.org", clerk),
  ).toMatchObject({ added: 1 });

  expect((await preview(SHEET)).needsSecondPerson).toBe(true);
  const declined = await moveIn(SHEET);
  expect(declined.summary).toMatch(/2 customers .* totalling ₹1,250.50/);
  await bench.call(
    declineAction,
    { id: declined.confirmationId, reason },
    finance,
  );
  const [first, overlapping] = [
    await moveIn(SHEET),
    await moveIn(`${SHEET}\n8,Tom Roy,tom@example.org,,,,5`),
  ];
  expect(await moveIn(SHEET)).toEqual(first);
  expect(await countOf("users")).toBe(2);

  const confirmed = await confirm(first, finance);
  await confirm(overlapping, finance);
  expect(await bench.rows("ledger")).toMatchObject([
    { amount: 1250_50 },
    { amount: 5_00 },
  ]);
  expect(await countOf("userNotes")).toBe(0);
  expect(
    JSON.stringify([
      confirmed,
      await bench.rows("heldActions"),
      await bench.rows("auditLog"),
    ]),
  ).not.toMatch(/asha|43210/i);
});

test("a customer who is already here only gains an id, a date of birth and a longer exclusion", async () => {
  const { bench, signUp, moveIn, find, edit } = await openMove();
  const user = await signUp({
    name: "Asha R.",
    email: "asha@example.org",
    kycStatus: "rejected",
  });
  const sheetUntil = (day: string) =>
    `Id,Name,Email,DOB,KYC,Excluded until,Balance\nA1,Asha Rao,asha@example.org,1990-02-13,verified,${day},40`;
  expect(await moveIn(sheetUntil("2026-01-31"))).toMatchObject({
    changed: 1,
    total: 0,
    unpostedTotal: 40_00,
    excluded: 1,
    remarks: [
      {
        row: 2,
        userId: user.id,
        remark: expect.stringMatching(
          /₹40.00 is not posted.*KYC stays rejected/,
        ),
      },
    ],
  });
  await edit(user, { email: "new@example.org" });
  expect(await moveIn(sheetUntil("2025-09-30"))).toMatchObject({
    unchanged: 1,
  });
  expect(await find("A1")).toMatchObject({
    name: "Asha R.",
    email: "new@example.org",
    kycStatus: "rejected",
    dateOfBirth: "1990-02-13",
    excludedUntil: "2026-01-31",
    wallet: { available: 0 },
  });
  expect(await bench.rows("userNotes")).toMatchObject([
    { userId: user.id, text: expect.stringContaining("₹40.00") },
  ]);
});

test("exclusions restrict look-alikes in the sheet and outside it, and an erased customer never comes back", async () => {
  const { signUp, moveIn, find, exclude, close, erase, statusOf } =
    await openMove();
  const erased = await signUp({ externalId: "1", phone: "9876500001" });
  for (const step of [exclude, close, erase]) await step(erased);
  const resident = await signUp({ phone: "9876500003" });
  expect(
    await moveIn(`Id,Name,Email,Phone,Born,Self-excluded,Balance
1,Gone Away,a@example.org,,,,9
2,New Name,b@example.org,+91 98765 00001,,,
3,ZOE MULLER,c@example.org,,1990-02-13,no,
4,Zoë Müller,d@example.org,09876500003,13/02/1990,yes,9
5,Zoë Müller,e@example.org,,1991-02-13,,`),
  ).toMatchObject({
    added: 4,
    total: 9_00,
    excludedForGood: 1,
    remarks: [{ remark: "Was erased, and is left out." }],
  });
  const statuses = [await statusOf(resident)];
  for (const id of "12345") statuses.push((await find(id)).status);
  expect(statuses.join(" ")).toBe(
    "restricted erased restricted restricted excluded active",
  );
});

test("another system's words are understood", async () => {
  const { moveIn, find } = await openMove();
  await moveIn(`player_id;First name;Surname;E-mail;Mobile;kyc_status;Account status;Exclusion end date;Wallet balance (₹)
1;Asha;Rao;a@example.org;NULL;APPROVED;Suspended;-;1.234,50
2;Ravi;Null;b@example.org;n/a;in_review;SELF_EXCLUDED;;
3;Uma;Sen;c@example.org;;Declined;active;31.12.9999;
4;Tom;Roy;d@example.org;;Y;Excluded;30 Jun 2026;
4;Tom;Roy;d@example.org;;Y;Excluded;30 Jun 2026;`);
  expect(await Promise.all([..."1234"].map(find))).toMatchObject([
    {
      phone: null,
      kycStatus: "verified",
      status: "blocked",
      excludedUntil: null,
      wallet: { available: 1234_50 },
    },
    { name: "Ravi Null", kycStatus: "pending", excludedUntil: FOR_GOOD },
    { kycStatus: "rejected", excludedUntil: FOR_GOOD },
    { kycStatus: "verified", excludedUntil: "2026-06-30" },
  ]);
});

test("each bad row is named with its cause, and nothing is imported", async () => {
  const { signUp, preview, moveIn, countOf } = await openMove();
  await signUp({ externalId: "X", email: "taken@example.org" });
  const faults = {
    ",B,b@example.org": "id is missing",
    "1.23E+11,B,b@example.org": "rounded",
    "2,B,b@": "no valid email",
    "1,B,b@example.org": "Row 2 has the same id",
    "2,B,A@example.org": "Row 2 has the same email",
    "3,B,taken@example.org": "who has another id",
    "X,B,x@example.org": "who has another name and email",
    "2,B,b@example.org,12": "no valid number",
    "2,B,b@example.org,,2031-01-01": "in the future",
    "2,B,b@example.org,,,maybe": "under KYC",
    "2,B,b@example.org,,,,never": "not a date",
    "2,B,b@example.org,,,,31/12/99": "year in full",
    "2,B,b@example.org,,,,,-5": "below zero",
    "2,B,b@example.org,,,,,£5": "not an amount in INR",
    "2,B,b@example.org,,,,,5,GBP": "currency is GBP",
  };
  const sheet = [
    "Id,Name,Email,Phone,Joined,KYC,Excluded until,Balance,Currency",
    "1,A,a@example.org",
    ...Object.keys(faults),
  ].join("\n");
  expect((await preview(sheet)).badRows).toMatchObject(
    Object.values(faults).map((cause, index) => ({
      row: index + 3,
      problem: expect.stringContaining(cause),
    })),
  );
  expect([await codeOf(moveIn(sheet)), await countOf("users")]).toEqual([
    "invalid",
    2,
  ]);
});

test("balances and exclusions are never passed over or misread because of their heading", async () => {
  const { preview, moveIn } = await openMove();
  const under = (heading: string) =>
    `Id,Name,Email,${heading}\n1,A,a@example.org,1`;
  for (const heading of ["Balance (USD)", "Balance (£)", "Balance (paise)"])
    expect(await codeOf(preview(under(heading)))).toBe("otherCurrency");
  for (const heading of ["rg_exclusion_flag", "Real money balance"])
    expect(await codeOf(moveIn(under(heading)))).toBe("needsAnswers");
  const { questions } = await preview(under("Bonus balance"));
  expect(
    await moveIn(
      under("Bonus balance"),
      undefined,
      likeliestAnswers(questions),
    ),
  ).toMatchObject({ added: 1, total: 0 });
});

test("a long sheet goes in slices, between which the ledger is sound and customers can sign up", async () => {
  const { bench, moveIn, signUp, find, countOf } = await openMove();
  bench.leavesJobs = true;
  await moveIn(customerSheet(1500));
  await bench.runSlice();
  expect((await find("C-1400")).status).toBe("excluded");
  expect(await verifyLedger(bench.db)).toEqual([]);
  const early = await signUp({ externalId: "C-1499" });
  while (await bench.runSlice());
  expect([
    await countOf("users"),
    await countOf("ledger"),
    await countOf("jobSlices"),
  ]).toEqual([1501, 1499, 0]);
  expect(await bench.rows("userNotes")).toMatchObject([
    { userId: early.id, text: expect.stringContaining("₹1,499.00") },
  ]);
});
