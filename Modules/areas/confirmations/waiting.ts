import { z } from "zod";
import { isAmong } from "#Modules/platform/database/conditions";
import { countRows, defineList } from "#Modules/platform/lists/defineList";
import type { Actor, ReadContext } from "#Modules/platform/operations/context";
import { defineQuery } from "#Modules/platform/operations/define";
import {
  describeRequests,
  standingOn,
} from "#Modules/platform/operations/standingRequests";
import {
  CONFIRMATION_STATES,
  SUBJECT_KINDS,
} from "#Modules/shared/api/confirmations";
import { SCREENS, type ScreenKey } from "#Modules/shared/access/menus";
import { canEdit, canView } from "#Modules/shared/access/permissions";
import * as field from "#Modules/shared/api/schemas";
import { DAY, shiftTime } from "#Modules/shared/basics/time";

const editableAreas = ({ grants }: Actor): ScreenKey[] =>
  SCREENS.map(({ key }) => key).filter((key) => canEdit(grants, key));

/** How many actions wait that the actor could confirm. Their own requests are not among them. */
export function countWaiting({
  db,
  actor,
}: Pick<ReadContext, "db" | "actor">): Promise<number> {
  return countRows(
    db
      .selectFrom("heldActions")
      .where("status", "=", "waiting")
      .where("requestedById", "is not", actor.id)
      .where(isAmong("area", editableAreas(actor))),
  );
}

export const countConfirmations = defineQuery({
  name: "confirmations.count",
  summary: "Counts the waiting requests that the caller could confirm.",
  input: z.object({}),
  run: async (context) => ({ waiting: await countWaiting(context) }),
});

export const listStandingRequests = defineQuery({
  name: "confirmations.standing",
  summary:
    "Gives the requests about one kind of subject that wait or were declined in the past week, on the screens that the caller may see.",
  heavy: true,
  input: z.object({ subjectKind: field.oneOf(SUBJECT_KINDS) }),
  async run({ db, actor, now }, { subjectKind }) {
    const found = await describeRequests(
      standingOn(db, subjectKind).where((eb) =>
        eb("decidedAt", "is", null).or(
          "decidedAt",
          ">",
          shiftTime(now, -7 * DAY),
        ),
      ),
    );
    return [...found.values()].filter(({ area }) =>
      canView(actor.grants, area),
    );
  },
});

export const listConfirmations = defineList({
  name: "confirmations.list",
  summary:
    "Lists the requests for a second person, on the screens that the caller may change.",
  area: "dff.users.audit",
  // A waiting import holds all its rows.
  heavy: true,
  filters: { status: field.oneOf(CONFIRMATION_STATES).default("waiting") },
  id: "heldActions.id",
  matching: ({ db, actor }, { status }) =>
    db
      .selectFrom("heldActions")
      .where("status", "=", status)
      .where(isAmong("area", editableAreas(actor))),
  rows: ({ db }) =>
    db
      .selectFrom("heldActions")
      .innerJoin("staff as requester", "requester.id", "requestedById")
      .leftJoin("staff as decider", "decider.id", "decidedById")
      .selectAll("heldActions")
      .select(["requester.name as requestedBy", "decider.name as decidedBy"]),
  present: (rows) =>
    rows.map(({ input, subject, standing, ...row }) => ({
      ...row,
      requestReason: (input as { reason?: string }).reason ?? null,
    })),
  search: ["summary"],
  dateColumn: "heldActions.createdAt",
  sorts: { createdAt: "heldActions.createdAt" },
});
