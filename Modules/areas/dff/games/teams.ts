import { z } from "zod";
import { requireCustomer } from "#Modules/areas/users/customer";
import { requireAllowed } from "#Modules/areas/users/protection/allowed";
import { preparedInsert } from "#Modules/platform/database/prepared";
import type { WriteContext } from "#Modules/platform/operations/context";
import { defineCommand } from "#Modules/platform/operations/define";
import { requireRow, type Row } from "#Modules/platform/operations/rows";
import * as field from "#Modules/shared/api/schemas";
import { fold } from "#Modules/shared/basics/text";
import { admitPicks, gameTakingTeams } from "./admission";
import { area } from "./game";
import type { Picks } from "./squads";

export type Team = Omit<Row<"userTeams">, "foldedName">;

export const TEAM_COLUMNS = [
  "userTeams.id",
  "gameId",
  "userId",
  "userTeams.name",
  "playerIds",
  "captainId",
  "viceCaptainId",
  "userTeams.updatedAt",
] as const;

const teamFields = z.object({
  name: field.text(),
  playerIds: field.listOf(field.id),
  captainId: field.id,
  viceCaptainId: field.id,
});

export const newTeam = teamFields.extend({
  userId: field.id,
  gameId: field.id,
});

const addTeam = preparedInsert((db, team: Omit<Row<"userTeams">, "id">) => {
  const { gameId, userId, name, foldedName, updatedAt } = team;
  const { playerIds, captainId, viceCaptainId } = team;
  return db.insertInto("userTeams").values({
    gameId,
    userId,
    name,
    foldedName,
    playerIds,
    captainId,
    viceCaptainId,
    updatedAt,
  });
});

async function admitTeam(
  context: WriteContext,
  team: Picks & Pick<Team, "userId" | "gameId">,
): Promise<void> {
  const user = await requireCustomer(context, team.userId, "userId");
  requireAllowed(context, user, "pickTeam");
  await admitPicks(context, await gameTakingTeams(context, team.gameId), team);
}

// Staff read the audit log, and must not learn the picks before the lock.
async function audited(
  context: WriteContext,
  team: Team,
  before?: Team,
): Promise<Team> {
  // In an edit, `updatedAt` shows whether the picks changed.
  const withoutPicks = ({ gameId, userId, name, updatedAt }: Team): object => ({
    gameId,
    userId,
    name,
    updatedAt: before && updatedAt,
  });
  await context.audit({
    action: before ? "team.edit" : "team.create",
    entity: "userTeams",
    entityId: team.id,
    before: before && withoutPicks(before),
    after: withoutPicks(team),
  });
  return team;
}

const signatureOf = ({ playerIds, captainId, viceCaptainId }: Picks): string =>
  String([captainId, viceCaptainId, playerIds.toSorted()]);

export const saveTeam = defineCommand({
  name: "team.create",
  summary: "Saves a user's team for a game.",
  area,
  input: newTeam,
  async run(context, input) {
    await admitTeam(context, input);
    const { gameId, userId, name, playerIds, captainId, viceCaptainId } = input;
    const team = {
      gameId,
      userId,
      name,
      playerIds,
      captainId,
      viceCaptainId,
      updatedAt: context.arrivedAt,
    };
    const id = await addTeam(context.db, { ...team, foldedName: fold(name) });
    return audited(context, { id, ...team });
  },
});

export const editTeam = defineCommand({
  name: "team.edit",
  summary:
    "Changes a team until the lock, in every contest that it has entered.",
  area,
  input: teamFields.partial().extend({ id: field.id }),
  async run(context, { id, ...changes }) {
    const before = await requireRow(context, "userTeams", id);
    const edited = { ...before, ...changes };
    await admitTeam(context, edited);
    // A new name gains nothing from a match under way, so it never costs the team its entries.
    const repicked = signatureOf(edited) !== signatureOf(before);
    const team = await context.db
      .updateTable("userTeams")
      .set({
        ...changes,
        foldedName: fold(edited.name),
        updatedAt: repicked ? context.arrivedAt : before.updatedAt,
      })
      .where("id", "=", id)
      .returning(TEAM_COLUMNS)
      .executeTakeFirstOrThrow();
    return audited(context, team, before);
  },
});
