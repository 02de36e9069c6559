import { z } from "zod";
import * as field from "#Modules/shared/api/schemas";
import { FIXTURE_STATUSES } from "#Modules/shared/dff/matchFacts";
import { POSITIONS } from "#Modules/shared/dff/scoring";
import { INCIDENT_KINDS } from "#store/feed";
import {
  instant,
  matchMinute,
  maybe,
  orName,
  scorePair,
  shootOutPair,
  someStatistics,
  MOST_PLAYERS,
  MOST_INCIDENTS,
  many,
} from "#store/fileFields";

// Providers number their records as often as they name them.
const nameOrNumber = z.preprocess(
  (value) => (typeof value === "number" ? String(value) : value),
  field.text(),
);
const named = { name: field.text(), ref: maybe(nameOrNumber) };
const club = { ...named, code: maybe(field.text(5)) };
const player = {
  ...named,
  position: maybe(field.oneOf(POSITIONS)),
  price: maybe(field.credits),
};

// Objects are strict throughout, so that a misspelt field is named and not passed over.
export const wholeFile = z.strictObject({
  league: field.text(),
  season: field.wholeNumber(1900, 2999),
  timeZone: maybe(field.timeZone),
  squads: maybe(z.array(z.unknown())),
  matches: maybe(z.array(z.unknown())),
});

export const squadEntry = z.strictObject({
  ...club,
  players: many(z.strictObject(player), MOST_PLAYERS),
});

const appearance = orName(
  z.strictObject({
    ...player,
    shirt: maybe(field.wholeNumber(0, 999)),
    starter: maybe(field.flag),
    statistics: maybe(someStatistics),
  }),
);

const team = orName(
  z.strictObject({
    ...club,
    lineup: maybe(many(appearance, MOST_PLAYERS)),
  }),
);

const incident = z.strictObject({
  minute: matchMinute,
  addedTime: maybe(field.wholeNumber(0, 60)),
  kind: field.oneOf(INCIDENT_KINDS),
  side: field.oneOf(["home", "away"]),
  player: maybe(nameOrNumber),
  otherPlayer: maybe(nameOrNumber),
});

export const matchEntry = z.strictObject({
  round: maybe(nameOrNumber),
  kickoff: maybe(instant),
  date: maybe(field.day),
  startedAt: maybe(instant),
  status: maybe(field.oneOf(FIXTURE_STATUSES)),
  minute: maybe(matchMinute),
  home: team,
  away: team,
  score: maybe(scorePair),
  shootOut: maybe(shootOutPair),
  statisticsFinal: maybe(field.flag),
  timeline: maybe(many(incident, MOST_INCIDENTS)),
});

export type MatchEntry = z.output<typeof matchEntry>;
