import { expect, test } from "@jest/globals";
import { editPreferences } from "#Modules/areas/settings/preferences";
import { addFixture } from "#testing/fixtures";
import { enterTeam, offerContest, openGame } from "#testing/games";
import { addUser, addZone } from "#testing/records";
import { openWorkbench, refusalOf } from "#testing/workbench";
import { blockUser, createUser, editUser } from "./edit";
import { listUsers } from "./list";

async function withZone() {
  const bench = await openWorkbench();
  const zone = await addZone(bench);
  const create = (values = {}) =>
    bench.one(createUser, {
      name: "Asha Rao",
      email: "asha@example.com",
      prizeZoneId: zone.id,
      ...values,
    });
  return { bench, zone, create };
}

test.each([
  ["98765 43210", "+919876543210"],
  ["098765-43210", "+919876543210"],
  ["919876543210", "+919876543210"],
  ["9198765432", "+919198765432"],
  ["1234567890", "+911234567890"],
  ["(+44) 7700 900123", "+447700900123"],
  ["0044 7700 900123", "+447700900123"],
  ["\u202a+1 (555) 010‑0199\u202c", "+15550100199"],
  [" ", null],
  [undefined, null],
])("the phone %j is kept as %j", async (phone, kept) => {
  const { create } = await withZone();
  expect((await create({ phone })).phone).toBe(kept);
});

test.each(["12345", "none", "+999 1234567", "98765 43210, 91234 56789"])(
  "the phone %j is refused",
  async (phone) => {
    const { create } = await withZone();
    expect((await refusalOf(create({ phone }))).fields).toHaveProperty("phone");
  },
);

test("a phone gets the calling code in force, and keeps it", async () => {
  const { bench, create } = await withZone();
  const earlier = await create({ phone: "9876543210" });
  await bench.one(editPreferences, { callingCode: "+44" });
  expect(
    (await create({ email: "b@example.com", phone: "07911 123456" })).phone,
  ).toBe("+447911123456");
  expect((await bench.one(editUser, earlier)).phone).toBe("+919876543210");
});

test("an email belongs to one user, and a zone must be there and active", async () => {
  const { bench, create } = await withZone();
  expect((await refusalOf(create({ prizeZoneId: 99 }))).fields).toHaveProperty(
    "prizeZoneId",
  );
  const closed = await addZone(bench, { status: "inactive" });
  expect((await refusalOf(create({ prizeZoneId: closed.id }))).code).toBe(
    "zoneInactive",
  );
  expect((await create()).kycStatus).toBe("pending");
  expect(
    (await refusalOf(create({ email: " ASHA@example.com" }))).fields,
  ).toHaveProperty("email");
});

test("an edit changes only what it names, and search follows a new name", async () => {
  const { bench, create } = await withZone();
  const { id } = await create({ phone: "9876543210", kycStatus: "verified" });
  expect(
    await bench.one(editUser, { id, name: "Asha Müller", blocked: true }),
  ).toMatchObject({
    phone: "+919876543210",
    kycStatus: "verified",
    blocked: false,
  });
  expect((await bench.call(listUsers, { search: "muller" })).total).toBe(1);
  expect((await bench.call(listUsers, { search: "rao" })).total).toBe(0);
});

test("a user's zone freezes once money has moved, or a free entry may win some", async () => {
  const { bench, zone, create } = await withZone();
  const other = await addZone(bench, { currency: "GBP" });
  const move = ({ id }: any) =>
    bench.one(editUser, { id, prizeZoneId: other.id });
  expect((await move(await create())).prizeZoneId).toBe(other.id);

  const payer = await addUser(bench, zone, { balance: 1_00 });
  expect((await refusalOf(move(payer))).code).toBe("zoneFrozen");

  const entrant = await addUser(bench, zone);
  const game = await openGame(bench, (await addFixture(bench)).id);
  await enterTeam(
    bench,
    await offerContest(bench, game, zone, { entryFee: 0 }),
    entrant,
  );
  expect((await refusalOf(move(entrant))).code).toBe("zoneFrozen");
});

test("blocking and unblocking each need a reason, happen once and are audited", async () => {
  const { bench, create } = await withZone();
  const { id } = await create();
  const block = (blocked: boolean, reason?: string) =>
    bench.one(blockUser, { id, blocked, reason });
  expect((await refusalOf(block(true))).fields).toHaveProperty("reason");
  expect((await block(true, "Two accounts")).blockedReason).toBe(
    "Two accounts",
  );
  expect(await refusalOf(block(true, "Again"))).toMatchObject({
    status: 409,
    current: { blockedReason: "Two accounts" },
  });
  expect(await block(false, "Twins")).toMatchObject({
    blocked: false,
    blockedReason: null,
  });
  expect(
    await bench.db
      .selectFrom("auditLog")
      .select("reason")
      .where("action", "=", "user.block")
      .execute(),
  ).toEqual([{ reason: "Two accounts" }, { reason: "Twins" }]);
});
