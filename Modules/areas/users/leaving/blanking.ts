import { keyedHash } from "#Modules/platform/runtime/secrets";

/** The audit log's trigger knows this very text. */
export const ERASED = "(erased)";

/** Takes the place of a reference that held a detail. A later report of the same deposit still finds it. */
export const erasedReference = (dataDir: string, reference: string): string =>
  `${ERASED} ${keyedHash(dataDir, "erased references", reference.toLowerCase()).slice(0, 16)}`;

const GROUPING = /[ ().\/-]/g;
const LONGEST_REGROUPED = 80;
// Scripts without letter case have no sure end to a word.
const WORD_CHARACTER = String.raw`[\p{Lu}\p{Ll}\p{N}]`;

const literally = (text: string): string =>
  text.replace(/[\\^$.*+?()[\]{}|]/g, "\\$&");

/** Matches any of the texts, the longest first, however its characters are grouped. With no texts it matches nothing. */
function anyOf(texts: string[]): string {
  const patterns = [...new Set(texts)]
    .filter(Boolean)
    .sort((one, other) => other.length - one.length)
    .flatMap((text) => {
      const characters = [...text.replace(GROUPING, "")];
      // Regrouping a single word would find "Ali" in "a li…".
      const regroups =
        /[\d -]/.test(text) &&
        characters.length > 0 &&
        characters.length <= LONGEST_REGROUPED;
      return regroups
        ? [
            literally(text),
            characters.map(literally).join(`${GROUPING.source}{0,3}`),
          ]
        : [literally(text)];
    });
  return `(?:${patterns.join("|") || "[]"})`;
}

/** Takes the texts out of another, where they stand as whole words. */
export function blanker(texts: string[]): (text: string) => string {
  const pattern = new RegExp(
    `(?<!${WORD_CHARACTER})${anyOf(texts)}(?!${WORD_CHARACTER})`,
    "giu",
  );
  return (text) => text.replace(pattern, ERASED);
}

/** A quick test of stored text or JSON, which says yes too often rather than too seldom. */
export function mayHold(texts: string[]): RegExp {
  const inJson = texts.map((text) => JSON.stringify(text).slice(1, -1));
  // In JSON, the letter before a word may be that of a line break.
  return new RegExp(
    String.raw`(?<!(?<!\\)[a-z])${anyOf([...texts, ...inJson])}(?![a-z])`,
    "i",
  );
}
