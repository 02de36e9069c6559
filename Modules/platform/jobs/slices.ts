import { z } from "zod";
import type { WriteContext } from "#Modules/platform/operations/context";
import {
  defineCommand,
  type Command,
} from "#Modules/platform/operations/define";

/** About as many ledger rows as can be written in a tenth of a second. */
export const SLICE_ROWS = 2000;

/** One commit's share of a job. */
export interface Slice {
  command: string;
  input: object;
}

interface SliceResult<Input> {
  /** How much of the job's total this did. */
  done: number;
  /** Runs the command again with this input, for work that finds its rows as it goes. */
  again?: Input;
}

type SliceCommand<Input> = Command<Input, SliceResult<Input>>;

/** A command that only jobs run. It has no route, and audits only what it chooses to. */
export function defineSlice<Input extends object>(
  slice: Pick<SliceCommand<Input>, "name" | "summary" | "area" | "run">,
): SliceCommand<Input> {
  return defineCommand({ ...slice, routine: true, input: z.custom<Input>() });
}

export function sliceOf<Input extends object>(
  { name }: SliceCommand<Input>,
  input: Input,
): Slice {
  return { command: name, input };
}

export async function runSlice(
  context: WriteContext,
  { command, input }: Slice,
): Promise<SliceResult<object>> {
  const result = await context.attempt(command, input);
  if (result.outcome === "refused") throw result.refusal;
  return result.answer.items[0] as SliceResult<object>;
}
