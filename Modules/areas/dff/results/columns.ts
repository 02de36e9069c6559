// A contest's figures are kept in typed arrays, because a million objects would take gigabytes.

type Column = Uint32Array | Float64Array;

export const valueAt = (column: Column, index: number): number =>
  column[index] as number;

/** Gives each index its value. On a typed array, this loop is several times quicker than `map`. */
export function filled<Values extends Column>(
  column: Values,
  valueFor: (index: number) => number,
): Values {
  for (let index = 0; index < column.length; index++)
    column[index] = valueFor(index);
  return column;
}

/** 0, 1, 2 and so on, or those of them that pass a test. */
export function indexesBelow(
  length: number,
  passes?: (index: number) => boolean,
): Uint32Array {
  const indexes = new Uint32Array(length);
  let count = 0;
  for (let index = 0; index < length; index++)
    if (!passes || passes(index)) indexes[count++] = index;
  return indexes.subarray(0, count);
}

/** The column's values at those indexes. */
export function reordered<Values extends Column>(
  column: Values,
  order: Uint32Array,
): Values {
  const values = column.slice() as Values;
  for (let index = 0; index < order.length; index++)
    values[index] = valueAt(column, valueAt(order, index));
  return values;
}

function sortedByDigit(
  items: Uint32Array,
  digits: number,
  digitOf: (item: number) => number,
): Uint32Array {
  const ends = new Uint32Array(digits);
  for (let index = 0; index < items.length; index++)
    (ends[digitOf(valueAt(items, index))] as number)++;
  for (let digit = 1; digit < digits; digit++)
    (ends[digit] as number) += valueAt(ends, digit - 1);
  const sorted = new Uint32Array(items.length);
  for (let index = items.length - 1; index >= 0; index--) {
    const item = valueAt(items, index);
    sorted[--(ends[digitOf(item)] as number)] = item;
  }
  return sorted;
}

function rangeOf(
  items: Uint32Array,
  keyOf: (item: number) => number,
): { least: number; spread: number } {
  let least = Infinity;
  let most = -Infinity;
  for (let index = 0; index < items.length; index++) {
    const key = keyOf(valueAt(items, index));
    least = Math.min(least, key);
    most = Math.max(most, key);
  }
  return { least, spread: most - least };
}

/** A stable sort by whole numbers. It is a radix sort whose base grows with the items, so a million mostly take one pass. */
export function sortedBy(
  items: Uint32Array,
  keyOf: (item: number) => number,
): Uint32Array {
  const { least, spread } = rangeOf(items, keyOf);
  const base = 2 ** Math.ceil(Math.log2(items.length + 256));
  let sorted = items;
  for (let unit = 1; unit <= spread; unit *= base)
    sorted = sortedByDigit(
      sorted,
      Math.min(base, spread + 1),
      (item) => ((keyOf(item) - least) / unit) & (base - 1),
    );
  return sorted;
}

/** Indexes from `start` up to, and not including, `end`. */
export interface Span {
  start: number;
  end: number;
}

/** The first index of the span that passes a test which all later ones pass too, or else its end. */
export function firstWhere(
  { start, end }: Span,
  passes: (index: number) => boolean,
): number {
  while (start < end) {
    const middle = (start + end) >>> 1;
    if (passes(middle)) end = middle;
    else start = middle + 1;
  }
  return start;
}
