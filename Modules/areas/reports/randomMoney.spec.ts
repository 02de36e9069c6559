import { beforeAll, describe, expect, test } from "@jest/globals";
import { parse } from "csv-parse/sync";
import { setAccountCodes } from "#Modules/areas/reports/month/accountCodes";
import { showJournal } from "#Modules/areas/reports/month/journal";
import { listUserHistory } from "#Modules/areas/users/history/history";
import { toLabel } from "#Modules/shared/basics/text";
import { ACCOUNT_LISTS } from "#Modules/shared/money/accountLists";
import { MOVEMENT_NAMES } from "#Modules/shared/money/movements";
import { playMoney } from "#testing/money/play";
import type { World } from "#testing/money/world";
import { listCustomerBalances } from "./customerBalances";
import { listLedger } from "./ledgerList";
import { showMonthClose } from "./monthClose";
import { movementTotals } from "./movementTotals";
import { showStatement } from "./statement";
import { verifyLedger } from "./verify";

const SEEDS = Array.from(
  { length: Number(process.env.SEEDS ?? 3) },
  (_, index) => index + 1,
);
const SEPTEMBER = { startDate: "2025-09-01", endDate: "2025-09-30" };
const netOf = (rows: any[], field: string) =>
  rows.reduce((sum, row) => sum + row[field], 0);
const worlds = new Map<number, World>();

beforeAll(async () => {
  for (const seed of SEEDS) worlds.set(seed, await playMoney(seed, 600));
}, SEEDS.length * 60_000);

test("the runs make every kind of movement", async () => {
  const missing = new Set(MOVEMENT_NAMES);
  // A rare movement may take a further run.
  for (let seed = 1; missing.size > 0 && seed <= 10; seed++) {
    const { bench } = worlds.get(seed) ?? (await playMoney(seed, 600));
    for (const { movement } of await movementTotals(bench.db, {}))
      missing.delete(movement);
  }
  expect([...missing]).toEqual([]);
}, 300_000);

test("every call that moved money refuses a field that it does not know", () => {
  const lenient = [...worlds.values()].flatMap(({ bench, posters }) =>
    [...posters].filter((name) => {
      const { error } = bench.engine.operations
        .get(name)!
        .input.safeParse({ fee: 1 });
      return !error?.issues.some(({ code }) => code === "unrecognized_keys");
    }),
  );
  expect([...new Set(lenient)]).toEqual([]);
});

describe.each(SEEDS)("after random money actions from seed %i", (seed) => {
  const world = () => worlds.get(seed)!;

  test("the ledger is sound", async () => {
    expect(await verifyLedger(world().bench.db)).toEqual([]);
  });

  test.each(Object.entries(ACCOUNT_LISTS))(
    "the totals of %s agree with its CSV",
    async (name, { state }) => {
      const { bench } = world();
      const list = bench.engine.operations.get(`${name}.list`) as any;
      for (const filter of [
        {},
        SEPTEMBER,
        { userId: 1 },
        { currency: "JPY" },
      ]) {
        const data = parse<any>(await bench.csv(list, filter), {
          columns: true,
          bom: true,
        });
        const exported: Record<string, number[]> = {};
        for (const row of data) {
          const key = `${row.Currency} ${row[toLabel(state)]}`;
          const [count, amount] = exported[key] ?? [0, 0];
          exported[key] = [
            count + 1,
            amount + Number(row.Amount.replace(".", "")),
          ];
        }
        const listed = (await bench.call(list, filter)).totals.map((total) => [
          `${total.currency} ${total[state]}`,
          [total.count, total.amount],
        ]);
        expect(Object.fromEntries(listed)).toEqual(exported);
      }
    },
  );

  test("each statement runs up to the model's balance", async () => {
    const { bench, users } = world();
    for (const { id, zone, wallet, held } of users) {
      const { items, balances } = await bench.call(showStatement, {
        id,
        currency: zone.currency,
        limit: 9999,
      });
      let running = 0;
      expect(items.map(({ balance }) => balance)).toEqual(
        items.map(({ amount }) => (running += amount)),
      );
      expect(running).toBe(wallet);
      expect(balances).toMatchObject([{ closing: wallet, held }]);
    }
  });

  const sumOfRows = async (filter: object) => {
    const { items, total } = await world().bench.call(listLedger, {
      ...filter,
      limit: 9999,
    });
    expect(items).toHaveLength(total);
    return items.reduce((sum, { amount }) => sum + amount, 0);
  };

  const september = async () =>
    (await world().bench.call(showMonthClose, { month: "2025-09" })).items;

  test("each history adds up to the model's wallet", async () => {
    const { bench, users } = world();
    for (const { id, zone, wallet } of users) {
      const { items } = await bench.call(listUserHistory, { id, limit: 9999 });
      const money = items.filter(({ currency }) => currency === zone.currency);
      expect(money.reduce((sum, line) => sum + line.walletChange, 0)).toBe(
        wallet,
      );
    }
  });

  test("each figure of a month is the sum of its ledger rows", async () => {
    for (const { currency, accounts, gateways, bank } of await september()) {
      const views = [
        ...Object.entries(accounts).map(([account, figures]) => [
          { currency, account },
          figures,
        ]),
        ...gateways.map((figures) => [
          { currency, statement: "gateway", gatewayId: figures.gatewayId },
          figures,
        ]),
      ];
      for (const [view, { opening, movements, closing }] of views) {
        expect(await sumOfRows({ ...view, endDate: "2025-08-31" })).toBe(
          opening,
        );
        expect(await sumOfRows({ ...view, endDate: SEPTEMBER.endDate })).toBe(
          closing,
        );
        for (const { movement, amount } of movements)
          expect(await sumOfRows({ ...view, ...SEPTEMBER, movement })).toBe(
            amount,
          );
      }
      for (const { movement, amount } of bank)
        expect(
          await sumOfRows({
            currency,
            statement: "bank",
            ...SEPTEMBER,
            movement,
          }),
        ).toBe(amount);
      expect(netOf(gateways, "closing") + accounts.gateway.closing).toBe(0);
    }
  });

  test.each(["month", "day"])(
    "the journal by %s takes each account from its opening to its closing sum",
    async (by) => {
      const { bench } = world();
      for (const { currency, accounts } of await september()) {
        await bench.call(setAccountCodes, {
          currency,
          codes: Object.keys(accounts).map((key) => ({ key, code: key })),
        });
        const { items } = await bench.call(showJournal, {
          month: "2025-09",
          currency,
          by,
        });
        expect(netOf(items, "debit")).toBe(netOf(items, "credit"));
        for (const [account, { opening, closing }] of Object.entries<any>(
          accounts,
        )) {
          const lines = items.filter(({ code }) => code === account);
          expect(opening + netOf(lines, "credit") - netOf(lines, "debit")).toBe(
            closing,
          );
        }
      }
    },
  );

  test("the customers' balances on a month's last day add up to its close", async () => {
    const { items } = await world().bench.call(listCustomerBalances, {
      endDate: SEPTEMBER.endDate,
      limit: 9999,
    });
    for (const { currency, accounts } of await september()) {
      const own = items.filter((item) => item.currency === currency);
      if (currency === "RFTC")
        expect(netOf(items, "coins")).toBe(accounts.wallet.closing);
      else
        for (const account of ["wallet", "hold", "suspense"])
          expect(netOf(own, account)).toBe(accounts[account].closing);
    }
  });
});
