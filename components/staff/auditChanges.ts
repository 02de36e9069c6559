import { toLabel } from "#Modules/shared/basics/text";

interface Change {
  field: string;
  before?: string;
  after?: string;
}

const isPlain = (value: unknown): boolean =>
  typeof value !== "object" || value === null;

function toText(value: unknown): string {
  if (typeof value === "boolean") return value ? "yes" : "no";
  return [value].flat().join(", ") || "none";
}

function leavesOf(value: unknown, path: string[] = []): [string, string][] {
  const isList = Array.isArray(value);
  if (isPlain(value) || (isList && value.every(isPlain)))
    return [[path.join(" › "), toText(value)]];
  return Object.entries(value as object).flatMap(([name, inner], index) =>
    leavesOf(inner, [...path, isList ? String(index + 1) : toLabel(name)]),
  );
}

/** What differs between two records, down to the fields of nested ones. */
export function changesOf(entry: {
  before: object | null;
  after: object | null;
}): Change[] {
  const before = new Map(leavesOf(entry.before ?? {}));
  const after = new Map(leavesOf(entry.after ?? {}));
  return [...new Set([...before.keys(), ...after.keys()])]
    .map((field) => ({
      field,
      before: before.get(field),
      after: after.get(field),
    }))
    .filter((change) => change.before !== change.after);
}
