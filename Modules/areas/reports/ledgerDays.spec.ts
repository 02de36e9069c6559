import { expect, test } from "@jest/globals";
import { showGatewayBalances } from "#Modules/areas/gateways/balances";
import { editPreferences } from "#Modules/areas/settings/preferences";
import { migrate } from "#Modules/platform/database/migrate";
import { COMMAND_LINE } from "#Modules/platform/operations/actors";
import { readContext } from "#Modules/platform/operations/reading";
import { seededRandom } from "#Modules/shared/basics/random";
import {
  HOUR,
  addDays,
  daysOfMonth,
  shiftTime,
} from "#Modules/shared/basics/time";
import { openAccounts } from "#testing/accounts";
import { withReleasedDatabase } from "#testing/releases/open";
import { ledgerDays } from "./ledgerDays";
import { movementTotals } from "./movementTotals";
import {
  listCustomerBalances,
  listLedger,
  showJournal,
  showMonthClose,
  showStatement,
} from "./operations";
import { verifyLedger } from "./verify";

const ZONES = [
  "Pacific/Kiritimati",
  "Pacific/Pago_Pago",
  "Asia/Kathmandu",
  "Europe/London",
  "America/New_York",
];

test.each([1, 2])(
  "no ended day or month moves under random changes of time zone, seed %i",
  async (seed) => {
    const random = seededRandom(seed);
    const { bench, user, report } = await openAccounts();
    const today = async () =>
      (await ledgerDays(await readContext(bench, bench.admin, bench.now)))
        .today;

    async function figuresOf(day: string) {
      const days = { startDate: day, endDate: day };
      const month = day.slice(0, 7);
      const { items, totals } = await bench.call(listLedger, {
        ...days,
        limit: 999,
      });
      return {
        ids: items.map(({ id }) => id).reverse(),
        totals,
        balances: (await bench.call(listCustomerBalances, days)).items,
        statement: {
          ...(await bench.call(showStatement, { id: user.id, ...days })),
          span: null,
        },
        gateways: await bench.csv(showGatewayBalances, days),
        ...(day === daysOfMonth(month).endDate && {
          close: await bench.csv(showMonthClose, { month }),
          journal: await bench.csv(showJournal, { month, by: "day" }),
        }),
      };
    }

    const ended = new Map<string, any>();
    bench.now = "2025-10-25T12:00:00.000Z";
    for (let day = "2025-10-24"; day < "2025-11-04";) {
      await report({ amount: random.between(1, 999) });
      if (random.chance(0.2))
        await bench.call(editPreferences, { timeZone: random.pick(ZONES) });
      bench.now = shiftTime(bench.now, random.between(0, 5 * HOUR));
      for (; day < (await today()); day = addDays(day, 1))
        ended.set(day, await figuresOf(day));
    }
    for (const [day, figures] of ended)
      expect(await figuresOf(day)).toEqual(figures);

    const ids = [...ended.values()].flatMap((figures) => figures.ids);
    expect(ids.length).toBeGreaterThan(50);
    expect(ids).toEqual(ids.map((_, index) => index + 1));
    const wallets = async (month: string) =>
      (await bench.one(showMonthClose, { month })).accounts.wallet;
    expect((await wallets("2025-11")).opening).toBe(
      ended.get("2025-10-31").balances[0].wallet,
    );
    expect(await verifyLedger(bench.db)).toEqual([]);
  },
);

test("a month that has just ended stays ended in a zone where it has not", async () => {
  const { bench, report } = await openAccounts({ balance: 1_00 });
  bench.now = "2025-08-31T19:00:00.000Z";
  await bench.call(editPreferences, { timeZone: "UTC" });
  await report();
  expect(await bench.call(showMonthClose, { month: "2025-08" })).toMatchObject({
    presentMonth: "2025-09",
    items: [{ accounts: { wallet: { closing: 1_00 } } }],
  });
  expect((await bench.call(listLedger, daysOfMonth("2025-09"))).span).toEqual({
    from: "2025-08-31T18:30:00.000Z",
    until: "2025-10-01T00:00:00.000Z",
    formerTimeZone: "Asia/Kolkata",
  });
});

test("months that ended under 1.0.0 keep the figures that it gave", () =>
  withReleasedDatabase("1.0.0", async (connection) => {
    const { db, sqlite } = connection;
    const months = sqlite
      .prepare("select distinct substr(day, 1, 7) from dailyTotals")
      .pluck()
      .all() as string[];
    const storedDeposits = () =>
      Promise.all(
        months.map(
          async (month) =>
            (await movementTotals(db, daysOfMonth(month))).find(
              ({ movement, currency }) =>
                movement === "deposit" && currency === "INR",
            )?.amount,
        ),
      );
    const released = await storedDeposits();

    await migrate(connection);
    const context = () =>
      readContext(
        { db, dataDir: "" },
        COMMAND_LINE,
        "2099-01-01T00:00:00.000Z",
      );
    await editPreferences.run(
      { ...(await context()), audit: async () => {} } as any,
      { timeZone: "Pacific/Pago_Pago" },
    );
    expect(await storedDeposits()).not.toEqual(released);

    const closed = [];
    for (const month of months) {
      const { items } = await showMonthClose.run(await context(), { month });
      closed.push(
        items
          .find(({ currency }) => currency === "INR")
          ?.accounts.wallet.movements.find(
            ({ movement }) => movement === "deposit",
          )?.amount,
      );
    }
    expect(closed).toEqual(released);
  }));
