import type { RawBuilder } from "kysely";

/** A query whose every row is one fault, in words. Amounts in it are minor units. */
export type Check = RawBuilder<{ fault: string }>;
