import {
  askWhichPlayer,
  type Candidate,
} from "#Modules/areas/assets/transfers";
import { isAmong } from "#Modules/platform/database/conditions";
import type { Database } from "#Modules/platform/database/connection";
import {
  badCell,
  type Sheet,
  type SheetRow,
} from "#Modules/platform/files/sheet/readSheet";
import type { Upload } from "#Modules/platform/files/upload";
import type { Row } from "#Modules/platform/operations/rows";
import { addToGroup, groupBy } from "#Modules/shared/basics/groupBy";
import { fold } from "#Modules/shared/basics/text";
import type { ListedPlayer, SquadField } from "./readPlayer";

export interface Listing {
  sheet: Sheet<SquadField>;
  row: SheetRow<SquadField>;
  club: Row<"clubs">;
  player: Omit<ListedPlayer, "club" | "league"> & { clubId: number };
}

type KnownPlayer = Row<"players"> &
  Candidate & {
    leagueId: number;
    /** His own, and those that he had under other names. */
    refs: string[];
  };

export interface Identified extends Listing {
  /** Undefined for a new player. */
  known?: KnownPlayer;
  /** A name that staff have just said is his. */
  alias?: string;
}

const nameKey = (placeId: number, name: string): string =>
  `${placeId} ${fold(name)}`;
const refKey = (leagueId: number, ref?: string | null): string =>
  `${leagueId} ${ref}`;

function indexBy(
  players: KnownPlayer[],
  keysOf: (player: KnownPlayer) => string[],
): Map<string, KnownPlayer[]> {
  const index = new Map<string, KnownPlayer[]>();
  for (const player of players)
    for (const key of new Set(keysOf(player))) addToGroup(index, key, player);
  return index;
}

async function knownPlayers(
  db: Database,
  leagueIds: number[],
): Promise<KnownPlayer[]> {
  const inLeagues = db
    .selectFrom("players")
    .innerJoin("clubs", "clubs.id", "players.clubId")
    .where(isAmong("leagueId", leagueIds));
  const aliases = groupBy(
    await inLeagues
      .innerJoin("playerAliases", "playerId", "players.id")
      .selectAll("playerAliases")
      .execute(),
    ({ playerId }) => playerId,
  );
  const players = await inLeagues
    .selectAll("players")
    .select(["leagueId", "clubs.name as clubName"])
    .execute();
  return players.map((player) => {
    const all = [player, ...(aliases.get(player.id) ?? [])];
    return {
      ...player,
      names: all.map(({ name }) => name),
      refs: all.flatMap(({ feedRef }) => feedRef ?? []),
    };
  });
}

