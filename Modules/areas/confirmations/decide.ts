import { z } from "zod";
import { activeStaff } from "#Modules/platform/operations/actors";
import { defineBulk } from "#Modules/platform/operations/bulk";
import type { Actor, WriteContext } from "#Modules/platform/operations/context";
import { defineCommand } from "#Modules/platform/operations/define";
import { requireRow, type Row } from "#Modules/platform/operations/rows";
import { closeRequest } from "#Modules/platform/operations/secondPerson";
import type { ScreenKey } from "#Modules/shared/access/menus";
import { canEdit } from "#Modules/shared/access/permissions";
import { conflict, forbidden, refusal } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";

type WaitingRequest = Row<"heldActions"> & { area: ScreenKey };

// A decision is audited under the area of the action that it is about, never under this one.
const area = "dff.users.audit";

/** Refusals that say the action's subject has moved on, so that waiting longer cannot help. */
const OVERTAKEN = new Set([
  "wrongState",
  "duplicate",
  "prizePaid",
  "previewOutdated",
  "nothingDue",
  "gameSettled",
  "gameCancelled",
  "userErased",
]);

async function requireWaiting(
  context: WriteContext,
  id: number,
): Promise<WaitingRequest> {
  const request = (await requireRow(
    context,
    "heldActions",
    id,
  )) as WaitingRequest;
  if (!canEdit(context.actor.grants, request.area)) throw forbidden();
  const { status } = request;
  if (status !== "waiting")
    throw conflict("alreadyDecided", `This was already ${status}.`, {
      id,
      status,
    });
  return request;
}

async function requireAnothersRequest(
  context: WriteContext,
  id: number,
): Promise<WaitingRequest> {
  const request = await requireWaiting(context, id);
  if (request.requestedById === context.actor.id) {
    throw refusal(
      403,
      "ownRequest",
      "You asked for this, so someone else must decide. You can withdraw it.",
    );
  }
  return request;
}

async function requesterOf(
  { db }: WriteContext,
  request: WaitingRequest,
): Promise<Actor> {
  const [requester] = await activeStaff(db, (eb) =>
    eb("staff.id", "=", request.requestedById),
  );
  if (requester && canEdit(requester.grants, request.area)) return requester;
  throw conflict(
    "requesterNotPermitted",
    "Whoever asked for this is no longer allowed to do it. Decline it, and ask again if it is still needed.",
  );
}

export const confirmAction = defineCommand({
  name: "confirmation.confirm",
  summary: "Checks a waiting request again, and runs it for whoever asked.",
  area,
  anyStaff: true,
  input: z.strictObject({ id: field.id, reason: field.reason.nullish() }),
  async run(context, { id }) {
    const request = await requireAnothersRequest(context, id);
    const requester = await requesterOf(context, request);
    // Closed first, or it would stand in the way of its own action. A refusal undoes this too.
    const decision = await closeRequest(context, request, "confirmed");
    const result = await context.attempt(
      request.command,
      request.input,
      requester,
    );
    if (result.outcome === "refused") {
      const { code, message, current } = result.refusal.body;
      const advice = OVERTAKEN.has(code)
        ? "This request no longer applies, so it is now declined."
        : "Decline this request if it no longer applies.";
      throw conflict(code, `${message} ${advice}`, current);
    }
    return {
      ...decision,
      result: result.answer,
    };
  },
  async afterRefusal(context, { id }, { code, message }) {
    if (OVERTAKEN.has(code))
      await closeRequest(
        context,
        await requireWaiting(context, id),
        "declined",
        message,
      );
  },
});

export const declineAction = defineCommand({
  name: "confirmation.decline",
  summary: "Declines a waiting request, with a reason.",
  area,
  anyStaff: true,
  input: z.object({ id: field.id, reason: field.reason }),
  run: async (context, { id, reason }) =>
    closeRequest(
      context,
      await requireAnothersRequest(context, id),
      "declined",
      reason,
    ),
});

export const withdrawAction = defineCommand({
  name: "confirmation.withdraw",
  summary: "Takes back the caller's own waiting request.",
  area,
  anyStaff: true,
  input: z.object({ id: field.id }),
  async run(context, { id }) {
    const request = await requireWaiting(context, id);
    if (request.requestedById !== context.actor.id) {
      throw refusal(
        403,
        "notOwnRequest",
        "Only whoever asked for this can withdraw it. You can decline it.",
      );
    }
    return closeRequest(context, request, "withdrawn");
  },
});

export const confirmActions = defineBulk(confirmAction);
export const declineActions = defineBulk(declineAction);
