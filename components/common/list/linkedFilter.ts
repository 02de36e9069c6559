import type { Filter } from "./FilterInput";

/** A filter that only links set. It shows as a chip, so that no filter applies unseen. */
export const linkedFilter = <Name extends string>(
  name: Name,
  labelOf: (value: string) => string,
): Filter<Name> => ({ kind: "linked", name, labelOf });
