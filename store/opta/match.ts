import { positionOf } from "#Modules/areas/assets/positions";
import { elementsAt, type XmlElement } from "#Modules/platform/files/xml";
import * as field from "#Modules/shared/api/schemas";
import { isUnplayed } from "#Modules/shared/dff/matchFacts";
import {
  POSITIONS,
  STATISTICS,
  lineOf,
  type Position,
  type Statistic,
} from "#Modules/shared/dff/scoring";
import { bySide } from "#store/feed";
import {
  badFile,
  matchMinute,
  maybe,
  readFigure,
  readPart,
} from "#store/fileFields";
import { figuresFromEvents, type Figures } from "#store/fromEvents";
import type { ListedAppearance, ListedMatch } from "#store/listing";
import {
  headingOf,
  instantOf,
  nameOf,
  refsOf,
  sidesOf,
  statsOf,
} from "./elements";
import { momentOf, timelineOf } from "./events";

/** F9 has them all. F7 has only what its events show. */
export const CARRIED: Statistic[] = STATISTICS.filter(
  (name) => name !== "bonus",
);

const STAT_TYPES: Partial<Record<Statistic, string>> = {
  assists: "goal_assist",
  saves: "saves",
  penaltiesSaved: "penalty_save",
  penaltiesMissed: "att_pen_miss att_pen_post att_pen_target",
  shotsOnTarget: "ontarget_scoring_att",
  chancesCreated: "total_att_assist",
  passesCompleted: "accurate_pass",
  tackles: "total_tackle",
  interceptions: "interception",
};
const DEFENDING = "total_clearance outfielder_block interception total_tackle";
// No match without extra time runs this long.
const LONGEST_NORMAL_TIME = 115;
const shirt = maybe(field.wholeNumber(0, 999));

function appearanceOf(
  document: XmlElement,
  side: XmlElement,
  { attributes }: XmlElement,
): ListedAppearance {
  const { PlayerRef, Position = "", SubPosition = "" } = attributes;
  const player = elementsAt(document, "Team/Player").find(
    (each) => each.attributes.uID === PlayerRef,
  );
  if (!player)
    throw badFile(
      `Player ${PlayerRef}`,
      "He is in a lineup, and the file does not name him.",
    );
  const change = elementsAt(side, "Substitution").find(
    (each) => each.attributes.SubOn === PlayerRef,
  );
  return {
    name: nameOf(player),
    refs: refsOf(player),
    position:
      positionOf(Position === "Substitute" ? SubPosition : Position) ??
      POSITIONS[Number(change?.attributes.SubstitutePosition) - 1],
    starter: attributes.Status === "Start",
    shirt: readPart(
      `Player ${PlayerRef}: ShirtNumber`,
      shirt,
      attributes.ShirtNumber,
    ),
  };
}

/** F9's figures over those of the events. An absent Stat is 0, but minutes come only at full time. */
function countedFigures(
  element: XmlElement,
  position: Position | undefined,
  seen: Figures,
): Figures {
  const stats = statsOf(element);
  const sum = (statistic: Statistic, types: string): number =>
    readFigure(
      `Player ${element.attributes.PlayerRef}: ${types}`,
      statistic,
      types
        .split(" ")
        .reduce((total, type) => total + Number(stats.get(type) ?? 0), 0),
    );
  const figures = {
    ...seen,
    minutes: sum("minutes", "mins_played") || seen.minutes,
  };
  for (const [statistic, types] of Object.entries(STAT_TYPES) as [
    Statistic,
    string,
  ][])
    figures[statistic] = sum(statistic, types) || seen[statistic];
  if (position !== "GK")
    figures.defensiveContributions = sum(
      "defensiveContributions",
      position === "DEF" ? DEFENDING : `${DEFENDING} ball_recovery`,
    );
  return figures;
}

/** An F7 or F9 document. */
export function matchOf(document: XmlElement, data: XmlElement): ListedMatch {
  const heading = headingOf(document, data);
  const { label, outcome } = heading;
  const sides = sidesOf(data);
  const members = bySide((side) =>
    elementsAt(sides[side], "PlayerLineUp/MatchPlayer").map((element) => ({
      element,
      appearance: appearanceOf(document, sides[side], element),
    })),
  );
  const lineups = bySide((side) =>
    members[side].map(({ appearance }) => appearance),
  );
  if (isUnplayed(outcome.status)) return { ...heading, lineups };

  const everyone = members.flat();
  const timeline = timelineOf(
    label,
    sides,
    new Map(
      everyone.map(({ element, appearance }) => [
        element.attributes.PlayerRef,
        appearance,
      ]),
    ),
  );
  const stats = statsOf(data);
  const finished = outcome.status === "finished";
  const clock =
    readPart(
      `${label}: match_time`,
      maybe(matchMinute),
      stats.get("match_time"),
    ) ??
    timeline.at(-1)?.minute ??
    0;
  const period = elementsAt(data, "MatchInfo")[0]?.attributes.Period?.replace(
    /^HalfTime$/,
    "FirstHalf",
  );
  const minute = finished
    ? clock > LONGEST_NORMAL_TIME
      ? 120
      : 90
    : momentOf(clock, period).minute;
  const counted = everyone.some(({ element }) => statsOf(element).size > 0);
  for (const { element, appearance } of everyone) {
    const seen = figuresFromEvents(appearance, timeline, minute);
    appearance.statistics = counted
      ? lineOf(CARRIED, countedFigures(element, appearance.position, seen))
      : lineOf(seen.minutes ? ["assists"] : CARRIED, seen);
    appearance.concededUnstated = true;
  }
  const start = stats.get("first_half_start");
  return {
    ...heading,
    outcome: {
      ...outcome,
      minute,
      startedAt: start ? instantOf(`${label}: first_half_start`, start) : null,
      statisticsFinal: finished && lineups.every((lineup) => lineup.length > 0),
    },
    lineups,
    timeline,
  };
}
