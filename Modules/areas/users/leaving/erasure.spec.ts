import { expect, test } from "@jest/globals";
import { verifyLedger } from "#Modules/areas/reports/verify";
import { findUser } from "#Modules/areas/users/details";
import { openCustomers, reason } from "#testing/customers";
import { LATER, ZOE, callerOf } from "#testing/erasure";
import { tablesHolding } from "#testing/everyTable";
import { addFixture } from "#testing/fixtures";
import { addTeam, enterTeam, offerContest, openGame } from "#testing/games";
import { fileOf } from "#testing/uploads";
import { codeOf, refusalOf } from "#testing/workbench";

const IBAN = "DE89 3704 0044 0532 0130 00";
// The search index keeps runs of three characters.
const DETAILS = [
  ...Object.values(ZOE),
  ...Object.values(LATER),
  "Zoë",
  "zoe",
  "quix",
  "vyx",
  "98765",
  "98123",
  "0532",
  "zoe@okbank",
  "clinic",
];

test("after a whole life, the details are in bank files and nowhere else", async () => {
  const {
    bench,
    zone,
    gateway,
    user: other,
    confirm,
    erase,
  } = await openCustomers({ secondPersonThreshold: 1 });
  const call = callerOf(bench.engine, bench.admin, bench.now);
  const colleague = await bench.addStaff("SUPER_ADMIN");
  const confirmed = async (name: string, input: object) =>
    (await confirm(await call(name, input), colleague)).result.items[0];
  const signUp = () =>
    call("user.create", {
      ...ZOE,
      prizeZoneId: zone.id,
      kycStatus: "verified",
    });
  const { id } = await signUp();
  await call("user.edit", {
    id,
    ...LATER,
    reason: "Ms Quixley, born 12/04/1990, married.",
  });
  await addTeam(
    bench,
    (await openGame(bench, (await addFixture(bench)).id)).id,
    { id },
    { name: "Zoë's XI" },
  );
  await call("user.addNote", { id, text: "Rang from the clinic." });
  await call("user.notify", {
    id,
    title: "Dear Zoë",
    body: `We wrote to ${LATER.email}.`,
  });
  await call("user.addNote", { id: other.id, text: "Lives with Zoë Vyxholm." });
  const deposit = { userId: id, gatewayId: gateway.id, amount: 90_00 };
  await confirmed("deposit.record", {
    ...deposit,
    reference: "UPI/9876543210",
    reason: "Zoe rang.",
  });
  const withdrawal = await call("withdrawal.request", {
    userId: id,
    amount: 40_00,
    destination: IBAN,
  });
  const first = await confirmed("withdrawal.approve", { id: withdrawal.id });
  await call("user.exclude", {
    id,
    until: null,
    reason: `${ZOE.email} wrote.`,
  });
  const late = await call("deposit.report", {
    ...deposit,
    reference: "LATE",
    status: "succeeded",
  });
  await call("deposit.refund", { id: late.id, reason });
  const last = await confirmed("user.close", {
    id,
    reason,
    destination: "zoe@okbank",
  });
  await call("bankFile.make", { currency: "INR" });
  for (const { payoutId } of [first, last])
    await call("payout.pay", { id: payoutId, reference: `UTR ${payoutId}` });
  await bench.insert("differences", {
    source: "bank",
    key: "1",
    kind: "differs",
    payoutId: first.payoutId,
    summary: "Paid to VYXHOLM.",
    createdAt: bench.now,
  });
  await call("user.block", {
    id: other.id,
    blocked: true,
    reason:
      "Used ZOE QUIXLEY's card,\nand 098765-43210 and DE89370400440532013000.",
  });
  await call("list.export", {
    area: "dff.users.list",
    list: "users",
    filters: { search: LATER.email },
  });
  const holders = () => tablesHolding(bench.engine.sqlite, DETAILS);
  expect(holders()).toEqual(
    expect.arrayContaining([
      "auditLog",
      "depositHolds",
      "differences",
      "heldActions",
      "storedAnswers",
      "userSearch_data",
      "userTeams",
    ]),
  );

  const ledger = await bench.rows("ledger");
  await erase({ id });
  expect(holders()).toEqual(["bankFileContents"]);
  expect([await bench.rows("ledger"), await verifyLedger(bench.db)]).toEqual([
    ledger,
    [],
  ]);
  expect(await signUp()).toMatchObject({
    id,
    name: "(erased)",
    email: "(erased)",
  });
  expect((await bench.rows("heldActions"))[1].summary).toBe(
    "Approve (erased)'s withdrawal of ₹40.00.",
  );
});

