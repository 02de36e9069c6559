import {
  BEFORE_ANY_ENTRY,
  standingEntries,
  type EntryCursor,
} from "#Modules/areas/dff/games/standingEntries";
import type { Database } from "#Modules/platform/database/connection";
import { requireRow } from "#Modules/platform/operations/rows";
import { SQUAD_SIZE } from "#Modules/shared/dff/squadRules";

// Few enough that their rows are gone before the garbage collector would keep them.
const BLOCK_ENTRIES = 2500;

/** Consecutive entries of a game contest as columns, which load far sooner than their rows. */
export interface EntryBlock extends EntryCursor {
  entries: number;
  instanceIds: Uint32Array;
  entryIds: Uint32Array;
  userIds: Uint32Array;
  playerIds: number[];
  /** For each entry a squad of indexes into `playerIds`: the captain, the vice-captain and then the rest. */
  picks: Uint16Array;
}

async function blockAfter(
  db: Database,
  gameContestId: number,
  cursor: EntryCursor,
): Promise<EntryBlock | undefined> {
  const rows = await standingEntries(db, gameContestId, cursor)
    .crossJoin("userTeams")
    .whereRef("userTeams.id", "=", "entries.teamId")
    .select([
      "instanceId",
      "entries.userId",
      "captainId",
      "viceCaptainId",
      "playerIds",
    ])
    .limit(BLOCK_ENTRIES)
    .execute();
  const last = rows.at(-1);
  if (!last) return undefined;

  const indexes = new Map<number, number>();
  const indexOf = (playerId: number): number =>
    indexes.get(playerId) ?? indexes.set(playerId, indexes.size).size - 1;
  const picks = new Uint16Array(rows.length * SQUAD_SIZE);
  rows.forEach(({ captainId, viceCaptainId, playerIds }, entry) => {
    const rest = playerIds.filter(
      (id) => id !== captainId && id !== viceCaptainId,
    );
    picks.set(
      [captainId, viceCaptainId, ...rest].map(indexOf),
      entry * SQUAD_SIZE,
    );
  });
  return {
    instanceNumber: last.instanceNumber,
    entryId: last.entryId,
    entries: rows.length,
    instanceIds: Uint32Array.from(rows, (row) => row.instanceId),
    entryIds: Uint32Array.from(rows, (row) => row.entryId),
    userIds: Uint32Array.from(rows, (row) => row.userId),
    playerIds: [...indexes.keys()],
    picks,
  };
}

export function storedBlocks(
  db: Database,
  gameContestId: number,
): Promise<(EntryCursor & { id: number; entries: number })[]> {
  return db
    .selectFrom("entryBlocks")
    .select(["id", "instanceNumber", "entryId", "entries"])
    .where("gameContestId", "=", gameContestId)
    .orderBy("id")
    .execute();
}

const idsIn = ({ buffer, byteOffset }: Buffer, count: number): Uint32Array =>
  new Uint32Array(buffer, byteOffset, count);

async function loadBlock(db: Database, id: number): Promise<EntryBlock> {
  const block = await requireRow({ db }, "entryBlocks", id);
  const { entries, picks } = block;
  return {
    ...block,
    instanceIds: idsIn(block.instanceIds, entries),
    entryIds: idsIn(block.entryIds, entries),
    userIds: idsIn(block.userIds, entries),
    picks: new Uint16Array(
      picks.buffer,
      picks.byteOffset,
      entries * SQUAD_SIZE,
    ),
  };
}

/** All of a game contest's standing entries: the blocks that are stored, and then any others from their rows. */
export async function* blocksOf(
  db: Database,
  gameContestId: number,
): AsyncGenerator<EntryBlock> {
  const stored = await storedBlocks(db, gameContestId);
  for (const { id } of stored) yield loadBlock(db, id);
  let block = await blockAfter(
    db,
    gameContestId,
    stored.at(-1) ?? BEFORE_ANY_ENTRY,
  );
  for (; block; block = await blockAfter(db, gameContestId, block)) yield block;
}

/** Returns how many entries it stored. */
export async function storeNextBlock(
  db: Database,
  gameContestId: number,
): Promise<number> {
  const stored = await storedBlocks(db, gameContestId);
  const block = await blockAfter(
    db,
    gameContestId,
    stored.at(-1) ?? BEFORE_ANY_ENTRY,
  );
  if (!block) return 0;
  await db
    .insertInto("entryBlocks")
    .values({
      ...block,
      gameContestId,
      instanceIds: Buffer.from(block.instanceIds.buffer),
      entryIds: Buffer.from(block.entryIds.buffer),
      userIds: Buffer.from(block.userIds.buffer),
      picks: Buffer.from(block.picks.buffer),
    })
    .execute();
  return block.entries;
}
