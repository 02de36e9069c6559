import { sumOf } from "#Modules/shared/basics/sums";
import {
  lineOf,
  type Statistic,
  type StatisticsLine,
} from "#Modules/shared/dff/scoring";
import { SIDES, type Side } from "#store/feed";
import { readFigure } from "#store/fileFields";
import type { FplFixture, LiveElement } from "./schema";
import { STATISTIC_NAMES, type Season } from "./season";

type Explanation = LiveElement["explain"][number];

// `explain` lists only what scored, so it omits these while they are too few to.
const SCORED_FROM_SEVERAL = ["saves", "defensive_contribution"];

const explained = ({ stats }: Explanation, name: string): number | undefined =>
  stats.find(({ identifier }) => identifier === name)?.value;

/** The matches of the gameweek in which he played, or was booked on the bench. */
export const outingsOf = ({ explain }: LiveElement): Explanation[] =>
  explain.filter(({ stats }) => stats.some(({ value }) => value !== 0));

/** The side that the fixture's own figures show him on, else that of his team today. */
export function sideOf(
  { players }: Season,
  fixture: FplFixture,
  id: number,
): Side | undefined {
  const shownOn = (side: Side): boolean =>
    (fixture.stats ?? []).some(
      ({ identifier, h, a }) =>
        identifier !== "own_goals" &&
        (side === 0 ? h : a).some(({ element }) => element === id),
    );
  return (
    SIDES.find(shownOn) ??
    SIDES.find(
      (side) => [fixture.team_h, fixture.team_a][side] === players[id]?.team,
    )
  );
}

function listedIn(
  { stats }: FplFixture,
  name: string,
  id: number,
): number | undefined {
  const list = stats?.find(({ identifier }) => identifier === name);
  return (
    list &&
    ([...list.h, ...list.a].find(({ element }) => element === id)?.value ?? 0)
  );
}

/** Shares a gameweek's goals conceded among his matches, within what each one's points and score allow. */
function concededIn(
  season: Season,
  element: LiveElement,
  fixtureId: number,
): number {
  const position = season.players[element.id]?.position;
  const shares = outingsOf(element).map((outing) => {
    const fixture = season.fixtures[outing.fixture];
    const side = fixture && sideOf(season, fixture, element.id);
    const against =
      (side === 0
        ? fixture?.team_a_score
        : side === 1
          ? fixture?.team_h_score
          : undefined) ?? Infinity;
    const minutes = explained(outing, "minutes") ?? 0;
    const stated = explained(outing, "clean_sheets")
      ? 0
      : explained(outing, "goals_conceded");
    // A clean sheet would be listed for all but a forward, and a second goal for a keeper or defender.
    const least = Number(minutes >= 60 && position !== "FWD");
    const most =
      position === "GK" || position === "DEF" ? Math.min(1, against) : against;
    return {
      id: outing.fixture,
      minutes,
      count: stated ?? least,
      most: stated ?? most,
    };
  });
  let rest =
    Number(element.stats.goals_conceded ?? 0) -
    sumOf(shares, ({ count }) => count);
  for (const share of shares.sort(
    (one, other) => other.minutes - one.minutes,
  )) {
    const more = Math.max(0, Math.min(rest, share.most - share.count));
    share.count += more;
    rest -= more;
  }
  return shares.find(({ id }) => id === fixtureId)?.count ?? 0;
}

/** What the live file itself says of one match. After several, `stats` is only their sum. */
function statedIn(
  element: LiveElement,
  fixture: FplFixture,
  name: string,
): unknown {
  const outings = outingsOf(element);
  const outing = outings.find((each) => each.fixture === fixture.id);
  if (!outing) return 0;
  if (outings.length === 1 || !element.stats[name]) return element.stats[name];
  return (
    explained(outing, name) ??
    ([...SCORED_FROM_SEVERAL, "tackles", "goals_conceded"].includes(name)
      ? undefined
      : 0)
  );
}

export function lineIn(
  season: Season,
  fixture: FplFixture,
  element: LiveElement,
): StatisticsLine {
  const figures: Partial<Record<Statistic, number>> = {};
  for (const [name, statistic] of STATISTIC_NAMES) {
    const value =
      statedIn(element, fixture, name) ??
      (name === "goals_conceded"
        ? concededIn(season, element, fixture.id)
        : listedIn(fixture, name, element.id));
    if (value !== undefined)
      figures[statistic] = readFigure(
        `Player ${element.id} of the live file: ${name}`,
        statistic,
        value,
      );
  }
  return lineOf(Object.keys(figures) as Statistic[], figures);
}

/** Whether the two files tell one story, as they do not when either was saved before the match was closed. */
export function agreeOn(fixture: FplFixture, elements: LiveElement[]): boolean {
  const longest = Math.max(
    ...elements.map((each) => Number(statedIn(each, fixture, "minutes"))),
  );
  return (
    longest >= Math.min(90, fixture.minutes ?? 90) &&
    (fixture.stats ?? [])
      .filter(({ identifier }) => STATISTIC_NAMES.has(identifier))
      .every(({ identifier, h, a }) =>
        [...h, ...a].every(({ element: id, value }) => {
          const element = elements.find((each) => each.id === id);
          return (
            (element
              ? (statedIn(element, fixture, identifier) ?? value)
              : 0) === value
          );
        }),
      )
  );
}
