import type { ParsedUrlQuery } from "node:querystring";

/** An empty parameter, as a cleared filter leaves it, counts as absent. */
export function filledIn(query: ParsedUrlQuery): ParsedUrlQuery {
  return Object.fromEntries(
    Object.entries(query).filter(([, value]) => String(value).trim() !== ""),
  );
}
