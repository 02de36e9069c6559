import { z } from "zod";
import type { WriteContext } from "#Modules/platform/operations/context";
import { defineCommand } from "#Modules/platform/operations/define";
import { LIMITS } from "#Modules/shared/api/limits";
import {
  Refusal,
  isRefusal,
  type ErrorBody,
} from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { enterTeam, type PaidEntry } from "./entries";
import { area } from "./game";
import { newTeam, saveTeam, type Team } from "./teams";

type EnteredTeam = Team & { entries: PaidEntry[] };

interface TeamOutcome {
  key: string;
  outcome: "done" | "refused";
  team?: EnteredTeam;
  error?: ErrorBody;
}

const teamWithEntries = z.strictObject({
  key: z
    .string()
    .min(1)
    .max(LIMITS.keyCharacters)
    .describe("Works as an Idempotency-Key, for this team alone."),
  ...newTeam.shape,
  gameContestIds: z.array(field.id).max(LIMITS.entriesPerBulkTeam).default([]),
});

/** Says which of a team's contests refused it. */
function blame(index: number, error: unknown): never {
  if (!isRefusal(error)) throw error;
  const fields = { [`gameContestIds.${index}`]: error.message };
  throw new Refusal(error.status, { ...error.body, fields });
}

export const saveTeamWithEntries = defineCommand({
  name: "team.createWithEntries",
  summary: "Saves a team and enters it in game contests, whole or not at all.",
  area,
  input: teamWithEntries,
  async run(context, { key, gameContestIds, ...fields }): Promise<EnteredTeam> {
    const team = await saveTeam.run(context, fields);
    const entries: PaidEntry[] = [];
    for (const [index, id] of gameContestIds.entries())
      entries.push(
        await enterTeam(context, team, id).catch((error) =>
          blame(index, error),
        ),
      );
    return { ...team, entries };
  },
});

async function outcomeOf(
  context: WriteContext,
  given: { key: string },
): Promise<TeamOutcome> {
  const { key } = given;
  let input: object;
  try {
    input = field.parseInput(teamWithEntries, given);
  } catch (error) {
    return { key, outcome: "refused", error: (error as Refusal).body };
  }
  const result = await context.attemptOnce(
    saveTeamWithEntries.name,
    input,
    key,
  );
  return result.outcome === "refused"
    ? { key, outcome: "refused", error: result.refusal.body }
    : { key, outcome: "done", team: result.answer.items[0] as EnteredTeam };
}

// One customer's bad input must not refuse the others, so the call as a whole checks only the keys.
const { $schema, ...describedTeam } = z.toJSONSchema(teamWithEntries, {
  io: "input",
});
const keyedTeam = z
  .looseObject({ key: teamWithEntries.shape.key })
  .meta(describedTeam);

export const saveTeamsInBulk = defineCommand({
  name: "team.createMany",
  summary: `Saves up to ${LIMITS.bulkTeams} teams with their entries. Each has its own key and outcome.`,
  area,
  routine: true,
  keyedByItem: true,
  input: z.strictObject({
    teams: z.array(keyedTeam).min(1).max(LIMITS.bulkTeams),
  }),
  async run(context, { teams }) {
    const outcomes: TeamOutcome[] = [];
    for (const given of teams) outcomes.push(await outcomeOf(context, given));
    return outcomes;
  },
});
