import { positionOf } from "#Modules/areas/assets/positions";
import { fold } from "#Modules/shared/basics/text";
import type { Side } from "#store/feed";
import type { ListedAppearance } from "#store/listing";
import {
  refOf,
  type FixtureEntry,
  type Person,
  type PlayerFigures,
} from "./schema";

/** One man, as the lineup and the statistics have him between them. */
export interface Member {
  side: Side;
  known: Person[];
  inLineup: boolean;
  appearance: ListedAppearance;
  figures?: PlayerFigures;
}

const surnameOf = ({ name = "" }: Person): string | undefined =>
  fold(name).split(" ").at(-1);

export function membersOf(entry: FixtureEntry, side: Side): Member[] {
  const teamId = entry.teams[side === 0 ? "home" : "away"].id;
  const { startXI = [], substitutes = [] } =
    entry.lineups?.find(({ team }) => team.id === teamId) ?? {};
  const named = [...startXI, ...substitutes].map(({ player }, index) => ({
    ...player,
    starter: index < startXI.length,
  }));
  const counted = (
    entry.players?.find(({ team }) => team.id === teamId)?.players ?? []
  ).map(({ player, statistics: [figures] }) => ({ ...player, figures }));
  type Named = (typeof named)[number];
  type Counted = (typeof counted)[number];

  // The two answers sometimes give one man two ids. His shirt or surname then shows who he is.
  const signs: ((one: Named, other: Counted) => unknown)[] = [
    (one, other) => one.id && one.id === other.id,
    (one, other) => one.number && one.number === other.figures?.games.number,
    (one, other) =>
      one.name &&
      one.name[0] === other.name?.[0] &&
      surnameOf(one) === surnameOf(other),
  ];
  const pairs = new Map<Named, Counted>();
  const unpaired = new Set(counted);
  for (const sign of signs)
    for (const one of named.filter((each) => !pairs.has(each))) {
      const other = [...unpaired].find((each) => sign(one, each));
      if (other && unpaired.delete(other)) pairs.set(one, other);
    }

  const seen = new Set<number | string>();
  function member(one?: Named, other?: Counted): Member[] {
    const id = other?.id || one?.id;
    const name = other?.name ?? one?.name;
    if (!name || seen.has(id || name)) return [];
    seen.add(id || name);
    const appearance = {
      name,
      refs: id ? [refOf(id)] : [],
      strayRef: one?.id && one.id !== id ? refOf(one.id) : undefined,
      position:
        positionOf(other?.figures?.games.position ?? "") ??
        positionOf(one?.pos ?? ""),
      shirt: one?.number ?? other?.figures?.games.number,
      starter: one?.starter ?? false,
    };
    return [
      {
        side,
        known: [other ?? [], one ?? []].flat(),
        inLineup: Boolean(one),
        appearance,
        figures: other?.figures,
      },
    ];
  }
  return [
    ...named.flatMap((one) => member(one, pairs.get(one))),
    ...[...unpaired].flatMap((other) => member(undefined, other)),
  ];
}
