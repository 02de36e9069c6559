import type { Piscina } from "piscina";
import { finishJobs } from "#Modules/platform/jobs/finishJobs";
import { unfinishedJobs } from "#Modules/platform/jobs/jobs";
import { TIMER } from "#Modules/platform/operations/actors";
import type { Caller, JobStarted } from "#Modules/platform/operations/context";
import type { Operation } from "#Modules/platform/operations/define";
import type { Reply } from "#Modules/platform/operations/execute";
import { isRepeat } from "#Modules/platform/operations/keys";
import { inSnapshot } from "#Modules/platform/operations/reading";
import { allows } from "#Modules/shared/access/permissions";
import { toAnswer, type AnswerFor } from "#Modules/shared/api/answers";
import { isRefusal, refusal } from "#Modules/shared/api/refusal";
import { isLargeUpload } from "./largeUploads";
import type { ReadQueue } from "./readQueue";
import { runtime } from "./runtime";
import { unpack, type Packed, type Task } from "./threadMessages";

type RunOptions = Parameters<Piscina["run"]>[1];

export async function onThread<Value>(
  pool: Piscina,
  task: Task | Task[] | undefined,
  options: RunOptions,
): Promise<Value> {
  const packed: Packed<Value> = await pool
    .run(task, options)
    .catch((err: unknown) => {
      runtime().log.error({ err }, "thread stopped");
      throw refusal(
        503,
        "interrupted",
        "The server was interrupted before it could answer. Try again.",
      );
    });
  return unpack(packed);
}

const read: ReadQueue = (task, isAbandoned) => {
  const { reads } = runtime();
  if (isLargeUpload(task)) return reads.largeUploads(task, isAbandoned);
  const isApp = allows(task.caller.actor.grants, "app");
  return reads[isApp ? "app" : "staff"](task, isAbandoned);
};

async function write(
  task: Task,
  bytes?: number,
): Promise<Reply<string> & { jobs: JobStarted[] }> {
  const { writes, bus } = runtime();
  const { events, ...reply } = await writes.add(task, bytes);
  bus.emit("committed", task.name);
  for (const event of events)
    if (event.channel !== "job") bus.emit("live", event);
  return { ...reply, jobs: events.filter((event) => event.channel === "job") };
}

interface Handling {
  /** The size of a command's body, if it may share a commit. */
  sharingBytes?: number;
  /** Whether a query's caller has gone. */
  isAbandoned?(): boolean;
}

/**
 * Runs an operation on the thread where it belongs. The input has already passed its schema.
 * The answer is JSON text, which crosses from a thread far sooner than its objects would.
 */
export async function dispatch(
  operation: Operation,
  input: object,
  caller: Caller,
  { sharingBytes, isAbandoned }: Handling = {},
): Promise<Reply<string>> {
  const task = { name: operation.name, input, caller };
  if (operation.kind === "command") {
    // A repeat gets its first answer, which preparing it again might refuse.
    if (operation.preparedBy && !(await isRepeat(runtime().db, caller)))
      task.input = {
        prepared: await read({ ...task, name: operation.preparedBy }),
      };
    const { status, data, jobs } = await write(task, sharingBytes);
    await finishJobs(jobs, write);
    return { status, data };
  }
  if (operation.kind === "query" && operation.heavy)
    return { status: 200, data: await read(task, isAbandoned) };
  const result = await (operation.kind === "action"
    ? operation.run(caller, input)
    : inSnapshot(runtime(), caller.actor, (context) =>
        operation.run(context, input),
      ));
  return { status: 200, data: JSON.stringify(toAnswer(result)) };
}

/** `dispatch` for server code that knows the operation and wants its typed answer. */
export async function call<Input extends object, Result>(
  operation: Operation<Input, Result>,
  input: Input,
  caller: Caller,
): Promise<AnswerFor<Result>> {
  return JSON.parse((await dispatch(operation, input, caller)).data);
}

export async function runTimedCommands(): Promise<void> {
  const { db, writer, log } = runtime();
  // Takes up what a restart or a fault left. A job logs its own faults, and the next turn tries it again.
  finishJobs(await unfinishedJobs(db), write).catch(() => undefined);
  for (const name of await onThread<string[]>(writer, undefined, {
    name: "listTimedCommands",
  })) {
    try {
      await write({ name, input: {}, caller: { actor: TIMER } });
    } catch (err) {
      // While the database is out of reach, the rest would only hold up staff's own writes.
      if (isRefusal(err) && err.status === 503) throw err;
      log.error({ err, command: name }, "timed command failed");
    }
  }
}
