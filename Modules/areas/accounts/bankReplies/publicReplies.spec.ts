import { readFileSync } from "node:fs";
import { describe, expect, test } from "@jest/globals";
import { sumOf } from "#Modules/shared/basics/sums";
import { openSentFile } from "#testing/bank";
import { PUBLIC_DATA_DIR } from "#testing/publicData";

const sample = (name: string) =>
  readFileSync(`${PUBLIC_DATA_DIR}/iso20022/${name}.xml`, "utf8");

(PUBLIC_DATA_DIR ? describe : describe.skip)("banks' published samples", () => {
  test.each([
    ["nordea-example_camt", 6, 8600_00],
    ["ing-example_camt", 9, 605_00],
    ["genkgo-camt053.v8", 1, 8_85],
  ])("%s has %i lines that sum to %i", async (name, count, amount) => {
    const { items, totals } = await (await openSentFile()).reply(sample(name));
    expect(totals).toEqual([
      { outcome: "unmatched", currency: "EUR", count, amount },
    ]);
    expect(sumOf<any>(items, (item) => item.amount)).toBe(amount);
    expect(JSON.stringify(items)).not.toContain("NOTPROVIDED");
  });

  test.each([
    ["nordea-pain_002_v3_group_reject", "differs differs differs"],
    ["nordea-pain_002_v3_payment_reject", "failed failed failed"],
    ["nordea-pain_002_v3_txn_reject", "failed failed failed"],
    ["cross_river-pain_002_transaction_rejected", "failed failed failed"],
    ["cross_river-pain_002_credit_accepted", "waiting waiting waiting"],
    ["goldman_sachs-pain_002_v3_accepted", "waiting waiting waiting"],
  ])(
    "%s matches nothing, and with our ids gives %s",
    async (name, expected) => {
      const { ids, batchId, messageId, outcomes } = await openSentFile();
      expect(await outcomes(sample(name))).toMatch(/^(unmatched ?)+$/);
      const ours = sample(name)
        .replace(/(?<=<OrgnlMsgId>)[^<]+/, messageId)
        .replace(/(?<=<OrgnlPmtInfId>)[^<]+/, batchId)
        .replace(/(?<=<OrgnlEndToEndId>)[^<]+/g, () => ids.shift()!);
      expect(await outcomes(ours)).toBe(expected);
    },
  );

  test("ING's batch debit pays a file of that sum, under the entry's reference", async () => {
    const { batchId, reply, payouts } = await openSentFile([100_00, 200_00]);
    await reply(
      sample("ing-example_camt").replace("20140103MctBtchId2VZ", batchId),
    );
    expect(await payouts()).toMatchObject(
      Array(2).fill({ status: "paid", reference: "98997828N7" }),
    );
  });
});
