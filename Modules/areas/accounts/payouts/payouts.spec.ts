import { expect, test } from "@jest/globals";
import { readBankFile } from "#Modules/areas/accounts/bankFiles/bankFiles";
import { storedBankFile } from "#Modules/areas/accounts/bankFiles/contents";
import {
  makeBankFile,
  previewBankFiles,
} from "#Modules/areas/accounts/bankFiles/making";
import { readPayout } from "#Modules/areas/accounts/lists/payouts";
import { verifyLedger } from "#Modules/areas/reports/verify";
import { DESTINATION, openAccounts } from "#testing/accounts";
import { addUser, addZone } from "#testing/records";
import { refusalOf } from "#testing/workbench";
import { failPayout, failPayouts, payPayout, reversePayout } from "./payouts";

const reason = "The bank said so";
const reference = "UTR1";
const inputFor = (command: object, id: number) =>
  command === payPayout ? { id, reference } : { id, reason };
const rupees = { currency: "INR" };

test("a payout is paid once and reversed once, and its details tell the story", async () => {
  const { bench, addPayout, wallet } = await openAccounts({ balance: 500_00 });
  const id = await addPayout(300_00);
  expect((await refusalOf(bench.one(reversePayout, { id, reason }))).code).toBe(
    "wrongState",
  );
  await bench.one(makeBankFile, rupees);
  await bench.one(payPayout, { id, reference });
  for (const command of [payPayout, failPayout])
    expect(
      await refusalOf(bench.one(command, inputFor(command, id))),
    ).toMatchObject({
      status: 409,
      current: { status: "paid" },
    });
  expect(await wallet()).toEqual([200_00, 0]);

  await bench.one(reversePayout, { id, reason });
  expect((await refusalOf(bench.one(reversePayout, { id, reason }))).code).toBe(
    "wrongState",
  );
  expect(await wallet()).toEqual([500_00, 0]);
  const { history, ledgerLines, ...payout } = await bench.one(readPayout, {
    id,
  });
  expect(payout.reference).toBe(reference);
  expect(history.map(({ status }: any) => status)).toEqual([
    "pending",
    "sent",
    "paid",
    "reversed",
  ]);
  expect(ledgerLines.map(({ toAccount }: any) => toAccount)).toEqual([
    "hold",
    "bank",
    "wallet",
  ]);
  expect(await verifyLedger(bench.db)).toEqual([]);
});

test("a failed payout returns its money once, and is final", async () => {
  const { bench, addPayout, wallet } = await openAccounts({ balance: 500_00 });
  const id = await addPayout(300_00);
  await bench.one(failPayout, { id, reason });
  for (const command of [payPayout, failPayout, reversePayout])
    expect(
      (await refusalOf(bench.one(command, inputFor(command, id)))).code,
    ).toBe("wrongState");
  expect(await wallet()).toEqual([500_00, 0]);
  expect(await verifyLedger(bench.db)).toEqual([]);
});

test("blocking a user holds their pending payouts, but not one that the bank already has", async () => {
  const { bench, addPayout, changeUser } = await openAccounts({
    balance: 500_00,
  });
  const sent = await addPayout(100_00);
  await bench.one(makeBankFile, rupees);
  const id = await addPayout(200_00);
  await changeUser({ blocked: true });
  expect((await bench.one(readPayout, { id })).onHold).toBe(true);
  expect((await refusalOf(bench.one(payPayout, { id, reference }))).code).toBe(
    "payoutHeld",
  );
  expect((await refusalOf(bench.one(makeBankFile, rupees))).code).toBe(
    "nothingToSend",
  );
  expect((await bench.one(payPayout, { id: sent, reference })).status).toBe(
    "paid",
  );
  await changeUser({ blocked: false });
  expect((await bench.one(payPayout, { id, reference })).status).toBe("paid");
});

test("a bank file takes each ready payout of its currency once, and reads the same later", async () => {
  const { bench, zone, user, addPayout, changeUser } = await openAccounts({
    balance: 500_00,
  });
  const blocked = await addUser(bench, zone, { balance: 70_00 });
  const abroad = await addUser(
    bench,
    await addZone(bench, { currency: "GBP" }),
    { balance: 9_00 },
  );
  const id = await addPayout(100_50);
  const heldId = await addPayout(70_00, { userId: blocked.id });
  await addPayout(9_00, { userId: abroad.id });
  await changeUser({ blocked: true }, blocked.id);
  const contents = {
    currency: "INR",
    count: 1,
    amount: 100_50,
    skipped: 1,
    skippedFor: [{ reason: "blocked", count: 1 }],
  };
  expect((await bench.call(previewBankFiles)).items).toMatchObject([
    { currency: "GBP", count: 1, amount: 9_00, skipped: 0, skippedFor: [] },
    contents,
  ]);

  const first = await bench.one(makeBankFile, rupees);
  const text = String(await storedBankFile(bench, first.id));
  expect(first).toMatchObject(contents);
  expect(text.split("\r\n").slice(1)).toEqual([
    `${id},${user.name},${DESTINATION},100.50,INR`,
    "",
  ]);

  await bench.one(payPayout, { id, reference });
  await changeUser({ blocked: false }, blocked.id);
  const second = await bench.one(makeBankFile, rupees);
  expect(
    (await bench.call(readBankFile, { id: second.id })).items,
  ).toMatchObject([{ id: heldId }]);
  expect(String(await storedBankFile(bench, first.id))).toBe(text);
  expect((await refusalOf(storedBankFile(bench, 99))).status).toBe(404);
});

test("failing many refuses a payout that was sent since staff saw it pending", async () => {
  const { bench, addPayout, wallet } = await openAccounts({ balance: 900_00 });
  const ids = [await addPayout(200_00), await addPayout(300_00)];
  await bench.one(makeBankFile, rupees);
  ids.push(await addPayout(400_00));
  const { items } = await bench.call(failPayouts, {
    reason,
    ids,
    pendingIds: ids.slice(1),
  });
  expect(items).toMatchObject([
    { outcome: "done" },
    { error: { code: "wrongState" } },
    { outcome: "done" },
  ]);
  expect(await wallet()).toEqual([600_00, 300_00]);
});
