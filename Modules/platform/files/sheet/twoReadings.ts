import type { Upload } from "#Modules/platform/files/upload";
import type { Sheet } from "./readSheet";

/** Two habits of writing a value, under which some cells mean different things. */
export interface Habits<Habit extends string> {
  /** The kind of the question. */
  kind: string;
  habits: readonly [Habit, Habit];
  /** Undefined for a cell that cannot have been written so. */
  read(cell: string, habit: Habit): string | undefined;
  describe(value: string, habit: Habit): string;
}

/** Reads a column's cells. Where one could mean two things, the column's other cells decide; failing that, it asks. */
export function eitherWayReader<Field extends string, Habit extends string>(
  upload: Upload,
  sheet: Sheet<Field>,
  field: Field,
  { kind, habits, read, describe }: Habits<Habit>,
): (cell: string) => string | undefined {
  let habit: Habit | undefined;

  function findHabit(example: string): Habit {
    const proven = new Set<Habit>();
    for (const { cells } of sheet.rows) {
      const [possible, also] = habits.filter((each) =>
        read(cells[field] ?? "", each),
      );
      if (possible && !also) proven.add(possible);
    }
    const [only, other] = proven;
    if (only && !other) return only;
    return upload.insist({
      key: `${kind}:${sheet.key}:${field}`,
      kind,
      name: example,
      prompt: `What does “${example}” mean, under ${sheet.headings[field]}?`,
      choices: habits.map((id) => ({
        id,
        name: describe(read(example, id) ?? "", id),
      })),
    }) as Habit;
  }

  return (cell) => {
    const one = read(cell, habits[0]);
    const other = read(cell, habits[1]);
    return one && other && one !== other
      ? read(cell, (habit ??= findHabit(cell)))
      : (one ?? other);
  };
}
