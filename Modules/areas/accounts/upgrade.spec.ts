import { expect, test } from "@jest/globals";
import { verifyLedger } from "#Modules/areas/reports/verify";
import { migrate } from "#Modules/platform/database/migrate";
import { requireRow } from "#Modules/platform/operations/rows";
import { requestOn } from "#Modules/platform/operations/standingRequests";
import { withReleasedDatabase } from "#testing/releases/open";
import { storedBankFile } from "./bankFiles/contents";

test("the upgrade stores each old bank file as 1.0.0 wrote it", () =>
  withReleasedDatabase("1.0.0", async (connection) => {
    const { sqlite } = connection;
    const { id, userId, withdrawalId } = sqlite
      .prepare("select * from payouts where bankFileId = 1")
      .get() as any;
    sqlite.exec(`
      update users set name = 'Zoë "Z", Rao' where id = ${userId};
      update withdrawals set destination = '=1+1' where id = ${withdrawalId}`);
    await migrate(connection);
    expect(String(await storedBankFile(connection, 1))).toBe(
      `\uFEFFPayout id,Name,Destination,Amount,Currency\r\n${id},"Zoë ""Z"", Rao",'=1+1,219.00,INR\r\n`,
    );
    expect(await verifyLedger(connection.db)).toEqual([]);
  }));

test("requests that 1.0.0 left show on their subjects, unless those have moved on", () =>
  withReleasedDatabase("1.0.0", async (connection) => {
    const { sqlite } = connection;
    const first = (rows: string) =>
      sqlite.prepare(`select min(id) from ${rows}`).pluck().get() as number;
    const ask = sqlite.prepare(`
      insert into heldActions (command, subject, input, status, area, summary, link, requestedById, createdAt)
      values (?, ?, ?, ?, '', '', '', 1, '2999-01-01T00:00:00.000Z')`);
    // prettier-ignore
    const requests = [
      ["withdrawal", "approve", "#", "withdrawals where status = 'requested'", "waiting", "waiting"],
      ["payout", "fail", "#", "payouts where status = 'pending'", "waiting", "waiting"],
      ["payout", "fail", "#", "payouts where status = 'sent'", "declined", "declined"],
      ["payout", "fail", "#", "payouts where status = 'paid'", "waiting", undefined],
      ["deposit", "resolve", "1:tx1", "payments where status = 'failed'", "waiting", "waiting"],
      ["seasonEntry", "recordPrize", "seasonEntry #", "seasonEntries", "waiting", "waiting"],
      ["game", "settle", "game #", "games where status not in ('settled', 'cancelled')", "waiting", "waiting"],
      ["game", "topUp", "game #", "games where status = 'settled'", "waiting", "waiting"],
    ] as const;
    sqlite.exec("delete from heldActions");
    for (const [kind, verb, subject, rows, status] of requests) {
      const id = first(rows);
      ask.run(
        `${kind}.${verb}`,
        subject.replace("#", String(id)),
        JSON.stringify({ id }),
        status,
      );
    }
    ask.run(
      "deposit.record",
      "1:new",
      JSON.stringify({ gatewayId: 1, reference: "NEW" }),
      "waiting",
    );

    await migrate(connection);
    for (const [kind, , , rows, , shown] of requests)
      expect([
        rows,
        (await requestOn(connection, { kind, id: first(rows) }))?.status,
      ]).toEqual([rows, shown]);
    expect(
      await requestOn(connection, { kind: "newDeposit", id: "1:new" }),
    ).not.toBeNull();
    expect(first("heldActions where status = 'overtaken'")).toBe(4);
  }));

test("old refunds, recorded deposits and losses carry over", () =>
  withReleasedDatabase("1.0.0", async (connection) => {
    const { sqlite } = connection;
    const payout = sqlite
      .prepare("select * from payouts where status = 'pending'")
      .get() as any;
    sqlite.exec(`
      update payments set status = 'refunded' where id = 1;
      insert into auditLog (createdAt, actorName, area, action, entity, entityId)
      values ('', '', '', 'deposit.record', 'payments', 1);
      insert into ledger (createdAt, book, kind, currency, amount, fromAccount, toAccount, walletChange, userId, sourceId)
      values ('2999', 'payments', 'loss', 'INR', 5, 'house', 'gateway', 0, ${payout.userId}, 1)`);
    await migrate(connection);
    const deposit = await requireRow(connection, "payments", 1);
    expect(deposit).toMatchObject({
      refundedAmount: deposit.amount,
      restsOn: "staff",
    });
    expect(await requireRow(connection, "payments", 2)).toMatchObject({
      refundedAmount: 0,
      restsOn: "report",
    });
    expect(
      (await requireRow(connection, "payouts", payout.id)).lossPaymentId,
    ).toBe(1);
  }));
