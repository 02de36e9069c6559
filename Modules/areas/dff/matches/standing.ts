import { sql, type RawBuilder, type SqlBool } from "kysely";
import type { MatchType } from "#Modules/shared/dff/match";
import { HOUR, shiftTime } from "#Modules/shared/basics/time";

// All of these read `fixtures` with `games` joined on the left.

/** The tab that a match belongs in. */
export const matchType = sql<MatchType>`case
  when games.status = 'cancelled' then 'calledOff'
  when games.status = 'settled' then 'completed'
  when fixtures.status = 'scheduled' then 'upcoming'
  when fixtures.status = 'live' then 'live'
  when fixtures.status in ('finished', 'awarded') and games.id is null then 'completed'
  when fixtures.status = 'finished' then 'toSettle'
  else 'calledOff' end`;

const RESULT_DUE_AFTER = 4 * HOUR;
const undecided = sql<SqlBool>`games.status in ('open', 'locked', 'inReview')`;

function flags(now: string): [string, RawBuilder<SqlBool>][] {
  return [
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
      sql`fixtures.status in ('scheduled', 'live') and fixtures.kickoff < ${shiftTime(now, -RESULT_DUE_AFTER)}`,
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
  return sql`case when ${undecided} then json_array(${sql.join(each)}) else '[]' end`;
}

export function needsAttention(now: string): RawBuilder<SqlBool> {
  const any = sql.join(
    flags(now).map(([, applies]) => sql`(${applies})`),
    sql` or `,
  );
  return sql`case when ${undecided} then coalesce(${any}, false) else false end`;
}
