import { z } from "zod";
import * as field from "#Modules/shared/api/schemas";
import { highestOf } from "#Modules/shared/dff/matchFacts";
import type { Statistic } from "#Modules/shared/dff/scoring";
import {
  MOST_INCIDENTS,
  MOST_PLAYERS,
  goals,
  instant,
  integer,
  maybe,
  many,
} from "#store/fileFields";
import type { Ref } from "#store/listing";

const count = (name: Statistic): z.ZodOptional<z.ZodType<number | undefined>> =>
  maybe(field.wholeNumber(0, highestOf(name)));
const team = z.object({ id: field.id, name: field.text() });
// One whom the provider has not registered has a null or 0 for an id.
const person = z.object({ id: maybe(integer), name: maybe(field.text()) });
const shirt = maybe(field.wholeNumber(0, 999));
const pair = z.object({ home: maybe(goals), away: maybe(goals) });

export const refOf = (id: number): Ref => ({
  scheme: "apiFootball",
  ref: String(id),
});

export const envelope = z.object({
  get: field.text(),
  // PHP writes an empty object as a list.
  parameters: z.record(z.string(), z.unknown()).catch({}),
  errors: maybe(
    z.union([z.array(z.unknown()), z.record(z.string(), z.unknown())]),
  ),
  paging: maybe(z.object({ current: integer, total: integer })),
  response: z.array(z.unknown()),
});

const events = many(
  z.object({
    time: z.object({ elapsed: maybe(integer), extra: maybe(integer) }),
    team: z.object({ id: maybe(integer) }),
    player: maybe(person),
    assist: maybe(person),
    type: field.text(),
    detail: maybe(field.text()),
    comments: maybe(z.string()),
  }),
  MOST_INCIDENTS,
);

const named = maybe(
  many(
    z.object({
      player: person.extend({ number: shirt, pos: maybe(field.text()) }),
    }),
    MOST_PLAYERS,
  ),
);

const lineups = many(z.object({ team, startXI: named, substitutes: named }), 2);

const figures = z.object({
  games: z.object({
    minutes: count("minutes"),
    number: shirt,
    position: maybe(field.text()),
  }),
  goals: z.object({
    total: count("goals"),
    assists: count("assists"),
    saves: count("saves"),
  }),
  cards: z.object({ yellow: maybe(goals), red: maybe(goals) }),
  penalty: maybe(
    z.object({
      missed: count("penaltiesMissed"),
      saved: count("penaltiesSaved"),
    }),
  ),
  shots: maybe(z.object({ on: count("shotsOnTarget") })),
  passes: maybe(
    z.object({
      total: count("passesCompleted"),
      key: count("chancesCreated"),
      accuracy: maybe(
        z.coerce
          .string()
          .regex(/^\d{1,3}(\.\d+)?%?$/, "Give a count or a percentage."),
      ),
    }),
  ),
  tackles: maybe(
    z.object({
      total: count("tackles"),
      interceptions: count("interceptions"),
    }),
  ),
});

const players = many(
  z.object({
    team,
    players: many(
      z.object({ player: person, statistics: many(figures, 10) }),
      MOST_PLAYERS,
    ),
  }),
  2,
);

/** What comes inside a whole fixture, or in an answer of its own. */
export const parts = z.object({
  events: maybe(events),
  lineups: maybe(lineups),
  players: maybe(players),
});

export const fixtureEntry = parts.extend({
  fixture: z.object({
    id: field.id,
    date: instant,
    periods: maybe(z.object({ first: maybe(field.wholeNumber(0, 2 ** 34)) })),
    status: z.object({ short: field.text(), elapsed: count("minutes") }),
  }),
  league: z.object({
    id: field.id,
    name: field.text(),
    country: maybe(field.text()),
    season: field.wholeNumber(1900, 2999),
    round: maybe(field.text()),
  }),
  teams: z.object({ home: team, away: team }),
  goals: pair,
  score: maybe(z.object({ penalty: maybe(pair) })),
});

export const squadEntry = z.object({
  team,
  players: many(person.extend({ position: maybe(field.text()) }), MOST_PLAYERS),
});

export type FixtureEntry = z.output<typeof fixtureEntry>;
export type Person = z.output<typeof person>;
export type PlayerFigures = z.output<typeof figures>;
