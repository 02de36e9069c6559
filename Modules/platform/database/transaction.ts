import type { Connection } from "./connection";

/** Runs the work in a transaction, or in a savepoint when one is already open. A throw undoes it. */
export async function inWriteTransaction<Result>(
  { sqlite }: Connection,
  work: () => Promise<Result>,
): Promise<Result> {
  const nested = sqlite.inTransaction;
  sqlite.exec(nested ? "SAVEPOINT step" : "BEGIN IMMEDIATE");
  try {
    const result = await work();
    sqlite.exec(nested ? "RELEASE step" : "COMMIT");
    return result;
  } catch (error) {
    // After some faults, such as a full disk, SQLite has already rolled back.
    if (sqlite.inTransaction)
      sqlite.exec(nested ? "ROLLBACK TO step; RELEASE step" : "ROLLBACK");
    throw error;
  }
}