/** Finds a row's player by his reference, else by his name in his club. The finder throws a Refusal where the list is at fault. */
function playerFinder(
  known: KnownPlayer[],
  listings: Listing[],
): (listing: Listing) => KnownPlayer | undefined {
  const places = new Map(listings.map((listing, place) => [listing, place]));
  const rowsByName = groupBy(listings, ({ player }) =>
    nameKey(player.clubId, player.name),
  );
  const rowsByRef = groupBy(
    listings.filter(({ player }) => player.feedRef),
    ({ club, player }) => refKey(club.leagueId, player.feedRef),
  );
  const refKeysOf = ({ leagueId, refs }: KnownPlayer): string[] =>
    refs.map((ref) => refKey(leagueId, ref));
  const byRef = indexBy(known, refKeysOf);
  const unclaimed = known.filter(
    ({ leagueId, feedRef }) =>
      !feedRef || !rowsByRef.has(refKey(leagueId, feedRef)),
  );
  const byOwnName = indexBy(unclaimed, ({ clubId, name }) => [
    nameKey(clubId, name),
  ]);
  const byAnyName = indexBy(unclaimed, ({ clubId, names }) =>
    names.map((name) => nameKey(clubId, name)),
  );

  function refuseRepeat(listing: Listing): void {
    const { sheet, club, player } = listing;
    const namesake = rowsByName.get(nameKey(club.id, player.name))?.[0];
    const sameRows = player.feedRef
      ? [
          rowsByRef.get(refKey(club.leagueId, player.feedRef))?.[0],
          namesake?.player.feedRef ? undefined : namesake,
        ]
      : [namesake];
    const earlier = sameRows.find(
      (other) =>
        other && Number(places.get(other)) < Number(places.get(listing)),
    );
    if (!earlier) return;
    const file =
      earlier.sheet === sheet ? "" : ` of ${earlier.sheet.file.name}`;
    throw badCell(
      `Row ${earlier.row.row}${file} has the same name or reference. Remove one, or give each his own reference.`,
    );
  }

  function findByRef({ club, player }: Listing): KnownPlayer | undefined {
    const holders = player.feedRef
      ? byRef.get(refKey(club.leagueId, player.feedRef))
      : undefined;
    const holder =
      holders?.find(({ feedRef }) => feedRef === player.feedRef) ??
      holders?.[0];
    if (!holder) return undefined;
    // The column may hold shirt numbers, so the club or the name must agree as well.
    if (
      holder.clubId === club.id ||
      holder.names.some((name) => fold(name) === fold(player.name))
    )
      return holder;
    throw badCell(
      `That reference belongs to ${holder.name} of ${holder.clubName}. Correct or remove it.`,
    );
  }

  function findByName({ club, player }: Listing): KnownPlayer | undefined {
    const key = nameKey(club.id, player.name);
    const [named, namesake] = byOwnName.get(key) ?? byAnyName.get(key) ?? [];
    if (namesake)
      throw badCell(
        `${club.name} has several players of this name. Give his reference.`,
      );
    if (named?.feedRef && player.feedRef)
      throw badCell(
        `His reference is "${named.feedRef}", not "${player.feedRef}". To add a namesake, list them both.`,
      );
    return named;
  }

  const rowOf = new Map<KnownPlayer | undefined, number>();
  return (listing) => {
    refuseRepeat(listing);
    const player = findByRef(listing) ?? findByName(listing);
    if (player && rowOf.has(player))
      throw badCell(
        `Row ${rowOf.get(player)} is ${player.name} as well. Remove one.`,
      );
    rowOf.set(player, listing.row.row);
    return player;
  };
}

/** Gives each sound row the player whom it stands for. One who is new to his club may be known under another name, or at another club. */
export async function identifyPlayers(
  db: Database,
  upload: Upload,
  listings: Listing[],
): Promise<Identified[]> {
  const known = await knownPlayers(db, [
    ...new Set(listings.map(({ club }) => club.leagueId)),
  ]);
  const find = playerFinder(known, listings);
  const rows = listings.flatMap((listing) =>
    listing.sheet.tryRow<Identified>(listing.row, () => ({
      ...listing,
      known: find(listing),
    })),
  );

  const listed = new Set(rows.map((row) => row.known));
  const byClub = groupBy(known, ({ clubId }) => clubId);
  const byName = indexBy(known, ({ leagueId, names }) =>
    names.map((name) => nameKey(leagueId, name)),
  );
  for (const row of rows.filter((each) => !each.known)) {
    const {
      club,
      player: { name, feedRef, listedId },
    } = row;
    const isFree = (player: KnownPlayer): boolean =>
      !listed.has(player) && !(feedRef && player.feedRef);
    const namesakes =
      byName.get(nameKey(club.leagueId, name))?.filter(isFree) ?? [];
    const teamMates = byClub.get(club.id)?.filter(isFree) ?? [];
    row.known =
      namesakes.find((player) => player.listedId === listedId) ??
      askWhichPlayer(upload, { name, club }, [
        ...new Set([...namesakes, ...teamMates]),
      ]);
    row.alias = name;
    listed.add(row.known);
  }
  return rows;
}
