import { once } from "node:events";
import { writeFileSync } from "node:fs";
import { request } from "node:http";
import path from "node:path";
import { expect, test } from "@playwright/test";
import { databaseFile } from "#Modules/platform/runtime/environment";
import {
  freePort,
  runCli,
  type Variables,
} from "../../scripts/tools/localServer";
import { openForBusiness } from "../reports/customers";
import { siteForFile } from "../support/site";
import {
  expectRefusal,
  foldersForFile,
  makeOlderDatabase,
  runSql,
} from "./folders";

const site = siteForFile();
const newFolder = foldersForFile();

const start = async (dataDir: string, variables: Variables = {}) =>
  runCli(dataDir, ["start"], { PORT: String(await freePort()), ...variables });

test("a bad setting or a taken port stops the start with its cause", async () => {
  const file = path.join(newFolder(), "file");
  writeFileSync(file, "");
  const faults: [Variables, string][] = [
    [{ PORT: "eighty" }, "PORT"],
    [{ PORT: new URL(site.origin).port }, "already in use"],
    [{ NEXTAUTH_URL: "localhost" }, "NEXTAUTH_URL"],
    [{ OIDC_CLIENT_ID: "console" }, "must be set together"],
    [{ DATA_DIR: file }, "is not a folder"],
  ];
  await Promise.all(
    faults.map(([variables, cause]) =>
      expectRefusal(start(newFolder(), variables), cause),
    ),
  );
});

test("a second server on the same data is refused", async () => {
  await expectRefusal(start(site.dataDir), "Another server is already using");
});

test("a database from a newer release, or a damaged one, is refused", async () => {
  const dataDir = newFolder();
  await makeOlderDatabase(dataDir);
  await runSql(
    dataDir,
    "insert into kysely_migration values ('999_future', '2999-01-01') returning name",
  );
  await expectRefusal(start(dataDir), "comes from a newer release");
  writeFileSync(databaseFile(dataDir), "This is no database. ".repeat(50));
  await expectRefusal(start(dataDir), "is damaged");
});

test("SIGTERM answers the writes under way, and does not wait for a live stream", async () => {
  const { app, addUser, depositOf } = await openForBusiness(site);
  const user = await addUser("Asha Rao");
  const stream = await fetch(`${site.origin}/v1/live`, {
    headers: { Authorization: `Bearer ${site.admin.token}` },
  });
  const streamEnded = Promise.allSettled([stream.text()]);
  // The server has begun these, and gets their bodies only after the signal.
  const writes = Array.from({ length: 20 }, () =>
    request(`${site.origin}/v1/app/payments`, {
      method: "POST",
      headers: { Authorization: `Bearer ${app.token}`, Expect: "100-continue" },
    }),
  );
  await Promise.all(writes.map((write) => once(write, "continue")));

  const stopped = site.server.stop("SIGTERM");
  await expect
    .poll(() =>
      fetch(`${site.origin}/api/health`).then(
        ({ ok }) => ok,
        () => false,
      ),
    )
    .toBe(false);
  const answers = await Promise.all(
    writes.map((write) =>
      once(write.end(JSON.stringify(depositOf(user.id, 1))), "response"),
    ),
  );
  await Promise.all([stopped, streamEnded]);

  expect(answers.map(([{ statusCode }]) => statusCode)).toEqual(
    writes.map(() => 200),
  );
  expect(site.server.process.exitCode).toBe(0);
  expect(await runSql(site.dataDir, "select count(*) from ledger")).toEqual([
    writes.length,
  ]);
});
