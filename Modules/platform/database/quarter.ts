import { sql } from "kysely";

/** The quarter of an hour in which a row was made. Every zone's midnight begins one, so its rows share a day. */
export const QUARTER = sql<number>`unixepoch(createdAt) / 900`;
