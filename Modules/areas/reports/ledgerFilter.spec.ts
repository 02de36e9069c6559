import { expect, test } from "@jest/globals";
import { openLongLists } from "#testing/longLists";
import { listLedger } from "./ledgerList";

test("a search gives its users' rows and totals, whether it names few of them or most", async () => {
  const bench = await openLongLists();
  const all = (query: string) => bench.engine.sqlite.prepare(query).all();
  for (const [search, userIds] of Object.entries({
    rare: "2",
    common: "1",
    mon: "1",
    name: "1, 2",
  })) {
    const rows = `ledger where userId in (${userIds}) and createdAt >= '2025-07-04T18:30'`;
    expect(
      await bench.call(listLedger, {
        search,
        startDate: "2025-07-05",
        limit: 5,
      }),
    ).toMatchObject({
      items: all(
        `select id from ${rows} order by createdAt desc, id desc limit 5`,
      ),
      totals: all(
        `select currency, count(*) as count, sum(amount) as amount from ${rows} group by 1 order by 2 desc`,
      ),
    });
  }
});
