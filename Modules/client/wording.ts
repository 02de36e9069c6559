import type { ErrorBody } from "#Modules/shared/api/refusal";
import { toFieldLabel } from "#Modules/shared/basics/text";

/** `prizeBands.2.minPrize` becomes `Minimum prize`. */
function labelOf(key: string): string {
  const name = key.split(".").findLast((part) => /\D/.test(part)) ?? key;
  return toFieldLabel(name.replace(/Id(s?)$/, "$1"));
}

/** A refusal's message for the screen. The API's own names each field by its key, for programs. */
export function wordsOf({ message, fields = {} }: ErrorBody): string {
  return Object.entries(fields).reduce(
    (words, [key, fault]) =>
      words.replace(`${key}: ${fault}`, () => `${labelOf(key)}: ${fault}`),
    message,
  );
}
