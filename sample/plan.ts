import type { Actor, WriteContext } from "#Modules/platform/operations/context";
import type { Random } from "#Modules/shared/basics/random";
import type { SampleSize } from "#types/sample";

export type Step = (context: WriteContext) => Promise<unknown>;

export interface SampleUser {
  id: number;
  prizeZoneId: number;
  currency: string;
  createdAt: string;
  verified: boolean;
}

export interface Plan {
  size: SampleSize;
  /** When the sample's history begins. */
  start: string;
  /** The real present, where it ends. */
  end: string;
  random: Random;
  /** In the order in which they signed up. */
  users: SampleUser[];
  /** In whose names the rows that are added in bulk are written. */
  staff: { app: Actor; finance: Actor };
  /** How many calls with a key have been recorded. */
  tally: { calls: number };
  /** Runs the step with `context.now` set to that time. Steps run in order of time; one after `end` is dropped. */
  at(time: string, step: Step): void;
}

/** Runs at the start of the history: adds its own records, and plans what happens later. */
export type SamplePart = (context: WriteContext, plan: Plan) => Promise<void>;
