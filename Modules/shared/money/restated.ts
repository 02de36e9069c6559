import { invalid } from "#Modules/shared/api/refusal";

/** Stored minor units would be another sum in another currency, so an edit that changes it gives these again. */
export function requireRestated<Changes extends object>(
  changes: Changes,
  amounts: (keyof Changes & string)[],
  currency: string,
): void {
  const unstated = amounts.filter((name) => changes[name] === undefined);
  if (unstated.length === 0) return;
  throw invalid(
    Object.fromEntries(
      unstated.map((name) => [name, `Give this again in ${currency}.`]),
    ),
    `The currency changes to ${currency}, so give every amount again.`,
  );
}
