import { insertMany } from "#Modules/platform/database/insertMany";
import type { ScreenKey } from "#Modules/shared/access/menus";
import { canEdit } from "#Modules/shared/access/permissions";
import type {
  ConfirmationState,
  Subject,
} from "#Modules/shared/api/confirmations";
import { conflict, type Refusal } from "#Modules/shared/api/refusal";
import { activeStaff } from "./actors";
import type {
  Attempt,
  ReadContext,
  SecondPersonRequest,
  WriteContext,
} from "./context";
import type { Command } from "./define";
import type { Row } from "./rows";
import { standingOn } from "./standingRequests";

/** Thrown through a command to undo it, so that it can wait. */
export class SecondPersonNeeded extends Error {
  constructor(
    readonly request: SecondPersonRequest,
    readonly requestedById: number,
  ) {
    super(request.summary);
  }
}

export async function anotherCanConfirm(
  { db }: ReadContext,
  staffId: number,
  area: ScreenKey,
): Promise<boolean> {
  const others = await activeStaff(db, (eb) => eb("staff.id", "!=", staffId));
  return others.some((other) => canEdit(other.grants, area));
}

type StoredRequest = Row<"heldActions">;

const findStanding = (
  { db }: ReadContext,
  { kind, id }: Subject,
): Promise<StoredRequest | undefined> =>
  standingOn(db, kind)
    .where("subject", "=", String(id))
    .selectAll()
    .executeTakeFirst();

const findCovering = (
  { db }: ReadContext,
  { kind, id }: Subject,
): Promise<Pick<StoredRequest, "id" | "summary"> | undefined> =>
  db
    .selectFrom("coveredSubjects")
    .innerJoin("heldActions", "heldActions.id", "requestId")
    .select(["id", "summary"])
    .where((eb) => eb.and({ kind, subjectId: Number(id) }))
    .executeTakeFirst();

const stillWaits = ({
  id,
  summary,
}: Pick<StoredRequest, "id" | "summary">): Refusal =>
  conflict(
    "requestWaiting",
    `This waits for a second person: ${summary} That must be confirmed, declined or withdrawn first.`,
    { confirmationId: id },
  );

/** Ends a request's wait. Only a declined one stays on its subject. */
export async function closeRequest(
  { db, now, actor, audit }: WriteContext,
  { id, area, summary }: StoredRequest,
  status: ConfirmationState,
  reason?: string,
): Promise<{ id: number; status: ConfirmationState }> {
  await db
    .updateTable("heldActions")
    .set({
      status,
      reason,
      standing: status === "declined",
      decidedAt: now,
      decidedById: actor.id,
    })
    .where("id", "=", id)
    .execute();
  await db.deleteFrom("coveredSubjects").where("requestId", "=", id).execute();
  await audit({
    area: area as ScreenKey,
    entity: "heldActions",
    entityId: id,
    before: { status: "waiting", summary },
    after: { status, summary },
  });
  return { id, status };
}

async function takeOffSubject(
  context: WriteContext,
  request: StoredRequest,
  status: "replaced" | "overtaken",
  reason?: string,
): Promise<void> {
  if (request.status === "waiting")
    await closeRequest(context, request, status, reason);
  else
    await context.db
      .updateTable("heldActions")
      .set({ standing: false })
      .where("id", "=", request.id)
      .execute();
}

/**
 * Comes before anything that staff do to a subject, and refuses it while a request waits there.
 * The command that `restates` names may take the place of its own request; the result says whether it did.
 */
export async function actOn(
  context: WriteContext,
  subject: Subject,
  { restates }: { restates?: string } = {},
): Promise<boolean> {
  const covering = await findCovering(context, subject);
  if (covering) throw stillWaits(covering);
  const request = await findStanding(context, subject);
  if (!request) return false;
  const waits = request.status === "waiting";
  if (waits && request.command !== restates) throw stillWaits(request);
  await takeOffSubject(context, request, "replaced");
  return waits;
}

/** What the app, a gateway, a bank or a feed reports always applies, and ends the subject's request. */
export async function overtakeRequest(
  context: WriteContext,
  subject: Subject,
  reason: string,
): Promise<void> {
  const request = await findStanding(context, subject);
  if (request) await takeOffSubject(context, request, "overtaken", reason);
}

/** Keeps the command for confirmation. The same request waits once, and only its asker's changed one takes its place. */
export async function storeRequest(
  context: WriteContext,
  command: Command,
  commandInput: object,
  {
    request: { pin, subject, covers = [], summary, link, area = command.area },
    requestedById,
  }: SecondPersonNeeded,
): Promise<Attempt> {
  const input = { ...commandInput, ...pin };
  const waitingAs = (confirmationId: number): Attempt => ({
    outcome: "held",
    answer: { items: [{ held: true, confirmationId, summary }] },
  });
  const earlier = await findStanding(context, subject);
  if (earlier?.status === "waiting") {
    const sameCommand = earlier.command === command.name;
    if (sameCommand && JSON.stringify(earlier.input) === JSON.stringify(input))
      return waitingAs(earlier.id);
    if (!sameCommand || earlier.requestedById !== requestedById)
      return { outcome: "refused", refusal: stillWaits(earlier) };
  }
  if (earlier) await takeOffSubject(context, earlier, "replaced");
  const { id } = await context.db
    .insertInto("heldActions")
    .values({
      subjectKind: subject.kind,
      subject: String(subject.id),
      standing: true,
      summary,
      link,
      command: command.name,
      area,
      input,
      requestedById,
      createdAt: context.now,
    })
    .returning("id")
    .executeTakeFirstOrThrow();
  await insertMany(
    context.db,
    "coveredSubjects",
    covers.map((row) => ({ kind: row.kind, subjectId: row.id, requestId: id })),
  );
  await context.audit({
    action: "confirmation.request",
    entity: "heldActions",
    entityId: id,
    after: { status: "waiting", summary },
  });
  return waitingAs(id);
}
