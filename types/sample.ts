import type { Engine } from "#Modules/platform/operations/attempt";

export interface SampleSize {
  users: number;
  payments: number;
  entries: number;
}

/** What the sample's bundle offers. `onProgress` gets a fraction from 0 to 1. */
export type FillSample = (
  engine: Engine,
  size: SampleSize,
  onProgress: (done: number) => void,
) => Promise<void>;
