import { sql } from "kysely";
import { refundSomeUsers } from "#Modules/areas/dff/games/refundSlices";
import { payAwards } from "#Modules/areas/dff/results/paying";

// What jobs have still to do, so that the checks hold between their slices.

export const UNPAID_PRIZES = sql`
  select input ->> 'gameContestId' as gameContestId, (select sum(value) from json_each(input, '$.amounts')) as amount
  from jobSlices
  where command = ${payAwards.name} and input ->> 'movement' = 'prize'`;

export const CONTESTS_BEING_REFUNDED = sql`
  select input ->> 'gameContestId' from jobSlices where command = ${refundSomeUsers.name}`;

export const OWED_FROM_POTS = sql`
  ${UNPAID_PRIZES}
  union all
  select id, entryFee * entries from gameContests join contestFills on gameContestId = id
  where id in (${CONTESTS_BEING_REFUNDED})`;
