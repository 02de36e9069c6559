import { z } from "zod";
import * as field from "#Modules/shared/api/schemas";
import {
  goals,
  maybe,
  orName,
  scorePair,
  many,
  MOST_GOALS,
} from "#store/fileFields";
import { timeOfDay } from "#store/kickoff";

const entries = z.array(z.unknown());
const roundName = maybe(
  z.preprocess(
    (value) => (typeof value === "number" ? `Round ${value}` : value),
    field.text(),
  ),
);

export const leagueFile = z
  .object({
    name: field.text(),
    matches: maybe(entries),
    rounds: maybe(many(z.object({ name: roundName, matches: entries }))),
  })
  .refine(({ matches, rounds }) => matches ?? rounds, {
    path: ["matches"],
    error: "Give a list of matches, or of rounds.",
  });

const team = orName(
  z.object({ name: field.text(), code: maybe(field.text(12)) }),
);

const period = z
  .preprocess(
    (value) =>
      Array.isArray(value) && value.every((count) => count === null)
        ? undefined
        : value,
    maybe(scorePair),
  )
  .optional();

const score = z.preprocess(
  (value) => (Array.isArray(value) ? { ft: value } : value),
  z.object({ ft: period, et: period, p: period }),
);

const scorers = many(
  z.object({
    name: maybe(field.text()),
    minute: maybe(
      z
        .union([z.int(), z.string()])
        .transform(String)
        .pipe(
          z
            .string()
            .regex(
              /^\d{1,3}(\+\d{1,2})?'?$/,
              "Use a minute such as 45 or 90+3.",
            ),
        ),
    ),
    offset: maybe(field.wholeNumber(0, 60)),
    penalty: maybe(field.flag),
    owngoal: maybe(field.flag),
  }),
  MOST_GOALS,
);

export const pairing = z.object({ team1: team, team2: team });

export const leagueMatch = pairing.extend({
  stage: roundName,
  round: roundName,
  date: z.string().trim().pipe(field.day),
  time: maybe(timeOfDay),
  status: maybe(z.string().trim().max(200)),
  score: maybe(score),
  // The oldest files have a field for each number.
  score1: maybe(goals),
  score2: maybe(goals),
  score1et: maybe(goals),
  score2et: maybe(goals),
  score1p: maybe(goals),
  score2p: maybe(goals),
  goals1: maybe(scorers),
  goals2: maybe(scorers),
});

export type LeagueMatch = z.output<typeof leagueMatch>;
