import { sql } from "kysely";
import { shortHash } from "#Modules/platform/files/sheet/headings";
import type { Upload } from "#Modules/platform/files/upload";
import type {
  ReadContext,
  SecondPersonRequest,
  WriteContext,
} from "#Modules/platform/operations/context";
import {
  anotherCanConfirm,
  actOn,
} from "#Modules/platform/operations/secondPerson";
import type { ScreenKey } from "#Modules/shared/access/menus";
import { sumsBy } from "#Modules/shared/basics/sums";
import { DAY, shiftTime } from "#Modules/shared/basics/time";

// Anyone can edit a file before uploading it, so what it credits rests on the uploader's word.

/** In the currency of the user's zone. */
export interface FileCredit {
  userId: number;
  amount: number;
}

/** `[userId, sum]` for each user, as JSON. */
const sumsByUser = (credits: FileCredit[]): string =>
  JSON.stringify([
    ...sumsBy(
      credits.filter(({ amount }) => amount > 0),
      ({ userId }) => userId,
      ({ amount }) => amount,
    ),
  ]);

/** By one user's sum for 24 hours, or by the file's total in a currency, for which its users' lowest threshold holds. */
async function passesThreshold(
  { db, now }: ReadContext,
  sums: string,
): Promise<boolean> {
  const { rows } = await sql`
    select currency
    from jsonb_each(${sums})
    cross join users on users.id = value ->> 0
    cross join prizeZones on prizeZones.id = prizeZoneId
    group by currency
    having sum(value ->> 1) > min(secondPersonThreshold) or max((value ->> 1) + (
      select total(amount) from staffAmounts
      where userId = users.id and kind = 'credit' and staffAmounts.createdAt > ${shiftTime(now, -DAY)}
    ) > secondPersonThreshold)`.execute(db);
  return rows.length > 0;
}

/** What a preview announces. Ask before the credits are counted. */
export async function fileNeedsSecondPerson(
  context: ReadContext,
  area: ScreenKey,
  credits: FileCredit[],
): Promise<boolean> {
  const { id } = context.actor;
  return (
    id !== null &&
    (await passesThreshold(context, sumsByUser(credits))) &&
    anotherCanConfirm(context, id, area)
  );
}

/** Tells one upload's request from another's. It is the same for the same files, in any order. */
export const digestOf = ({ files }: Upload): string =>
  shortHash(
    files
      .map(({ bytes }) => shortHash(bytes))
      .sort()
      .join(),
  );

/** Adds the credits to their users' sums. Above the threshold the whole import waits, as one request, which a later upload of the same files ends. */
export async function countFileCredits(
  context: WriteContext,
  credits: FileCredit[],
  { restates, ...request }: SecondPersonRequest & { restates: string },
): Promise<void> {
  await actOn(context, request.subject, { restates });
  const sums = sumsByUser(credits);
  if (await passesThreshold(context, sums))
    await context.needSecondPerson(request);
  await sql`
    insert into staffAmounts (userId, kind, amount, createdAt)
    select value ->> 0, 'credit', value ->> 1, ${context.now} from jsonb_each(${sums})
  `.execute(context.db);
}
