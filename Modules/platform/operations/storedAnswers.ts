import { sql } from "kysely";
import { z } from "zod";
import type { Answer } from "#Modules/shared/api/answers";
import { DAY } from "#Modules/shared/basics/time";
import { defineCommand } from "./define";

export const ANSWERS_LAST = 30 * DAY;
const EXPIRED_PER_TURN = 500;

// Each is stored as the control character of its place, which JSON never holds. Unlike compression, that leaves
// every value searchable. Stored answers depend on the order, so only add to the end, up to 31 in all.
const PHRASES = [
  '{"items":[{"id":',
  "}]}",
  ',"entries":[{"id":',
  ',"refundedAt":null',
  ',"status":"succeeded"',
  ...`gameId userId name playerIds captainId viceCaptainId updatedAt gameContestId instanceId teamId joinedAt
    entryFee currency gatewayId reference amount status createdAt refundedAmount restsOn`
    .split(/\s+/)
    .map((name) => `,"${name}":`),
];
const ANY_PHRASE = new RegExp(
  PHRASES.join("|").replace(/[{}[\]]/g, "\\$&"),
  "g",
);

export const shorten = (json: string): string =>
  json.replace(ANY_PHRASE, (phrase) =>
    String.fromCharCode(PHRASES.indexOf(phrase) + 1),
  );

export const toBody = (answer: Answer): string =>
  shorten(JSON.stringify(answer));

export const fromBody = (body: string): Answer =>
  JSON.parse(
    body.replace(
      /[\x01-\x1f]/g,
      (code) => PHRASES[code.charCodeAt(0) - 1] as string,
    ),
  );

export const expireAnswers = defineCommand({
  name: "answers.expire",
  summary: "Removes old stored answers, with the keys that moved no money.",
  area: "settings.core",
  routine: true,
  timed: true,
  input: z.object({}),
  async run({ db, now }) {
    const oldest = db
      .selectFrom("storedAnswers")
      .select("id")
      .orderBy("id")
      .limit(EXPIRED_PER_TURN);
    const expired = await db
      .deleteFrom("storedAnswers")
      .where("id", "in", oldest)
      .where("storedAt", "<", Date.parse(now) - ANSWERS_LAST)
      .returning("expiringHash")
      .execute();
    for (const { expiringHash } of expired)
      if (expiringHash)
        await sql`delete from idempotencyKeys where hash = ${expiringHash}`.execute(
          db,
        );
  },
});
