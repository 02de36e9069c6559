import { EventEmitter } from "node:events";
import path from "node:path";
import { setTimeout as delay } from "node:timers/promises";
import { destination, pino, type Logger } from "pino";
import { Piscina } from "piscina";
import { openDatabase } from "#Modules/platform/database/connection";
import { LIMITS } from "#Modules/shared/api/limits";
import { HOUR, MINUTE } from "#Modules/shared/basics/time";
import { onThread, runTimedCommands } from "./dispatch";
import { databaseFile, type Environment } from "./environment";
import { movableIn } from "./largeUploads";
import { openReadQueue, type ReadQueue } from "./readQueue";
import { runtime, singleton, type Runtime } from "./runtime";
import { clearSpools } from "./spool";
import { openWriteQueue } from "./writeQueue";

const TICK_MS = 1000;
const READER_THREADS = 2;
const UNWRITTEN_LOG_BYTES = 1024 * 1024;

function openLog(): Logger {
  // When the log's disk is full, lines wait and are then dropped. Unheard, the error would end the server.
  const output = destination({ sync: true, maxLength: UNWRITTEN_LOG_BYTES }).on(
    "error",
    () => undefined,
  );
  return pino(
    { base: undefined, timestamp: pino.stdTimeFunctions.isoTime },
    output,
  );
}

const queueFor = (pool: Piscina): ReadQueue =>
  openReadQueue(pool.maxThreads, (task) =>
    onThread(pool, task, { name: "runQuery", transferList: movableIn(task) }),
  );

/** Starts the threads and the timer. The function that it returns lets writes finish, then ends them. */
export function startRuntime(
  environment: Environment,
  scriptsDir: string,
): () => Promise<void> {
  const { dataDir } = environment;
  clearSpools(dataDir);
  const thread = {
    filename: path.join(scriptsDir, "thread.mjs"),
    name: "runQuery",
    workerData: { dataDir },
    recordTiming: false,
    resourceLimits: {
      // Left alone, each thread comes to hold 48 MB for short-lived objects.
      maxYoungGenerationSizeMb: 12,
      // With a limit of 2 GB or more, V8 lets a heap grow to four times what is in use before it collects.
      maxOldGenerationSizeMb: 2000,
    },
  };
  const readers = {
    ...thread,
    minThreads: 1,
    maxThreads: READER_THREADS,
    idleTimeout: HOUR,
  };
  const staffReaders = new Piscina(readers);
  const appReaders = new Piscina(readers);
  // It ends with its work, and so gives its memory back.
  const uploadReader = new Piscina({
    ...thread,
    minThreads: 0,
    maxThreads: 1,
    idleTimeout: 0,
  });
  const { db, log, writer, writes, exporters, hasher } = singleton<Runtime>(
    "runtime",
    () => ({
      environment,
      dataDir,
      manualDir: path.join(scriptsDir, "../docs"),
      db: openDatabase(databaseFile(dataDir), "read").db,
      log: openLog(),
      writer: new Piscina({
        ...thread,
        minThreads: 1,
        maxThreads: 1,
      }),
      writes: openWriteQueue((tasks) =>
        onThread(runtime().writer, tasks, { name: "runCommands" }),
      ),
      reads: {
        staff: queueFor(staffReaders),
        app: queueFor(appReaders),
        largeUploads: queueFor(uploadReader),
      },
      // A slow download holds its thread, so exports get their own. Streams need a running event loop.
      exporters: new Piscina({
        ...thread,
        minThreads: 1,
        maxThreads: LIMITS.runningExports,
        idleTimeout: MINUTE,
        atomics: "disabled",
      }),
      // A flood of passwords then holds up nothing else. It loads bcrypt alone, so it is cheap to keep ready.
      hasher: new Piscina({
        filename: path.join(scriptsDir, "hasher.mjs"),
        name: "compareSecret",
        recordTiming: false,
        minThreads: environment.provider ? 0 : 1,
        maxThreads: 1,
      }),
      bus: new EventEmitter(),
    }),
  );

  let ticking: Promise<unknown> | undefined;
  const timer = setTimeout(() => {
    ticking = runTimedCommands()
      .catch((err: unknown) => log.error({ err }, "timer failed"))
      .then(() => timer.refresh());
  }, TICK_MS);

  return async () => {
    await ticking;
    clearTimeout(timer);
    await Promise.race([writes.drained(), delay(MINUTE, null, { ref: false })]);
    await Promise.all([
      writer.destroy(),
      staffReaders.destroy(),
      appReaders.destroy(),
      uploadReader.destroy(),
      exporters.destroy(),
      hasher.destroy(),
      db.destroy(),
    ]);
  };
}
