import type { ReadContext } from "#Modules/platform/operations/context";

export type RecordKind =
  "customer" | "deposit" | "withdrawal" | "payout" | "match";

export interface Hit {
  kind: RecordKind | "statement" | "bankFile" | "screen";
  /** A screen's is its path. */
  id: number | string;
  label: string;
  link: string;
  /** What tells it from others of the same label. */
  detail: string | null;
  status: string | null;
  statusLabel: string | null;
}

/** One thing to look for. */
export interface Clue {
  text: string;
  /** The text as the console's own id of a record, or 0. */
  id: number;
  /** What it was said to be. */
  kind?: RecordKind;
  /** Allows what is slow or unsure: part of a destination, and a club's nickname. */
  loosely?: boolean;
}

export interface Found extends Omit<Hit, "status" | "statusLabel"> {
  status?: string;
  statusLabel?: string;
  /** The clue names this very record, so it comes before those that only contain the clue. */
  exact: boolean;
}

/** Gives the likeliest first, and nothing that the caller may not see. */
export type Finder = (context: ReadContext, clue: Clue) => Promise<Found[]>;

export const HITS_PER_KIND = 5;

/** The first few different ids, each with its row if it has one. */
export async function firstRows<Row extends { id: number }>(
  ids: number[],
  read: (ids: number[]) => Promise<Row[]>,
): Promise<Row[]> {
  const wanted = [...new Set(ids)].filter(Boolean).slice(0, 2 * HITS_PER_KIND);
  if (wanted.length === 0) return [];
  return (await read(wanted))
    .sort((one, other) => wanted.indexOf(one.id) - wanted.indexOf(other.id))
    .slice(0, HITS_PER_KIND);
}

export const idsOf = async (query: {
  execute(): Promise<{ id: number | null }[]>;
}): Promise<number[]> => (await query.execute()).map(({ id }) => id ?? 0);
