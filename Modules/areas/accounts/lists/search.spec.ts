import { expect, test } from "@jest/globals";
import { openAccounts } from "#testing/accounts";
import { listPayments } from "./payments";
import { lookUp } from "./search";

test("a reference is found however it was spaced when saved or typed, without reading every row", async () => {
  const { bench, report } = await openAccounts();
  const spaced = await report({ reference: "UTR 4123 4567 8901" });
  const bare = await report({ reference: "\u202a512345678902\u202c" });
  for (const [search, { id }] of [
    ["UTR 4123 4567 8901", spaced],
    ["utr412345678901", spaced],
    ["UTR4123 45", spaced],
    ["512345678902", bare],
    ["\u200e5123\u00a04567 8902", bare],
  ])
    expect((await bench.call(listPayments, { search })).items).toMatchObject([
      { id },
    ]);

  const { found } = await lookUp(bench as any, "payments", "UTR 4123 4567");
  const { sql, parameters } = bench.db
    .selectFrom("payments")
    .select("id")
    .where(found)
    .compile();
  const plan = bench.engine.sqlite
    .prepare(`explain query plan ${sql}`)
    .all(parameters);
  expect(JSON.stringify(plan)).not.toContain("SCAN payments");
});
