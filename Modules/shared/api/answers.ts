import type { ErrorBody } from "./refusal";

/** The `data` member of every answer. */
export interface Answer<Item = unknown> {
  items: Item[];
}

export interface Paged<Item> extends Answer<Item> {
  total: number;
  pageNo: number;
  limit: number;
  sortBy: string;
  sortType: "asc" | "desc";
}

/** The item of a 202 answer: the action waits for a second person. */
export interface Waiting {
  held: true;
  confirmationId: number;
  summary: string;
}

/** What a bulk action did with one row. */
export interface RowOutcome {
  id: number;
  outcome: "done" | "held" | "refused";
  confirmationId?: number;
  error?: ErrorBody;
}

/** Operations return a record, several, or `{items, …}`; this is what the caller then gets. */
export type AnswerFor<Result> = Result extends { items: unknown[] }
  ? Result
  : Result extends (infer Item)[]
    ? Answer<Item>
    : Answer<Result>;

export function toAnswer(result: unknown): Answer {
  if (result === undefined) return { items: [] };
  if (Array.isArray(result)) return { items: result };
  return Array.isArray((result as Answer | null)?.items)
    ? (result as Answer)
    : { items: [result] };
}
