import { workerData } from "piscina";
import {
  openDatabase,
  type Connection,
} from "#Modules/platform/database/connection";
import { idCursor } from "#Modules/platform/database/statement";
import { openEngine } from "#Modules/engine";
import { csvChunks } from "#Modules/platform/lists/csv";
import {
  commandNamed,
  type Engine,
} from "#Modules/platform/operations/attempt";
import type { ReadContext } from "#Modules/platform/operations/context";
import type { Query } from "#Modules/platform/operations/define";
import { executeTogether } from "#Modules/platform/operations/execute";
import { inSnapshot } from "#Modules/platform/operations/reading";
import { OPERATIONS } from "#Modules/registry";
import { databaseFile } from "#Modules/platform/runtime/environment";
import {
  pack,
  packError,
  type ExportTask,
  type Packed,
  type Task,
} from "#Modules/platform/runtime/threadMessages";
import type { Written } from "#Modules/platform/runtime/writeQueue";
import { toAnswer } from "#Modules/shared/api/answers";

// What the server's threads run. A thread either writes or reads, and opens its connection on first use.
const { dataDir } = workerData as { dataDir: string };
let engine: Engine | undefined;
let reader: Connection | undefined;

function readingConnection(): Connection {
  return (reader ??= openDatabase(databaseFile(dataDir), "read"));
}

function read<Result>(
  task: Task,
  work: (query: Query, context: ReadContext) => Promise<Result>,
): Promise<Packed<Result>> {
  return pack(async () => {
    const query = OPERATIONS.get(task.name);
    if (query?.kind !== "query")
      throw new Error(`The query ${task.name} is not registered.`);
    const storage = { dataDir, db: readingConnection().db };
    return inSnapshot(storage, task.caller.actor, (context) =>
      work(query, context),
    );
  });
}

/** Runs the tasks in one commit. */
export function runCommands(tasks: Task[]): Promise<Packed<Packed<Written>[]>> {
  return pack(async () => {
    const writer = (engine ??= await openEngine(
      dataDir,
      databaseFile(dataDir),
      { serving: true },
    ));
    const outcomes = await executeTogether(
      writer,
      tasks.map((task) => ({
        ...task,
        command: commandNamed(writer, task.name),
      })),
    );
    return outcomes.map((outcome) =>
      "error" in outcome
        ? packError(outcome.error)
        : { value: { ...outcome, data: JSON.stringify(outcome.data) } },
    );
  });
}

export function listTimedCommands(): Packed<string[]> {
  const timed = [...OPERATIONS.values()].filter(
    (operation) => operation.kind === "command" && operation.timed,
  );
  return { value: timed.map(({ name }) => name) };
}

export function runQuery(task: Task): Promise<Packed<string>> {
  return read(task, async (query, context) =>
    JSON.stringify(toAnswer(await query.run(context, task.input))),
  );
}

export function runExport(task: ExportTask): Promise<Packed<void>> {
  return read(task, async (query, context) => {
    const writer = task.destination.getWriter();
    const idsOf = idCursor(readingConnection().sqlite);
    const sheet = query.csv!.sheet(context, task.input, idsOf);
    // The Excel library is large, so only a thread that needs it loads it.
    const chunks =
      task.format === "xlsx"
        ? (await import("#Modules/platform/lists/xlsx")).xlsxChunks(sheet)
        : csvChunks(sheet);
    for await (const chunk of chunks) await writer.write(Buffer.from(chunk));
    await writer.close();
  });
}
