// Preloaded by tests. Files in the data folder make the writer thread misbehave:
// while `stall` exists it waits before each commit, and `kill` names the moment of a batched commit at which the server dies.
const { existsSync, readFileSync, rmSync } =
  process.getBuiltinModule("node:fs");
const { isMainThread } = process.getBuiltinModule("node:worker_threads");
const { prototype } = module.require("better-sqlite3");

const { exec } = prototype;
const neverSet = new Int32Array(new SharedArrayBuffer(4));
let depth = 0;
let steps = 0;

function dieAt(moment) {
  if (
    steps < 2 ||
    !existsSync("kill") ||
    readFileSync("kill", "utf8") !== moment
  )
    return;
  rmSync("kill");
  process.kill(process.pid, "SIGKILL");
}

prototype.exec = function (source) {
  if (isMainThread) return exec.call(this, source);
  if (source === "BEGIN IMMEDIATE") depth = steps = 0;
  if (source === "SAVEPOINT step" && depth++ === 0) steps++;
  if (source.endsWith("RELEASE step")) {
    depth--;
    dieAt("inside");
  }
  if (source !== "COMMIT") return exec.call(this, source);
  while (existsSync("stall")) Atomics.wait(neverSet, 0, 0, 10);
  dieAt("before");
  exec.call(this, source);
  dieAt("after");
  return this;
};
