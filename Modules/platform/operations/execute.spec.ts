import { expect, jest, test } from "@jest/globals";
import { z } from "zod";
import { withDatabase } from "#Modules/platform/database/connection";
import { explainFault } from "#Modules/platform/database/faults";
import { databaseFile } from "#Modules/platform/runtime/environment";
import { createGateway, editGateway } from "#Modules/areas/settings/gateways";
import { conflict } from "#Modules/shared/api/refusal";
import { openWorkbench, refusalOf } from "#testing/workbench";
import { defineBulk } from "./bulk";
import type { WriteContext } from "./context";
import { defineCommand } from "./define";
import { executeCommand, executeTogether } from "./execute";
import { insertRow } from "./rows";

const GATEWAY = {
  name: "Cards",
  currency: "INR",
  minDeposit: 1,
  maxDeposit: 9,
};

const commandThat = (
  run: (context: WriteContext, input: { id: number }) => Promise<unknown>,
) =>
  defineCommand({
    name: "test.run",
    summary: "",
    area: "settings.gateways",
    input: z.object({ id: z.number() }),
    run,
  });

async function openDesk(options = {}) {
  const bench = await openWorkbench(options);
  const create = (changes = {}, { actor = bench.admin, key = "one" } = {}) => {
    const input = { ...GATEWAY, ...changes };
    const idempotency = {
      key,
      route: "POST /gateway",
      fingerprint: JSON.stringify(input),
    };
    return executeCommand(bench.engine, createGateway, input, {
      actor,
      idempotency,
    });
  };
  const names = async () =>
    (
      await bench.db
        .selectFrom("gateways")
        .select("name")
        .orderBy("id")
        .execute()
    ).map(({ name }) => name);
  return { bench, create, names };
}

test("a repeat with the same key has one effect and the same answer", async () => {
  const { create, names } = await openDesk();
  expect(await create()).toEqual(await create());
  expect(await names()).toEqual(["Cards"]);
});

test("a key is refused with other input, and belongs to one account", async () => {
  const { bench, create, names } = await openDesk();
  await create();
  expect(await refusalOf(create({ name: "Bank" }))).toMatchObject({
    status: 409,
    code: "idempotencyKeyReused",
  });
  await create({ name: "Bank" }, { actor: await bench.addStaff("FINANCE") });
  expect(await names()).toEqual(["Cards", "Bank"]);
});

test("only a success keeps its key", async () => {
  const { create } = await openDesk();
  await refusalOf(create({ minDeposit: 10 }));
  expect((await create()).status).toBe(200);
});

test("an edit from an older version is refused with the present row", async () => {
  const { bench } = await openDesk();
  const { id, version } = await bench.one(createGateway, GATEWAY);
  await bench.call(editGateway, { id, version, name: "First" });
  expect(
    await refusalOf(bench.call(editGateway, { id, version, name: "Second" })),
  ).toMatchObject({
    status: 409,
    code: "stale",
    current: { name: "First" },
  });
});

test("in a bulk action, a refused or held row leaves no write and no event", async () => {
  const { bench, names } = await openDesk();
  await bench.addStaff("FINANCE");
  const command = commandThat(async (context, { id }) => {
    await insertRow(context, "gateways", { ...GATEWAY, name: `Row ${id}` });
    context.emit({ channel: "Fixture", data: { id } });
    if (id === 2) throw conflict("no", "Not this one.");
    if (id === 3)
      await context.needSecondPerson({
        subject: { kind: "deposit", id },
        summary: "Add row 3.",
        link: "/",
      });
  });
  bench.engine.operations = new Map([[command.name, command]]);
  expect(
    (await bench.call(defineBulk(command), { ids: [1, 2, 3, 4] })).items,
  ).toMatchObject([
    { outcome: "done" },
    { outcome: "refused", error: { message: "Not this one." } },
    { outcome: "held", confirmationId: 1 },
    { outcome: "done" },
  ]);
  expect(await names()).toEqual(["Row 1", "Row 4"]);
  expect(bench.events.map(({ data }) => data.id)).toEqual([1, 4]);
});

