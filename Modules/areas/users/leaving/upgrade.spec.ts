import path from "node:path";
import { expect, test } from "@jest/globals";
import { verifyLedger } from "#Modules/areas/reports/verify";
import { migrate } from "#Modules/platform/database/migrate";
import { COMMAND_LINE } from "#Modules/platform/operations/actors";
import { OPERATIONS } from "#Modules/registry";
import { reason } from "#testing/customers";
import { LATER, ZOE, callerOf } from "#testing/erasure";
import { tablesHolding } from "#testing/everyTable";
import { withReleasedDatabase } from "#testing/releases/open";

test("details that 1.0.0 stored and replaced still match, and are erased", () =>
  withReleasedDatabase("1.0.0", async (connection) => {
    const { sqlite, db } = connection;
    const id = 9001;
    const { name, email, phone } = ZOE;
    const before = { name, email, phone, foldedName: "zoe quixley" };
    const after = { ...LATER, foldedName: "zoe vyxholm" };
    const time = "2025-01-01T00:00:00.000Z";
    const run = (statement: string, ...values: object[]) =>
      sqlite.prepare(statement).run(...values);
    run(
      `insert into users (id, name, email, phone, foldedName, prizeZoneId, createdAt)
      values (${id}, @name, @email, @phone, @foldedName, 1, '${time}')`,
      before,
    );
    run(
      `update users set (name, email, phone, foldedName) = (@name, @email, @phone, @foldedName) where id = ${id}`,
      after,
    );
    run(
      `insert into auditLog (createdAt, actorName, area, action, entity, entityId, before, after)
      values ('${time}', 'App', 'dff.users.list', 'user.edit', 'users', ${id}, ?, ?)`,
      [before, after].map((each) => JSON.stringify(each)),
    );
    run(
      `insert into idempotencyKeys values (1, 'POST /v1/app/users', ?, '', 200, ?, '${time}')`,
      [
        email,
        JSON.stringify({ items: [{ id, ...before, kycStatus: "pending" }] }),
      ],
    );

    await migrate(connection);
    const call = callerOf(
      {
        ...connection,
        dataDir: path.dirname(sqlite.name),
        operations: OPERATIONS,
      },
      COMMAND_LINE,
    );
    await call("user.exclude", { id, until: null, reason });
    await call("user.close", { id, reason });
    await call("user.erase", { id, reason });
    while (!(await call("job.advance", { id: 1 })).finished);
    const details = [
      ...Object.values(before),
      ...Object.values(after),
      "quix",
      "vyx",
    ];
    expect([tablesHolding(sqlite, details), await verifyLedger(db)]).toEqual([
      [],
      [],
    ]);
    expect(
      (
        await call("user.create", {
          name: "Z Q",
          email: "z@example.net",
          phone,
          prizeZoneId: 1,
        })
      ).restrictedUntil,
    ).toBe("9999-12-31");
  }));
