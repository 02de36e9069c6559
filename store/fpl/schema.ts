import { z } from "zod";
import * as field from "#Modules/shared/api/schemas";
import { goals, instant, maybe, many, fieldsOf } from "#store/fileFields";

export const bootstrapFile = z.object({
  events: many(
    z.object({ deadline_time: instant, is_next: maybe(field.flag) }),
  ).refine((events) => events.length > 0, "Give the gameweeks."),
  teams: many(
    z.object({
      id: field.id,
      code: maybe(field.id),
      name: field.text(),
      short_name: maybe(field.text(5)),
    }),
  ),
  elements: many(
    z.object({
      id: field.id,
      code: maybe(field.id),
      has_temporary_code: maybe(field.flag),
      opta_code: maybe(field.text()),
      first_name: maybe(field.text()),
      second_name: field.text(),
      known_name: maybe(field.text()),
      team: field.id,
      element_type: field.id,
      now_cost: maybe(field.wholeNumber(1, 100_000)),
      status: maybe(field.text()),
      can_select: maybe(field.flag),
    }),
  ),
});

// A season has tens of thousands of these, which the plainest check reads several times sooner.
const holders = many(
  z.object({ element: z.coerce.number(), value: z.coerce.number() }),
  100,
);

export const fixturesFile = many(
  z.object({
    id: field.id,
    event: maybe(field.id),
    kickoff_time: maybe(instant),
    provisional_start_time: maybe(field.flag),
    team_h: field.id,
    team_a: field.id,
    team_h_score: maybe(goals),
    team_a_score: maybe(goals),
    started: maybe(field.flag),
    minutes: maybe(field.wholeNumber(0, 150)),
    finished_provisional: maybe(field.flag),
    finished: maybe(field.flag),
    stats: maybe(
      many(z.object({ identifier: z.string(), h: holders, a: holders }), 100),
    ),
  }),
);

export const liveFile = z.object({
  elements: many(
    z.object({
      id: field.id,
      stats: z.custom<Record<string, unknown>>(
        (value) => fieldsOf(value) === value,
        "Give an object.",
      ),
      explain: many(
        z.object({
          fixture: field.id,
          stats: many(
            z.object({ identifier: z.string(), value: z.coerce.number() }),
            100,
          ),
        }),
        10,
      ),
    }),
  ),
});

export type Bootstrap = z.output<typeof bootstrapFile>;
export type FplFixture = z.output<typeof fixturesFile>[number];
export type LiveElement = z.output<typeof liveFile>["elements"][number];
