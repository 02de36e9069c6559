import {
  existsSync,
  mkdirSync,
  readFileSync,
  readdirSync,
  renameSync,
  rmSync,
  statSync,
  writeFileSync,
} from "node:fs";
import path from "node:path";
import { expect, test } from "@playwright/test";
import sharp from "sharp";
import { runCli, startServer } from "../../scripts/tools/localServer";
import { openForBusiness } from "../reports/customers";
import { apiClient } from "../support/api";
import { siteForFile } from "../support/site";
import {
  expectRefusal,
  foldersForFile,
  makeOlderDatabase,
  preloading,
  runSql,
} from "./folders";

const SOUND = "The books are sound.";
const site = siteForFile();
const newFolder = foldersForFile();

async function addCrest() {
  const league = await site.admin.post("/v1/adminV2/league", {
    name: "Coast League",
    timeZone: "UTC",
    feed: "matchFile",
  });
  const club = await site.admin.post("/v1/admin/club", {
    leagueId: league.id,
    name: "Harbour",
    code: "HAR",
  });
  const picture = await sharp({
    create: { width: 8, height: 8, channels: 3, background: "red" },
  })
    .png()
    .toBuffer();
  const { image } = await site.admin.put(
    `/v1/admin/club/${club.id}/image`,
    picture,
  );
  return `/v1/admin/image/${image}`;
}

test("a backup taken under load restores to the same books and files", async () => {
  const business = await openForBusiness(site);
  const user = await business.addUser("Asha Rao");
  const crest = await addCrest();
  mkdirSync(path.join(site.dataDir, "feeds"), { recursive: true, mode: 0o700 });
  writeFileSync(path.join(site.dataDir, "feeds/notes.txt"), "kept", {
    mode: 0o600,
  });

  const [shelf, restored] = [newFolder(), newFolder()];
  let saved = false;
  await business.deposit(user.id, 1);
  const saving = site.cli("backup", shelf).finally(() => (saved = true));
  while (!saved) expect((await business.deposit(user.id, 1)).status).toBe(200);
  await saving;

  await runCli(restored, ["restore", shelf]);
  expect(await runCli(restored, ["verify"])).toBe(SOUND);
  const LEDGER =
    "select json_array(id, createdAt, sourceId, amount) from ledger order by id";
  const rows = await runSql(restored, LEDGER);
  expect(rows).not.toEqual([]);
  expect(rows).toEqual(
    (await runSql(site.dataDir, LEDGER)).slice(0, rows.length),
  );
  expect(readFileSync(path.join(restored, "feeds/notes.txt"), "utf8")).toBe(
    "kept",
  );

  const server = await startServer(restored);
  const copy = await apiClient(server.origin, site.admin.token).send(
    "GET",
    crest,
  );
  await server.stop();
  expect(copy).toMatchObject({
    status: 200,
    bytes: (await site.admin.send("GET", crest)).bytes,
  });

  const openToOthers = [site.dataDir, shelf, restored].flatMap((folder) =>
    readdirSync(folder, { recursive: true, encoding: "utf8" }).filter(
      (name) => statSync(path.join(folder, name)).mode & 0o077,
    ),
  );
  expect(openToOthers).toEqual([]);
});

test("feed files may come, change and go during a backup, to a disk without links", async () => {
  const [dataDir, shelf, restored] = [newFolder(), newFolder(), newFolder()];
  await makeOlderDatabase(dataDir);
  const feed = (name: string, folder = dataDir) =>
    path.join(folder, "feeds", name);
  const lasting = `earlier/${"Süper Lig ".repeat(12)}.json`;
  mkdirSync(feed("earlier"), { recursive: true });
  writeFileSync(feed(lasting), "kept");

  let round = 0;
  function supply() {
    const text = JSON.stringify("x".repeat((++round % 7) * 50_000));
    writeFileSync(feed(".renamed.json"), text);
    renameSync(feed(".renamed.json"), feed("renamed.json"));
    writeFileSync(feed("overwritten.json"), text);
    writeFileSync(feed(`${round}.json`), "");
    rmSync(feed(`${round - 1}.json`), { force: true });
  }
  supply();
  const supplier = setInterval(supply, 1);
  await runCli(dataDir, ["backup", shelf], preloading("plainDisk.cjs")).finally(
    () => clearInterval(supplier),
  );

  await runCli(restored, ["restore", shelf]);
  const saved = (name: string) => readFileSync(feed(name, restored), "utf8");
  expect(saved(lasting)).toBe("kept");
  expect(saved("renamed.json")).toMatch(/^"x*"$/);
});

test("neither command overwrites anything, and a damaged backup restores nothing", async () => {
  const [file, target] = [path.join(newFolder(), "monday.tar.gz"), newFolder()];
  await site.cli("backup", file);
  await expectRefusal(site.cli("backup", file), "already exists");
  const whole = readFileSync(file);
  const flipped = whole.map((byte, index) =>
    index === 5000 ? byte ^ 1 : byte,
  );
  for (const damaged of [
    whole.subarray(0, whole.length / 2),
    flipped,
    "a letter",
  ]) {
    writeFileSync(`${file}.bad`, damaged);
    await expectRefusal(
      runCli(target, ["restore", `${file}.bad`]),
      "is damaged",
    );
  }
  await expectRefusal(runCli(target, ["verify"]), "There is no database");
  await runCli(target, ["restore", file]);
  await expectRefusal(
    runCli(target, ["restore", file]),
    "restore into an empty one",
  );
});

test("an upgrade first saves the database as it was", async () => {
  const [dataDir, restored] = [newFolder(), newFolder()];
  const HISTORY = "select name from kysely_migration";
  await makeOlderDatabase(dataDir);
  const before = await runSql(dataDir, HISTORY);
  await (await startServer(dataDir)).stop();
  expect(await runSql(dataDir, HISTORY)).toHaveLength(before.length + 1);

  const [backup] = readdirSync(path.join(dataDir, "backups"));
  await runCli(restored, ["restore", path.join(dataDir, "backups", backup)]);
  expect(await runSql(restored, HISTORY)).toEqual(before);
  expect(existsSync(path.join(site.dataDir, "backups"))).toBe(false);
});

test("verify names a damaged row beside a running server, and exits with 1", async () => {
  await runSql(
    site.dataDir,
    "insert into balances values ('wallet', 77, 'INR', 5) returning amount",
  );
  await expect(site.cli("verify")).rejects.toMatchObject({
    code: 1,
    stdout: expect.stringContaining(
      "the wallet of user 77 is 5 INR, but its ledger rows give 0",
    ),
  });
});
