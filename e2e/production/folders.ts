import { mkdtempSync, rmSync } from "node:fs";
import { tmpdir } from "node:os";
import path from "node:path";
import { expect, test } from "@playwright/test";
import { MIGRATIONS } from "#migrations/index";
import { withDatabase } from "#Modules/platform/database/connection";
import { migrate } from "#Modules/platform/database/migrate";
import { databaseFile } from "#Modules/platform/runtime/environment";

/** Gives a maker of empty folders, which are removed after the file's tests. */
export function foldersForFile() {
  const made: string[] = [];
  test.afterAll(() =>
    made.splice(0).forEach((folder) => rmSync(folder, { recursive: true })),
  );
  return () => {
    made.push(mkdtempSync(path.join(tmpdir(), "ffadmin-")));
    return made.at(-1)!;
  };
}

/** Runs SQL on a data folder's database, as another program would, and gives the first column. */
export const runSql = (dataDir: string, source: string) =>
  withDatabase(databaseFile(dataDir), async ({ sqlite }) =>
    sqlite.prepare(source).pluck().all(),
  );

/** A database that lacks the latest migration and holds one gateway, Old bank. */
export const makeOlderDatabase = (dataDir: string) =>
  withDatabase(databaseFile(dataDir), async (connection) => {
    await migrate(
      connection,
      Object.fromEntries(Object.entries(MIGRATIONS).slice(0, -1)),
    );
    await connection.db
      .insertInto("gateways")
      .values({
        name: "Old bank",
        currency: "INR",
        minDeposit: 1,
        maxDeposit: 9,
      })
      .execute();
  });

/** The variable that makes Node.js run one of this folder's scripts first. */
export const preloading = (script: string, otherOptions = "") => ({
  NODE_OPTIONS: `${otherOptions} --require ${JSON.stringify(path.join(__dirname, script))}`,
});

/** The command fails with one line, which says why. */
export async function expectRefusal(command: Promise<unknown>, cause: string) {
  const { code, stderr } = await command.then(
    () => ({}),
    (error) => error,
  );
  expect(code).toBe(1);
  expect(stderr.trim().split("\n")).toEqual([expect.stringContaining(cause)]);
}