test("a command that changes rows always leaves an audit row", async () => {
  const { bench, names } = await openDesk();
  const command = commandThat(({ db }) =>
    db.insertInto("gateways").values(GATEWAY).execute(),
  );
  await bench.call(command, { id: 1 });
  expect(await names()).toEqual(["Cards"]);
  expect(await bench.rows("auditLog")).toMatchObject([
    { action: "test.run", staffId: bench.admin.id },
  ]);
});

test("a held database gets one more try, then a plain error that keeps the key free", async () => {
  const { bench, create } = await openDesk({ onDisk: true });
  bench.engine.sqlite.pragma("busy_timeout = 1");
  await withDatabase(databaseFile(bench.dataDir), async (other) => {
    other.sqlite.exec("BEGIN IMMEDIATE");
    const exec = jest.spyOn(bench.engine.sqlite, "exec");
    expect(await create().catch(explainFault)).toMatchObject({
      status: 503,
      code: "busy",
    });
    expect(exec.mock.calls).toEqual([["BEGIN IMMEDIATE"], ["BEGIN IMMEDIATE"]]);
  });
  expect((await create()).status).toBe(200);
});

test("a full disk gives a plain error, and writes go on once there is room", async () => {
  const { bench, create, names } = await openDesk();
  const { sqlite } = bench.engine;
  sqlite.pragma("max_page_count = 1");
  expect(
    await create({ name: "x".repeat(100_000) }).catch(explainFault),
  ).toMatchObject({ status: 503, code: "disk" });
  sqlite.pragma("max_page_count = 100000");
  await create();
  expect(await names()).toEqual(["Cards"]);
});

/** Adds a gateway for each id in one commit, and then runs `after` for it. */
async function addTogether(
  ids: number[],
  after: (context: WriteContext, id: number) => unknown,
) {
  const desk = await openDesk();
  const { engine, admin } = desk.bench;
  const command = commandThat(async (context, { id }) => {
    await insertRow(context, "gateways", { ...GATEWAY, name: `Row ${id}` });
    await after(context, id);
    return { id };
  });
  const orders = ids.map((id) => {
    const idempotency = { key: String(id), route: "/", fingerprint: "" };
    return { command, input: { id }, caller: { actor: admin, idempotency } };
  });
  return { ...desk, run: () => executeTogether(engine, orders) };
}

test("in a shared commit, a refusal or a bug undoes its own command alone, and a repeat counts once", async () => {
  const { bench, run, names } = await addTogether(
    [1, 2, 3, 1, 4],
    (_context, id) => {
      if (id === 2) throw conflict("no", "Not this one.");
      if (id === 3) throw new TypeError("A bug.");
    },
  );
  const exec = jest.spyOn(bench.engine.sqlite, "exec");
  expect(await run()).toMatchObject([
    { data: { items: [{ id: 1 }] } },
    { error: { code: "no" } },
    { error: { message: "A bug." } },
    { data: { items: [{ id: 1 }] } },
    { data: { items: [{ id: 4 }] } },
  ]);
  expect(await names()).toEqual(["Row 1", "Row 4"]);
  expect(exec.mock.calls.filter(([sql]) => sql === "COMMIT")).toHaveLength(1);
});

test("a fault of the machine fails the whole of a shared commit, and keeps no key", async () => {
  const { bench, run, names } = await addTogether(
    [1, 2, 3],
    (context, id) => id === 2 && context.audit({ reason: "x".repeat(500_000) }),
  );
  bench.engine.sqlite.pragma("max_page_count = 1");
  expect(await run().catch(explainFault)).toMatchObject({ code: "disk" });
  expect([await names(), await bench.rows("idempotencyKeys")]).toEqual([
    [],
    [],
  ]);
});

test("each commit is synced to disk before it is acknowledged", async () => {
  const { sqlite } = (await openDesk({ onDisk: true })).bench.engine;
  const FULL = 2;
  const settings = ["journal_mode", "synchronous", "fullfsync"].map((name) =>
    sqlite.pragma(name, { simple: true }),
  );
  expect(settings).toEqual(["wal", FULL, 1]);
});
