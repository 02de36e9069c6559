import { spawnSync } from "node:child_process";
import { writeFileSync } from "node:fs";
import path from "node:path";
import { expect, test } from "@playwright/test";
import { scripts } from "../../package.json";
import { runCli } from "../../scripts/tools/localServer";
import { expectRefusal, foldersForFile, preloading } from "./folders";

const newFolder = foldersForFile();
const AFTER_THE_MOVE = preloading("foreignDriver.cjs");

test("an installed console says how to rebuild a driver that does not load", async () => {
  await expectRefusal(
    runCli(newFolder(), ["start"], AFTER_THE_MOVE),
    'run "npm rebuild better-sqlite3"',
  );
});

test("a checkout rebuilds the driver only when it does not load", () => {
  test.skip(process.platform === "win32", "The stand-in is a shell script.");
  const standIns = newFolder();
  writeFileSync(path.join(standIns, "npm"), '#!/bin/sh\necho "npm $*"', {
    mode: 0o700,
  });
  const PATH = standIns + path.delimiter + process.env.PATH;
  const check = (variables = {}) =>
    spawnSync(scripts.driver, {
      shell: true,
      encoding: "utf8",
      env: { PATH, ...variables },
    });
  expect(check()).toMatchObject({ status: 0, stdout: "", stderr: "" });
  expect(check(AFTER_THE_MOVE)).toMatchObject({
    stdout: expect.stringContaining("npm rebuild better-sqlite3"),
    stderr: "",
  });
});
