const MOST_REMEMBERED = 2000;

/** For wording that an export would otherwise work out again in every row. */
export function remembered(
  word: (key: string) => string,
): (key: string) => string {
  const known = new Map<string, string>();
  return (key) => {
    let words = known.get(key);
    if (words === undefined) {
      if (known.size === MOST_REMEMBERED) known.clear();
      known.set(key, (words = word(key)));
    }
    return words;
  };
}
