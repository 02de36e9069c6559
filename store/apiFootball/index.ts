import type { z } from "zod";
import { positionOf } from "#Modules/areas/assets/positions";
import { subjectOf } from "#Modules/platform/files/file";
import { groupBy } from "#Modules/shared/basics/groupBy";
import { isUnplayed } from "#Modules/shared/dff/matchFacts";
import type { Feed } from "#store/feed";
import {
  badFile,
  checkRowCount,
  fieldsOf,
  readPart,
  needsCompanion,
} from "#store/fileFields";
import type { Listing, OpenedFile, Reading } from "#store/listing";
import { CARRIED, matchOf, statusOf, type Gathered } from "./match";
import {
  envelope,
  fixtureEntry,
  parts,
  refOf,
  squadEntry,
  type FixtureEntry,
} from "./schema";

type Answer = z.output<typeof envelope> & { place: string };

const PARTS = ["events", "lineups", "players"] as const;
const CALLS = [
  "fixtures",
  ...PARTS.map((part) => `fixtures/${part}`),
  "players/squads",
];

function openAnswer(file: OpenedFile, notes: string[]): Answer {
  const place = subjectOf(file);
  const answer = readPart(place, envelope, file.json);
  const { errors = [], paging, response } = answer;
  const get = answer.get.toLowerCase().replace(/^\/|\/$/g, "");
  const problems = Object.values(errors).flatMap((each) =>
    typeof each === "string" ? each : Object.values(fieldsOf(each)),
  );
  if (problems.length > 0)
    throw badFile(
      place,
      `API-Football answered with an error: ${problems.join(" ").slice(0, 500)}`,
    );
  if (!CALLS.includes(get))
    throw badFile(
      place,
      `It is API-Football's answer to ${get}. Those accepted are ${CALLS.join(", ")}.`,
    );
  checkRowCount(response.length, "entries");
  if (response.length === 0)
    notes.push(
      `${place} has nothing to import: the provider's answer is empty.`,
    );
  if (paging && paging.total > 1)
    notes.push(
      `${place} is page ${paging.current} of ${paging.total}. What is on the other pages is missing unless you send them too.`,
    );
  return { ...answer, get, place };
}

/** Lays newer parts over those that came before. A part that is absent or empty takes nothing away. */
function withParts(entry: Gathered, newer: Partial<FixtureEntry>): Gathered {
  const given = PARTS.filter((part) => newer[part]?.length || !entry[part]);
  return {
    ...entry,
    ...Object.fromEntries(given.map((part) => [part, newer[part]])),
    ...(newer.players?.length && {
      countedDuringPlay: statusOf(entry) === "live",
    }),
  };
}

function withFixture(
  kept: Gathered | undefined,
  entry: FixtureEntry,
): Gathered {
  const { events, lineups, players, ...heading } = entry;
  const status = statusOf(entry) ?? "scheduled";
  if (
    kept &&
    statusOf(kept) === "finished" &&
    (status === "live" || status === "scheduled")
  )
    return kept;
  // A match that is to be played again keeps nothing of its first attempt.
  const afresh =
    isUnplayed(status) &&
    (status !== "scheduled" || entry.fixture.date !== kept?.fixture.date);
  return withParts({ ...(!afresh && kept), ...heading }, entry);
}

async function readFixtures(
  answers: Answer[],
  { keep, notes }: Reading,
): Promise<Listing[]> {
  const gathered = new Map<string, Gathered>();
  const soFar = async (id: string): Promise<Gathered | undefined> =>
    gathered.get(id) ?? keep.get<Gathered>(id);
  const askedFor = new Set<number>();

  for (const { place, response } of answers.filter(
    ({ get }) => get === "fixtures",
  )) {
    const entries = response.map((entry, index) =>
      readPart(`${place}: match ${index + 1}`, fixtureEntry, entry),
    );
    const oneLeague =
      new Set(entries.map(({ league }) => league.id)).size === 1;
    for (const entry of entries) {
      const id = String(entry.fixture.id);
      gathered.set(id, withFixture(await soFar(id), entry));
      if (oneLeague) askedFor.add(entry.league.id);
    }
  }
  for (const part of PARTS)
    for (const { place, parameters, response } of answers.filter(
      ({ get }) => get === `fixtures/${part}`,
    )) {
      const { fixture, ...filters } = parameters;
      if (Object.keys(filters).length > 0)
        throw badFile(
          place,
          `It has only some of the match's ${part}. Fetch it by the fixture alone.`,
        );
      const entry = await soFar(String(fixture));
      if (!entry)
        throw needsCompanion(
          place,
          "It names its match by id alone. Send the match's fixtures answer with it, or before it.",
        );
      gathered.set(
        String(fixture),
        withParts(entry, readPart(place, parts, { [part]: response })),
      );
    }

  // The world's live matches would pile up, so one that came among other leagues' is kept only if it was before.
  for (const [id, entry] of gathered)
    if (askedFor.has(entry.league.id) || (await keep.get(id)))
      await keep.set(id, entry);
  return [
    ...groupBy(
      [...gathered.values()],
      ({ league }) => `${league.id} ${league.season}`,
    ).values(),
  ].map((entries) => {
    const { id, name, country, season } = (entries[0] as Gathered).league;
    return {
      league: { name, country, ref: refOf(id) },
      year: season,
      incidental: !askedFor.has(id),
      squads: [],
      matches: entries.map((entry) => matchOf(entry, notes)),
    };
  });
}

function readSquads({ place, parameters, response }: Answer): Listing[] {
  return response.map((entry, index) => {
    const { team, players } = readPart(
      `${place}: squad ${index + 1}`,
      squadEntry,
      entry,
    );
    const squad = {
      club: { name: team.name, refs: [refOf(team.id)] },
      players: players.flatMap(({ id, name, position = "" }) =>
        name
          ? [
              {
                name,
                refs: id ? [refOf(id)] : [],
                position: positionOf(position),
                active: true,
              },
            ]
          : [],
      ),
      complete: !parameters.player,
    };
    return { league: { presumed: true }, squads: [squad], matches: [] };
  });
}

export const apiFootball: Feed = {
  label: "API-Football",
  statistics: CARRIED,
  format: {
    accepts: "fixtures, events, lineups, players or squads JSON",
    recognises: ({ json }) => "response" in fieldsOf(json),
    async read(files, reading) {
      const answers = files.map((file) => openAnswer(file, reading.notes));
      return [
        ...(await readFixtures(answers, reading)),
        ...answers
          .filter(({ get }) => get === "players/squads")
          .flatMap(readSquads),
      ];
    },
  },
};
