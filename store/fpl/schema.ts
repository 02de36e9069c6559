import { z } from "zod";
import * as field from "#Modules/shared/api/schemas";
import { goals, maybe, many } from "#store/fileFields";

export const bootstrapFile = z.object({
  events: many(
    z.object({ deadline_time: field.instant, is_next: maybe(field.flag) }),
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

const holders = many(z.object({ element: field.id, value: z.int() }), 100);

export const fixturesFile = many(
  z.object({
    id: field.id,
    event: maybe(field.id),
    kickoff_time: maybe(field.instant),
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
      many(z.object({ identifier: field.text(), h: holders, a: holders }), 100),
    ),
  }),
);

export const liveFile = z.object({
  elements: many(
    z.object({
      id: field.id,
      stats: z.record(z.string(), z.unknown()),
      explain: many(
        z.object({
          fixture: field.id,
          stats: many(
            z.object({ identifier: field.text(), value: z.number() }),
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
