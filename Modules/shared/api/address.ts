export type QueryValues = Record<
  string,
  string | number | boolean | readonly (string | number)[] | null | undefined
>;

/** One spelling for each address, so that the server and the browser agree on cache keys. */
export function withQuery(path: string, values: QueryValues = {}): string {
  const query = new URLSearchParams();
  for (const [name, value] of Object.entries(values)) {
    const text = String(value ?? "");
    if (text !== "") query.set(name, text);
  }
  query.sort();
  return query.size > 0 ? `${path}?${query}` : path;
}

export function signInAddress(returnTo: string): string {
  return withQuery("/auth", { returnTo });
}
