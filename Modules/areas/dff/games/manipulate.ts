import { soundTerms, termsFields } from "#Modules/areas/dff/contests/terms";
import type { WriteContext } from "#Modules/platform/operations/context";
import { defineCommand } from "#Modules/platform/operations/define";
import {
  checkVersion,
  requireRow,
  updateRow,
} from "#Modules/platform/operations/rows";
import { actOn } from "#Modules/platform/operations/secondPerson";
import type { ContestTerms } from "#Modules/shared/dff/contestTerms";
import { conflict, invalid } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { toWords } from "#Modules/shared/basics/text";
import { zoneObstacle } from "./admission";
import { setUpInstance } from "./attach";
import { cancelContest } from "./callOff";
import { area, hasEntries, isFinal, isLocked, type GameContest } from "./game";

async function editTerms(
  context: WriteContext,
  contest: GameContest,
  changes: Partial<ContestTerms>,
): Promise<GameContest> {
  if (await hasEntries(context.db, contest.gameId, contest.id)) {
    throw conflict(
      "contestFrozen",
      "This contest has entries, so its terms can no longer change. Pause it, or cancel it and attach another.",
      contest,
    );
  }
  const terms = await soundTerms(context, contest, changes);
  if (terms.prizeZoneId !== contest.prizeZoneId)
    throw invalid({
      prizeZoneId:
        "A game contest stays in its zone. Attach one of the other zone's contests instead.",
    });
  const obstacle = zoneObstacle(
    await requireRow(context, "prizeZones", terms.prizeZoneId),
    terms,
  );
  if (obstacle) throw obstacle;
  const edited = await updateRow(context, "gameContests", {
    id: contest.id,
    ...terms,
  });
  if (edited.version !== contest.version)
    await setUpInstance(context, edited, 1);
  return edited;
}

export const manipulateGameContest = defineCommand({
  name: "gameContest.manipulate",
  summary:
    "Edits a game contest until its first entry, pauses or resumes it until the lock, or cancels it with refunds.",
  area,
  input: termsFields
    .partial()
    .extend({
      id: field.id,
      version: field.version,
      action: field.oneOf(["edit", "pause", "resume", "cancel"]),
      reason: field.reason.optional().describe("Cancelling needs one."),
    })
    .strict(),
  async run(context, { id, version, action, reason, ...changes }) {
    const contest = await requireRow(context, "gameContests", id);
    const already = `This contest is already ${toWords(contest.status)}.`;
    if (isFinal(contest)) throw conflict("contestFinal", already, contest);
    checkVersion(contest, version);
    if (action === "cancel") {
      if (!reason) throw invalid({ reason: "Give the reason for cancelling." });
      await actOn(context, { kind: "game", id: contest.gameId });
      return cancelContest(context, contest, reason);
    }
    if (
      isLocked(
        await requireRow(context, "games", contest.gameId),
        context.arrivedAt,
      )
    )
      throw conflict(
        "gameLocked",
        "The game has locked, so this contest can only be settled or cancelled.",
        contest,
      );
    if (action === "edit") return editTerms(context, contest, changes);
    const paused = action === "pause";
    const status = paused ? "paused" : "open";
    if (status === contest.status)
      throw conflict(
        paused ? "contestPaused" : "contestNotPaused",
        already,
        contest,
      );
    return updateRow(context, "gameContests", { id, paused, status });
  },
});
