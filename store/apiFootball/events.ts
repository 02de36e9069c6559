import { highestOf } from "#Modules/shared/dff/matchFacts";
import { otherSide, type IncidentKind } from "#store/feed";
import { inOrderOfPlay } from "#store/fromEvents";
import type { ListedIncident, Named } from "#store/listing";
import type { Member } from "./lineups";
import type { FixtureEntry, Person } from "./schema";

const KINDS: [RegExp, IncidentKind][] = [
  [/^goal own/i, "ownGoal"],
  [/^goal missed/i, "penaltyMissed"],
  [/^goal penalty/i, "penaltyGoal"],
  [/^goal/i, "goal"],
  [/^card yellow/i, "yellowCard"],
  [/^card (red|second)/i, "redCard"],
  [/^subst/i, "substitution"],
];

export function timelineOf(
  { events = [], teams }: FixtureEntry,
  members: Member[],
): ListedIncident[] {
  const playing = new Set<Named>(
    members
      .map(({ appearance }) => appearance)
      .filter(({ starter }) => starter),
  );
  const timed = events.map(
    ({ time: { elapsed = 0, extra = 0 }, ...event }) => ({
      ...event,
      // A card for someone on the bench is filed at a negative minute.
      minute: Math.min(Math.max(0, elapsed), highestOf("minutes")),
      addedTime: extra > 0 ? extra : undefined,
    }),
  );
  return inOrderOfPlay(timed).flatMap((event): ListedIncident[] => {
    const { minute, addedTime, type, detail, comments = "" } = event;
    const kind = KINDS.find(([words]) => words.test(`${type} ${detail}`))?.[1];
    if (!kind || /shoot-?out/i.test(comments)) return [];
    const filedUnder = event.team.id === teams.home.id ? 0 : 1;
    const presumed = kind === "ownGoal" ? otherSide(filedUnder) : filedUnder;
    const find = ({ id, name }: Person = {}): Member | undefined =>
      members.find(({ known }) => known.some((each) => id && each.id === id)) ??
      members.find(
        ({ known, side }) =>
          side === presumed && known.some((each) => name && each.name === name),
      );
    let [player, otherPlayer] = [event.player, event.assist].map(
      (person): Named | undefined =>
        find(person)?.appearance ??
        (person?.name ? { name: person.name } : undefined),
    );
    if (kind === "substitution") {
      // `player` goes off and `assist` comes on, unless the lineup shows that they are the other way round.
      const reversed =
        otherPlayer &&
        playing.has(otherPlayer) &&
        !(player && playing.has(player));
      if (!reversed) [player, otherPlayer] = [otherPlayer, player];
      if (player) playing.add(player);
      if (otherPlayer) playing.delete(otherPlayer);
    } else if (kind !== "goal") otherPlayer = undefined;
    return [
      {
        minute,
        addedTime,
        kind,
        side: find(event.player)?.side ?? presumed,
        player,
        otherPlayer,
      },
    ];
  });
}
