import { expect, test } from "@jest/globals";
import { listWithdrawals } from "#Modules/areas/accounts/lists/withdrawals";
import { readDashboard } from "#Modules/areas/dashboard/dashboard";
import { createNotification } from "#Modules/areas/notification/notifications";
import { collectOutbox } from "#Modules/areas/notification/outbox";
import { openCustomers, reason } from "#testing/customers";
import { addUser } from "#testing/records";
import { codeOf } from "#testing/workbench";
import { clearRestriction } from "./clearing";
import { readProtection } from "./overview";

const phone = "+919876543210";
const otherPhone = "+919812345678";
const born = { name: "José Lima-Reis", dateOfBirth: "1990-04-12" };

test("an exclusion grows and never shrinks, and ends with its last day for its matches too", async () => {
  const { bench, signUp, exclude, statusOf } = await openCustomers();
  const [user, twin] = [await signUp({ phone }), await signUp({ phone })];
  const statuses = async () => [await statusOf(user), await statusOf(twin)];
  expect(await codeOf(exclude(user, "2025-07-31"))).toBe("invalid");
  for (const until of ["2025-08-05", "2025-08-10", "2025-08-10"])
    await exclude(user, until);
  expect(await codeOf(exclude(user, "2025-08-09"))).toBe("exclusionShortened");
  bench.now = "2025-08-10T18:29:59.000Z";
  expect(await statuses()).toEqual(["excluded", "restricted"]);
  bench.now = "2025-08-10T18:30:00.000Z";
  expect(await statuses()).toEqual(["active", "active"]);
  await exclude(user, null);
  expect(await codeOf(exclude(user, "2999-01-01"))).toBe("exclusionShortened");
  expect(await statuses()).toEqual(["excluded", "restricted"]);
});

test("details match in past or present, on either account", async () => {
  const { signUp, edit, exclude, statusOf } = await openCustomers();
  const left = await signUp({ phone });
  await edit(left, { phone: null });
  const user = await signUp({ name: born.name, phone });
  await edit(user, { name: "Joe Reis", phone: null });
  await exclude(user);
  const early = await signUp({ phone: otherPhone });
  await edit(user, { dateOfBirth: born.dateOfBirth, phone: otherPhone });
  const passing = await signUp();
  await edit(passing, { phone: "98765 43210" });
  await edit(passing, { phone: null });

  for (const other of [
    left,
    early,
    passing,
    await signUp({ ...born, name: "JOSE LIMA REIS" }),
    await signUp({ ...born, name: "Joe Reis" }),
  ])
    expect(await statusOf(other)).toBe("restricted");
  for (const details of [
    { name: born.name },
    { dateOfBirth: born.dateOfBirth },
    { ...born, dateOfBirth: "1990-04-13" },
  ])
    expect(await statusOf(await signUp(details))).toBe("active");
});

test("a phone stored under the wrong calling code matches the one that was meant", async () => {
  const { bench, zone, signUp, exclude, statusOf } = await openCustomers({
    countries: ["GB"],
  });
  await exclude(await addUser(bench, zone, { phone: "+917400123456" }));
  expect(await statusOf(await signUp({ phone: "07400 123456" }))).toBe(
    "restricted",
  );
});

test("two staff clear an account of what they saw, and of nothing more", async () => {
  const { bench, signUp, edit, exclude, confirm, statusOf } =
    await openCustomers();
  const colleague = await bench.addStaff("SUPER_ADMIN");
  const user = await signUp({ ...born, phone, email: "old@example.org" });
  const twin = await signUp({ phone });
  const clear = () => bench.one(clearRestriction, { id: twin.id, reason });
  await exclude(user, "2025-12-31");

  const outdated = await clear();
  expect(await statusOf(twin)).toBe("restricted");
  await edit(twin, born);
  expect(await codeOf(confirm(outdated, colleague))).toBe("previewOutdated");
  await confirm(await clear(), colleague);
  await exclude(user);
  await edit(twin, { kycStatus: "pending" });
  expect(await statusOf(twin)).toBe("active");
  expect(await codeOf(clear())).toBe("wrongState");

  await edit(user, { email: "new@example.org" });
  await edit(twin, { email: "old@example.org" });
  expect(await statusOf(twin)).toBe("restricted");
});

test("one person never clears an account, which the dashboard counts until it is cleared or closed", async () => {
  const { bench, signUp, exclude, close } = await openCustomers();
  await exclude(await signUp({ phone }));
  const twin = await signUp({ phone });
  const counted = async () =>
    (await bench.one(readDashboard)).queues.find(
      ({ title }: any) => title === "Restricted accounts",
    )?.count;
  expect([
    await codeOf(bench.call(clearRestriction, { id: twin.id, reason })),
    await counted(),
  ]).toEqual(["noSecondPerson", 1]);
  await close(twin);
  expect(await counted()).toBeUndefined();
});

test("the block that follows a chargeback takes notifications back too", async () => {
  const { bench, report, addPayout } = await openCustomers();
  await report({ reference: "CARD-1" });
  await addPayout(100_00);
  await bench.call(createNotification, { title: "Play", body: "Now" });
  await report({ reference: "CARD-1", status: "refunded" });
  expect(JSON.stringify(await bench.call(collectOutbox))).not.toContain("Play");
});

test("a notification that the app has yet to collect is taken back", async () => {
  const { bench, user, signUp, exclude } = await openCustomers();
  const [excluded] = [await signUp({ phone }), await signUp({ phone })];
  await bench.call(createNotification, { title: "Play", body: "Now" });
  await exclude(excluded);
  expect((await bench.call(collectOutbox)).items).toMatchObject([
    { userId: user.id, title: "Play" },
    { userId: excluded.id, title: "Self-exclusion" },
  ]);
});

test("likely duplicates are named on the page and in the queue", async () => {
  const { bench, zone, user, signUp, edit, withdraw } = await openCustomers({
    balance: 50_00,
  });
  await edit(user, { ...born, phone });
  await signUp({ name: "By Phone", phone });
  await signUp(born);
  const payee = await addUser(bench, zone, { name: "By Bank", balance: 50_00 });
  await withdraw(10_00, { destination: "GB29 NWBK 6016 1331 9268 19" });
  await withdraw(10_00, { userId: payee.id, destination: "60-16-13 31926819" });
  const duplicates = [
    { name: "By Phone", kinds: ["phone"] },
    { name: born.name, kinds: ["birth"] },
    { name: "By Bank", kinds: ["destination"] },
  ];
  expect(await bench.one(readProtection, { id: user.id })).toMatchObject({
    duplicates,
  });
  expect(await bench.one(listWithdrawals, { userId: user.id })).toMatchObject({
    duplicates,
  });
});
