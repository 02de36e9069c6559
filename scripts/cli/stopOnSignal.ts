import type { Server, ServerResponse } from "node:http";
import { finished } from "node:stream/promises";
import { setTimeout as delay } from "node:timers/promises";

const PATIENCE_MS = 5000;
const PARENT_CHECK_MS = 250;
const FIRST_PARENT = process.ppid;

/** `npm start` and `npx` pass a signal to the shell between them and the server, and some shells die without passing it on. */
function whenNpmEnds(stop: () => void): void {
  if (!/^(start|npx)$/.test(process.env.npm_lifecycle_event ?? "")) return;
  setInterval(() => {
    if (process.ppid !== FIRST_PARENT) stop();
  }, PARENT_CHECK_MS).unref();
}

/** On SIGTERM or SIGINT, lets the requests and writes under way finish and be answered, then exits. */
export function stopOnSignal(
  server: Server,
  stopServing: () => void,
  stopRuntime: () => Promise<void>,
): void {
  const open = new Set<ServerResponse>();
  server.on("request", (_request, response) => {
    open.add(response);
    response.once("close", () => open.delete(response));
  });

  // Live streams and downloads, which have begun and not ended, are not waited for.
  function untilAnswered(): Promise<unknown> {
    const due = [...open].filter(
      (response) => !response.headersSent || response.writableEnded,
    );
    return Promise.race([
      Promise.allSettled(due.map((response) => finished(response))),
      delay(PATIENCE_MS),
    ]);
  }

  async function stop(): Promise<void> {
    // Under `npm start`, Ctrl-C arrives twice: from the terminal and from npm.
    if (!server.listening) return;
    stopServing();
    await untilAnswered();
    await stopRuntime();
    await untilAnswered();
    process.exit(0);
  }
  process.on("SIGTERM", stop).on("SIGINT", stop);
  whenNpmEnds(stop);
}
