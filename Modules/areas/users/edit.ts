import { z } from "zod";
import { hasRows } from "#Modules/platform/lists/defineList";
import type { ReadContext } from "#Modules/platform/operations/context";
import { defineCommand } from "#Modules/platform/operations/define";
import {
  insertRow,
  requireRow,
  updateRow,
  type Row,
} from "#Modules/platform/operations/rows";
import { PREFERENCES_ID } from "#Modules/areas/settings/preferences";
import { KYC_STATUSES } from "#Modules/shared/customers/kyc";
import { conflict, invalid } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { fold } from "#Modules/shared/basics/text";
import { readPhone } from "./phones";

const area = "dff.users.list";

const userFields = z.object({
  name: field.text(),
  email: field.email,
  phone: z.string().trim().max(40).nullish(),
  prizeZoneId: field.id,
  kycStatus: field.oneOf(KYC_STATUSES).optional(),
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

async function requireActiveZone(
  context: ReadContext,
  id: number,
): Promise<void> {
  const zone = await requireRow(context, "prizeZones", id, "prizeZoneId");
  if (zone.status === "inactive") {
    throw conflict(
      "zoneInactive",
      `The zone "${zone.name}" is inactive, so it takes no new users.`,
    );
  }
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
    db
      .selectFrom("userTeams")
      .innerJoin("entries", "entries.teamId", "userTeams.id")
      .where("userTeams.userId", "=", user.id),
  ];
  for (const rows of ties) {
    if (await hasRows(rows)) {
      throw conflict(
        "zoneFrozen",
        `${user.name} has money or entries in their prize zone, so it cannot change.`,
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
    return insertRow(context, "users", {
      ...input,
      phone: await storedPhone(context, input.phone, input.prizeZoneId),
      foldedName: fold(input.name),
      createdAt: context.now,
    });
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
    if (input.prizeZoneId && input.prizeZoneId !== user.prizeZoneId) {
      await requireActiveZone(context, input.prizeZoneId);
      await refuseIfZoneFrozen(context, user);
    }
    return updateRow(context, "users", {
      ...changes,
      phone: await storedPhone(
        context,
        input.phone,
        input.prizeZoneId ?? user.prizeZoneId,
      ),
      foldedName: input.name && fold(input.name),
    });
  },
});

export const blockUser = defineCommand({
  name: "user.block",
  summary: "Blocks or unblocks a customer, with a reason.",
  area,
  input: z.object({ id: field.id, blocked: field.flag, reason: field.reason }),
  async run(context, { id, blocked, reason }) {
    const user = await requireRow(context, "users", id);
    if (user.blocked === blocked) {
      throw blocked
        ? conflict("alreadyBlocked", `${user.name} is already blocked.`, user)
        : conflict("notBlocked", `${user.name} is not blocked.`, user);
    }
    const blockedReason = blocked ? reason : null;
    return updateRow(context, "users", { id, blocked, blockedReason });
  },
});
