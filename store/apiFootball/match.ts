import { isUnplayed, type FixtureStatus } from "#Modules/shared/dff/matchFacts";
import {
  lineOf,
  type Statistic,
  type StatisticsLine,
} from "#Modules/shared/dff/scoring";
import { NOT_PLAYED, SIDES, bySide, type Outcome } from "#store/feed";
import { pairOf } from "#store/fileFields";
import {
  cardsOf,
  figuresFromEvents,
  scoreOf,
  type Figures,
} from "#store/fromEvents";
import type { ListedIncident, ListedMatch } from "#store/listing";
import { timelineOf } from "./events";
import { membersOf, type Member } from "./lineups";
import { refOf, type FixtureEntry, type PlayerFigures } from "./schema";

/** A fixture with the parts that have come so far. */
export interface Gathered extends FixtureEntry {
  /** Its players' figures were taken while it was being played. */
  countedDuringPlay?: boolean;
}

export const CARRIED: Statistic[] = [
  "minutes",
  "goals",
  "assists",
  "goalsConceded",
  "saves",
  "penaltiesSaved",
  "penaltiesMissed",
  "yellowCards",
  "redCards",
  "ownGoals",
  "shotsOnTarget",
  "chancesCreated",
  "passesCompleted",
  "tackles",
  "interceptions",
];

const CODES: Record<FixtureStatus, string[]> = {
  scheduled: ["TBD", "NS"],
  live: ["1H", "HT", "2H", "ET", "BT", "P", "SUSP", "INT", "LIVE"],
  finished: ["FT", "AET", "PEN"],
  awarded: ["AWD", "WO"],
  postponed: ["PST"],
  abandoned: ["ABD"],
  cancelled: ["CANC"],
};

export const statusOf = ({
  fixture,
}: FixtureEntry): FixtureStatus | undefined =>
  (Object.keys(CODES) as FixtureStatus[]).find((status) =>
    CODES[status].includes(fixture.status.short.toUpperCase()),
  );

/** `accuracy` is a count in some seasons and a percentage in others, not always with its sign. */
const inPercent = ({ figures }: Member): boolean => {
  const { accuracy = "0", total = Infinity } = figures?.passes ?? {};
  return accuracy.endsWith("%") || Number(accuracy) > total;
};

function countedLine(
  { games, goals, cards, penalty, shots, passes, tackles }: PlayerFigures,
  seen: Figures,
  percentages: boolean,
): StatisticsLine {
  const accuracy = parseFloat(passes?.accuracy ?? "0");
  return lineOf(CARRIED, {
    minutes: games.minutes || seen.minutes,
    goals: goals.total,
    assists: goals.assists,
    saves: goals.saves,
    ownGoals: seen.ownGoals,
    penaltiesSaved: penalty?.saved,
    penaltiesMissed: penalty?.missed || seen.penaltiesMissed,
    ...cardsOf(
      cards.yellow || seen.yellowCards || 0,
      cards.red || seen.redCards || 0,
    ),
    shotsOnTarget: shots?.on,
    chancesCreated: passes?.key,
    passesCompleted: Math.round(
      percentages ? (accuracy * (passes?.total ?? 0)) / 100 : accuracy,
    ),
    tackles: tackles?.total,
    interceptions: tackles?.interceptions,
  });
}

/** Gives each member his line. One whom the statistics omit has what the events show. */
function addLines(
  members: Member[],
  timeline: ListedIncident[],
  length: number,
): void {
  const passers = members.filter(({ figures }) => figures?.passes?.accuracy);
  const percentages = passers.filter(inPercent).length > passers.length / 2;
  for (const { appearance, figures, inLineup } of members) {
    if (!inLineup && figures?.games.minutes)
      appearance.starter = !timeline.some(
        ({ kind, player }) => kind === "substitution" && player === appearance,
      );
    const seen = figuresFromEvents(appearance, timeline, length);
    const certain: Statistic[] =
      appearance.position === "GK" ? [] : ["saves", "penaltiesSaved"];
    appearance.statistics = figures
      ? countedLine(figures, seen, percentages)
      : lineOf(
          seen.minutes ? ["assists", "penaltiesMissed", ...certain] : CARRIED,
          seen,
        );
    // The provider counts goals conceded for keepers alone, and not always rightly.
    appearance.concededUnstated = true;
  }
}

/** Why a finished match's lines are not final, if they are not. */
function doubtOn(entry: Gathered, members: Member[]): string | undefined {
  const missing = (["events", "players"] as const).filter(
    (part) => !entry[part],
  );
  if (missing.length > 0) return `send its ${missing.join(" and ")} too`;
  const playedOut = SIDES.every((side) =>
    members.some(
      (each) =>
        each.side === side && (each.appearance.statistics?.minutes ?? 0) >= 90,
    ),
  );
  return playedOut && !entry.countedDuringPlay
    ? undefined
    : "its players' figures date from before full time. Send them again";
}

function outcomeOf(
  { fixture, goals, score }: FixtureEntry,
  status: FixtureStatus,
  timeline: ListedIncident[],
): Outcome {
  if (isUnplayed(status)) return { ...NOT_PLAYED, status };
  const began = fixture.periods?.first;
  const shootOut = pairOf(score?.penalty?.home, score?.penalty?.away);
  return {
    ...NOT_PLAYED,
    status,
    startedAt: began ? new Date(began * 1000).toISOString() : null,
    minute: fixture.status.elapsed ?? null,
    score:
      pairOf(goals.home, goals.away) ??
      (status === "live" ? scoreOf(timeline) : null),
    shootOut: shootOut && shootOut[0] !== shootOut[1] ? shootOut : null,
  };
}

export function matchOf(entry: Gathered, notes: string[]): ListedMatch {
  const {
    fixture,
    league,
    teams: { home, away },
  } = entry;
  const label = `${home.name} v ${away.name}`;
  const sides = bySide((side) => membersOf(entry, side));
  const members = sides.flat();
  const timeline = timelineOf(entry, members);

  let status = statusOf(entry);
  if (!status)
    notes.push(
      `${label} comes in with no result, because its status "${fixture.status.short}" is unknown.`,
    );
  status ??= "scheduled";
  // Its other parts may be newer than the fixture.
  if (
    status === "scheduled" &&
    (timeline.length > 0 ||
      members.some(({ figures }) => figures?.games.minutes))
  )
    status = "live";
  const outcome = outcomeOf(entry, status, timeline);

  const hasLines =
    !isUnplayed(status) &&
    members.length > 0 &&
    Boolean(entry.events ?? entry.players);
  if (hasLines)
    addLines(
      members,
      timeline,
      outcome.minute ??
        (status === "finished" ? 90 : (timeline.at(-1)?.minute ?? 1)),
    );
  if (hasLines && status === "finished") {
    const doubt = doubtOn(entry, members);
    if (doubt) notes.push(`${label} cannot be settled yet: ${doubt}.`);
    outcome.statisticsFinal = !doubt;
  }
  return {
    label,
    refs: [refOf(fixture.id)],
    round: league.round ?? null,
    clubs: [
      { name: home.name, refs: [refOf(home.id)] },
      { name: away.name, refs: [refOf(away.id)] },
    ],
    date: fixture.date.slice(0, 10),
    kickoff: fixture.status.short === "TBD" ? null : fixture.date,
    outcome,
    lineups: bySide((side) => sides[side].map(({ appearance }) => appearance)),
    timeline,
  };
}