test("a namesake with the same phone loses nothing", async () => {
  const { bench, zone, close, erase } = await openCustomers();
  const call = callerOf(bench.engine, bench.admin, bench.now);
  const signUp = (email: string) =>
    call("user.create", {
      ...ZOE,
      email,
      externalId: email,
      prizeZoneId: zone.id,
    });
  const [leaver, namesake] = [
    await signUp("one@example.net"),
    await signUp("two@example.net"),
  ];
  await call("user.block", {
    id: namesake.id,
    blocked: true,
    reason: `${ZOE.name}, ${ZOE.phone}`,
  });
  const trail = async () =>
    (await bench.rows("auditLog")).filter(
      ({ entityId }) => entityId === namesake.id,
    );
  const before = await trail();
  await close(leaver);
  await erase(leaver);
  expect([await trail(), await signUp("two@example.net")]).toEqual([
    before,
    namesake,
  ]);
  expect(JSON.stringify(await signUp("one@example.net"))).not.toMatch(
    /Zoë|98765|1990|one@/,
  );
});

test("an exclusion and the operator's id outlive it, and money that comes later is on hold", async () => {
  const { bench, signUp, edit, exclude, close, erase, report, statusOf } =
    await openCustomers();
  const user = await signUp(ZOE);
  await edit(user, LATER);
  await exclude(user);
  await close(user);
  await erase(user);
  await erase(user);
  const bytes = bench.engine.sqlite.serialize();
  expect(
    DETAILS.filter((detail) => detail.length > 3 && bytes.includes(detail)),
  ).toEqual([]);
  const { name, dateOfBirth, phone, externalId } = ZOE;
  for (const details of [
    { phone },
    { name, dateOfBirth },
    { email: LATER.email },
  ])
    expect(await statusOf(await signUp(details))).toBe("restricted");
  expect(await bench.one(findUser, { externalId })).toMatchObject({
    id: user.id,
    status: "erased",
    externalId: null,
  });
  expect(await codeOf(edit(user, { name }))).toBe("userErased");
  expect((await report({ userId: user.id })).status).toBe("onHold");
});

test("it names whatever is still open", async () => {
  const { bench, zone, user, withdraw, report, changeUser, erase } =
    await openCustomers({ balance: 50_00 });
  expect(await codeOf(erase(user))).toBe("notClosed");
  const game = await openGame(bench, (await addFixture(bench)).id);
  await enterTeam(bench, await offerContest(bench, game, zone), user);
  await withdraw(5_00);
  await report({ status: "pending" });
  await changeUser({ closedAt: bench.now });
  expect((await refusalOf(erase(user))).message).toMatch(
    /money in the wallet.*withdrawal.*deposit.*entry in a game/,
  );
});

test("the audit log takes blanking during an erasure, and no other change", async () => {
  const { bench, user, edit } = await openCustomers();
  await edit(user, { name: "Asha Rao", reason: "Asha [sic] asked?" });
  const change = (values: string) => {
    try {
      bench.engine.sqlite.exec(`update auditLog set ${values}`);
      return "done";
    } catch (error: any) {
      return error.code;
    }
  };
  const blanking =
    "reason = '(erased) [sic] asked?', after = json_set(after, '$.name', '(erased)')";
  expect(change(blanking)).toBe("SQLITE_CONSTRAINT_TRIGGER");
  await bench.insert("runningErasures", { userId: user.id, sought: "" });
  for (const values of [
    "reason = '(erased) refused'",
    "reason = null",
    "reason = '*'",
    "note = '(erased)'",
    "actorName = '(erased)'",
    "rowid = 99",
    "after = null",
    "after = json_set(after, '$.name', 'Usha')",
    "after = json_set(after, '$.more', '(erased)')",
  ])
    expect([values, change(values)]).toEqual([
      values,
      "SQLITE_CONSTRAINT_TRIGGER",
    ]);
  expect(change(blanking)).toBe("done");
});

test("a customer who moved in from a sheet leaves no trace either", async () => {
  const { bench, zone, confirm, close, erase } = await openCustomers();
  const call = callerOf(bench.engine, bench.admin, bench.now);
  const colleague = await bench.addStaff("SUPER_ADMIN");
  const sheet = `Name,Email,Phone,Date of birth,Id,KYC,Balance\n${Object.values(ZOE)},verified,5`;
  await confirm(
    await call("users.import", {
      prizeZoneId: zone.id,
      files: [fileOf(sheet)],
    }),
    colleague,
  );
  const user = await bench.one(findUser, ZOE);
  const { result } = await confirm(
    await close(user, { destination: IBAN }),
    colleague,
  );
  await call("payout.pay", { id: result.items[0].payoutId, reference: "UTR" });
  await erase(user);
  expect(tablesHolding(bench.engine.sqlite, DETAILS)).toEqual([]);
});
