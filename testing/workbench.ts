import { mkdtempSync, rmSync, writeFileSync } from "node:fs";
import { tmpdir } from "node:os";
import path from "node:path";
import { afterAll } from "@jest/globals";
import { openEngine } from "#Modules/engine";
import { idCursor } from "#Modules/platform/database/statement";
import { unfinishedJobs } from "#Modules/platform/jobs/jobs";
import { advanceJob } from "#Modules/platform/jobs/operations";
import { csvChunks } from "#Modules/platform/lists/csv";
import { TIMER, activeStaff } from "#Modules/platform/operations/actors";
import type { Actor, WriteContext } from "#Modules/platform/operations/context";
import {
  defineCommand,
  type Command,
  type Query,
} from "#Modules/platform/operations/define";
import { executeCommand } from "#Modules/platform/operations/execute";
import { readContext } from "#Modules/platform/operations/reading";
import { DATA_KEY_FILE } from "#Modules/platform/runtime/secrets";
import { toAnswer } from "#Modules/shared/api/answers";
import { isRefusal } from "#Modules/shared/api/refusal";
import { parseInput } from "#Modules/shared/api/schemas";

const cleanUps: (() => void)[] = [];
afterAll(() => cleanUps.splice(0).forEach((cleanUp) => cleanUp()));

// Copying an empty database is far quicker than migrating one for each test.
let migrated: Buffer | undefined;

/** A new, empty SQLite database on which operations run as they do on the server's threads, by a clock that the test sets. */
export async function openWorkbench({ onDisk = false } = {}) {
  const dataDir = mkdtempSync(path.join(tmpdir(), "ffadmin-"));
  // A hash under a random key now and then spells a word that a test looks for.
  writeFileSync(path.join(dataDir, DATA_KEY_FILE), "An invented key");
  const engine = await openEngine(
    dataDir,
    onDisk ? undefined : (migrated ?? ":memory:"),
  );
  if (!onDisk) migrated ??= engine.sqlite.serialize();
  cleanUps.push(() => {
    engine.sqlite.close();
    rmSync(dataDir, { recursive: true });
  });
  const { db } = engine;
  let staffCount = 0;

  const insert = (table: string, values: object): Promise<any> =>
    db
      .insertInto(table as any)
      .values(values)
      .returningAll()
      .executeTakeFirstOrThrow();

  async function addStaff(roleCode: string) {
    const name = `Staff ${++staffCount}`;
    const { id } = await insert("staff", {
      name,
      email: `staff${staffCount}@example.com`,
      roleCode,
      createdAt: "2025-01-01T00:00:00.000Z",
    });
    return (await activeStaff(db, (eb) => eb("staff.id", "=", id)))[0]!;
  }

  const bench = {
    engine,
    db,
    dataDir,
    insert,
    addStaff,
    admin: await addStaff("SUPER_ADMIN"),
    now: "2025-08-01T10:00:00.000Z",
    /** The live events committed so far. */
    events: [] as any[],
    /** Set it to have a call return before its jobs are done. */
    leavesJobs: false,

    /** Advances the oldest job, and returns whether there was one. */
    async runSlice() {
      const [job] = await unfinishedJobs(db);
      if (job)
        await executeCommand(
          engine,
          advanceJob,
          { id: job.id },
          { actor: job.actor },
          bench.now,
        );
      return Boolean(job);
    },

    rows: (table: string): Promise<any[]> =>
      db
        .selectFrom(table as any)
        .selectAll()
        .execute(),
    /** Changes a row directly, past every rule. */
    alter: (table: any, { id }: any, values: object) =>
      db.updateTable(table).set(values).where("id", "=", id).execute(),

    /** The answer's `data`, with the HTTP status beside it. A refusal is thrown. */
    async call(
      operation: Command<any> | Query<any>,
      given: object = {},
      actor?: Actor,
    ): Promise<any> {
      const input = parseInput(operation.input, given);
      if (operation.kind === "query") {
        return toAnswer(
          await operation.run(
            await readContext(engine, actor ?? bench.admin, bench.now),
            input,
          ),
        );
      }
      const { status, data, events } = await executeCommand(
        engine,
        operation,
        input,
        { actor: actor ?? bench.admin },
        bench.now,
      );
      bench.events.push(...events.filter(({ channel }) => channel !== "job"));
      if (!bench.leavesJobs) while (await bench.runSlice());
      return { ...data, httpStatus: status };
    },

    /** The answer's first item. */
    async one(
      operation: Command<any> | Query<any>,
      given?: object,
      actor?: Actor,
    ): Promise<any> {
      return (await bench.call(operation, given, actor)).items[0];
    },

    async csv(query: Query<any>, given: object = {}, actor?: Actor) {
      const context = await readContext(
        engine,
        actor ?? bench.admin,
        bench.now,
      );
      const input = parseInput(query.input, given);
      const sheet = query.csv!.sheet(context, input, idCursor(engine.sqlite));
      let text = "";
      for await (const chunk of csvChunks(sheet)) text += chunk;
      return text;
    },

    /** Runs code that needs a write context, such as posting to the ledger. */
    async write(run: (context: WriteContext) => Promise<unknown>) {
      const command = defineCommand({
        name: "test.write",
        summary: "",
        area: "settings.core",
        routine: true,
        input: null as any,
        run,
      });
      return (
        await executeCommand(engine, command, {}, { actor: TIMER }, bench.now)
      ).data.items[0] as any;
    },

    /** One turn of the server's timer. */
    async tick() {
      for (const operation of engine.operations.values()) {
        if (operation.kind === "command" && operation.timed)
          await bench.call(operation, {}, TIMER);
      }
    },
  };
  return bench;
}

export type Workbench = Awaited<ReturnType<typeof openWorkbench>>;

/** The refusal that the work ends in, as `{status, code, message, fields}`. */
export async function refusalOf(work: Promise<unknown>) {
  const error = await work.then(
    () => new Error("It was not refused."),
    (thrown) => thrown,
  );
  if (!isRefusal(error)) throw error;
  return { status: error.status, ...error.body };
}

export const codeOf = async (work: Promise<unknown>) =>
  (await refusalOf(work)).code;
