import { expect, test } from "@jest/globals";
import fc from "fast-check";
import { isRefusal } from "#Modules/shared/api/refusal";
import { openAccounts } from "#testing/accounts";
import { listPayments, paymentsByDay } from "./payments";
import { listPayouts } from "./payouts";
import { listDffTransactions, listSffTransactions } from "./transactions";
import { listWithdrawals } from "./withdrawals";

test("any query of any list gets an answer or a plain refusal", async () => {
  const { bench, addPayout } = await openAccounts({ balance: 500_00 });
  await addPayout(100_00);
  const sound = {
    search: [
      "user",
      "1",
      "#2",
      "OPENING-1",
      "a OR b*",
      "+",
      "\u0301",
      "\ud800",
    ],
    sortBy: ["amount", "status", "kind", "id"],
    status: ["pending"],
    kind: ["refund"],
    currency: ["inr"],
    startDate: ["1900-01-01"],
    endDate: ["2999-12-31"],
    pageNo: ["1000000000"],
    limit: ["9999"],
    ids: ["1,2", ","],
    minAmount: ["0"],
    maxAmount: ["1000000000000"],
    ...Object.fromEntries(
      [
        "userId",
        "gatewayId",
        "bankFileId",
        "gameId",
        "gameContestId",
        "sffSeasonId",
        "packId",
      ].map((name) => [name, ["1"]]),
    ),
  };
  const odd = fc.oneof(
    fc.string({ unit: "binary" }),
    fc.double().map(String),
    fc.array(fc.string()),
  );
  const parameter = fc
    .constantFrom(...Object.entries(sound))
    .chain(([name, values]) =>
      fc.tuple(
        fc.constant(name),
        fc.oneof({ arbitrary: fc.constantFrom(...values), weight: 6 }, odd),
      ),
    );
  const lists = fc.constantFrom<any>(
    listPayments,
    listWithdrawals,
    listPayouts,
    listDffTransactions,
    listSffTransactions,
    paymentsByDay,
  );
  const property = fc.asyncProperty(
    lists,
    fc.array(parameter, { maxLength: 5 }),
    async (list, query) => {
      const outcome = await bench.call(list, Object.fromEntries(query)).then(
        () => 200,
        (error) => (isRefusal(error) ? error.status : String(error)),
      );
      expect([200, 400]).toContain(outcome);
    },
  );
  await fc.assert(property, { seed: 8, numRuns: 800 });
});
