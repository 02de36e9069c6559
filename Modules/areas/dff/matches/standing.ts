import { sql, type RawBuilder, type SqlBool } from "kysely";
import type { ReadContext } from "#Modules/platform/operations/context";
import type { MatchType } from "#Modules/shared/dff/match";
import {
  HOUR,
  dayOf,
  shiftTime,
  startOfDay,
} from "#Modules/shared/basics/time";
import { OVERRULED_FACTS, isInDoubt } from "./doubts";

/** Joins a fixture to its game, and to none that was called off before it. All that follows reads the two. */
export const ITS_GAME = sql<SqlBool>`games.fixtureId = fixtures.id and not games.replaced`;

/** The tab that a match belongs in. */
export const matchType = sql<MatchType>`case
  when games.status = 'cancelled' then 'calledOff'
  when games.status = 'settled' then 'completed'
  when fixtures.status = 'scheduled' then 'upcoming'
  when fixtures.status = 'live' then 'live'
  when fixtures.status in ('finished', 'awarded') and games.id is null then 'completed'
  when fixtures.status = 'finished' then 'toSettle'
  else 'calledOff' end`;

/** Its day is before today. */
export function isPast({ now, timeZone }: ReadContext): RawBuilder<SqlBool> {
  const today = dayOf(now, timeZone);
  return sql`coalesce(fixtures.kickoff < ${startOfDay(today, timeZone)}, fixtures.date < ${today})`;
}

const RESULT_DUE_AFTER = 4 * HOUR;
const TOP_UP_DUE = "A top-up is due";
const undecided = sql<SqlBool>`games.status in ('open', 'locked', 'inReview')`;

/** Those of a game that is neither settled nor called off. */
function flags(now: string): [string, RawBuilder<SqlBool>][] {
  return [
    ["The feed contradicts a correction", isInDoubt(...OVERRULED_FACTS)],
    ["A file waits for an answer", isInDoubt("waitingFile", "upload")],
    ["A file was refused", isInDoubt("refusedFile")],
    [
      "Another source starts it earlier",
      sql`games.status = 'open' and ${isInDoubt("earlierStart")}`,
    ],
    [
      "Reopen, or call the game off",
      sql`games.status = 'locked' and games.reopensUntil > ${now}
        and fixtures.status = 'scheduled' and fixtures.kickoff > ${now}`,
    ],
    [
      "Wait, or call the game off",
      sql`fixtures.status in ('postponed', 'abandoned')`,
    ],
    ["Call the game off", sql`fixtures.status in ('cancelled', 'awarded')`],
    [
      "No kick-off time",
      sql`fixtures.status = 'scheduled' and fixtures.kickoff is null`,
    ],
    [
      "The result is overdue",
      sql`fixtures.status in ('scheduled', 'live')
        and coalesce(fixtures.kickoff, date(fixtures.date, '+1 day')) < ${shiftTime(now, -RESULT_DUE_AFTER)}`,
    ],
    [
      "No full-time statistics",
      sql`fixtures.status = 'finished' and not fixtures.statisticsFinal`,
    ],
    [
      "Unknown player",
      sql`exists (select 1 from gamePlayers where gameId = games.id and unconfirmed)`,
    ],
    [
      "No contest",
      sql`games.status = 'open' and not exists (select 1 from gameContests where gameId = games.id and status <> 'cancelled')`,
    ],
  ];
}

/** A JSON list with a flag's words where it applies, and null where it does not. */
export function attentionFlags(now: string): RawBuilder<string> {
  const each = flags(now).map(
    ([words, applies]) => sql`case when ${applies} then ${words} end`,
  );
  return sql`case when ${undecided} then json_array(${sql.join(each)})
    when games.topUpDue then json_array(${TOP_UP_DUE}) else '[]' end`;
}

export function needsAttention(now: string): RawBuilder<SqlBool> {
  const any = sql.join(
    flags(now).map(([, applies]) => sql`(${applies})`),
    sql` or `,
  );
  return sql`coalesce(case when ${undecided} then ${any} else games.topUpDue end, false)`;
}
