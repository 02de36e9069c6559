import type { Change } from "#Modules/shared/access/auditWords";
import { currencyIn, eachLeaf, type Units } from "./fieldWords";

/** What differs between two records, down to the fields of nested ones, in the words and units of the screens. */
export function changesOf(
  entry: { before: object | null; after: object | null },
  { timeZone, currency }: Units,
): Change[] {
  const units = {
    timeZone,
    currency: currencyIn(entry.after) ?? currencyIn(entry.before) ?? currency,
  };
  const changes = new Map<string, Change>();
  eachLeaf(entry.before, units, (field, before) =>
    changes.set(field, { field, before }),
  );
  eachLeaf(entry.after, units, (field, after) =>
    changes.set(field, { field, before: changes.get(field)?.before, after }),
  );
  return [...changes.values()].filter(({ before, after }) => before !== after);
}
