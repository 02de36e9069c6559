import { expect, test } from "@jest/globals";
import { setImmediate as nextTurn } from "node:timers/promises";
import { openReadQueue } from "./readQueue";

test("runs as many reads as it has threads, in order, and drops those abandoned while they waited", async () => {
  const begun: string[] = [];
  const read = openReadQueue(2, async ({ name }) => {
    begun.push(name);
    await nextTurn();
    if (name === "failing") throw new Error(name);
    return name;
  });
  const gone = new Set<string>();
  const ask = (name: string) =>
    read({ name } as any, () => gone.has(name)).catch(
      (error) => error.body?.code ?? error.message,
    );

  const answers = ["first", "failing", "left", "last"].map(ask);
  expect(begun).toEqual(["first", "failing"]);
  gone.add("left");
  expect(await Promise.all(answers)).toEqual([
    "first",
    "failing",
    "abandoned",
    "last",
  ]);

  const later = ["one", "two", "three"].map(ask);
  expect(begun).toEqual(["first", "failing", "last", "one", "two"]);
  await Promise.all(later);
});
