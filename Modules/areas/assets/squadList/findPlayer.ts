import { isAmong } from "#Modules/platform/database/conditions";
import type { Database } from "#Modules/platform/database/connection";
import type { Row } from "#Modules/platform/operations/rows";
import { groupBy } from "#Modules/shared/basics/groupBy";
import { invalid } from "#Modules/shared/api/refusal";
import { fold } from "#Modules/shared/basics/text";
import type { FoundClub } from "./findClub";
import type { ListedPlayer } from "./readPlayer";

export interface Listing {
  row: number;
  club: FoundClub;
  player: ListedPlayer;
}

export type KnownPlayer = Row<"players"> & { clubName: string };

const nameKey = ({ clubId, name }: ListedPlayer): string =>
  `${clubId} ${fold(name)}`;
const refKey = (leagueId: number, { feedRef }: ListedPlayer): string =>
  `${leagueId} ${feedRef}`;

/** Finds the player whom a row stands for, if he is known. The finder throws a Refusal where that is in doubt. */
export async function playerFinder(
  db: Database,
  listings: Listing[],
): Promise<(listing: Listing) => KnownPlayer | undefined> {
  const known = await db
    .selectFrom("players")
    .innerJoin("clubs", "clubs.id", "players.clubId")
    .selectAll("players")
    .select(["leagueId", "clubs.name as clubName"])
    .where(
      isAmong(
        "leagueId",
        listings.map(({ club }) => club.leagueId),
      ),
    )
    .execute();
  const rowsByName = groupBy(listings, ({ player }) => nameKey(player));
  const rowsByRef = groupBy(
    listings.filter(({ player }) => player.feedRef),
    ({ club, player }) => refKey(club.leagueId, player),
  );
  const byRef = groupBy(
    known.filter(({ feedRef }) => feedRef),
    (player) => refKey(player.leagueId, player),
  );
  const unclaimed = known.filter(
    (player) =>
      !player.feedRef || !rowsByRef.has(refKey(player.leagueId, player)),
  );
  const byName = groupBy(unclaimed, nameKey);

  function refuseRepeat({ row, club, player }: Listing): void {
    const namesake = rowsByName.get(nameKey(player))?.[0];
    const sameRows = player.feedRef
      ? [
          rowsByRef.get(refKey(club.leagueId, player))?.[0],
          namesake?.player.feedRef ? undefined : namesake,
        ]
      : [namesake];
    const earlier = sameRows.find((other) => other && other.row < row);
    if (earlier) {
      throw invalid({
        name: `Row ${earlier.row} has the same name or reference. Remove one, or give each his own reference.`,
      });
    }
  }

  function findByRef({ club, player }: Listing): KnownPlayer | undefined {
    const holder =
      player.feedRef && byRef.get(refKey(club.leagueId, player))?.[0];
    if (!holder) return undefined;
    // The column may hold shirt numbers, so the club or the name must agree as well.
    if (holder.clubId === club.id || fold(holder.name) === fold(player.name))
      return holder;
    throw invalid({
      feedRef: `That reference belongs to ${holder.name} of ${holder.clubName}. Correct or remove it.`,
    });
  }

  return (listing) => {
    refuseRepeat(listing);
    const referred = findByRef(listing);
    if (referred) return referred;
    const { club, player } = listing;
    const [named, namesake] = byName.get(nameKey(player)) ?? [];
    if (namesake)
      throw invalid({
        name: `${club.name} has several players of this name. Give his reference.`,
      });
    if (named?.feedRef && player.feedRef) {
      throw invalid({
        feedRef: `His reference is "${named.feedRef}", not "${player.feedRef}". To add a namesake, list them both.`,
      });
    }
    return named;
  };
}
