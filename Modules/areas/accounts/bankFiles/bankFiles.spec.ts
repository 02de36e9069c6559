import { expect, test } from "@jest/globals";
import { readPayout } from "#Modules/areas/accounts/lists/payouts";
import { payPayout } from "#Modules/areas/accounts/payouts/payouts";
import { storedDestination } from "#Modules/shared/money/recogniseDestination";
import { openAccounts } from "#testing/accounts";
import { refusalOf } from "#testing/workbench";
import { listBankFiles } from "./bankFiles";
import { storedBankFile } from "./contents";
import { makeBankFile, previewBankFiles } from "./making";

const rupees = { currency: "INR" };

test("a bank file gives destinations exactly, keeps names as text, and never changes", async () => {
  const { bench, addPayout, changeUser } = await openAccounts({
    balance: 500_00,
  });
  await changeUser({ name: "=Rao, Asha" });
  const id = await addPayout(100_00, { destination: "+919700012345" });
  const file = await bench.one(makeBankFile, rupees);
  expect((await bench.one(listBankFiles)).unanswered).toBe(1);
  await changeUser({ name: "Renamed" });
  await bench.one(payPayout, { id, reference: "UTR1" });
  expect(String(await storedBankFile(bench, file.id))).toBe(
    `\uFEFFPayout id,Name,Destination,Amount,Currency\r\n${id},"'=Rao, Asha",+919700012345,100.00,INR\r\n`,
  );
  expect((await bench.one(listBankFiles)).unanswered).toBe(0);
});

test("intake refuses a destination that a spreadsheet would run", async () => {
  const { withdraw, wallet } = await openAccounts({ balance: 500_00 });
  for (const destination of [
    "=1+1",
    " @SUM(A1)",
    "-2",
    "+cmd|x",
    "+919700012345+A1",
    "＝1",
  ])
    expect(
      (await refusalOf(withdraw(1_00, { destination }))).fields,
    ).toHaveProperty("destination");
  for (const destination of ["+44 (0)7911 123456", "asha-rao@bank"])
    await withdraw(1_00, { destination });
  expect(await wallet()).toEqual([498_00, 2_00]);
});

test("one that is already stored is left out of the file, and paid by hand", async () => {
  const { bench, addPayout } = await openAccounts({ balance: 500_00 });
  const id = await addPayout(100_00);
  await bench.db
    .updateTable("withdrawals")
    .set(storedDestination("@asha"))
    .execute();
  expect(await bench.one(previewBankFiles)).toMatchObject({
    count: 0,
    skippedFor: [{ reason: "byHand", count: 1 }],
  });
  expect((await bench.one(readPayout, { id })).byHand).toBe(true);
  expect((await bench.one(payPayout, { id, reference: "UTR1" })).status).toBe(
    "paid",
  );
});

test("an erased user's payout is paid by hand, since no file could name its payee", async () => {
  const { bench, addPayout, changeUser } = await openAccounts({
    balance: 500_00,
  });
  const id = await addPayout(500_00);
  await changeUser({ closedAt: bench.now, erasedAt: bench.now });
  expect(await bench.one(previewBankFiles)).toMatchObject({
    count: 0,
    skippedFor: [{ reason: "byHand", ids: [id] }],
  });
});
