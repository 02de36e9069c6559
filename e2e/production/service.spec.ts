import { execFileSync, spawn, spawnSync } from "node:child_process";
import { once } from "node:events";
import {
  mkdirSync,
  readdirSync,
  symlinkSync,
  utimesSync,
  writeFileSync,
} from "node:fs";
import path from "node:path";
import { expect, test } from "@playwright/test";
import which from "which";
import { freePort, runCli } from "../../scripts/tools/localServer";
import { foldersForFile, runSql } from "./folders";
import { fileInManual } from "./manual";

test.skip(process.platform !== "linux", "The manual's service is for Linux.");

const newFolder = foldersForFile();

/** The manual's folders and settings, with the command where npm installs it. */
async function install() {
  const [home, dataDir, shelf] = [newFolder(), newFolder(), newFolder()];
  const printed = (name: string) =>
    fileInManual(name, {
      "/srv/ffadmin": home,
      "/var/lib/ffadmin": dataDir,
      "/var/backups/ffadmin": shelf,
    });
  const commands = path.join(home, "node_modules/.bin");
  mkdirSync(commands, { recursive: true });
  symlinkSync(path.resolve("dist/ffadmin.mjs"), path.join(commands, "ffadmin"));
  writeFileSync(path.join(home, ".env.local"), printed(".env.local"));
  const env = { PATH: process.env.PATH, PORT: String(await freePort()) };
  return { home, dataDir, shelf, printed, env };
}

/** A unit's commands, split into words without a shell, as systemd does. */
function commandsOf(unit: string) {
  const cwd = /^WorkingDirectory=(.+)/m.exec(unit)![1];
  return [...unit.matchAll(/^ExecStart=(.+)/gm)].map(([, line]) => {
    const [program, ...words] = line.replaceAll('"', "").split(" ");
    return { program, words, cwd };
  });
}

/** Serves, then signals only the process that it started. Returns once every process has let go of the output. */
async function serveAndStop({ program, words, cwd }, env) {
  const child = spawn(program, words, { cwd, env });
  const closed = once(child, "close");
  let output = "";
  for (const stream of [child.stdout, child.stderr])
    stream.on("data", (chunk) => (output += chunk));
  const health = () => fetch(`http://127.0.0.1:${env.PORT}/api/health`);
  try {
    await expect.poll(() => output, { timeout: 60_000 }).toContain("is ready");
    expect((await health()).status).toBe(200);
  } finally {
    child.kill("SIGTERM");
  }
  const [exitCode] = await closed;
  await expect(health()).rejects.toThrow();
  return { exitCode, output };
}

test("systemd finds no fault in the manual's units", async () => {
  test.skip(!which.sync("systemd-analyze", { nothrow: true }), "No systemd.");
  const { home, printed } = await install();
  const files = [
    "ffadmin.service",
    "ffadmin-backup.service",
    "ffadmin-backup.timer",
  ].map((name) => {
    writeFileSync(path.join(home, name), printed(name));
    return path.join(home, name);
  });
  const { status, stderr } = spawnSync("systemd-analyze", ["verify", ...files]);
  // A misspelt key is only a warning.
  expect(String(stderr)).not.toContain("ffadmin");
  expect(status).toBe(0);
});

test("the service's command serves and stops, and the timer's keep a month of backups", async () => {
  const { shelf, printed, env } = await install();
  const [start] = commandsOf(printed("ffadmin.service"));
  expect(await serveAndStop(start, env)).toEqual({
    exitCode: 0,
    output: expect.stringMatching(
      /Password: \w+.+ is ready at https:\/\/admin\.example\.com/s,
    ),
  });

  const [expired, recent] = [32, 29].map((days) => {
    const name = `ffadmin-20200101T0400000${days}Z.tar.gz`;
    const saved = new Date(Date.now() - days * 86_400_000);
    writeFileSync(path.join(shelf, name), "");
    utimesSync(path.join(shelf, name), saved, saved);
    return name;
  });
  const nightly = commandsOf(printed("ffadmin-backup.service"));
  for (const { program, words, cwd } of nightly)
    execFileSync(program, words, { cwd, env });
  expect(readdirSync(shelf).sort()).toEqual([
    recent,
    expect.not.stringContaining(expired),
  ]);

  const restored = newFolder();
  await runCli(restored, ["restore", shelf]);
  expect(await runSql(restored, "select email from staff")).toEqual([
    "admin@example.com",
  ]);
});

test("SIGTERM to npx leaves no server behind", async () => {
  const { home, env } = await install();
  const words = ["--offline", "--no-update-notifier", "ffadmin", "start"];
  await serveAndStop({ program: "npx", words, cwd: home }, env);
});
