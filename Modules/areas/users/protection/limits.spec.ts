import { expect, test } from "@jest/globals";
import { DAY, HOUR, shiftTime } from "#Modules/shared/basics/time";
import { openCustomers } from "#testing/customers";
import { codeOf, refusalOf } from "#testing/workbench";
import { setLimits } from "./limits";

async function openLimits(ofZone = {}) {
  const customers = await openCustomers(ofZone);
  const { bench, user, report } = customers;
  return {
    ...customers,
    /** The day's limit as it then stands. */
    ask: async (limits = {}) =>
      (await bench.one(setLimits, { id: user.id, ...limits })).limit,
    begin: (amount: number) => report({ amount, status: "pending" }),
  };
}

test("a lowering applies at once and a raise after 24 hours, never above the zone's", async () => {
  const { ask, wait } = await openLimits({ depositLimitPerDay: 900 });
  expect([
    await ask({ perDay: 2000 }),
    await ask({ perDay: 500 }),
    await ask({ perDay: 700 }),
  ]).toEqual([900, 500, 500]);
  wait(DAY - 1);
  expect(await ask({ perDay: 700 })).toBe(500);
  wait(1);
  expect(await ask()).toBe(700);

  await ask({ perDay: 800 });
  await ask({ perDay: 600 });
  wait(DAY);
  expect(await ask({ perDay: null })).toBe(600);
  wait(DAY);
  expect(await ask()).toBe(900);
});

test.each([
  ["perDay", 1],
  ["perWeek", 7],
  ["perMonth", 30],
])("%s looks back %i days", async (period, days) => {
  const { ask, report, begin, wait } = await openLimits();
  await ask({ [period]: 1000 });
  await report({ amount: 600 });
  wait(days * DAY - 1);
  expect(await refusalOf(begin(401))).toMatchObject({
    code: "depositLimit",
    current: { period, limit: 1000, left: 400 },
  });
  wait(1);
  expect((await begin(1000)).status).toBe("pending");
});

test("a pending deposit counts once, until it fails or is a day old", async () => {
  const { report, begin, wait } = await openLimits({
    depositLimitPerWeek: 1000,
  });
  await report({
    reference: (await begin(1000)).reference,
    amount: 1000,
    status: "failed",
  });
  await begin(1000);
  expect(await codeOf(begin(1))).toBe("depositLimit");
  wait(DAY);
  const { reference } = await begin(1000);
  expect((await report({ reference, amount: 1000 })).status).toBe("succeeded");
});

test("neither paying late nor an earlier date gets round a limit", async () => {
  const { bench, report, begin, wait } = await openLimits({
    depositLimitPerDay: 1000,
  });
  const { reference } = await begin(1000);
  wait(3 * DAY);
  await report({ reference, amount: 1000 });
  expect(await codeOf(begin(1))).toBe("depositLimit");
  const paid = async (hours: number) =>
    (
      await report({
        amount: 500,
        createdAt: shiftTime(bench.now, -hours * HOUR),
      })
    ).status;
  expect([await paid(23), await paid(25)]).toEqual(["onHold", "succeeded"]);
});
