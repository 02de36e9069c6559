import { z } from "zod";
import { recallNotifications } from "#Modules/areas/notification/audience";
import { PREFERENCES_ID } from "#Modules/areas/settings/preferences";
import { todayOf } from "#Modules/areas/users/protection/allowed";
import { matchExclusions } from "#Modules/areas/users/protection/matches";
import { hasRows } from "#Modules/platform/lists/defineList";
import type {
  ReadContext,
  WriteContext,
} from "#Modules/platform/operations/context";
import { defineCommand } from "#Modules/platform/operations/define";
import {
  insertRow,
  requireRow,
  updateRow,
  type Row,
} from "#Modules/platform/operations/rows";
import { conflict, invalid, duplicate } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { fold } from "#Modules/shared/basics/text";
import { KYC_STATUSES } from "#Modules/shared/customers/kyc";
import { refuseIfErased } from "./customer";
import { externalIdField, usersByExternalId } from "./externalIds";
import { readPhone } from "./phones";

const area = "dff.users.list";

const userFields = z.object({
  name: field.text(),
  email: field.email,
  phone: z.string().trim().max(40).nullish(),
  prizeZoneId: field.id,
  kycStatus: field.oneOf(KYC_STATUSES).optional(),
  dateOfBirth: field.day.nullish(),
  externalId: externalIdField
    .nullish()
    .describe("The operator's own id for the customer."),
});

async function storedPhone(
  context: ReadContext,
  typed: string | null | undefined,
  prizeZoneId: number,
): Promise<string | null | undefined> {
  if (!typed) return typed === undefined ? undefined : null;
  const { callingCode } = await requireRow(
    context,
    "preferences",
    PREFERENCES_ID,
  );
  const { countries } = await requireRow(context, "prizeZones", prizeZoneId);
  const read = readPhone(typed, countries, callingCode);
  if ("problem" in read) throw invalid({ phone: read.problem });
  return read.phone;
}

export async function requireActiveZone(
  context: ReadContext,
  id: number,
): Promise<Row<"prizeZones">> {
  const zone = await requireRow(context, "prizeZones", id, "prizeZoneId");
  if (zone.status === "inactive") {
    throw conflict(
      "zoneInactive",
      `The zone "${zone.name}" is inactive, so it takes no new users.`,
    );
  }
  return zone;
}

async function checkIdentity(
  context: ReadContext,
  { id, dateOfBirth, externalId }: Partial<Row<"users">>,
): Promise<void> {
  if (dateOfBirth && dateOfBirth > todayOf(context))
    throw invalid({ dateOfBirth: "That day is in the future." });
  if (!externalId) return;
  const ownerId = (await usersByExternalId(context, [externalId])).get(
    externalId,
  );
  if (ownerId && ownerId !== id)
    throw duplicate("externalId", `That id belongs to user ${ownerId}.`);
}

/** The user as they stand once their details have been held against the exclusions. */
async function matched(
  context: WriteContext,
  { id }: Row<"users">,
): Promise<Row<"users">> {
  await matchExclusions(context, [id]);
  return requireRow(context, "users", id);
}

/** A deposit that may yet succeed, or a free entry that may win, is in the zone's currency too. */
async function refuseIfZoneFrozen(
  { db }: ReadContext,
  user: Row<"users">,
): Promise<void> {
  const ties = [
    db.selectFrom("ledger").where("userId", "=", user.id),
    db.selectFrom("payments").where("userId", "=", user.id),
    db.selectFrom("seasonEntries").where("userId", "=", user.id),
    db.selectFrom("depositLimits").where("userId", "=", user.id),
    db
      .selectFrom("userTeams")
      .innerJoin("entries", "entries.teamId", "userTeams.id")
      .where("userTeams.userId", "=", user.id),
  ];
  for (const rows of ties) {
    if (await hasRows(rows)) {
      throw conflict(
        "zoneFrozen",
        `${user.name} has money, entries or deposit limits in their prize zone, so it cannot change.`,
        user,
      );
    }
  }
}

export const createUser = defineCommand({
  name: "user.create",
  summary:
    "Adds a customer. A phone without a calling code is read by their prize zone.",
  area,
  input: userFields,
  async run(context, input) {
    await requireActiveZone(context, input.prizeZoneId);
    await checkIdentity(context, input);
    const user = await insertRow(context, "users", {
      ...input,
      phone: await storedPhone(context, input.phone, input.prizeZoneId),
      foldedName: fold(input.name),
      createdAt: context.now,
    });
    return matched(context, user);
  },
});

export const editUser = defineCommand({
  name: "user.edit",
  summary:
    "Changes a customer's details or KYC state. Their zone freezes once money has moved.",
  area,
  input: userFields.partial().extend({
    id: field.id,
    version: field.version,
    reason: field.reason.nullish(),
  }),
  async run(context, input) {
    const { reason, ...changes } = input;
    const user = await requireRow(context, "users", input.id);
    refuseIfErased(user);
    await checkIdentity(context, input);
    if (input.prizeZoneId && input.prizeZoneId !== user.prizeZoneId) {
      await requireActiveZone(context, input.prizeZoneId);
      await refuseIfZoneFrozen(context, user);
    }
    await updateRow(context, "users", {
      ...changes,
      phone: await storedPhone(
        context,
        input.phone,
        input.prizeZoneId ?? user.prizeZoneId,
      ),
      foldedName: input.name && fold(input.name),
    });
    return matched(context, user);
  },
});

export const blockUser = defineCommand({
  name: "user.block",
  summary: "Blocks or unblocks a customer, with a reason.",
  area,
  input: z.object({ id: field.id, blocked: field.flag, reason: field.reason }),
  async run(context, { id, blocked, reason }) {
    const user = await requireRow(context, "users", id);
    refuseIfErased(user);
    if (user.blocked === blocked) {
      throw blocked
        ? conflict("alreadyBlocked", `${user.name} is already blocked.`, user)
        : conflict("notBlocked", `${user.name} is not blocked.`, user);
    }
    const blockedReason = blocked ? reason : null;
    const changed = await updateRow(context, "users", {
      id,
      blocked,
      blockedReason,
    });
    await recallNotifications(context, [id]);
    return changed;
  },
});
