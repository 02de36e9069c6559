import { isAmong } from "#Modules/platform/database/conditions";
import type { Database } from "#Modules/platform/database/connection";
import { entryIdAt, standingAt, type Place, type Standing } from "./boards";

export interface Entrant extends Standing {
  instanceId: number;
  instanceNumber: number;
  userId: number;
  userName: string;
  teamId: number;
  teamName: string;
  joinedAt: string;
}

/** Who stands at each of the places, with whatever `extra` adds. */
export async function entrantsAt<At extends Place, Extra>(
  db: Database,
  places: At[],
  extra: (place: At) => Extra,
): Promise<(Entrant & Extra)[]> {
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
    .where(isAmong("entries.id", places.map(entryIdAt)))
    .execute();
  const byId = new Map(rows.map((row) => [row.entryId, row]));
  return places.map((place) => ({
    ...(byId.get(entryIdAt(place)) as (typeof rows)[number]),
    ...standingAt(place),
    ...extra(place),
  }));
}
