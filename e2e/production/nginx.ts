import { execFileSync, spawn } from "node:child_process";
import { once } from "node:events";
import { existsSync, writeFileSync } from "node:fs";
import path from "node:path";
import { expect } from "@playwright/test";
import which from "which";
import { freePort } from "../../scripts/tools/localServer";
import { fileInManual } from "./manual";

// Debian keeps it outside an ordinary account's PATH.
export const NGINX = which.sync("nginx", {
  nothrow: true,
  path: [process.env.PATH, "/usr/sbin"].join(path.delimiter),
});

const SELF_SIGNED =
  "req -x509 -newkey ec -pkeyopt ec_paramgen_curve:P-256 -nodes -subj /CN=localhost -keyout privkey.pem -out fullchain.pem";
const BUFFERS = ["client_body", "proxy", "fastcgi", "uwsgi", "scgi"];

/** Runs one `server` block, with all its files in the folder. Gives the function that stops it. */
async function serve(block: string, folder: string) {
  writeFileSync(
    path.join(folder, "nginx.conf"),
    `daemon off;
    master_process off;
    pid nginx.pid;
    events {}
    http {
      access_log off;
      error_log stderr crit;
      ${BUFFERS.map((name) => `${name}_temp_path ${name};`).join("\n")}
      ${block}
    }`,
  );
  const words = ["-p", folder, "-c", "nginx.conf", "-e", "stderr"];
  const nginx = spawn(NGINX!, words, { stdio: "inherit" });
  const closed = once(nginx, "close");
  // It writes this once it listens.
  await expect
    .poll(() => existsSync(path.join(folder, "nginx.pid")))
    .toBe(true);
  return async () => {
    nginx.kill();
    await closed;
  };
}

/** The manual's proxy on loopback, with a self-signed certificate. */
export async function startNginx(folder: string, consolePort: string) {
  const port = await freePort();
  const block = fileInManual("ffadmin.conf", {
    "listen 443": `listen 127.0.0.1:${port}`,
    "http://127.0.0.1:3000": `http://127.0.0.1:${consolePort}`,
    "admin.example.com": "localhost",
    "/etc/ssl/ffadmin": folder,
  });
  expect(block.match(/listen \S+/g)).toEqual([`listen 127.0.0.1:${port}`]);
  execFileSync("openssl", SELF_SIGNED.split(" "), {
    cwd: folder,
    stdio: "pipe",
  });
  let stop = await serve(block, folder);
  return {
    origin: `https://localhost:${port}`,
    stop: () => stop(),
    async restartWithout(directive: string) {
      await stop();
      stop = await serve(block.replace(directive, "#"), folder);
    },
  };
}
