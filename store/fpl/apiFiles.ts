import { subjectOf } from "#Modules/platform/files/file";
import { addToGroup } from "#Modules/shared/basics/groupBy";
import { sumOf } from "#Modules/shared/basics/sums";
import {
  NOT_PLAYED,
  bySide,
  otherSide,
  type Outcome,
  type Pair,
} from "#store/feed";
import { badFile, fieldsOf, readPart, needsCompanion } from "#store/fileFields";
import type {
  ListedAppearance,
  ListedClub,
  ListedMatch,
  ListedSquad,
  Listing,
  OpenedFile,
  Reading,
} from "#store/listing";
import type { Seasons } from "./keptSeasons";
import { agreeOn, lineIn, outingsOf, sideOf } from "./liveLines";
import {
  bootstrapFile,
  fixturesFile,
  liveFile,
  type FplFixture,
  type LiveElement,
} from "./schema";
import {
  learnSquads,
  listingOf,
  seasonRef,
  withStarters,
  yearOf,
  type Season,
} from "./season";

type Lineups = Pair<ListedAppearance[]>;

// In its own season a live file places nearly every player in a match of his team, and in another hardly any.
const LEAST_FIT = 0.6;

export function kindOfAnswer({
  json,
}: OpenedFile): "bootstrap" | "fixtures" | "live" | undefined {
  if (Array.isArray(json))
    return "team_h" in fieldsOf(json[0]) ? "fixtures" : undefined;
  if (!("elements" in fieldsOf(json))) return undefined;
  return "teams" in fieldsOf(json) ? "bootstrap" : "live";
}

const progressOf = (fixture?: FplFixture): number =>
  fixture?.finished ? 3 : fixture?.finished_provisional ? 2 : 0;

function lineupsOf(
  season: Season,
  fixture: FplFixture,
  elements: LiveElement[],
): Lineups {
  const lines = elements.flatMap((element) => {
    const player = season.players[element.id];
    if (!player?.position) return [];
    const { starts } = element.stats;
    const starter =
      starts === 0 ? false : starts === outingsOf(element).length || undefined;
    return [
      {
        ...player,
        starter,
        side: sideOf(season, fixture, element.id),
        statistics: lineIn(season, fixture, element),
      },
    ];
  });
  const of = (side: number): typeof lines =>
    lines.filter((line) => line.side === side);
  const minutesOf = (side: number): number =>
    sumOf(of(side), (line) => line.statistics.minutes);
  // One who has since joined a third club played for the side that is short of minutes.
  for (const line of lines) line.side ??= minutesOf(0) <= minutesOf(1) ? 0 : 1;
  return bySide((side) => withStarters(of(side)));
}

function outcomeOf(
  fixture: FplFixture,
  lineups: Lineups | undefined,
  statisticsFinal: boolean,
): Outcome {
  const stated: Pair = [fixture.team_h_score ?? 0, fixture.team_a_score ?? 0];
  if (progressOf(fixture) > 0)
    return {
      ...NOT_PLAYED,
      status: "finished",
      score: stated,
      statisticsFinal,
    };
  if (!fixture.started && !lineups)
    return {
      ...NOT_PLAYED,
      status: fixture.kickoff_time ? "scheduled" : "postponed",
    };
  // The live file may be newer than the fixtures.
  const lines = bySide((side) =>
    (lineups?.[side] ?? []).flatMap(({ statistics }) => statistics ?? []),
  );
  return {
    ...NOT_PLAYED,
    status: "live",
    minute:
      Math.max(
        fixture.minutes ?? 0,
        ...lines.flat().map(({ minutes }) => minutes),
      ) || null,
    score: bySide((side) =>
      Math.max(
        stated[side],
        sumOf(lines[side], (line) => line.goals) +
          sumOf(lines[otherSide(side)], (line) => line.ownGoals),
      ),
    ),
  };
}

/** Why a finished match's lines are not final, if they are not. */
function doubtOn(
  season: Season,
  fixture: FplFixture,
  elements: LiveElement[],
): string | undefined {
  if (!fixture.finished)
    return "bonus can still change. Send fixtures and live again once it is confirmed";
  if (elements.some(({ id }) => !season.players[id]))
    return "bootstrap-static lacks one who played. Send a newer one";
  return agreeOn(fixture, elements)
    ? undefined
    : "fixtures and live differ on it. Send a new copy of both";
}

