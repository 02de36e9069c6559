// Latin letters whose mark is no separate accent.
const PLAIN_LETTERS: Record<string, string> = {
  ß: "ss",
  æ: "ae",
  œ: "oe",
  ø: "o",
  ł: "l",
  đ: "d",
  ð: "d",
  þ: "th",
  ı: "i",
  "’": "'",
};

const UNSEEN = String.raw`[\s\p{Bidi_Control}\u200b\u2060]`;
// The look-behind keeps the work linear, however long a run of spaces is.
const UNSEEN_ENDS = new RegExp(`^${UNSEEN}+|(?<!${UNSEEN})${UNSEEN}+$`, "gu");

/** Trims spaces, and the invisible marks that text brings along from a chat or a contact card. */
export function trimUnseen(text: string): string {
  return text.replace(UNSEEN_ENDS, "");
}

/** The form in which names are compared and searched: no case, accents or doubled spaces. */
export function fold(text: string): string {
  return text
    .normalize("NFKD")
    .toLowerCase()
    .replace(/[\u0300-\u036f]/g, "")
    .replace(/[ßæœøłđðþı’]/g, (letter) => PLAIN_LETTERS[letter] ?? letter)
    .replace(/\s+/g, " ")
    .trim();
}

/** Folded, with hyphens as spaces, because people type a double name either way. */
export function searchForm(text: string): string {
  return fold(text.replace(/\p{Pd}/gu, " ")) || fold(text);
}

/** `entryFee` becomes `entry fee`. */
export function toWords(camelCase: string): string {
  return camelCase.replace(/([a-z])([A-Z])/g, "$1 $2").toLowerCase();
}

/** `entryFee` becomes `Entry fee`. A code in capitals, such as `INR`, stays as it is. */
export function toLabel(camelCase: string): string {
  if (/^[A-Z]+$/.test(camelCase)) return camelCase;
  return toWords(camelCase).replace(/^./, (first) => first.toUpperCase());
}

/** `maxDeposit` becomes `Maximum deposit`. */
export const toFieldLabel = (key: string): string =>
  toLabel(key.replace(/^(min|max)(?![a-z])/, "$1imum"));

export function formatCount(count: number): string {
  return count.toLocaleString("en");
}

export function countOf(
  count: number,
  one: string,
  many: string = `${one}s`,
): string {
  return `${formatCount(count)} ${count === 1 ? one : many}`;
}

/** Those of the facts that there are, on one line. */
export function joinFacts(
  ...facts: (string | false | null | undefined)[]
): string | null {
  return facts.filter(Boolean).join(" · ") || null;
}
