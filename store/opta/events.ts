import { elementsAt, type XmlElement } from "#Modules/platform/files/xml";
import { SIDES, otherSide, type IncidentKind, type Pair } from "#store/feed";
import { matchMinute, readPart } from "#store/fileFields";
import { inOrderOfPlay } from "#store/fromEvents";
import type { ListedIncident, Named } from "#store/listing";

// Each period's first and last minute. A substitution gives its period as a number.
const PERIODS: [RegExp, number, number][] = [
  [/^(1|FirstHalf)$/, 0, 45],
  [/^(2|SecondHalf)$/, 46, 90],
  [/^(3|ExtraFirstHalf)$/, 91, 105],
  [/^(4|ExtraSecondHalf)$/, 106, 120],
];

/** Opta's clock runs on through added time, so its minute 47 can lie in either half. */
export function momentOf(
  time: number,
  period: string = "",
): Pick<ListedIncident, "minute" | "addedTime"> {
  const [, first, last] = PERIODS.find(([words]) => words.test(period)) ?? [
    null,
    0,
    Infinity,
  ];
  return time > last
    ? { minute: last, addedTime: time - last }
    : { minute: Math.max(first, time) };
}

function kindOf({ name, attributes }: XmlElement): IncidentKind | undefined {
  if (name === "Substitution") return "substitution";
  if (name === "MissedPenalty") return "penaltyMissed";
  if (name === "Booking")
    return /Red|Second/.test(`${attributes.Card} ${attributes.CardType}`)
      ? "redCard"
      : "yellowCard";
  if (name !== "Goal") return undefined;
  return attributes.Type === "Own"
    ? "ownGoal"
    : attributes.Type === "Penalty"
      ? "penaltyGoal"
      : "goal";
}

export function timelineOf(
  label: string,
  sides: Pair<XmlElement>,
  players: Map<string | undefined, Named>,
): ListedIncident[] {
  const stampOf = ({ event }: { event: XmlElement }): string =>
    event.attributes.TimeStamp ?? "";
  // Each side lists its own events by kind, so only their stamps order those of one minute.
  const events = SIDES.flatMap((side) =>
    sides[side].children.map((event) => ({ side, event })),
  ).sort((one, other) => stampOf(one).localeCompare(stampOf(other)));
  return inOrderOfPlay(
    events.flatMap(({ side, event }): ListedIncident[] => {
      const { Period, Time, PlayerRef, SubOn, SubOff } = event.attributes;
      const kind = kindOf(event);
      const player = players.get(PlayerRef ?? SubOn);
      // Managers are booked too.
      if (!kind || (event.name === "Booking" ? !player : Period === "ShootOut"))
        return [];
      const [assist] = elementsAt(event, "Assist");
      return [
        {
          ...momentOf(
            readPart(`${label}: ${event.name}: Time`, matchMinute, Time),
            Period,
          ),
          kind,
          // An own goal is listed under the side that gains it.
          side: kind === "ownGoal" ? otherSide(side) : side,
          player,
          otherPlayer: players.get(
            SubOff ?? assist?.attributes.PlayerRef ?? assist?.text,
          ),
        },
      ];
    }),
  );
}
