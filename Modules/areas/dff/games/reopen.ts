import { z } from "zod";
import { defineCommand } from "#Modules/platform/operations/define";
import { requireRow, updateRow } from "#Modules/platform/operations/rows";
import { actOn } from "#Modules/platform/operations/secondPerson";
import { matchPath } from "#Modules/shared/access/menus";
import { conflict } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { formatTime } from "#Modules/shared/basics/time";
import {
  area,
  fixtureOf,
  isFinal,
  mayReopen,
  refuseIfFinal,
  type Game,
  type GameFixture,
} from "./game";
import { lockTimeOf, moveContests } from "./lock";

const name = "game.reopen";

/** Whether a locked game can reopen, as it is or once its match is corrected. */
export function reopeningOf(
  game: Game,
  fixture: GameFixture,
  now: string,
): "ready" | "afterCorrection" | null {
  if (game.status === "open" || isFinal(game) || !mayReopen(game, now))
    return null;
  return (lockTimeOf(fixture) ?? now) > now ? "ready" : "afterCorrection";
}

export const reopenGame = defineCommand({
  name,
  summary:
    "Reopens a game that was locked by mistake, with a second person. Its refunds stand.",
  area,
  input: z.strictObject({
    id: field.id,
    reason: field.reason,
    kickoff: field.instant
      .optional()
      .describe(
        "If given, the game reopens only while its match has this kick-off.",
      ),
  }),
  async run(context, { id, kickoff }) {
    const { db, now, timeZone } = context;
    const game = await requireRow(context, "games", id);
    refuseIfFinal(game);
    if (game.status === "open")
      throw conflict("wrongState", "This game is open already.", game);
    const fixture = await fixtureOf(db, game.fixtureId);
    const reopening = reopeningOf(game, fixture, now);
    if (!reopening)
      throw conflict(
        "wrongState",
        "This game is locked for good: its former kick-off has passed, play was reported, or points were shown. Call it off, and open a new one.",
        game,
      );
    const locksAt = lockTimeOf(fixture);
    if (!locksAt || reopening !== "ready")
      throw conflict(
        "wrongState",
        "Correct the match first, so that it is scheduled with a kick-off ahead.",
        game,
      );
    if (kickoff && kickoff !== locksAt)
      throw conflict(
        "wrongState",
        "The kick-off has changed meanwhile. Look at the match again.",
        game,
      );

    const subject = { kind: "game", id } as const;
    await actOn(context, subject, { restates: name });
    await context.needSecondPerson({
      subject,
      summary: `Reopen ${fixture.matchName}, which then takes entries until ${formatTime(locksAt, timeZone)}.`,
      link: matchPath(fixture.id),
      pin: { kickoff: locksAt },
    });
    const reopened = await updateRow(context, "games", {
      id,
      status: "open",
      locksAt,
      lockedAt: null,
    });
    await moveContests(context, reopened);
    return reopened;
  },
});
