import { fold } from "#Modules/shared/basics/text";

export interface SheetColumn {
  label: string;
  /** Compared without case, accents, spaces or punctuation. Where several are present, staff choose. */
  headings: readonly string[];
  /** Taken in this order, when none of `headings` is present. */
  fallbacks?: readonly string[];
  /** Failing those, a free column is taken if each of its first cells passes. */
  isLike?(cell: string, heading: string): boolean;
  required?: boolean;
  /** It is not required of a sheet that has one of those other columns. */
  unless?: readonly string[];
  /** A reference or account number, so a value that a spreadsheet has rounded is a bad row. */
  exact?: boolean;
}

/** The columns that an import reads. The first of them names a bad row. */
export interface SheetLayout<Field extends string = string> {
  /** Corrected columns are remembered under this name. */
  kind: string;
  maxRows?: number;
  /** What its writers put in a cell that has no value. */
  noValue?: RegExp;
  columns: Record<Field, SheetColumn>;
}

/** `Price (credits)` and `player_name` name their columns too. */
export const plainHeading = (heading: string): string =>
  fold(heading.slice(0, 100)).replace(/\(.*|[^\p{L}\d]/gu, "");

export const columnsOf = <Field extends string>({
  columns,
}: SheetLayout<Field>): [Field, SheetColumn][] =>
  Object.entries(columns) as [Field, SheetColumn][];

/** Gives, for a row of headings, the places at which each field may stand. */
export function columnGuesser<Field extends string>(
  layout: SheetLayout<Field>,
): (headings: string[]) => Map<Field, number[]> {
  const wanted = columnsOf(layout).map(
    ([field, { headings, fallbacks = [] }]) => ({
      field,
      ranks: [headings, ...fallbacks.map((each) => [each])].map(
        (rank) => new Set(rank.map(plainHeading)),
      ),
    }),
  );
  return (headings) => {
    const plain = headings.map(plainHeading);
    const guesses = new Map<Field, number[]>();
    for (const { field, ranks } of wanted) {
      const rank = ranks.find((each) =>
        plain.some((heading) => each.has(heading)),
      );
      if (rank)
        guesses.set(
          field,
          plain.flatMap((heading, index) => (rank.has(heading) ? index : [])),
        );
    }
    return guesses;
  };
}

/** The required fields that are not among those found. */
export function missingFields<Field extends string>(
  layout: SheetLayout<Field>,
  found: ReadonlyMap<string, unknown>,
): Field[] {
  return columnsOf(layout)
    .filter(
      ([field, { required, unless = [] }]) =>
        required && ![field, ...unless].some((each) => found.has(each)),
    )
    .map(([field]) => field);
}
