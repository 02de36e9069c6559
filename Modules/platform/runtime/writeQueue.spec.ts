import { expect, test } from "@jest/globals";
import { TIMER } from "#Modules/platform/operations/actors";
import { LIMITS } from "#Modules/shared/api/limits";
import { openWriteQueue } from "./writeQueue";

function openQueue() {
  const commits: string[] = [];
  const queue = openWriteQueue(async (tasks) => {
    const names = tasks.map(({ name }) => name);
    commits.push(names.join(""));
    if (names.includes("!")) throw new Error("The disk is full.");
    return names.map((data) => ({ value: { status: 200, data, events: [] } }));
  });
  const add = (name: string, bytes?: number) =>
    queue.add({ name, input: {}, caller: { actor: TIMER } }, bytes).then(
      ({ data }) => data,
      (error) => error.code ?? "failed",
    );
  return { queue, commits, add };
}

test("short commands share a commit, others have their own, and none passes another", async () => {
  const { commits, add } = openQueue();
  const names = [..."abcDEfgHi"];
  const answers = names.map((name) => add(name, name >= "a" ? 100 : undefined));
  expect(await Promise.all(answers)).toEqual(names);
  expect(commits).toEqual(["a", "bc", "D", "E", "fg", "H", "i"]);
});

test("a commit is bounded in calls and in bytes", async () => {
  const { queue, commits, add } = openQueue();
  for (const bytes of [...Array(66).fill(1), 20_000, 20_000, 900_000])
    void add("a", bytes);
  await queue.drained();
  expect(commits.map(({ length }) => length)).toEqual([1, 64, 2, 1, 1]);
});

test("a failed commit fails each of its calls, and no later one", async () => {
  const { add } = openQueue();
  expect(
    await Promise.all([add("A"), add("b", 1), add("!", 1), add("C")]),
  ).toEqual(["A", "failed", "failed", "C"]);
});

test("a full queue refuses at once", async () => {
  const { add } = openQueue();
  const answers = Array.from({ length: LIMITS.waitingWrites + 2 }, () =>
    add("a", 1),
  );
  expect((await Promise.all(answers)).slice(-2)).toEqual(["a", "overloaded"]);
});
