// What a spreadsheet takes for the start of a formula, in full-width forms too.
const FORMULA_START = /^[=+\-@\t\r＝＋－＠]/;

export const startsLikeFormula = (text: string): boolean =>
  FORMULA_START.test(text);

/** A CSV cell that a spreadsheet shows as text, and never runs. */
export const keptAsText = (text: string): string =>
  startsLikeFormula(text) ? `'${text}` : text;
