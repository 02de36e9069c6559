import { expect, test } from "@jest/globals";
import { readContext } from "#Modules/platform/operations/reading";
import { openAccounts } from "#testing/accounts";
import { addUser, addZone } from "#testing/records";
import { countFileCredits, fileNeedsSecondPerson } from "./fileCredits";

test("a file's credits pass the threshold as one user's sum for the day, or as a currency's total", async () => {
  const { bench, zone, user, record } = await openAccounts({
    secondPersonThreshold: 1000,
  });
  const neighbour = await addUser(bench, zone);
  const abroad = await addUser(
    bench,
    await addZone(bench, { currency: "GBP", secondPersonThreshold: 1000 }),
  );
  const creditsOf = (pairs: any[][]) =>
    pairs.map(([{ id }, amount]) => ({ userId: id, amount }));
  const waits = async (...pairs: any[][]) =>
    fileNeedsSecondPerson(
      await readContext(bench.engine, bench.admin, bench.now),
      "dff.accounts.payments",
      creditsOf(pairs),
    );

  expect(await waits([user, 1001])).toBe(false);
  await bench.addStaff("FINANCE");
  expect(await waits([user, 1001])).toBe(true);
  expect(await waits([user, 500], [neighbour, 500], [abroad, 1000])).toBe(
    false,
  );
  expect(await waits([user, 500], [neighbour, 501])).toBe(true);

  await bench.write((context) =>
    countFileCredits(
      context,
      creditsOf([
        [user, 400],
        [user, 300],
      ]),
      { subject: { kind: "bankReply", id: "file" } } as any,
    ),
  );
  expect(await waits([user, 300], [neighbour, 600])).toBe(false);
  expect(await waits([user, 301])).toBe(true);
  expect((await record({ amount: 301 })).held).toBe(true);
});
