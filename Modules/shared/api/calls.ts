import type { z } from "zod";
import type { Api } from "#types/api";
import { withQuery, type QueryValues } from "./address";
import type { AnswerFor } from "./answers";

/** A method and a path, as a table under `pages/api` has them. */
export type Call = keyof Api;
export type ReadCall = Extract<Call, `GET ${string}`>;
export type WriteCall = Exclude<Call, ReadCall>;

type Given<Endpoint> = Endpoint extends { operation: { input: infer Schema } }
  ? Endpoint extends { body: infer Body extends string }
    ? Omit<z.input<Schema>, Body> & { file: Blob }
    : z.input<Schema> extends { files: unknown[] }
      ? Omit<z.input<Schema>, "files"> & { files: File[] }
      : z.input<Schema>
  : Record<string, never>;

type Data<Endpoint> = Endpoint extends
  | { operation: { run(...args: never[]): Promise<infer Result> } }
  | { handle(...args: never[]): Promise<infer Result> }
  ? AnswerFor<Result>
  : never;

/** The path's parameters and the other fields, as one object. An upload's has `file` or `files`. */
export type InputOf<C extends Call> = Given<Api[C]>;
/** The `data` of the answer. */
export type DataOf<C extends Call> = Data<Api[C]>;
export type ItemOf<C extends Call> =
  DataOf<C> extends { items: (infer Item)[] } ? Item : never;

/** The calls whose answer has at least that shape. */
export type CallAnswering<Shape> = {
  [C in Call]: DataOf<C> extends Shape ? C : never;
}[Call];

export function partsOf(call: string): { method: string; path: string } {
  const [method = "", path = ""] = call.split(" ");
  return { method, path };
}

/** The call's path with its parameters filled in, and the input that is left. */
export function fillPath(
  call: string,
  input: object,
): { path: string; rest: Record<string, unknown> } {
  const rest: Record<string, unknown> = { ...input };
  const path = partsOf(call).path.replace(/:(\w+)/g, (_match, name: string) => {
    const value = encodeURIComponent(String(rest[name]));
    delete rest[name];
    return value;
  });
  return { path, rest };
}

/** `query` adds what no schema knows beforehand, such as the filters in a page's address. */
export function addressOf<C extends ReadCall>(
  call: C,
  input: Partial<InputOf<C>> = {},
  query: QueryValues = {},
): string {
  const { path, rest } = fillPath(call, { ...query, ...input });
  return withQuery(path, rest as QueryValues);
}
