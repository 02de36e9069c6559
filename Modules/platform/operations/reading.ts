import { prepared } from "#Modules/platform/database/prepared";
import type { Database } from "#Modules/platform/database/connection";
import type { Actor, ReadContext } from "./context";

export interface Storage {
  db: Database;
  dataDir: string;
}

const readPreferences = prepared((db) =>
  db.selectFrom("preferences").select(["timeZone", "sample"]),
);

export async function readContext(
  { db, dataDir }: Storage,
  actor: Actor,
  now: string = new Date().toISOString(),
): Promise<ReadContext> {
  const [preferences] = await readPreferences(db, {});
  return { db, dataDir, actor, now, ...preferences } as ReadContext;
}

/** Runs reads in one transaction, so that rows, counts and totals agree with each other. */
export function inSnapshot<Result>(
  { db, dataDir }: Storage,
  actor: Actor,
  read: (context: ReadContext) => Promise<Result>,
): Promise<Result> {
  return db
    .transaction()
    .execute(async (snapshot) =>
      read(await readContext({ db: snapshot, dataDir }, actor)),
    );
}
