import { execSync } from "node:child_process";
import { createHash } from "node:crypto";
import {
  existsSync,
  readFileSync,
  readdirSync,
  rmSync,
  writeFileSync,
} from "node:fs";
import path from "node:path";
import { parseArgs } from "node:util";
import { buildSync } from "esbuild";
import { dependencies } from "../../package.json";

const PAGE_SOURCES = ["pages", "components", "Modules", "store", "styles"];
const PAGE_SETTINGS = ["package-lock.json", "next.config.mjs", "tsconfig.json"];
// Hundreds of small modules, which every command and thread would otherwise load one by one.
const BUNDLED = ["kysely", "zod", "libphonenumber-js", "@date-fns/tz"];
const STAMP = ".next/sources.sha256";

/** Bundles the command and its threads into `dist`. The sample is a bundle of its own, so the rest runs without it. */
function buildScripts(): void {
  rmSync("dist", { recursive: true, force: true });
  buildSync({
    entryPoints: {
      ffadmin: "scripts/ffadmin.ts",
      thread: "scripts/thread.ts",
      hasher: "Modules/platform/auth/bcrypt.ts",
      ...(existsSync("sample") && { sample: "sample/index.ts" }),
    },
    outdir: "dist",
    outExtension: { ".js": ".mjs" },
    bundle: true,
    splitting: true,
    format: "esm",
    platform: "node",
    target: "node20",
    external: Object.keys(dependencies).filter(
      (name) => !BUNDLED.includes(name),
    ),
  });
}

function digestOfSources(bundler: string): string {
  const files = PAGE_SOURCES.flatMap((folder) =>
    readdirSync(folder, { recursive: true, withFileTypes: true }),
  )
    .filter((entry) => entry.isFile() && !entry.name.endsWith(".spec.ts"))
    .map((entry) => path.join(entry.parentPath, entry.name));
  const hash = createHash("sha256").update(bundler);
  for (const file of [...PAGE_SETTINGS, ...files.sort()])
    hash.update(file).update(readFileSync(file));
  return hash.digest("hex");
}

function buildPages(bundler: "--webpack" | "--turbopack"): void {
  const digest = digestOfSources(bundler);
  if (existsSync(STAMP) && readFileSync(STAMP, "utf8") === digest) return;
  // Progress goes to standard error, because `npm pack` prints its result on standard output.
  console.error(
    "Building the pages. This takes a minute or two, and only when the source has changed.",
  );
  execSync(`next build ${bundler}`, {
    // Its standard output lists every route. Warnings and failures come on standard error.
    stdio: ["ignore", "ignore", "inherit"],
    env: { ...process.env, NEXT_TELEMETRY_DISABLED: "1" },
  });
  writeFileSync(STAMP, digest);
}

const { values } = parseArgs({
  options: { quick: { type: "boolean" }, "scripts-only": { type: "boolean" } },
});
buildScripts();
// Turbopack rebuilds sooner, but its output holds symlinks that npm cannot pack.
if (!values["scripts-only"])
  buildPages(values.quick ? "--turbopack" : "--webpack");
