import { expect, test } from "@jest/globals";
import { reportDeposit } from "#Modules/areas/accounts/operations";
import { addUser, addZone } from "#testing/records";
import { openWorkbench, refusalOf } from "#testing/workbench";
import { createGateway, editGateway, listGateways } from "./gateways";
import { listOfferedGateways } from "./offers";

const UPI = {
  name: "UPI",
  currency: "inr",
  minDeposit: 10_00,
  maxDeposit: 500_00,
};

async function withGateway() {
  const bench = await openWorkbench();
  const { id } = await bench.one(createGateway, UPI);
  const user = await addUser(bench, await addZone(bench));
  const edit = (changes: object) => bench.one(editGateway, { id, ...changes });
  const deposit = (reference: string, status: string, amount = 100_00) =>
    bench.one(reportDeposit, {
      userId: user.id,
      gatewayId: id,
      amount,
      reference,
      status,
    });
  return { bench, edit, deposit };
}

test("a new gateway is enabled, and its name and limits are checked", async () => {
  const { bench, edit } = await withGateway();
  expect((await bench.call(listGateways)).items).toMatchObject([
    { name: "UPI", currency: "INR", enabled: true },
  ]);
  expect(
    await refusalOf(bench.one(createGateway, { ...UPI, name: "upi" })),
  ).toMatchObject({ status: 409, code: "duplicate" });
  expect((await refusalOf(edit({ minDeposit: 600_00 }))).fields).toHaveProperty(
    "maxDeposit",
  );
  expect((await refusalOf(edit({ currency: "RFTC" }))).fields).toHaveProperty(
    "currency",
  );
});

test("a disabled gateway takes no new deposit, and its pending ones still finish", async () => {
  const { bench, edit, deposit } = await withGateway();
  await deposit("A", "pending");
  expect((await bench.call(listOfferedGateways)).total).toBe(1);
  await edit({ enabled: false });
  expect((await bench.call(listOfferedGateways)).total).toBe(0);
  expect((await refusalOf(deposit("B", "pending"))).message).toMatch(
    /disabled/,
  );
  expect((await deposit("A", "succeeded")).status).toBe("succeeded");
});

test("deposits follow the gateway's present limits", async () => {
  const { edit, deposit } = await withGateway();
  expect((await refusalOf(deposit("A", "pending", 500_01))).message).toContain(
    "₹500.00",
  );
  await edit({ maxDeposit: 600_00 });
  expect((await deposit("A", "succeeded", 500_01)).status).toBe("succeeded");
});

test("the currency freezes at the first deposit", async () => {
  const { edit, deposit } = await withGateway();
  expect((await edit({ currency: "GBP" })).currency).toBe("GBP");
  await edit({ currency: "INR" });
  await deposit("A", "pending");
  expect((await refusalOf(edit({ currency: "GBP" }))).code).toBe(
    "currencyFrozen",
  );
});

test("an edit that began from an older version is refused", async () => {
  const { edit } = await withGateway();
  await edit({ name: "First", version: 1 });
  expect(await refusalOf(edit({ name: "Second", version: 1 }))).toMatchObject({
    code: "stale",
    current: { name: "First" },
  });
});

test("a currency with other decimals needs both limits again", async () => {
  const { edit } = await withGateway();
  const { fields } = await refusalOf(edit({ currency: "JPY" }));
  expect(Object.keys(fields!)).toEqual(["minDeposit", "maxDeposit"]);
  const restated = { currency: "JPY", minDeposit: 10, maxDeposit: 500 };
  expect(await edit(restated)).toMatchObject(restated);
});
