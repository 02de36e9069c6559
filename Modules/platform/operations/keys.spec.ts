import { expect, test } from "@jest/globals";
import { requestWithdrawal } from "#Modules/areas/accounts/withdrawals/withdrawals";
import { editUser } from "#Modules/areas/users/edit";
import { migrate } from "#Modules/platform/database/migrate";
import { shiftTime } from "#Modules/shared/basics/time";
import { addUser, addZone } from "#testing/records";
import { withReleasedDatabase } from "#testing/releases/open";
import { codeOf, openWorkbench, refusalOf } from "#testing/workbench";
import { TIMER } from "./actors";
import { executeCommand } from "./execute";
import { oncePerKey } from "./keys";
import { ANSWERS_LAST, expireAnswers, fromBody, toBody } from "./storedAnswers";

async function openCounter() {
  const bench = await openWorkbench();
  const user = await addUser(bench, await addZone(bench), { balance: 900_00 });
  const send = async (command: any, input: object): Promise<any> => {
    const fingerprint = JSON.stringify(input);
    const idempotency = { key: "one", route: command.name, fingerprint };
    const caller = { actor: bench.admin, idempotency };
    return (
      await executeCommand(bench.engine, command, input, caller, bench.now)
    ).data.items[0];
  };
  return {
    bench,
    withdraw: (amount = 200_00) =>
      send(requestWithdrawal, {
        userId: user.id,
        amount,
        destination: "me@bank",
      }),
    rename: (name: string) => send(editUser, { id: user.id, name }),
    async wait(time: number) {
      bench.now = shiftTime(bench.now, time);
      await bench.tick();
    },
  };
}

test("after 30 days a key that moved money still stops a repeat, and names its record", async () => {
  const { bench, withdraw, wait } = await openCounter();
  const first = await withdraw();
  await wait(ANSWERS_LAST);
  expect(await withdraw()).toEqual(first);
  await wait(1);
  expect(await bench.rows("storedAnswers")).toEqual([]);
  expect(await refusalOf(withdraw())).toMatchObject({
    status: 409,
    code: "alreadyDone",
    current: { id: first.id },
  });
  expect(await codeOf(withdraw(300_00))).toBe("idempotencyKeyReused");
  expect(await bench.rows("withdrawals")).toHaveLength(1);
});

test("any other key is free again after 30 days, and no old key leads to a new answer", async () => {
  const { withdraw, rename, wait } = await openCounter();
  await withdraw();
  await rename("Asha");
  expect(await codeOf(rename("Usha"))).toBe("idempotencyKeyReused");
  await wait(ANSWERS_LAST + 1);
  expect((await rename("Usha")).name).toBe("Usha");
  expect(await codeOf(withdraw())).toBe("alreadyDone");
});

test("an answer comes back as it was, whatever its text holds", () => {
  const answer = {
    items: [{ id: 1, name: '\x01\n}]},"name":', userId: null }],
  };
  expect(fromBody(toBody(answer))).toEqual(answer);
  // What is on disk must keep its meaning.
  expect(fromBody('\x017\x06 3\x19"report"\x02')).toEqual({
    items: [{ id: 7, gameId: 3, restsOn: "report" }],
  });
});

test("every key stored by 1.0.0 still gives its answer, and those that moved money last", () =>
  withReleasedDatabase("1.0.0", async (connection) => {
    const { db, sqlite } = connection;
    sqlite.exec(`
      insert into ledger (createdAt, book, kind, currency, amount, fromAccount, toAccount, walletChange, userId, staffId)
      values ('2025-01-01T10:00:00.123Z', 'payments', 'deposit', 'INR', 5, 'gateway', 'wallet', 5, 1, 1);
      insert into idempotencyKeys values
        (1, 'POST /v1/app/payments', 'paid', 'a', 200, '{"items":[{"id":77}]}', '2025-01-01T10:00:00.123Z'),
        (1, 'POST /v1/app/teams', 'free', 'b', 200, '{"items":[{"id":78}]}', '2025-01-01T10:00:00.124Z')`);
    const keys: any[] = sqlite
      .prepare("select * from idempotencyKeys order by rowid")
      .all();
    await migrate(connection);
    const now = "2099-01-01T00:00:00.000Z";
    const anew = { outcome: "done" as const, answer: { items: ["anew"] } };
    const repeat = (key: any) =>
      oncePerKey(
        db,
        { actor: { ...TIMER, id: key.staffId }, now, events: [] },
        key,
        async () => anew,
      );
    for (const key of keys)
      expect(await repeat(key)).toEqual({
        outcome: key.status === 202 ? "held" : "done",
        answer: JSON.parse(key.answer),
      });

    await expireAnswers.run({ db, now } as any, {});
    expect(await repeat(keys.at(-2))).toMatchObject({
      refusal: { body: { code: "alreadyDone", current: { id: 77 } } },
    });
    expect(await repeat(keys.at(-1))).toEqual(anew);
  }));
