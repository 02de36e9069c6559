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

const RADIX = 2 ** 11;

interface Keyed {
  items: Uint32Array;
  keys: Float64Array;
}

const digitOf = (key: number, unit: number): number =>
  (key / unit) & (RADIX - 1);

function sortedByDigit(
  { items, keys }: Keyed,
  least: number,
  unit: number,
): Keyed {
  const { length } = items;
  const ends = new Uint32Array(RADIX);
  for (let index = 0; index < length; index++)
    (ends[digitOf(valueAt(keys, index) - least, unit)] as number)++;
  for (let digit = 1; digit < RADIX; digit++)
    (ends[digit] as number) += valueAt(ends, digit - 1);
  const sorted = {
    items: new Uint32Array(length),
    keys: new Float64Array(length),
  };
  for (let index = length - 1; index >= 0; index--) {
    const key = valueAt(keys, index);
    const to = --(ends[digitOf(key - least, unit)] as number);
    sorted.keys[to] = key;
    sorted.items[to] = valueAt(items, index);
  }
  return sorted;
}

/** A stable sort by whole numbers. It is a radix sort, which takes a fraction of the time of one that compares. */
export function sortedBy(
  items: Uint32Array,
  keyOf: (item: number) => number,
): Uint32Array {
  const keys = new Float64Array(items.length);
  let least = Infinity;
  let most = -Infinity;
  for (let index = 0; index < items.length; index++) {
    const key = (keys[index] = keyOf(valueAt(items, index)));
    least = Math.min(least, key);
    most = Math.max(most, key);
  }
  let sorted: Keyed = { items, keys };
  for (let unit = 1; unit <= most - least; unit *= RADIX)
    sorted = sortedByDigit(sorted, least, unit);
  return sorted.items;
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
