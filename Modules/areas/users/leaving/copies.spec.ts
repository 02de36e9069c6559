import { expect, test } from "@jest/globals";
import { withdrawAction } from "#Modules/areas/confirmations/decide";
import { openCustomers, reason } from "#testing/customers";
import { ZOE, callerOf } from "#testing/erasure";
import { tablesHolding } from "#testing/everyTable";
import { fileOf } from "#testing/uploads";
import { codeOf } from "#testing/workbench";

async function withZoe() {
  const desk = await openCustomers();
  const { engine, admin, now } = desk.bench;
  const zoe = await desk.signUp(ZOE);
  return {
    ...desk,
    zoe,
    call: callerOf(engine, admin, now),
    async leave() {
      await desk.close(zoe);
      await desk.erase(zoe);
    },
    holders: () =>
      tablesHolding(engine.sqlite, ["quixley", "zq.first", "9876543210"]),
  };
}

test("a stored answer loses the refusals that named her, and the rows that it quoted", async () => {
  const { zoe, gateway, call, report, withdraw, edit, leave, holders } =
    await withZoe();
  const deposit = await report({ userId: zoe.id, reference: "PAY-1" });
  await call("gatewayReport.import", {
    gatewayId: gateway.id,
    files: [fileOf(`Reference,Amount,Email\nPAY-1,500.00,${ZOE.email}`)],
  });
  const { id } = await withdraw(100_00, { userId: zoe.id });
  await edit(zoe, { kycStatus: "pending" });
  expect(
    (await call("withdrawal.approveMany", { ids: [id] })).error.message,
  ).toContain(ZOE.name);
  await call("deposit.refund", { id: deposit.id, reason });
  await leave();
  expect(holders()).toEqual([]);
});

test("it waits for an upload that names her, and for no other", async () => {
  const { bench, zone, call, signUp, close, erase } = await withZoe();
  await bench.addStaff("SUPER_ADMIN");
  const upload = (row: string) =>
    call("users.import", {
      prizeZoneId: zone.id,
      files: [fileOf(`Id,Name,Email,Balance\n${row},5`)],
    });
  await upload("1,Omar Das,omar@example.net");
  const { confirmationId } = await upload("2,N Vyxholm,nina@example.net");
  const nina = await signUp({
    name: "Nina Vyxholm",
    email: "nina@example.net",
  });
  await close(nina);
  expect(await codeOf(erase(nina))).toBe("openUpload");
  await bench.call(withdrawAction, { id: confirmationId });
  expect((await erase(nina)).erasedAt).toBe(bench.now);
});

test("a longer name or email that holds hers neither shields it nor is touched", async () => {
  const { bench, call, signUp, leave } = await withZoe();
  const other = { name: "Zoë Quixleyson", email: `liz${ZOE.email}` };
  const { id } = await signUp(other);
  const own = `${other.name}, ${other.email}, is not`;
  await call("user.addNote", { id, text: `${own} ${ZOE.name}, ${ZOE.email}` });
  await leave();
  expect(await bench.rows("userNotes")).toMatchObject([
    { text: `${own} (erased), (erased)` },
  ]);
});

test("a friend's deposit whose reference held her phone is not credited again", async () => {
  const { report, wallet, leave, holders } = await withZoe();
  const paid = { reference: "UPI/9876543210" };
  const { id } = await report(paid);
  await leave();
  expect([(await report(paid)).id, await wallet(), holders()]).toEqual([
    id,
    [500_00, 0],
    [],
  ]);
});
