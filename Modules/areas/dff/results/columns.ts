// A contest's figures are kept in typed arrays, because a million objects would take gigabytes.

type Column = Uint32Array | Float64Array;

export const valueAt = (column: Column, index: number): number =>
  column[index] as number;

/** 0, 1, 2 and so on. */
export const indexesBelow = (length: number): Uint32Array =>
  new Uint32Array(length).map((_zero, index) => index);

/** The column's values at those indexes. */
export function reordered<Values extends Column>(
  column: Values,
  order: Uint32Array,
): Values {
  return column.map((_value, index) =>
    valueAt(column, valueAt(order, index)),
  ) as Values;
}

/** A stable sort by whole numbers. Each is folded into one figure with its index, as a plain numeric sort is many times quicker. */
export function sortedBy(
  items: Uint32Array,
  keyOf: (item: number) => number,
): Uint32Array {
  const { length } = items;
  const figures = new Float64Array(items)
    .map((item, index) => keyOf(item) * length + index)
    .sort();
  return items.map((_item, index) => {
    const figure = valueAt(figures, index);
    return valueAt(items, figure - Math.floor(figure / length) * length);
  });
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
