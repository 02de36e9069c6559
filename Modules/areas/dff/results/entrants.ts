import { isAmong } from "#Modules/platform/database/conditions";
import type { Database } from "#Modules/platform/database/connection";
import type { Standing } from "./ranking";

export interface Entrant extends Standing {
  instanceId: number;
  instanceNumber: number;
  userId: number;
  userName: string;
  teamId: number;
  teamName: string;
  joinedAt: string;
}

/** Each standing with whose entry it is. */
export async function withEntrants<Given extends Standing>(
  db: Database,
  standings: Given[],
): Promise<(Entrant & Given)[]> {
  const rows = await db
    .selectFrom("entries")
    .innerJoin("instances", "instances.id", "entries.instanceId")
    .innerJoin("userTeams", "userTeams.id", "entries.teamId")
    .innerJoin("users", "users.id", "entries.userId")
    .select([
      "entries.id as entryId",
      "entries.instanceId",
      "instances.number as instanceNumber",
      "entries.userId",
      "users.name as userName",
      "entries.teamId",
      "userTeams.name as teamName",
      "entries.joinedAt",
    ])
    .where(
      isAmong(
        "entries.id",
        standings.map(({ entryId }) => entryId),
      ),
    )
    .execute();
  const byId = new Map(rows.map((row) => [row.entryId, row]));
  return standings.map((standing) =>
    Object.assign(
      byId.get(standing.entryId) as (typeof rows)[number],
      standing,
    ),
  );
}