function matchOf(
  season: Season,
  fixture: FplFixture,
  notes: string[],
): ListedMatch {
  const { id, event, kickoff_time: kickoff } = fixture;
  const clubs = bySide(
    (side) =>
      season.teams[side === 0 ? fixture.team_h : fixture.team_a] as ListedClub,
  );
  const label = `${clubs[0].name} v ${clubs[1].name}`;
  if (!kickoff) delete season.pending[id];
  const elements = season.pending[id];
  const lineups = elements && lineupsOf(season, fixture, elements);
  const doubt = elements && doubtOn(season, fixture, elements);
  const outcome = outcomeOf(fixture, lineups, elements !== undefined && !doubt);
  if (doubt && outcome.status === "finished")
    notes.push(`${label} cannot be settled yet: ${doubt}.`);
  if (!doubt) delete season.pending[id];
  return {
    label,
    refs: [seasonRef(season.year, id)],
    round: event ? `Gameweek ${event}` : null,
    clubs,
    date: kickoff?.slice(0, 10) ?? `${season.year + 1}-05-31`,
    undated: !kickoff,
    kickoff:
      fixture.provisional_start_time && outcome.status === "scheduled"
        ? null
        : (kickoff ?? null),
    outcome,
    lineups,
  };
}

/** The share of a live file's players whose match, in this season, is one of their team's. */
function fitOf(season: Season, elements: LiveElement[]): number {
  const fits = elements.flatMap(({ id, explain }) =>
    explain.map(({ fixture: fixtureId }) => {
      const fixture = season.fixtures[fixtureId];
      return (
        fixture &&
        season.players[id] &&
        sideOf(season, fixture, id) !== undefined
      );
    }),
  );
  return fits.filter(Boolean).length / fits.length;
}

/** Reads the game's own JSON. Each of its three files leans on those before it, from this upload or an earlier one. */
export async function readAnswers(
  files: OpenedFile[],
  seasons: Seasons,
  { season: chosen, notes }: Reading,
): Promise<Listing[]> {
  const news = new Map<
    Season,
    { squads: ListedSquad[]; fixtureIds: Set<number> }
  >();
  const newsOf = (
    season: Season,
  ): { squads: ListedSquad[]; fixtureIds: Set<number> } => {
    const found = news.get(season) ?? { squads: [], fixtureIds: new Set() };
    news.set(season, found);
    return found;
  };
  const ofKind = (kind: string): OpenedFile[] =>
    files.filter((file) => kindOfAnswer(file) === kind);

  for (const file of ofKind("bootstrap")) {
    const content = readPart(subjectOf(file), bootstrapFile, file.json);
    const season = await seasons.of(
      yearOf(content.events[0]?.deadline_time as string),
    );
    newsOf(season).squads = learnSquads(season, content);
  }

  for (const file of ofKind("fixtures")) {
    const fixtures = readPart(subjectOf(file), fixturesFile, file.json);
    const kickoff = fixtures.find((each) => each.kickoff_time)?.kickoff_time;
    const year = kickoff ? yearOf(kickoff) : chosen;
    if (!year)
      throw badFile(
        subjectOf(file),
        "None of its matches has a date, so choose its season.",
      );
    const season = await seasons.of(year);
    for (const fixture of fixtures) {
      if (!season.teams[fixture.team_h] || !season.teams[fixture.team_a])
        throw needsCompanion(
          subjectOf(file),
          `It names teams by id alone. Send the bootstrap-static file of season ${year} with it, or before it.`,
        );
      if (progressOf(fixture) >= progressOf(season.fixtures[fixture.id]))
        season.fixtures[fixture.id] = fixture;
      newsOf(season).fixtureIds.add(fixture.id);
    }
  }

  for (const file of ofKind("live")) {
    const { elements } = readPart(subjectOf(file), liveFile, file.json);
    const byFixture = new Map<number, LiveElement[]>();
    for (const element of elements)
      for (const { fixture } of outingsOf(element))
        addToGroup(byFixture, fixture, element);
    if (byFixture.size === 0) {
      notes.push(
        `${subjectOf(file)} has nothing to import: nobody has played in its gameweek yet.`,
      );
      continue;
    }
    const possible = chosen ? [await seasons.of(chosen)] : await seasons.all();
    const season = possible.find((each) => fitOf(each, elements) >= LEAST_FIT);
    if (!season || [...byFixture.keys()].some((id) => !season.fixtures[id]))
      throw needsCompanion(
        subjectOf(file),
        "It names players and matches by id alone. Send its own season's bootstrap-static and fixtures files with it, or before it.",
      );
    for (const [id, played] of byFixture) {
      season.pending[id] = played;
      newsOf(season).fixtureIds.add(id);
    }
  }

  return [...news].map(([season, { squads, fixtureIds }]) =>
    listingOf(season.year, {
      squads,
      matches: Object.values(season.fixtures)
        .filter(({ id }) => fixtureIds.has(id) || season.pending[id])
        .map((fixture) => matchOf(season, fixture, notes)),
    }),
  );
}
