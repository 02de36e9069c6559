import { expect, test } from "@jest/globals";
import { parse } from "csv-parse/sync";
import { post } from "#Modules/platform/ledger/post";
import { openAccounts } from "#testing/accounts";
import { listWithdrawals } from "./withdrawals";

test("the export marks the same requests as the screen, and neither counts a payout that failed", async () => {
  const { bench, user, withdraw, addPayout } = await openAccounts({
    balance: 1000_00,
  });
  await bench.write((context) =>
    post(context, "seasonPrize", {
      userId: user.id,
      amount: 300_00,
      currency: "INR",
    }),
  );
  await bench.alter(
    "payouts",
    { id: await addPayout(200_00) },
    { status: "failed" },
  );
  await withdraw(300_00);
  await withdraw(50_00);

  expect((await bench.call(listWithdrawals)).items).toMatchObject([
    { earlierWithdrawals: 1, earlierWithdrawn: 300_00, unplayedDeposits: true },
    { earlierWithdrawals: 0, earlierWithdrawn: 0, unplayedDeposits: false },
    { earlierWithdrawals: 0, earlierWithdrawn: 0, unplayedDeposits: false },
  ]);
  const marks = async (filter: object) =>
    parse<any>(await bench.csv(listWithdrawals, filter), { columns: true }).map(
      (row) => row["Unplayed deposits"],
    );
  expect(await marks({})).toEqual(["yes", "no", "no"]);
  expect(await marks({ search: user.name, maxAmount: 50_00 })).toEqual(["yes"]);
});
